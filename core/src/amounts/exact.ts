import {FRACTIONS} from './numbers';
import {roundQuantity} from './quantities';

const BY_HUNDREDTHS = new Map([...FRACTIONS.values(), 1 / 16].map(value => [roundQuantity(value), value]));

/** The fraction that two places stand for: 0.33 is a third, so that three of them make 1. */
export function exactQuantity(quantity: number): number {
    if (Number.isInteger(quantity)) {
        return quantity;
    }
    const whole = Math.floor(quantity);
    const fraction = BY_HUNDREDTHS.get(roundQuantity(quantity - whole));
    return fraction ? whole + fraction : quantity;
}
