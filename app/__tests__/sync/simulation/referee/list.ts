import assert from 'node:assert/strict';
import {amountOf, growth, isBought, isOpen, keyOf, linesIn, notesOf, sum, takenFrom, tally} from './amounts';
import {changesNothing, changesOnly, changesOnlyOpenLines, keepsNotes, listGrows} from './checks';
import {holds, isMadeUp, same} from './view';

export const lineOf = ({ledger, before}, id) => ledger.holder(before.groceryItems, id);

/** Whether this ask is still there as it was made, with nothing but other asks beside it. */
function isUnbuiltOn(it, ask) {
    const later = ask?.changes?.length > 0 && it.ledger.since(ask, it.ledger.trail(ask.id));
    return later && later.every(({kind}) => kind === 'ask');
}

/** Whether nothing stands in the way of a change to the line that was seen. */
function isAsSeen(it) {
    const {saw} = it.deed;
    const ask = it.ledger.arrived.find(({kind, id}) => kind === 'ask' && id === saw.id);
    const line = it.before.groceryItems[saw.id];
    return line ? line.stamp === saw.stamp : saw.stamp === '1:0' && isUnbuiltOn(it, ask);
}

/** The open lines that the server made of asks which their author saw as part of another line. */
export function straysOf(it) {
    const {deed} = it;
    const lines = deed.ownIds.map(id => lineOf(it, id));
    return [...new Set(lines)].filter(line => isOpen(line) && line !== lineOf(it, deed.saw.id));
}

/** How much of those nobody has done anything to. None, if its author had made the line less than that. */
export function untouchedStrays(it, seen) {
    const {deed, ledger} = it;
    const asks = ledger.arrived.filter(({kind, id}) => kind === 'ask' && deed.ownIds.includes(id));
    const isLeftAlone = ask =>
        ask.changes.length > 0 && ledger.since(ask, ledger.trail(ask.id)).every(later => asks.includes(later));
    const isStray = ask => straysOf(it).includes(lineOf(it, ask.id)) && keyOf(ask.says) === keyOf(deed.saw.says);
    const total = sum(asks.filter(ask => isStray(ask) && isLeftAlone(ask)).map(({says}) => amountOf(says)));
    return total < seen ? total : 0;
}

export function ask(it) {
    const {deed, before, after, ledger} = it;
    const listed = linesIn(before).filter(line => isOpen(line) && line.says.thing === deed.says.thing);
    assert.equal(it.result.status, 'applied', 'An add did not apply');
    if (deed.unlessListed && listed.length > 0) {
        changesNothing(it, 'What was listed already was added again');
        return ledger.merge(deed.id, (listed.find(({says}) => says.unit === deed.says.unit) ?? listed[0]).id);
    }
    changesOnlyOpenLines(it);
    listGrows(it, tally([deed.says]), 'An add did not count exactly once');
    keepsNotes(it, {written: notesOf(deed.says)});
    ledger.followLines(it, [deed.id]);
    checkNotesAreOn(ledger.holder(after.groceryItems, deed.id), deed.says);
}

function checkNotesAreOn(line, asked) {
    const isKept = notesOf(asked).every(note => notesOf(line?.says).includes(note));
    assert.ok(isKept, 'A note was lost');
}

function checkCorrection(it, id, wanted) {
    const line = it.before.groceryItems[id];
    const amounts = ({thing, quantity, unit}) => ({thing, amount: quantity, unit});
    const entries = Object.values(it.before.kitchenEntries).filter(({tickId}) => tickId === line.tickId);
    const {thing, ...amount} = amounts(line.says);
    const entry = entries.find(each => holds(each, amount));
    changesOnly(it, change => [id, entry?.id].includes(change.id), 'Correcting a purchase changed another');
    assert.ok(holds(it.after.groceryItems[id], wanted), 'A correction missed its line');
    const corrected = entry && {...entry.says, ...amounts({...line.says, ...wanted})};
    assert.deepEqual(it.after.kitchenEntries[entry?.id]?.says, corrected, 'A line and its entry disagree');
}

