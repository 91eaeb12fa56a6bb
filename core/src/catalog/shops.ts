import {oncePer} from '../helpers/caching';
import {newId} from '../helpers/ids';
import {compareText} from '../helpers/sorting';
import {nameKeyOf} from '../items';
import {
    basisOf,
    type CatalogItem,
    type Edit,
    fieldsThatDiffer,
    FIRST_VERSION,
    holds,
    type PendingChange,
    type RowReader,
    rowsIn,
    type Shop,
    standingRow,
    type Tables,
    undoOfEdit,
} from '../model';
import {type Aisle, AISLES, aisleWithin} from '../reference';

export const shopsByName = oncePer((shops: Tables['shops']): Shop[] =>
    [...rowsIn(shops)].sort((a, b) => compareText(nameKeyOf(a.name), nameKeyOf(b.name))),
);

const completed = oncePer((aisles: readonly Aisle[]): readonly Aisle[] =>
    [...new Set([...aisles, ...AISLES])].filter(aisle => AISLES.includes(aisle)),
);

/** Every aisle, in the order of a walk through this shop, or through any. */
export const walkOf = (shop?: Pick<Shop, 'aisles'>): readonly Aisle[] => (shop ? completed(shop.aisles) : AISLES);

/** Where an item is bought once these shops are switched on or off, of those that the home still has. */
export function shopIdsWith(
    shops: Tables['shops'],
    shopIds: readonly string[],
    switched: Readonly<Record<string, boolean>>,
): string[] {
    return Object.keys(shops)
        .filter(id => switched[id] ?? shopIds.includes(id))
        .sort();
}

/** The walk with one aisle put straight after another, or else first. */
export function withAisleAfter(walk: readonly Aisle[], aisle: Aisle, after?: Aisle): Aisle[] {
    const others = walk.filter(each => each !== aisle);
    const place = after ? others.indexOf(after) + 1 : 0;
    const moved = [...others.slice(0, place), aisle, ...others.slice(place)];
    return [true, false].flatMap(isFood => moved.filter(each => aisleWithin(isFood, each)));
}

/** An item with no shop is bought at any. */
export function isBoughtAt(shops: Tables['shops'], {shopIds}: CatalogItem, shop: Shop): boolean {
    return shopIds.includes(shop.id) || !shopIds.some(id => id in shops);
}

export function addShopEdit(name: string): Edit {
    return {table: 'shops', op: 'insert', payload: {id: newId(), name}};
}

/** Nothing if the shop already says so. */
export function editShopEdits(shop: Shop, fields: {name?: string; aisles?: readonly Aisle[]}): Edit[] {
    const shown = {name: shop.name, aisles: walkOf(shop)};
    const payload = {...basisOf(shop), ...fieldsThatDiffer(shown, fields)};
    return holds(shown, fields) ? [] : [{table: 'shops', op: 'update', payload, seen: {name: shop.name}} as Edit];
}

export function deleteShopEdit(shop: Shop): Edit {
    return {table: 'shops', op: 'delete', payload: basisOf(shop)};
}

export function undoOfShopChange(change: Extract<PendingChange, {table: 'shops'}>, before: RowReader): Edit[] {
    const {table, op, payload} = change;
    if (op === 'insert') {
        return [{table, op: 'delete', payload: basisOf({id: payload.id, ...FIRST_VERSION})}];
    }
    const shop = standingRow(before, table, payload.id);
    if (shop && op === 'delete') {
        return [{table, op: 'insert', payload: {id: shop.id, name: shop.name}}];
    }
    return shop ? undoOfEdit(table, shop, change) : [];
}
