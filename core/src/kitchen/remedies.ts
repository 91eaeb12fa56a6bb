import {newId} from '../helpers/ids';
import {type Edit, fieldsOf, holds, type LostWork, type Remedy, type Tables} from '../model';
import {deleteEntryEdit, type EntryFields, standingEntry, updateEntryEdits} from './entryEdits';

export function remedyForEntry(rows: Tables, {edit, mine}: LostWork): Remedy | undefined {
    const entry = standingEntry(rows, edit.payload.id);
    if (edit.op === 'delete') {
        return entry && {kind: 'remove', edits: [deleteEntryEdit(entry)]};
    }
    if (!entry) {
        const insert = {table: 'kitchenEntries', op: 'insert', payload: {...mine, id: newId()}} as Edit;
        return mine.catalogItemId && mine.status !== 'used_up' ? {kind: 'addAgain', edits: [insert]} : undefined;
    }
    // That it was still here the other day is not worth asking about.
    const {checkedOn, ...fields} = fieldsOf(edit.payload) as EntryFields;
    const edits = updateEntryEdits(rows, entry.id, {status: 'in_stock', ...fields});
    return edit.op === 'insert' || holds(entry, fields) ? undefined : {kind: 'useMine', edits};
}
