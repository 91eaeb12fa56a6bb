import type {ComponentProps, ReactElement} from 'react';
import {StyleSheet} from 'react-native';
import {sizes} from '../styles';
import {Icon} from './Icon';
import {Row} from './Row';
import {Touchable} from './Touchable';

interface Props extends Pick<ComponentProps<typeof Row>, 'picture' | 'figure' | 'control'> {
    title: string;
    subtitle?: string;
    /** Colours the second line, for one that must not be missed. */
    tone?: 'warning' | 'danger';
    /** Leave it out for a row with no checkbox. */
    checked?: boolean;
    onToggle?: () => void;
    /** Makes the words a target of their own. Without it, the whole row is the checkbox. */
    open?: {verb: string; onPress: () => void};
}

export function ProposalRow({subtitle, tone, checked, onToggle, open, ...row}: Props): ReactElement {
    const label = [row.title, row.figure, subtitle].filter(Boolean).join(', ');
    const words = {...row, subtitle, subtitleColor: tone};
    const opening = open && {'aria-label': `${open.verb} ${label}`, onPress: open.onPress};
    if (checked === undefined) {
        return <Row {...words} {...opening} />;
    }
    const checkbox = {role: 'checkbox', 'aria-checked': checked, 'aria-label': label, onPress: onToggle} as const;
    const box = (
        <Icon name={checked ? 'checkbox-marked' : 'checkbox-blank-outline'} color={checked ? 'accent' : 'muted'} />
    );
    return opening ? (
        <Row
            {...words}
            {...opening}
            leadingControl={
                <Touchable {...checkbox} style={styles.checkbox}>
                    {box}
                </Touchable>
            }
        />
    ) : (
        <Row {...words} {...checkbox} left={box} />
    );
}

const styles = StyleSheet.create({
    checkbox: {width: sizes.target, justifyContent: 'center', paddingLeft: sizes.gutter},
});
