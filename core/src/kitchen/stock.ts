import pluralize from 'pluralize';
import {oncePer, oncePerPair} from '../helpers/caching';
import type {Day} from '../helpers/dates';
import {compareText, createSorter} from '../helpers/sorting';
import {fold, wordsOf} from '../items/words';
import {type KitchenEntry, type RowsById, rowsIn} from '../model';
import {lastExpiringDay} from './expiry';

export interface NamedEntry {
    entry: KitchenEntry;
    name: string;
}

export type KitchenFilter = 'all' | 'tracked' | 'expiring';

const NEVER = '~';

function soonestFirst({entry: a, name: aName}: NamedEntry, {entry: b, name: bName}: NamedEntry): number {
    return (
        compareText(a.expiresAt ?? NEVER, b.expiresAt ?? NEVER) ||
        (a.expiresAt === null && (compareText(b.boughtAt, a.boughtAt) || compareText(b.updatedAt, a.updatedAt))) ||
        compareText(aName, bName) ||
        compareText(a.id, b.id)
    );
}

/** The same object for as long as the entry is unchanged, so that it need not be sorted or drawn again. */
const namedEntry = oncePerPair((entry: KitchenEntry, name: string): NamedEntry => ({entry, name}));
const foldedName = oncePer(({name}: NamedEntry) => fold(name));

const sortInStock = createSorter(soonestFirst);
const sortUsedUp = createSorter<NamedEntry>(
    (a, b) => compareText(b.entry.updatedAt, a.entry.updatedAt) || soonestFirst(a, b),
);

/** What is in stock, soonest expiry first and then newest first; and what is used up, latest first. */
export function kitchenStock(
    entries: RowsById<'kitchenEntries'>,
    catalog: RowsById<'catalogItems'>,
): {inStock: NamedEntry[]; usedUp: NamedEntry[]} {
    const named = rowsIn(entries).map(entry => namedEntry(entry, catalog[entry.catalogItemId]?.name ?? ''));
    return {
        inStock: sortInStock(named.filter(({entry}) => entry.status === 'in_stock')),
        usedUp: sortUsedUp(named.filter(({entry}) => entry.status === 'used_up')),
    };
}

/** `expiring` takes in what has already expired. */
export function filterStock(stock: NamedEntry[], filter: KitchenFilter, today: Day): NamedEntry[] {
    if (filter === 'all') {
        return stock;
    }
    const lastDay = lastExpiringDay(today);
    return stock.filter(({entry}) => (filter === 'tracked' ? entry.tracked : (entry.expiresAt ?? NEVER) <= lastDay));
}

/** Keeps the names that hold every word, whatever its case or accents, in the singular or the plural. */
export function searchStock(stock: NamedEntry[], text: string): NamedEntry[] {
    const words = wordsOf(text).map(word => [word, pluralize.singular(word) || word]);
    if (words.length === 0) {
        return stock;
    }
    return stock.filter(named => {
        const folded = foldedName(named);
        return words.every(forms => forms.some(form => folded.includes(form)));
    });
}
