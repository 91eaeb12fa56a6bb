import type {ReactElement} from 'react';
import {StyleSheet, Text} from 'react-native';
import {selectItemIndex, useAppSelector} from '../store';

export function usePicture({name, isFood}: {name: string; isFood?: boolean}): string {
    return useAppSelector(state => selectItemIndex(state).pictureOf(name, {isFood}));
}

interface Props {
    emoji: string;
    /** Stands beside one line of words, as in a chip. */
    small?: boolean;
    /** Of something that has been dealt with. */
    faded?: boolean;
}

/** Screen readers skip it, since the name is beside it. It keeps its size, to leave large text the room. */
export function Picture({emoji, small, faded}: Props): ReactElement {
    return (
        <Text
            aria-hidden
            allowFontScaling={false}
            style={[styles.picture, small && styles.small, faded && styles.faded]}>
            {emoji}
        </Text>
    );
}

const styles = StyleSheet.create({
    // Android fades an emoji by its text colour, which is not opaque by default.
    picture: {minWidth: 30, fontSize: 24, lineHeight: 30, textAlign: 'center', color: 'black'},
    small: {minWidth: 20, fontSize: 16, lineHeight: 20},
    faded: {opacity: 0.45},
});
