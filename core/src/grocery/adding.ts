import {catalogEdits} from '../catalog';
import {newId} from '../helpers/ids';
import type {ItemChoice} from '../items';
import type {Edit, Payload, Tables} from '../model';

type LineDetails = Pick<Payload<'groceryItems', 'insert'>, 'quantity' | 'unit' | 'note' | 'unlessListed'>;

/** The last edit is the add itself. */
export function addToListEdits(rows: Tables, item: ItemChoice, details: LineDetails = {}): Edit[] {
    const {quantity, unit, note, unlessListed} = details;
    const payload = {id: newId(), catalogItemId: item.id, quantity, unit, note, unlessListed};
    return [...catalogEdits(rows, item), {table: 'groceryItems', op: 'insert', payload}];
}