/** Whether a line says what a lost edit asked for, or it has left the list and another has all that it asked for. */
export function isGranted({deed, ledger}, view) {
    const {saw, fields, phone} = deed;
    const lines = ledger.trail(saw.id).flatMap(id => view.groceryItems[id] ?? []);
    const edits = [...ledger.debts.keys()].filter(each => each.fields && each.phone === phone && each.rowId === saw.id);
    const isCovered = ({saw: {says}, fields: set}) => {
        const wanted = {...says, ...set};
        const alike = linesIn(view).filter(
            line => keyOf(line.says) === keyOf(wanted) && (isOpen(line) || lines.includes(line)),
        );
        const notes = notesOf(...alike.filter(isOpen).map(line => line.says));
        const isEnough = alike.some(isOpen) && sum(alike.map(line => amountOf(line.says))) >= amountOf(wanted);
        return isEnough && notesOf(wanted).every(note => notes.includes(note));
    };
    return lines.some(line => holds(line, fields)) || (!isOpen(view.groceryItems[saw.id]) && edits.some(isCovered));
}

export function editLine(it) {
    const {deed, before, after, changes, ledger} = it;
    const {saw, fields} = deed;
    const wanted = {...saw.says, ...fields};
    if (changes.length === 0) {
        const isMoot = view => isGranted(it, view);
        const isDone = holds(lineOf(it, saw.id), fields);
        assert.ok(isDone || !isAsSeen(it), 'An edit lost to nothing');
        return isDone ? undefined : ledger.owe(deed, isMoot);
    }
    assert.deepEqual(before.groceryItems[saw.id]?.says ?? saw.says, saw.says, 'An edit overwrote what it had not seen');
    keepsNotes(it, {seen: notesOf(saw.says), written: notesOf(wanted)});
    if (isBought(saw)) {
        return checkCorrection(it, saw.id, fields);
    }
    changesOnlyOpenLines(it);
    listGrows(it, tally([wanted], [saw.says]), 'An edit changed more or less than it had seen');
    ledger.followLines(it, [saw.id]);
    checkNotesAreOn(ledger.holder(after.groceryItems, saw.id), wanted);
}

/** Notes what left the list, and that this deed keeps it away. */
export function bury(it, namedIds) {
    const {deed, before, changes, ledger} = it;
    const graves = changes.map(({id, was, is}) => {
        const quantity = takenFrom(was, it) / 100;
        const ids = is ? namedIds.filter(named => ledger.holder(before.groceryItems, named) === was) : [id];
        return {ids, asks: [{...was.says, quantity}], keepers: new Set([deed])};
    });
    graves.forEach(({ids}) => ids.forEach(id => ledger.detach(id)));
    ledger.graves.push(...graves);
}

export function deleteLine(it) {
    const {deed, before, changes, result, ledger} = it;
    const {saw, ownIds} = deed;
    const line = lineOf(it, saw.id);
    const strays = straysOf(it);
    // A delete wins over an unseen correction of a made-up name.
    const seen = {...saw.says, thing: isMadeUp(saw.says.thing) && line ? line.says.thing : saw.says.thing};
    const isSeen = ({was}) => [line, ...strays].includes(was) && [seen, saw.says].map(keyOf).includes(keyOf(was.says));
    changesOnlyOpenLines(it);
    changesOnly(it, isSeen, 'A delete removed what it had not seen');
    keepsNotes(it, {
        seen: notesOf(saw.says, ...ledger.arrived.filter(({id}) => ownIds.includes(id)).map(({says}) => says)),
    });
    const taken = sum(changes.map(({was}) => takenFrom(was, it)));
    assert.ok(taken <= amountOf(saw.says), 'A delete removed more than it had seen');
    if (isOpen(line) && takenFrom(line, it) === 0) {
        assert.ok(!isAsSeen(it), 'A delete lost to nothing');
        return ledger.owe(deed, view => !isOpen(view.groceryItems[line.id]));
    }
    const isExact = before.groceryItems[saw.id] && isOpen(line) && ownIds.length === 0;
    assert.ok(!isExact || same(line.says, seen), 'A delete removed an edit that it had not seen');
    assert.ok(changes.length === 0 || result.status === 'applied', 'A delete that lost was written');
    assert.ok(taken >= untouchedStrays(it, amountOf(saw.says)), 'A deleted add stayed on the list');
    if (!line) {
        ledger.graveOf(saw.id)?.keepers.add(deed);
    }
    bury(it, [saw.id, ...ownIds]);
}

