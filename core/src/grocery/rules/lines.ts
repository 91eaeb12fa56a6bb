import {noteRename} from '../../catalog';
import {byId} from '../../helpers/sorting';
import {correctEntry} from '../../kitchen';
import {type ChangeContext, editRow, holds, isCurrent, mustExist, pick, type Verdict} from '../../model';
import {bury, deletionOf, joinDeletion, makeAlias, unbury} from '../../model/former';
import type {Add, LineEdit, Removal, Restore, TakeBack} from '../intents';
import {isAskFor, lineHolding, openLinesOf} from '../lines';
import {endStrays, foldOf, lineApart, placeLine, takeShare, withNewAsk} from './folding';

export function addLine(context: ChangeContext, {line, unlessListed}: Add): Verdict {
    const {draft} = context;
    const open = unlessListed ? openLinesOf(draft, line.catalogItemId).sort(byId) : [];
    const listed = open.find(({unit}) => unit === line.unit) ?? open[0];
    if (!draft.get('groceryItems', line.id) && !draft.get('formerLines', line.id)) {
        return listed ? makeAlias(context, 'groceryItems', line.id, listed.id) : placeLine(context, line);
    }
}

export function editLine(context: ChangeContext, {basis, fields}: LineEdit): Verdict {
    const line = lineApart(context, basis.id) ?? mustExist(lineHolding(context.draft, basis.id));
    return editRow(context, line, line.id === basis.id ? basis : {...basis, isStale: true}, fields, edited => {
        const asksTheSame = holds(line, pick(edited, ['catalogItemId', 'quantity', 'unit']));
        const neededQuantity = holds(line, pick(edited, ['quantity', 'unit'])) ? line.neededQuantity : 0;
        placeLine(context, asksTheSame ? edited : {...withNewAsk(edited), neededQuantity, editId: context.changeId});
        correctEntry(context, line, edited);
    });
}

export function renameLine(context: ChangeContext, edit: LineEdit): Verdict {
    const before = mustExist(lineHolding(context.draft, edit.basis.id));
    const verdict = editLine(context, edit);
    noteRename(context, before.catalogItemId, mustExist(lineHolding(context.draft, edit.basis.id)).catalogItemId);
    return verdict;
}

/** Takes one add off the line that holds it, and leaves what others put there. */
export function takeBackAdd(context: ChangeContext, {id, ...added}: TakeBack): Verdict {
    const line = lineApart(context, id);
    const share = {...added, noteBefore: null, wasBlank: false, editId: null};
    if (!line || !takeShare(context, line, share, () => bury(context, 'groceryItems', line))) {
        return 'conflict';
    }
    const rest = context.draft.get('groceryItems', id);
    return rest && placeLine(context, rest);
}

/** A line that has changed can still be deleted by someone who saw all that it says now. */
export function removeLine(context: ChangeContext, removal: Removal): Verdict {
    const {id, basis, shown} = removal;
    const strays = endStrays(context, removal, stray => bury(context, 'groceryItems', stray));
    const line = lineApart(context, id) ?? lineHolding(context.draft, id);
    if (!line || (line.status === 'bought' && strays.length > 0)) {
        return joinDeletion(context, 'groceryItems', id);
    }
    const whole = strays.reduceRight((sum, stray) => ({...sum, ...foldOf(sum, stray)}), line);
    const looksAsSeen =
        shown && isAskFor(context.draft, line, shown) && holds(whole, pick(shown, ['quantity', 'note', 'status']));
    const wasSeen = looksAsSeen || (line.id === id && isCurrent(basis, line));
    return wasSeen ? bury(context, 'groceryItems', line) : 'conflict';
}

/** Undoes a deletion. The line stays away while someone else's deletion, or a tick, stands. */
export function restoreLine(context: ChangeContext, {deletedId, line, adds, changed}: Restore): Verdict {
    const {draft} = context;
    for (const id of adds.filter(add => draft.get('formerLines', add)?.kind === 'deletedLine')) {
        restoreLine(context, {deletedId: id, line: {...line, id}, adds: []});
    }
    const standing = lineHolding(draft, line.id) ?? lineHolding(draft, deletedId);
    if (standing) {
        return lineHolding(draft, line.id) ? undefined : makeAlias(context, 'groceryItems', line.id, standing.id);
    }
    // A phone can show, delete and restore a line that the server never made.
    const wasDeleted = !context.undoes || deletionOf(draft, 'groceryItems', deletedId);
    const kept = wasDeleted && unbury(context, 'groceryItems', deletedId, line.id);
    if (!kept) {
        return 'overruled';
    }
    placeLine(context, {...line, ...kept, ...changed, id: line.id});
    if (changed && kept.catalogItemId && kept.catalogItemId !== line.catalogItemId) {
        noteRename(context, kept.catalogItemId, line.catalogItemId);
    }
}
