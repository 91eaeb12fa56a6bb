import {type CatalogItem, readerOf, type Shop, standingRow, type Tables, walkOf} from '@kitchen/core';
import {aisleName} from './aisles';

const joined = (...parts: unknown[]): string => parts.filter(Boolean).join(' · ');

/** Only the fields that are given. */
export function itemFieldsInWords({name, isFood, hidden, aisle, shopIds}: Partial<CatalogItem>, rows: Tables): string {
    const shopNames = shopIds?.flatMap(id => standingRow(readerOf(rows), 'shops', id)?.name ?? []);
    return joined(
        name,
        isFood !== undefined && (isFood ? 'Food' : 'Non-food'),
        hidden !== undefined && (hidden ? 'Not suggested' : 'Suggested'),
        aisle !== undefined && (aisle ? aisleName(aisle) : 'Its usual aisle'),
        shopNames && `Bought at ${shopNames.join(', ') || 'any shop'}`,
    );
}

/** The first aisles of a walk. */
export function walkInWords(shop: Pick<Shop, 'aisles'>): string {
    return `${walkOf(shop).slice(0, 3).map(aisleName).join(' › ')}…`;
}

export function shopFieldsInWords({name, aisles}: Partial<Shop>): string {
    return joined(name, aisles && walkInWords({aisles}));
}
