import {exactQuantity} from './exact';
import {roundQuantity} from './quantities';
import {convertQuantity, isDecimalUnit} from './units';

export interface Amount {
    quantity: number | null;
    unit: string | null;
}

/** A pound and 454 g are the same amount. */
const CONVERSION_SLACK = 0.01;

/** Where amounts are added up, a blank counts as one. */
export const countOf = ({quantity}: {quantity?: number | null}): number => quantity ?? 1;

type Counted = Pick<Amount, 'quantity'> & {unit?: unknown};

/** As it is shown: ⅓ cup is a third, and 0.33 l is not. */
const valueOf = (amount: Counted): number =>
    isDecimalUnit(amount.unit) ? countOf(amount) : exactQuantity(countOf(amount));

export const totalOf = (amounts: readonly Counted[]): number =>
    roundQuantity(amounts.reduce((sum, amount) => sum + valueOf(amount), 0));

export const differenceOf = (whole: Counted, part: Counted): number => roundQuantity(valueOf(whole) - valueOf(part));

/** What is left of `wanted`, in its unit, once `had` is taken off. Nothing, if it is blank or the two do not compare. */
export function remainder(wanted: Amount, had: Amount): number {
    const left = (wanted.quantity ?? 0) - (convertQuantity(countOf(had), had.unit, wanted.unit) ?? Infinity);
    return left > (had.unit === wanted.unit ? 0 : countOf(wanted) * CONVERSION_SLACK) ? roundQuantity(left) : 0;
}
