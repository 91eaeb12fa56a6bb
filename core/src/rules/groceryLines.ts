import {v5 as uuidV5} from 'uuid';
import {MAX_QUANTITY, roundQuantity} from '../amounts';
import {NOTE_LENGTH} from '../items';
import type {FormerLine, GroceryItem} from '../model/entities';
import type {Payload} from '../model/protocol';
import type {RowReader} from '../model/rows';
import {compareText} from '../helpers/sorting';
import {rememberId, standingRow} from './aliases';
import {homeItem} from './catalog';
import {type ChangeContext, homeOf, mustExist, Refusal, type Verdict} from './context';
import {strayLineOf} from './strayAdds';
import {FIRST_VERSION, isCurrent, revise} from './versions';

const NOTE_SEPARATOR = '; ';
const RESTORED_NAMESPACE = 'c2a9e7f4-3d58-4b61-a0c3-95e1f6d8b742';

export function openLinesOf(rows: RowReader, catalogItemId: string): GroceryItem[] {
    return rows.where('groceryItems', 'catalogItemId', catalogItemId).filter(line => line.status === 'open');
}

/** The line with this id or, if it was folded, the line that holds it now. */
export function lineHolding(rows: RowReader, id: string): GroceryItem | undefined {
    return standingRow(rows, 'groceryItems', id);
}

function joinNotes(kept: string | null, added: string | null): string | null {
    if (!kept || !added) {
        return kept ?? added;
    }
    if (kept.toLowerCase().split(NOTE_SEPARATOR).includes(added.toLowerCase())) {
        return kept;
    }
    // Cutting may split an emoji, whose first half must go too.
    return (kept + NOTE_SEPARATOR + added).slice(0, NOTE_LENGTH).replace(/[\ud800-\udbff;\s]+$/u, '');
}

function retire(context: ChangeContext, {id, addedBy}: GroceryItem, fold?: Partial<FormerLine>): void {
    context.draft.remove('groceryItems', id);
    rememberId(context, id, {addedBy, ...fold});
}

/** Puts a line on the list, folding it into an open line of the same item and unit if there is one. */
export function placeLine(context: ChangeContext, line: GroceryItem): void {
    const {draft, changeId} = context;
    const twin = openLinesOf(draft, line.catalogItemId).find(({id, unit}) => id !== line.id && unit === line.unit);
    if (!twin) {
        draft.put('groceryItems', line);
        return;
    }
    const added = line.quantity ?? 1;
    const quantity = roundQuantity((twin.quantity ?? 1) + added);
    if (quantity > MAX_QUANTITY) {
        throw new Refusal('invalid', `quantity: The line would hold more than ${MAX_QUANTITY}`);
    }
    const note = joinNotes(twin.note, line.note);
    // Both lines' histories count, so that an edit made on another outcome of this fold loses.
    draft.put('groceryItems', revise({...twin, history: twin.history + line.history}, {quantity, note}, changeId));
    retire(context, line, {
        foldedInto: twin.id,
        // A line that has been changed is more than one add, so it cannot be taken back.
        quantity: line.version === FIRST_VERSION.version ? added : null,
        noteBefore: twin.note,
        noteAfter: note,
        wasBlank: twin.quantity === null,
    });
}

/** A line comes back once, however many people undo deleting it, and not at all if its deletion lost a conflict. */
function restoreLine(context: ChangeContext, deletedId: string, line: GroceryItem): Verdict {
    const {draft} = context;
    const former = draft.get('formerLines', deletedId);
    const markId = uuidV5(deletedId, RESTORED_NAMESPACE);
    if (draft.get('formerLines', markId)) {
        // A line is renamed by bringing it back as another item, so someone may have given it another name.
        const standing = lineHolding(draft, markId);
        return standing && standing.catalogItemId !== line.catalogItemId ? {standing} : undefined;
    }
    if (lineHolding(draft, deletedId) && former?.quantity !== 0) {
        return;
    }
    rememberId(context, markId, {foldedInto: line.id});
    placeLine(context, {...line, addedBy: former?.addedBy ?? line.addedBy});
}

export function addLine(context: ChangeContext, payload: Payload<'groceryItems', 'insert'>): Verdict {
    const {draft, userId, now} = context;
    const {id, quantity = null, unit = null, note = null, unlessListed, restores} = payload;
    const catalogItemId = homeItem(context, payload.catalogItemId).id;
    if (draft.get('groceryItems', id) ?? draft.get('formerLines', id)) {
        return;
    }
    const line: GroceryItem = {
        id,
        homeId: homeOf(context),
        catalogItemId,
        quantity,
        unit,
        note,
        status: 'open',
        addedBy: userId,
        createdAt: now,
        boughtAt: null,
        boughtOn: null,
        tickId: null,
        ...FIRST_VERSION,
    };
    // In order of id, so that every database and phone picks the same line.
    const open = unlessListed ? openLinesOf(draft, catalogItemId).sort((a, b) => compareText(a.id, b.id)) : [];
    const listed = open.find(other => other.unit === unit) ?? open[0];
    if (listed) {
        // It adds nothing, but a tick that is queued for it must find the line.
        return retire(context, line, {foldedInto: listed.id, quantity: 0});
    }
    return restores ? restoreLine(context, restores, line) : placeLine(context, line);
}

export function editLine(context: ChangeContext, payload: Payload<'groceryItems', 'update'>): Verdict {
    const {id, quantity, unit, note} = payload;
    const line = mustExist(lineHolding(context.draft, id));
    if (line.id !== id || !isCurrent(payload, line)) {
        return {standing: line};
    }
    const edited = revise(line, {quantity, unit, note}, context.changeId);
    if (line.status === 'open') {
        placeLine(context, edited);
    } else {
        context.draft.put('groceryItems', edited);
    }
}

/** Takes one add off the line that holds it, and leaves what others put there. */
function takeBackAdd(context: ChangeContext, payload: Payload<'groceryItems', 'delete'>, line: GroceryItem): Verdict {
    const {draft, changeId} = context;
    const fold = line.id === payload.id ? undefined : draft.get('formerLines', payload.id);
    const added = fold?.quantity ?? payload.takeBack ?? 1;
    const left = roundQuantity((line.quantity ?? 1) - added);
    if (line.status === 'bought' || (fold && added === 0)) {
        return;
    }
    const isOtherUnit = payload.unit !== undefined && payload.unit !== line.unit;
    if (isOtherUnit || fold?.quantity === null || (left <= 0 && !isCurrent(payload, line))) {
        return {standing: line};
    }
    if (fold) {
        draft.put('formerLines', {...fold, quantity: 0});
    }
    if (left > 0) {
        const quantity = fold?.wasBlank && left === 1 ? null : left;
        const note = fold?.noteAfter === line.note ? fold.noteBefore : line.note;
        draft.put('groceryItems', revise(line, {quantity, note}, changeId));
    } else {
        retire(context, line);
    }
}

export function deleteLine(context: ChangeContext, payload: Payload<'groceryItems', 'delete'>): Verdict {
    const line = lineHolding(context.draft, payload.id);
    if (!line) {
        const stray = strayLineOf(context.draft, payload.adds);
        return stray && retire(context, stray);
    }
    const wasFolded = line.id !== payload.id;
    // Someone who deletes a line that they have only just added means their own add, wherever it went.
    if (payload.takeBack !== undefined || (wasFolded && payload.version === FIRST_VERSION.version)) {
        return takeBackAdd(context, payload, line);
    }
    if (wasFolded || !isCurrent(payload, line)) {
        return {standing: line};
    }
    retire(context, line);
}
