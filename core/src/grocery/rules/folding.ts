import {countOf, differenceOf, MAX_QUANTITY, totalOf} from '../../amounts';
import {byId} from '../../helpers/sorting';
import {joinNotes, NOTE_LENGTH, unjoinNote} from '../../items';
import {type ChangeContext, type FormerLine, type GroceryItem, holds, revise} from '../../model';
import {makeAlias, remember, trailOf} from '../../model/former';
import type {Ending} from '../intents';
import {isAskFor, openLinesOf} from '../lines';
import {joinNeeds, unjoinNeeds} from '../needs/ledger';

/** What one add put on a line. */
type Share = Pick<FormerLine, 'quantity' | 'noteBefore' | 'noteAfter' | 'wasBlank' | 'editId'> & {
    unit?: unknown;
    row?: object;
};

export const withNewAsk = (line: GroceryItem): GroceryItem => ({...line, askVersion: line.version});

export type Foldable = Pick<GroceryItem, 'quantity' | 'unit' | 'note'>;

/** What two lines of one item say as one, if they have the same unit and all of both fits. */
export function foldOf(twin: Foldable, line: Foldable): {quantity: number; note: string | null} | undefined {
    const both = {quantity: totalOf([twin, line]), note: joinNotes(twin.note, line.note)};
    const fits = both.quantity <= MAX_QUANTITY && (both.note ?? '').length <= NOTE_LENGTH;
    return twin.unit === line.unit && fits ? both : undefined;
}

/** Puts a line on the list. An open one folds into a line of the same item and unit, if all of it fits there. */
export function placeLine(context: ChangeContext, line: GroceryItem): void {
    const {draft} = context;
    for (const twin of line.status === 'open' ? openLinesOf(draft, line.catalogItemId).sort(byId) : []) {
        const both = foldOf(twin, line);
        if (both && twin.id !== line.id) {
            // Both lines' histories count, so that an edit made on another outcome of this fold loses.
            const history = twin.history + line.history;
            draft.put('groceryItems', withNewAsk(revise({...twin, history, ...joinNeeds(twin, line)}, both, context)));
            draft.remove('groceryItems', line.id);
            const before = {noteBefore: twin.note, wasBlank: twin.quantity === null, editId: twin.editId};
            const share = {...before, quantity: countOf(line), noteAfter: both.note};
            return remember(context, line.id, 'folded', {...share, foldedInto: twin.id, row: line});
        }
    }
    draft.remove('formerLines', line.id);
    draft.put('groceryItems', line);
}

/** Takes one add off a line, unless someone has since said what the line should be. `empty` gets a line with no more. */
export function takeShare(context: ChangeContext, line: GroceryItem, share: Share, empty: () => void): boolean {
    const left = differenceOf(line, share);
    const note = unjoinNote(line.note, share.noteBefore, share.noteAfter);
    const isAsLeft = holds(line, {status: 'open', editId: share.editId, unit: share.unit});
    if (isAsLeft && left > 0) {
        const quantity = share.wasBlank && left === 1 ? null : left;
        context.draft.put(
            'groceryItems',
            withNewAsk(revise(line, {quantity, note, ...unjoinNeeds(line, share.row)}, context)),
        );
    } else if (isAsLeft && left === 0 && !note) {
        empty();
    } else {
        return false;
    }
    return true;
}

/**
 * The line with this id, as whoever named it knows it. A folded one is taken out of the line that holds it, so that
 * what is done to it touches nobody else's part. The caller must place it again, or delete it.
 */
export function lineApart(context: ChangeContext, id: string): GroceryItem | undefined {
    const {draft} = context;
    const fold = draft.get('formerLines', id);
    const holder = fold?.kind === 'folded' && draft.get('groceryItems', fold.foldedInto ?? id);
    const share = holder && {...fold, unit: fold.row.unit};
    const isApart = share && takeShare(context, holder, share, () => makeAlias(context, 'groceryItems', holder.id, id));
    return isApart ? {...holder, ...fold.row, id} : draft.get('groceryItems', id);
}

/**
 * Offline, an add folds into the line that the phone shows. The server may put it elsewhere, and then it strays. A tick
 * or a delete names such adds, and `end` gets each stray that is still a part of what was `shown`.
 */
export function endStrays(
    context: ChangeContext,
    {id, adds, shown}: Ending,
    end: (line: GroceryItem) => void,
): GroceryItem[] {
    const {draft, userId} = context;
    const ended: GroceryItem[] = [];
    // The latest first, since an earlier one may hold it.
    for (const add of adds.filter(each => !trailOf(draft, 'groceryItems', each).includes(id)).reverse()) {
        const holdsMore = draft.where('formerLines', 'foldedInto', add).some(({kind}) => kind === 'folded');
        const last = {...draft.get('formerLines', add)?.row, ...draft.get('groceryItems', add)} as GroceryItem;
        const isOwn = last.status === 'open' && (last.changedBy ?? last.addedBy) === userId && !holdsMore;
        const isShown =
            isOwn && (!shown || (isAskFor(draft, last, shown) && totalOf([...ended, last]) < countOf(shown)));
        const stray = isShown && lineApart(context, add);
        if (stray) {
            ended.push(stray);
            end(stray);
        }
    }
    return ended;
}
