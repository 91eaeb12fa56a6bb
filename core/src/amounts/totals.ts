import {roundQuantity} from './quantities';
import {convertQuantity, isDecimalUnit, measureOf} from './units';

export interface Measured {
    quantity: number;
    unit: string | null;
}

/** A total as a cook would say it. `isAbout` when that took rounding. */
export interface Total extends Measured {
    isAbout: boolean;
}

/** Each unit gives way to the next from this many of it. */
const LADDERS: [unit: string, from: number, step: number][][] = [
    [
        ['tsp', 0, 0.125],
        ['tbsp', 1, 0.5],
        ['tbsp', 4, 1],
        ['cup', 0.5, 0.25],
    ],
    [
        ['g', 0, 0.01],
        ['g', 10, 1],
        ['kg', 1, 0.05],
    ],
    [
        ['ml', 0, 1],
        ['l', 1, 0.05],
    ],
    [
        ['oz', 0, 0.5],
        ['lb', 1, 0.25],
    ],
];

function totalOf(amounts: readonly Measured[]): Total {
    const sumIn = (unit: string | null): number =>
        amounts.reduce((sum, each) => sum + (convertQuantity(each.quantity, each.unit, unit) ?? 0), 0);
    const written = amounts[0]?.unit ?? null;
    const ladder = LADDERS.find(rungs => rungs.some(([unit]) => unit === written)) ?? [];
    const isInCups = amounts.every(({unit}) => unit === 'cup') && sumIn('cup') > 0.24;
    const rung = isInCups ? ladder.at(-1) : ladder.filter(([unit, from]) => sumIn(unit) > from - 1e-6).at(-1);
    const [unit, , step] = rung ?? [written, 0, measureOf(written) ? 0.25 : 0.5];
    const sum = sumIn(unit);
    const parts = step >= 1 ? [1] : isDecimalUnit(unit) ? [100] : unit === 'tbsp' ? [2] : [8, 3];
    const isPlain = parts.some(count => Math.abs(sum * count - Math.round(sum * count)) < 1e-6);
    const quantity = roundQuantity(isPlain ? sum : Math.max(Math.round(sum / step), 1) * step);
    return {quantity, unit, isAbout: !isPlain && Math.abs(quantity - sum) > sum / 100};
}

/** One total for each kind of measure: 19 tsp and 2 bags are about 6 tbsp, and 2 bags. */
export function totalsOf(amounts: readonly Measured[]): Total[] {
    const groups: Measured[][] = [];
    for (const amount of amounts) {
        const group = groups.find(([first]) => convertQuantity(1, first!.unit, amount.unit) !== undefined);
        if (group) {
            group.push(amount);
        } else {
            groups.push([amount]);
        }
    }
    return groups.map(totalOf);
}
