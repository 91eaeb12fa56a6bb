import type {ItemChoice} from '../items';
import {basisOf, type CatalogItem, type Edit, type Payload, type Tables} from '../model';

type ItemFields = Omit<Payload<'catalogItems', 'update'>, 'id' | 'version' | 'history'>;

/** Gives the home its own row for an item, if it has none yet. */
export function catalogEdits(rows: Tables, {id, name, isFood}: ItemChoice): Edit[] {
    return rows.catalogItems[id] ? [] : [{table: 'catalogItems', op: 'insert', payload: {id, name, isFood}}];
}

/** What this home has decided about an item, such as whether it is food. */
export function itemEdit(item: CatalogItem, fields: ItemFields): Edit {
    return {table: 'catalogItems', op: 'update', payload: {...basisOf(item), ...fields}};
}
