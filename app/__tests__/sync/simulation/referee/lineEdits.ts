import assert from 'node:assert/strict';
import {amountOf, growth, isBought, isOpen, keyOf, linesIn, notesOf, sum, tally} from './amounts';
import {changesOnly, changesOnlyOpenLines, checkNotesAreOn, checkSetBack, keepsNotes, listGrows} from './checks';
import {isAsSeen, lineOf} from './lines';
import {holds, same} from './view';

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
        assert.ok(isDone || it.isWithheld || !isAsSeen(it), 'An edit lost to nothing');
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
