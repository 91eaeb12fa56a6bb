import {withUnsentWork} from '../grocery';
import {newId} from '../helpers/ids';
import {canTake, Draft, type Edit, type PendingChange, readerOf, REVISION, type Tables, type Write} from '../model';
import {withDishName} from '../planner';
import {applyChange, type Author} from './apply';
import {TOO_NEW, WITHHELD} from './Batch';
import {isMistake, type LostEdit} from './offers';
import {parseEdit} from './parse';
import {undoOf} from './undo';

/** What a phone holds: the server's rows, those with its own unsent changes on top, and which rows these touch. */
export interface PhoneRows {
    confirmed: Tables;
    visible: Tables;
    pendingIds: ReadonlySet<string>;
    /** One that its server is known to have reached. */
    revision?: number;
}

export interface Prepared {
    /** The changes to queue, and what they do to the rows that the phone shows. */
    changes: PendingChange[];
    writes: Write[];
    /** Takes all of that back. */
    undo: Edit[];
    /** What can be seen already not to work, or not in full. */
    setbacks: LostEdit[];
}

/** Later changes build on a new item or recipe, so it stays whatever becomes of the rest of its action. */
const standsAlone = ({table, op}: Edit): boolean =>
    op === 'insert' && (table === 'catalogItems' || table === 'recipes');

/** An add never loses, and an undo takes back what it can, so neither needs the others. */
const canLose = ({table, op, undoes}: Edit): boolean =>
    !undoes && table !== 'catalogItems' && (op !== 'insert' || table === 'plannedMeals');

/** One action's edits, marked so that they apply together or not at all. */
function asOneAction(edits: readonly Edit[]): readonly Edit[] {
    const bound = edits.filter(edit => !standsAlone(edit));
    const action = bound.length > 1 && bound.some(canLose) && newId();
    return action ? [...edits.filter(standsAlone), ...bound.map(edit => ({...edit, action}))] : edits;
}

function tryEach(phone: PhoneRows, author: Author, edits: readonly Edit[]): Prepared {
    const draft = new Draft(readerOf(phone.visible));
    const {changes, undo, setbacks}: Omit<Prepared, 'writes'> = {changes: [], undo: [], setbacks: []};
    for (const edit of edits) {
        let change = {...edit, id: newId(), createdAt: author.now};
        const read = (): Edit => (change = withUnsentWork(withDishName(parseEdit(change), draft), draft, phone));
        const {result, writes} = applyChange(draft, author, change, read);
        if (result.status !== 'applied' || result.code === 'partly_undone') {
            setbacks.push({change, result});
        }
        if (result.status === 'applied' || writes.length > 0) {
            const after = new Draft(draft);
            after.include(writes);
            undo.push(...(edit.undoes ? [] : undoOf(change, draft, after)));
            changes.push(change);
            draft.include(writes);
        }
    }
    return {changes, writes: draft.writes, undo: undo.reverse(), setbacks};
}

/**
 * Turns what someone did with one tap into changes for the queue: all of it, or none. An undo does what it can. What the
 * server is too old for is never shown as done, so nothing comes to be built on it.
 */
export function prepareAction(phone: PhoneRows, author: Author, edits: readonly Edit[]): Prepared {
    const tried = tryEach(phone, author, asOneAction(edits));
    const isTaken = (edit: Edit): boolean => canTake(phone.revision ?? REVISION, edit);
    const failed = tried.setbacks.filter(({change}) => !change.undoes);
    if (failed.length === 0 && tried.changes.every(isTaken)) {
        return tried;
    }
    if (failed.some(isMistake)) {
        return {changes: [], writes: [], undo: [], setbacks: failed};
    }
    // The rest is offered back, and may then need the item that was made for it.
    const isKept = (edit: Edit): boolean => standsAlone(edit) && isTaken(edit);
    const withheld = tried.changes
        .filter(change => !isKept(change))
        .map(change => ({change, result: {id: change.id, ...(failed.length > 0 ? WITHHELD : TOO_NEW)}}));
    return {...tryEach(phone, author, tried.changes.filter(isKept)), undo: [], setbacks: [...failed, ...withheld]};
}
