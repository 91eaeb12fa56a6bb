import {exactQuantity, measureOf} from '../../amounts';
import {oncePer, oncePerPair} from '../../helpers/caching';
import type {Day} from '../../helpers/dates';
import {compareText} from '../../helpers/sorting';
import {amountIn, isSpoonful, type ItemIndex, measuresOf} from '../../items';
import {type KitchenEntry, readerOf, type RowsById, type Tables} from '../../model';
import {coveringItemIds, type Food, kindOf} from '../ingredientItems';
import {amountAs, type Demand} from './demands';

/** One food of one meal, held against the kitchen. Its amount is for the servings that are cooked. */
export interface Use extends Demand {
    /** The day on which the food must still be good. With none, expired food counts. */
    date?: Day;
    /** The share of the amount that the kitchen lacks, from 0 to 1. */
    lacking: number;
    /** What it takes from which entry, in the entry's unit. Null where that cannot be said. */
    draws: {entry: KitchenEntry; quantity: number | null}[];
    /** Every entry that is this food, the first to be used first. */
    stock: readonly KitchenEntry[];
    /** An entry that would have served, had it kept until the day. With no day: an expired one that it relies on. */
    expired?: KitchenEntry;
}

/** How far an entry stretches: a pound is 454 g, and two onions are about 320 g. */
const SLACK = {converted: 0.01, estimated: 0.1};

const firstToUse = (a: KitchenEntry, b: KitchenEntry): number =>
    compareText(a.expiresAt ?? 'never', b.expiresAt ?? 'never') ||
    compareText(a.boughtAt, b.boughtAt) ||
    compareText(a.updatedAt, b.updatedAt) ||
    compareText(a.id, b.id);

const knownStock = oncePer((_entries: RowsById<'kitchenEntries'>) =>
    oncePerPair((_index: ItemIndex, _items: RowsById<'catalogItems'>) => new Map<Food, KitchenEntry[]>()),
);

export function stockFinder(rows: Tables, index: ItemIndex): (food: Food) => KitchenEntry[] {
    const known = knownStock(rows.kitchenEntries)(index, rows.catalogItems);
    const reader = readerOf(rows);
    return food => {
        let stock = known.get(food);
        if (!stock) {
            stock = [...new Set(coveringItemIds(reader, index, food))]
                .flatMap(id => reader.where('kitchenEntries', 'catalogItemId', id))
                .filter(({status, amount}) => status === 'in_stock' && amount !== 0)
                .sort(firstToUse);
            known.set(food, stock);
        }
        return stock;
    };
}

/** Takes what it can for the use from the entry. `taken` holds how much has gone from each entry. */
function draw(use: Use, entry: KitchenEntry, name: string, taken: Map<KitchenEntry, number>): void {
    const amount = use.amount && !use.isAnyEnough ? amountAs(use.food, use.amount, name) : null;
    const whole = amount && entry.amount !== null ? amountIn(measuresOf(name), amount, entry.unit) : undefined;
    if (!amount || whole === undefined) {
        if (!amount || entry.amount === null || isSpoonful(amount)) {
            use.draws.push({entry, quantity: null});
            use.lacking = 0;
        }
        return;
    }
    const held = Math.max(entry.amount ?? 0, exactQuantity(entry.amount ?? 0));
    const left = held - (taken.get(entry) ?? 0);
    const kind = measureOf(amount.unit)?.kind;
    const isConverted = amount.unit === entry.unit || (kind !== undefined && kind === measureOf(entry.unit)?.kind);
    const wanted = whole * use.lacking;
    const isEnough = wanted <= left + held * (isConverted ? SLACK.converted : SLACK.estimated);
    const quantity = isEnough ? wanted : left;
    if (quantity > 0) {
        taken.set(entry, held - left + quantity);
        use.draws.push({entry, quantity});
        use.lacking = isEnough ? 0 : use.lacking - quantity / whole;
    }
}

/**
 * Lets each use, in order, take from the kitchen. Dated food goes first, then each food's own item, so that nothing
 * takes what only another can use, then whatever else will do, and expired food last.
 */
export function drawOnKitchen({catalogItems}: Tables, uses: readonly Use[], today: Day): void {
    const taken = new Map<KitchenEntry, number>();
    const isOwn = ({food}: Use, {catalogItemId}: KitchenEntry): boolean =>
        food.alternatives.length === 0 && kindOf(catalogItems[catalogItemId]!) === kindOf(food.item);
    const isSpoilt = (use: Use, {expiresAt}: KitchenEntry): boolean => !!expiresAt && expiresAt < (use.date ?? today);
    const rounds: ((use: Use, entry: KitchenEntry) => boolean)[] = [
        (use, entry) => entry.expiresAt !== null && !isSpoilt(use, entry),
        (use, entry) => entry.expiresAt === null && isOwn(use, entry),
        (use, entry) => entry.expiresAt === null && !isOwn(use, entry),
        (use, entry) => !use.date && isSpoilt(use, entry),
    ];
    let waiting = uses.filter(({stock}) => stock.length > 0);
    for (const isDue of rounds) {
        for (const use of waiting) {
            for (const entry of use.stock) {
                if (use.lacking > 0 && isDue(use, entry)) {
                    draw(use, entry, catalogItems[entry.catalogItemId]!.name, taken);
                    use.expired ??= isSpoilt(use, entry) && use.lacking === 0 ? entry : undefined;
                }
            }
        }
        waiting = waiting.filter(({lacking}) => lacking > 0);
    }
    for (const use of waiting.filter(({date}) => date)) {
        const isLeft = (entry: KitchenEntry): boolean => (taken.get(entry) ?? 0) < (entry.amount ?? Infinity);
        use.expired = use.stock.filter(entry => isSpoilt(use, entry) && isLeft(entry)).at(-1);
    }
}
