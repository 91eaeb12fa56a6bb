import {convertQuantity, formatAmount, roundQuantity} from '../amounts';
import {FRACTIONS} from '../amounts/numbers';
import type {Ingredient} from '../model';

export interface Measured {
    quantity: number;
    unit: string | null;
}

const SMALLEST = 0.01;

/** A stored 0.33 that is shown as ⅓ counts as a third, so that three of them make 1. */
function exactQuantity(quantity: number, unit: string | null): number {
    if (Number.isInteger(quantity)) {
        return quantity;
    }
    const fraction = [...formatAmount(quantity, unit)].map(sign => FRACTIONS.get(sign)).find(Boolean);
    return fraction ? Math.floor(quantity) + fraction : quantity;
}

export function areComparable(unit: string | null, otherUnit: string | null): boolean {
    return convertQuantity(1, unit, otherUnit) !== undefined;
}

/** What these come to in one unit. Those that measure something else are left out. */
export function sumIn(unit: string | null, amounts: readonly Measured[]): number {
    return amounts.reduce(
        (sum, each) => sum + (convertQuantity(exactQuantity(each.quantity, each.unit), each.unit, unit) ?? 0),
        0,
    );
}

/** In the largest of their units that two places hold exactly, or else the smallest. */
function totalOf(amounts: readonly Measured[]): Measured {
    const totals = [...new Set(amounts.map(({unit}) => unit))]
        .map(unit => ({quantity: sumIn(unit, amounts), unit}))
        .sort((a, b) => a.quantity - b.quantity);
    const {quantity, unit} = totals.reduce((best, next) =>
        Math.abs(roundQuantity(best.quantity) - best.quantity) < 1e-9 ? best : next,
    );
    return {quantity: roundQuantity(quantity), unit};
}

/** One total for each kind of measure: 1 kg, 200 g and 2 bags are 1.2 kg and 2 bags. */
export function totalsOf(amounts: readonly Measured[]): Measured[] {
    const groups: {unit: string | null; members: Measured[]}[] = [];
    for (const amount of amounts) {
        const group = groups.find(({unit}) => areComparable(unit, amount.unit));
        if (group) {
            group.members.push(amount);
        } else {
            groups.push({unit: amount.unit, members: [amount]});
        }
    }
    return groups.map(({members}) => totalOf(members));
}

export function scaleIngredients(ingredients: readonly Ingredient[], factor: number): Ingredient[] {
    return ingredients.map(line =>
        line.quantity && factor !== 1
            ? {...line, quantity: Math.max(roundQuantity(exactQuantity(line.quantity, line.unit) * factor), SMALLEST)}
            : line,
    );
}
