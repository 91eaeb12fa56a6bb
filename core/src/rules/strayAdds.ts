import {roundQuantity} from '../amounts';
import type {GroceryItem} from '../model/entities';
import {type Edit, MAX_NAMED_IDS} from '../model/protocol';
import type {RowReader} from '../model/rows';
import {FIRST_VERSION} from './versions';

/*
 * Offline, an add folds into the line that the phone shows. If that line has since gone, the add strays: the server
 * makes it a line of its own. A tick or a delete of what the phone showed means that line too, so it names the adds.
 */

/** None if the line was since edited down to less than they added: nobody may end more than they saw. */
function unsentAddsIn(rows: RowReader, lineId: string, unsentIds: ReadonlySet<string>): string[] {
    const folds = rows
        .where('formerLines', 'foldedInto', lineId)
        .filter(fold => fold.quantity && unsentIds.has(fold.id));
    const added = roundQuantity(folds.reduce((sum, {quantity}) => sum + (quantity ?? 0), 0));
    const shown = rows.get('groceryItems', lineId)?.quantity ?? 1;
    return added <= shown ? folds.slice(0, MAX_NAMED_IDS).map(({id}) => id) : [];
}

export function withFoldedAdds(rows: RowReader, edit: Edit, unsentIds: ReadonlySet<string>): Edit {
    if (edit.table !== 'groceryItems' || edit.op === 'insert') {
        return edit;
    }
    const endsLine = edit.op === 'delete' ? edit.payload.takeBack === undefined : edit.payload.status === 'bought';
    const adds = endsLine ? unsentAddsIn(rows, edit.payload.id, unsentIds) : [];
    return adds.length > 0 ? ({...edit, payload: {...edit.payload, adds}} as Edit) : edit;
}

/** The open line that is made of these adds and of nothing else. */
export function strayLineOf(rows: RowReader, adds: readonly string[] = []): GroceryItem | undefined {
    const foldsInto = (line: GroceryItem): number =>
        adds.filter(id => rows.get('formerLines', id)?.foldedInto === line.id).length;
    return adds
        .map(id => rows.get('groceryItems', id))
        .find(line => line?.status === 'open' && line.version === FIRST_VERSION.version + foldsInto(line));
}
