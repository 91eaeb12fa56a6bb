import {formatAmount} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {Button, ErrorText, Fields, Icon, Row, Stepper, Text} from '../../../components';
import {makeStyles, sizes} from '../../../styles';
import type {Buying} from './useBuying';

interface Props {
    buying: Buying;
    isFood: boolean;
    onBuy: () => void;
}

export function BoughtSome({buying, isFood, onBuy}: Props): ReactElement {
    const styles = useStyles();
    const {isOpen, wanted, unit, text, part, toggle, type, step} = buying;
    const heading = (
        <Row
            icon="cart-check"
            color="accent"
            title="Bought only some"
            subtitle={isOpen && !wanted && 'Give the line a quantity first, so that there is some left.'}
            aria-expanded={isOpen}
            right={<Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={20} />}
            onPress={toggle}
        />
    );
    if (!part || !wanted) {
        return <View>{heading}</View>;
    }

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
                        onStep={step}
                        onChangeText={type}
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
                            onPress={onBuy}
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
