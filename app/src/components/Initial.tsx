import type {ReactElement} from 'react';
import {StyleSheet, Text, type TextStyle} from 'react-native';
import {selectInitials, useAppSelector} from '../store';
import {fonts, makeStyles, MEMBER_COLORS} from '../styles';

interface Props {
    userId: string;
    /** What a screen reader says, such as "Added by Mum". Leave it out where the name is beside it. */
    label?: string;
    size?: 'small' | 'medium' | 'large';
}

/** A member's coloured initial. No two members of a home have the same letters. */
export function Initial({userId, label, size = 'small'}: Props): ReactElement {
    const member = useAppSelector(state => selectInitials(state).get(userId));
    // By the order of joining, so that every phone shows the same.
    const color = member ? `member${member.place % MEMBER_COLORS.length}` : 'former';
    return (
        <Text
            {...(label ? {role: 'img', 'aria-label': label} : {'aria-hidden': true})}
            allowFontScaling={false}
            style={[styles[size], useMemberColors()[color]]}>
            {member?.letters ?? '?'}
        </Text>
    );
}

const useMemberColors = makeStyles<Record<string, {color: string; backgroundColor: string}>>((colors, mode) => ({
    former: {color: colors.muted, backgroundColor: colors.section},
    ...Object.fromEntries(MEMBER_COLORS.map((pair, place) => [`member${place}`, pair[mode]])),
}));

function disc(width: number, fontSize: number): TextStyle {
    const round = {minWidth: width, lineHeight: width, borderRadius: width / 2, overflow: 'hidden'} as const;
    return {...round, flexShrink: 0, fontSize, fontFamily: fonts.semiBold, textAlign: 'center'};
}

const styles = StyleSheet.create({small: disc(24, 12), medium: disc(36, 15), large: disc(64, 26)});
