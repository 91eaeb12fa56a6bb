import {expiryBadge, formatAmount, type NamedEntry} from '@kitchen/core';
import type {ReactElement, ReactNode} from 'react';
import {View} from 'react-native';
import {Badge, Button, type IconName, Picture, Text, Touchable, usePicture} from '../../../components';
import {selectPendingIds, selectToday, useAppSelector} from '../../../store';
import {makeStyles, sizes} from '../../../styles';
import {dayInPassing, daysLeftInWords, expiryInWords} from '../../../utils/words';
import {selectListedItemIds} from './selectors';

interface Props extends NamedEntry {
    /** Has been dealt with, and keeps its place only until the tapping stops. */
    isDone: boolean;
    /** Makes the words a button that sets the expiry date. */
    onPickExpiry?: () => void;
    /** `EntryAction`s. */
    children: ReactNode;
}

interface ActionProps {
    title: string;
    icon?: IconName;
    /** The entry's, for screen readers. */
    name: string;
    onPress: () => void;
}

export function EntryAction({name, ...action}: ActionProps): ReactElement {
    return (
        <Button compact kind="plain" aria-label={`${action.title}: ${name}`} {...action} style={useStyles().action} />
    );
}

/** An entry's name, amount, dates and badge, above its actions. */
export function EntryCard({entry, name, isDone, onPickExpiry, children}: Props): ReactElement {
    const styles = useStyles();
    const today = useAppSelector(selectToday);
    const isListed = useAppSelector(state => selectListedItemIds(state).has(entry.catalogItemId));
    const isPending = useAppSelector(state => !isDone && selectPendingIds(state).has(entry.id));
    const picture = usePicture({name, isFood: true});
    const badge = expiryBadge(entry.expiresAt, today);
    const amount = formatAmount(entry.amount, entry.unit);
    const details = [
        `Bought ${dayInPassing(entry.boughtAt, today)}`,
        entry.expiresAt && expiryInWords(entry.expiresAt, today),
        isListed && 'On the list',
        isPending && 'Pending',
    ]
        .filter(Boolean)
        .join(' · ');
    const words = (
        <>
            <Picture emoji={picture} />
            <View style={styles.name}>
                <View style={styles.heading}>
                    <Text variant="row" style={styles.name}>
                        <Text variant="row" style={isDone && entry.status === 'used_up' && styles.struck}>
                            {name}
                        </Text>
                        {amount ? <Text color="muted">{`  ${amount.replaceAll(' ', '\u00a0')}`}</Text> : null}
                    </Text>
                    {badge && <Badge text={daysLeftInWords(badge.daysLeft)} tone={badge.isExpired ? 'red' : 'amber'} />}
                </View>
                <Text variant="detail">
                    {details}
                    {onPickExpiry && !entry.expiresAt && (
                        <>
                            {' · '}
                            <Text variant="detail" color="accent">
                                Set expiry
                            </Text>
                        </>
                    )}
                </Text>
            </View>
        </>
    );
    return (
        <View testID="kitchen-entry" aria-disabled={isDone} style={[styles.card, isDone && styles.done]}>
            {onPickExpiry ? (
                <Touchable accessibilityHint="Sets the expiry date" onPress={onPickExpiry} style={styles.words}>
                    {words}
                </Touchable>
            ) : (
                <View style={styles.words}>{words}</View>
            )}
            <View style={styles.actions}>{children}</View>
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    card: {borderBottomWidth: 1, borderBottomColor: colors.divider},
    done: {opacity: 0.45, pointerEvents: 'none'},
    struck: {textDecorationLine: 'line-through'},
    words: {
        flexDirection: 'row',
        alignItems: 'center',
        gap: sizes.gap,
        minHeight: sizes.target,
        paddingHorizontal: sizes.gutter,
        paddingTop: 10,
    },
    heading: {flexDirection: 'row', alignItems: 'flex-start', gap: sizes.gap},
    name: {flex: 1},
    actions: {flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', paddingHorizontal: 12},
    action: {paddingHorizontal: 4},
}));
