import assert from 'node:assert/strict';
import {growth, isBought, linesIn, notesOf} from './amounts';
import {same} from './view';

/*
 * What promises share. Each gets a case: the `deed`, its `result`, the server's view `before` and `after`, the
 * `changes` between the two, and the `ledger`.
 */

export function changesNothing({changes}, message) {
    assert.deepEqual(changes, [], message);
}

export function changesOnly({changes}, isAllowed, message) {
    assert.deepEqual(
        changes.filter(change => !isAllowed(change)),
        [],
        message,
    );
}

export function changesOnlyOpenLines(it) {
    const isOpenLine = ({table, was, is}) => table === 'groceryItems' && !isBought(was) && !isBought(is);
    changesOnly(it, isOpenLine, 'A change to the list rewrote a purchase');
}

export function listGrows(it, expected, message) {
    assert.deepEqual(growth(it), expected, message);
}

/** Notes go only if they are in `seen`, and come only if they are in `written`. */
export function keepsNotes({before, after}, {seen = [], written = []}) {
    const [was, is] = [before, after].map(view => notesOf(...linesIn(view).map(({says}) => says)));
    assert.deepEqual(
        was.filter(note => !is.includes(note) && !seen.includes(note)),
        [],
        'A note was erased unseen',
    );
    assert.deepEqual(
        is.filter(note => !was.includes(note) && !written.includes(note)),
        [],
        'A note came from nowhere',
    );
}

/** Where the design allows several outcomes: the first that passes, or else the first one's failure. */
export function oneOf(outcomes, check) {
    const failures = [];
    for (const outcome of outcomes) {
        try {
            check(outcome);
            return outcome;
        } catch (error) {
            failures.push(error);
        }
    }
    throw failures[0];
}

export function checkNotesAreOn(line, asked) {
    const isKept = notesOf(asked).every(note => notesOf(line?.says).includes(note));
    assert.ok(isKept, 'A note was lost');
}

/** Each value that an undo changed was as its deed had left it, and is as that deed had seen it. */
export function checkSetBack(was, is, saw, fields) {
    for (const field of Object.keys(was.says).filter(each => !same(was.says[each], is.says[each]))) {
        const values = [was.says[field], is.says[field]];
        assert.deepEqual(values, [fields[field], saw.says[field]], "An undo erased someone else's edit");
    }
}
