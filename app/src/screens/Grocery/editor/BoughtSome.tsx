import {aboutHalf, formatAmount, readLineForm, readPartBought, steppedQuantity} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {View} from 'react-native';
import {Button, ErrorText, Fields, Icon, Row, Stepper, Text} from '../../../components';
import {makeStyles, sizes} from '../../../styles';
import type {LineDraft} from './useLineDraft';
import type {LineSaving} from './useLineSaving';

interface Props extends Pick<LineDraft, 'form'> {
    isFood: boolean;
    onBuy: LineSaving['buy'];
}

/** Counts from the amount that the editor shows, saved or not. */
export function BoughtSome({form, isFood, onBuy}: Props): ReactElement {
    const styles = useStyles();
    const [isOpen, setOpen] = useState(false);
    const [typed, setTyped] = useState<string>();
    const {quantity: wanted, unit = null} = readLineForm({quantity: form.quantity, unit: form.unit}).fields ?? {};
    const heading = (
        <Row
            icon="cart-check"
            color="accent"
            title="Bought only some"
            subtitle={isOpen && !wanted && 'Give the line a quantity first, so that there is some left.'}
            aria-expanded={isOpen}
            right={<Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={20} />}
            onPress={() => setOpen(!isOpen)}
        />
    );
    if (!isOpen || !wanted) {
        return <View>{heading}</View>;
    }

    const text = typed ?? String(aboutHalf(wanted, unit));
    const part = readPartBought(text, wanted);
    const amount = (quantity: number): string => formatAmount(quantity, unit);
    return (
        <View>
            {heading}
            <Fields style={styles.panel}>
                <View style={styles.amount}>
                    <Stepper
                        label="Amount bought"
                        value={text}
                        canDecrease={text !== ''}
                        onStep={direction => setTyped(steppedQuantity({...form, quantity: text}, direction))}
                        onChangeText={setTyped}
                    />
                    <Text>of {amount(wanted)}</Text>
                </View>
                {'problem' in part ? (
                    <ErrorText>{part.problem}</ErrorText>
                ) : (
                    <>
                        <Text variant="detail" aria-live="polite">
                            {part.left > 0 ? `Leaves ${amount(part.left)} on the list.` : 'Leaves nothing to buy.'}
                        </Text>
                        <Button
                            title={
                                isFood
                                    ? `Move ${amount(part.quantity)} to Kitchen`
                                    : `Mark ${amount(part.quantity)} as bought`
                            }
                            onPress={() => onBuy(part)}
                        />
                    </>
                )}
            </Fields>
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    panel: {gap: sizes.gap, borderBottomWidth: 1, borderBottomColor: colors.divider},
    amount: {flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: sizes.gap},
}));
