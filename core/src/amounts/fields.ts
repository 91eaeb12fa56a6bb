import {FRACTIONS, isAmbiguousNumber, NUMBER, numberValue, plainDigits} from './numbers';
import {MAX_QUANTITY, roundQuantity} from './quantities';
import {canonicalUnit, isDecimalUnit, measureOf, pluralUnit} from './units';

const SHOWN_FRACTIONS = new Map(
    [...FRACTIONS].filter(([sign]) => '½⅓⅔¼¾⅛⅜⅝⅞'.includes(sign)).map(([sign, value]) => [roundQuantity(value), sign]),
);
const ONLY_A_NUMBER = new RegExp(`^${NUMBER}$`);

export const TOO_SMALL = 'The smallest amount is 0.01.';
export const TOO_LARGE = `An amount can be at most ${MAX_QUANTITY}.`;

function formatQuantity(quantity: number, unit: string | null): string {
    const whole = Math.floor(quantity);
    const fraction = isDecimalUnit(unit) ? undefined : SHOWN_FRACTIONS.get(roundQuantity(quantity - whole));
    return fraction ? `${whole || ''}${fraction}` : String(quantity);
}

/** "2 kg", "3 cans", "⅓ cup", "0.5 l"; empty when there is neither a quantity nor a unit. */
export function formatAmount(quantity: number | null, unit: string | null): string {
    const name = canonicalUnit(unit);
    if (quantity === null) {
        return name ?? '';
    }
    const rounded = roundQuantity(quantity);
    const number = formatQuantity(rounded, name);
    return name ? `${number} ${rounded > 1 || rounded === 0 ? pluralUnit(name) : name}` : number;
}

/** The next round amount up or down: 50 g, half a litre, one can. */
export function stepAmount(quantity: number | null, unit: string | null, direction: 1 | -1): number {
    const step = measureOf(canonicalUnit(unit))?.step ?? 1;
    const steps = (quantity ?? 0) / step;
    const next = (direction === 1 ? Math.floor(steps) + 1 : Math.ceil(steps) - 1) * step;
    return Math.min(Math.max(roundQuantity(next), 0), MAX_QUANTITY);
}

/** What was typed into an amount field. A blank field has no quantity. */
export function readAmount(text: string): {quantity: number | null} | {problem: string} {
    const typed = plainDigits(text)
        .replace(/\s+/g, ' ')
        .trim()
        .replace(/(\d)[.,]$/, '$1');
    if (typed === '') {
        return {quantity: null};
    }
    if (/^[-−–] ?[\d.,½¼¾]/.test(typed)) {
        return {problem: 'An amount can’t be negative.'};
    }
    if (!ONLY_A_NUMBER.test(typed)) {
        return {problem: /^\d+$/.test(typed) ? TOO_LARGE : 'Type a number, such as 2, 1.5 or 1/2.'};
    }
    const value = numberValue(typed);
    const quantity = roundQuantity(value);
    if (isAmbiguousNumber(typed)) {
        const thousands = Number(typed.replace(/[.,]/, ''));
        return typed.endsWith(',000') && thousands <= MAX_QUANTITY
            ? {quantity: thousands}
            : {problem: `That could mean ${thousands} or ${quantity}. Type one of those.`};
    }
    if (quantity === 0 && value > 0) {
        return {problem: TOO_SMALL};
    }
    return quantity > MAX_QUANTITY ? {problem: TOO_LARGE} : {quantity};
}
