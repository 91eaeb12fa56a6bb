import {newId} from '../helpers/ids';
import type {ItemChoice} from '../items';
import type {Edit, Payload} from '../model/protocol';
import type {Tables} from '../model/rows';

type LineDetails = Omit<Payload<'groceryItems', 'insert'>, 'id' | 'catalogItemId'>;

/** Gives the home its own row for an item, if it has none yet. */
export function catalogEdits(rows: Tables, {id, name, isFood}: ItemChoice): Edit[] {
    return rows.catalogItems[id] ? [] : [{table: 'catalogItems', op: 'insert', payload: {id, name, isFood}}];
}

/** The last edit is the add itself. */
export function addToListEdits(rows: Tables, item: ItemChoice, details: LineDetails = {}): Edit[] {
    const {quantity, unit, note, unlessListed, restores} = details;
    const payload = {id: newId(), catalogItemId: item.id, quantity, unit, note, unlessListed, restores};
    return [...catalogEdits(rows, item), {table: 'groceryItems', op: 'insert', payload}];
}