export function undoDeleteLine(it) {
    const {deed, ledger} = it;
    const graves = ledger.graves.filter(({keepers}) => keepers.delete(deed.of));
    const due = graves.filter(({keepers}) => keepers.size === 0);
    const asks = due.flatMap(grave => grave.asks);
    changesOnlyOpenLines(it);
    listGrows(it, tally(asks), 'Undoing a delete did not bring back just what it alone kept away');
    keepsNotes(it, {written: notesOf(...asks)});
    ledger.followLines(
        it,
        due.flatMap(({ids}) => ids),
    );
}

/** Whether someone who saw the whole line has said, since this deed, how much it should hold. */
export function isAmountSetSince({ledger}, deed, line) {
    const placed = ledger.arrived.findLast(
        ({rowId, changes}) => rowId === deed.id && changes.length > 0 && rowId !== line.id,
    );
    return ledger.since(placed ?? deed, [line.id]).some(({kind, saw, fields, changes, isUndone}) => {
        const wasWhole = changes.some(({id, was, is}) => id === saw?.id && id === line.id && was && is);
        return kind === 'editLine' && isOpen(saw) && 'quantity' in fields && wasWhole && !isUndone;
    });
}

export function undoAsk(it) {
    const {deed, changes} = it;
    const {id, says} = deed.of;
    const line = lineOf(it, id);
    if (changes.length === 0) {
        return assert.ok(!isUnbuiltOn(it, deed.of), 'Undoing an add took nothing back');
    }
    assert.ok(deed.of.changes.length > 0, 'Undoing an add that did nothing took something');
    changesOnly(it, ({was}) => was === line && isOpen(was), 'Undoing an add changed another line');
    assert.ok(!isAmountSetSince(it, deed.of, line), 'Undoing an add changed an amount set since');
    assert.deepEqual(Object.values(growth(it)), [-amountOf(says)], 'Undoing an add took more or less than it added');
    keepsNotes(it, {seen: notesOf(says)});
    bury(it, [id]);
}

export function undoEditLine(it) {
    const {deed, changes, ledger} = it;
    const {saw, fields} = deed.of;
    const hadEffect = deed.of.changes.length > 0;
    if (changes.length === 0) {
        const wasLeftAlone = hadEffect && ledger.since(deed.of, ledger.trail(saw.id)).length === 0;
        return assert.ok(!wasLeftAlone, 'Undoing an edit took nothing back');
    }
    assert.ok(hadEffect, 'Undoing an edit that did nothing changed something');
    keepsNotes(it, {seen: notesOf(fields), written: 'note' in fields ? notesOf(saw.says) : []});
    if (isBought(saw)) {
        const {was, is} = changes.find(({id}) => id === saw.id);
        checkSetBack(was, is, saw, fields);
        return checkCorrection(it, saw.id, is.says);
    }
    changesOnlyOpenLines(it);
    // It may have been able to take back only its note, or only its name.
    const edited = {...saw.says, ...fields};
    const outcomes = [saw.says, edited].flatMap(({thing}) =>
        [saw.says, edited].map(({quantity, unit}) => ({thing, quantity, unit})),
    );
    const line = lineOf(it, saw.id).says;
    const isTakenBack = outcomes.some(({thing, ...amount}) =>
        same(
            growth(it),
            tally([{...amount, thing: 'thing' in fields ? thing : line.thing}], [{...edited, thing: line.thing}]),
        ),
    );
    assert.ok(isTakenBack, "Undoing an edit changed someone else's ask");
    ledger.followLines(it, [saw.id]);
}

/** Each value that an undo changed was as its deed had left it, and is as that deed had seen it. */
export function checkSetBack(was, is, saw, fields) {
    for (const field of Object.keys(was.says).filter(each => !same(was.says[each], is.says[each]))) {
        const values = [was.says[field], is.says[field]];
        assert.deepEqual(values, [fields[field], saw.says[field]], "An undo erased someone else's edit");
    }
}
