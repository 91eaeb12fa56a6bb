import {openLinesOf} from '../grocery';
import type {Day} from '../helpers/dates';
import {compareText} from '../helpers/sorting';
import type {ItemChoice, ItemIndex} from '../items';
import {type Ingredient, type KitchenEntry, readerOf, type Tables} from '../model';
import {halvesOf, homeIdsOf, itemOfIngredient, kindOf, stockedAs} from './ingredientItems';
import {areComparable, type Measured, sumIn, totalsOf} from './quantities';

export type Wanted = Pick<Ingredient, 'name' | 'quantity' | 'unit'>;

export interface CheckedLine<Line extends Wanted = Ingredient> {
    line: Line;
    item: ItemChoice;
    isInKitchen: boolean;
    isOnTap: boolean;
    /** It would be needed if expired food did not count. */
    reliesOnExpired: boolean;
    isListed: boolean;
    /** What the kitchen has, where that is known. */
    stock: Measured[];
    entries: KitchenEntry[];
}

export function measuredAmong(lines: readonly Omit<Wanted, 'name'>[]): Measured[] {
    return lines.flatMap(({quantity, unit}) => (quantity === null ? [] : [{quantity, unit}]));
}

function amountsOf(entries: readonly KitchenEntry[]): Measured[] {
    return measuredAmong(entries.map(({amount, unit}) => ({quantity: amount, unit})));
}

/** `wanted` is every amount of this item that is asked for, since its lines draw on the same stock. */
function covers(entries: readonly KitchenEntry[], {quantity, unit}: Wanted, wanted: readonly Measured[]): boolean {
    if (quantity === null) {
        return entries.length > 0;
    }
    return (
        entries.some(entry => entry.amount === null || (!entry.tracked && !areComparable(entry.unit, unit))) ||
        (entries.length > 0 && sumIn(unit, amountsOf(entries)) >= sumIn(unit, wanted) - 1e-9)
    );
}

export function groupByItem<T extends {item: ItemChoice}>(members: readonly T[]): Map<string, [T, ...T[]]> {
    const groups = new Map<string, [T, ...T[]]>();
    for (const member of members) {
        const group = groups.get(kindOf(member.item));
        if (group) {
            group.push(member);
        } else {
            groups.set(kindOf(member.item), [member]);
        }
    }
    return groups;
}

/** Holds ingredients against the kitchen and the list, in their order. Lines of one item are totalled first. */
export function checkIngredients<Line extends Wanted>(
    rows: Tables,
    index: ItemIndex,
    ingredients: readonly Line[],
    today: Day,
): CheckedLine<Line>[] {
    const resolved = ingredients.map(line => ({line, ...itemOfIngredient(index, line.name)}));
    const byItem = groupByItem(resolved);
    const reader = readerOf(rows);
    const entriesOf = (item: ItemChoice): KitchenEntry[] =>
        stockedAs(index, item)
            .flatMap(each => homeIdsOf(reader, each))
            .flatMap(id => reader.where('kitchenEntries', 'catalogItemId', id))
            .filter(({status, amount}) => status === 'in_stock' && amount !== 0);
    const isFresh = ({expiresAt}: KitchenEntry): boolean => expiresAt === null || expiresAt >= today;
    return resolved.map(({line, item, isOnTap}) => {
        const wanted = measuredAmong(byItem.get(kindOf(item))?.map(each => each.line) ?? []);
        const entries = entriesOf(item);
        const halves = halvesOf(index, item);
        const stocks = entries.length === 0 && halves.length > 0 ? halves.map(entriesOf) : [entries];
        const isStocked = !isOnTap && stocks.every(stock => covers(stock, line, wanted));
        return {
            line,
            item,
            isOnTap,
            isInKitchen: isOnTap || isStocked,
            reliesOnExpired:
                isStocked &&
                stocks.some(stock => !stock.every(isFresh) && !covers(stock.filter(isFresh), line, wanted)),
            isListed: !isOnTap && homeIdsOf(reader, item).some(id => openLinesOf(reader, id).length > 0),
            stock: totalsOf(amountsOf(entries)),
            entries: isOnTap ? [] : stocks.flat(),
        };
    });
}

/** The entry that a cook would reach for: the soonest to expire, or else the oldest. */
export function firstToUse({entries}: CheckedLine): KitchenEntry | undefined {
    const order = ({expiresAt, boughtAt}: KitchenEntry): string => `${expiresAt ?? 'never'} ${boughtAt}`;
    return [...entries].sort((a, b) => compareText(order(a), order(b)))[0];
}
