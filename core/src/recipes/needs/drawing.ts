import {exactQuantity, measureOf} from '../../amounts';
import {oncePer, oncePerPair} from '../../helpers/caching';
import type {Day} from '../../helpers/dates';
import {groupBy} from '../../helpers/grouping';
import {compareText} from '../../helpers/sorting';
import {amountIn, isSpoonful, type ItemIndex, measuresOf} from '../../items';
import {type CatalogItem, type KitchenEntry, readerOf, type RowsById, type Tables} from '../../model';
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
const SLACK = {converted: 1.01, estimated: 1.1};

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

/** Takes what it can for the use from an entry of which `taken` has gone. Returns how much that is. */
function draw(use: Use, entry: KitchenEntry, name: string, taken: number): number {
    const amount = use.amount && !use.isAnyEnough ? amountAs(use.food, use.amount, name) : null;
    const whole = amount && entry.amount !== null ? amountIn(measuresOf(name), amount, entry.unit) : undefined;
    if (!amount || whole === undefined) {
        if (!amount || entry.amount === null || isSpoonful(amount)) {
            use.draws.push({entry, quantity: null});
            use.lacking = 0;
        }
        return 0;
    }
    const held = Math.max(entry.amount ?? 0, exactQuantity(entry.amount ?? 0));
    const left = Math.max(held - taken, 0);
    const kind = measureOf(amount.unit)?.kind;
    const isConverted = amount.unit === entry.unit || (kind !== undefined && kind === measureOf(entry.unit)?.kind);
    const wanted = whole * use.lacking;
    const isEnough = taken + wanted <= held * (isConverted ? SLACK.converted : SLACK.estimated);
    const quantity = isEnough ? wanted : left;
    if (quantity > 0) {
        use.draws.push({entry, quantity});
        use.lacking = isEnough ? 0 : use.lacking - quantity / whole;
    }
    return quantity;
}

/** Who takes from an entry first: a use with nothing else to turn to, then one that asks for this very item. */
function turnOf({food, stock}: Use, item: CatalogItem): number {
    if (stock.every(({catalogItemId}) => catalogItemId === item.id)) {
        return 0;
    }
    return kindOf(item) === kindOf(food.item) ? 1 : 2;
}

/**
 * Shares out each entry among the uses, in their order. The first to expire goes first, then the oldest, so that a new
 * purchase takes nothing from anyone. What has expired already goes last.
 */
export function drawOnKitchen({catalogItems}: Tables, uses: readonly Use[], today: Day): void {
    const claims = groupBy(
        uses.flatMap(use => use.stock.map(entry => ({use, entry}))),
        ({entry}) => entry,
    );
    const isPast = ({expiresAt}: KitchenEntry, day = today): boolean => expiresAt !== null && expiresAt < day;
    const entries = [...claims.keys()].sort((a, b) => Number(isPast(a)) - Number(isPast(b)) || firstToUse(a, b));
    const spare = new Set<KitchenEntry>();
    for (const entry of entries) {
        const item = catalogItems[entry.catalogItemId]!;
        const waiting = claims
            .get(entry)!
            .flatMap(({use}) => (use.lacking > 0 && !(use.date && isPast(entry, use.date)) ? use : []))
            .sort((a, b) => turnOf(a, item) - turnOf(b, item));
        let taken = 0;
        for (const use of waiting) {
            taken += draw(use, entry, item.name, taken);
            use.expired = isPast(entry) && use.lacking === 0 ? entry : undefined;
        }
        if (taken < (entry.amount ?? Infinity)) {
            spare.add(entry);
        }
    }
    for (const use of uses.filter(({date, lacking}) => date && lacking > 0)) {
        use.expired = use.stock.filter(entry => spare.has(entry) && isPast(entry, use.date)).at(-1);
    }
}
