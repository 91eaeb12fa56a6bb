import {readAmount, roundQuantity, stepAmount} from '../amounts';

/** What "Bought only some" starts at: half, in the steps of that unit where there is one. */
export function aboutHalf(quantity: number, unit: string | null): number {
    const half = roundQuantity(quantity / 2);
    return stepAmount(stepAmount(half, unit, 1), unit, -1) || half;
}

/** How much was bought of `wanted`, and how much that leaves on the list. */
export function readPartBought(text: string, wanted: number): {quantity: number; left: number} | {problem: string} {
    const amount = readAmount(text);
    if ('problem' in amount) {
        return amount;
    }
    const {quantity} = amount;
    return quantity
        ? {quantity, left: Math.max(0, roundQuantity(wanted - quantity))}
        : {problem: 'Type how much you bought.'};
}
