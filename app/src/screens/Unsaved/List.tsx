import type {Offer} from '@kitchen/core';
import {type ReactElement, useEffect} from 'react';
import {View} from 'react-native';
import {Button, List, Screen, Text} from '../../components';
import {selectOffers, selectRows, selectToday, useAppSelector} from '../../store';
import {makeStyles, sizes} from '../../styles';
import {useIsVisible, useNavigation, useTopBar} from '../../utils/navigation';
import {isAnsweredAlone, useAnswers} from './useAnswers';
import {offerInWords} from './words';

function Version({label, text}: {label: string; text?: string}): ReactElement | null {
    return text ? (
        <Text>
            <Text color="muted">{label}: </Text>
            {text}
        </Text>
    ) : null;
}

function OfferCard({offer}: {offer: Offer}): ReactElement {
    const styles = useStyles();
    const answers = useAnswers();
    const {title, reason, mine, theirs, accept} = offerInWords(
        offer,
        useAppSelector(selectRows),
        useAppSelector(selectToday),
    );
    const dismiss = offer.kind === 'rewrite' ? 'Discard my edit' : 'Dismiss';
    return (
        <View testID="offer" style={styles.card}>
            <Text variant="strong">{title}</Text>
            <Text variant="detail">{reason}</Text>
            <Version label="Yours" text={mine} />
            <Version label="Now" text={theirs} />
            <View style={styles.buttons}>
                <Button
                    kind="plain"
                    title={dismiss}
                    aria-label={`${dismiss}: ${title}`}
                    onPress={() => answers.dismiss([offer])}
                />
                {accept && (
                    <Button
                        kind="secondary"
                        title={accept}
                        aria-label={`${accept}: ${title}`}
                        onPress={() => answers.accept([offer])}
                    />
                )}
            </View>
        </View>
    );
}

/** The one place where work that lost is offered back. */
export function UnsavedList(): ReactElement {
    const styles = useStyles();
    const {close} = useNavigation();
    const {accept, dismiss} = useAnswers();
    const offers = useAppSelector(selectOffers);
    const together = offers.filter(offer => !isAnsweredAlone(offer));
    const isDone = useIsVisible() && offers.length === 0;
    useTopBar({title: 'Not saved'});
    useEffect(() => (isDone ? close() : undefined), [isDone, close]);

    return (
        <Screen>
            <List
                data={offers}
                keyExtractor={({changeIds}) => changeIds.join()}
                renderItem={({item}) => <OfferCard offer={item} />}
            />
            {together.length > 1 && (
                <View style={[styles.buttons, styles.foot]}>
                    <Button kind="plain" title={`Dismiss ${together.length}`} onPress={() => dismiss(together)} />
                    <Button title={`Use mine for ${together.length}`} onPress={() => accept(together)} />
                </View>
            )}
        </Screen>
    );
}

const useStyles = makeStyles(colors => ({
    card: {gap: 2, padding: sizes.gutter, paddingBottom: 12, borderBottomWidth: 1, borderBottomColor: colors.divider},
    buttons: {flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', gap: sizes.gap, marginTop: sizes.gap},
    foot: {marginTop: 0, padding: 12, borderTopWidth: 1, borderTopColor: colors.divider},
}));
