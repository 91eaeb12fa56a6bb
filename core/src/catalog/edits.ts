import type {ItemChoice} from '../items';
import {
    basisOf,
    type CatalogItem,
    type Edit,
    fieldsThatDiffer,
    FIRST_VERSION,
    holds,
    type Payload,
    type Tables,
    type Versioned,
} from '../model';

type ItemFields = Omit<Payload<'catalogItems', 'update'>, 'id' | 'version' | 'history'>;

/** Gives the home its own row for an item, if it has none yet. */
export function catalogEdits(rows: Tables, {id, name, isFood}: ItemChoice): Edit[] {
    return rows.catalogItems[id] ? [] : [{table: 'catalogItems', op: 'insert', payload: {id, name, isFood}}];
}

/** What this home has decided about an item, such as whether it is food. */
export function itemEdit(item: Versioned & {id: string}, fields: ItemFields): Edit {
    return {table: 'catalogItems', op: 'update', payload: {...basisOf(item), ...fields}};
}

/** An item as someone wants it. What is left out stays as it is. */
export type WantedItem = ItemChoice & Partial<Pick<CatalogItem, 'aisle' | 'shopIds'>>;

/** Makes the home's row for an item say this. An aisle goes with its side of the shop, so that the two never part. */
export function wantedItemEdits(rows: Tables, wanted: WantedItem): Edit[] {
    const {id, name, isFood, aisle, shopIds} = wanted;
    const row = rows.catalogItems[id] ?? {id, name, isFood, aisle: null, shopIds: [], ...FIRST_VERSION};
    const fields = fieldsThatDiffer(row, {name, isFood, aisle, shopIds});
    const edits = holds(row, fields) ? [] : [itemEdit(row, fields.aisle ? {...fields, isFood} : fields)];
    return [...catalogEdits(rows, wanted), ...edits];
}
