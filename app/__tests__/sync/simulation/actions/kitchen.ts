import * as core from '@kitchen/core';
import {any, inEditor, inTurn, tapOn} from './choices';
import {someAmount, someName, tick} from './list';

const onEntry = makeEdits => tapOn('kitchenEntries', any, makeEdits);

function typed(turn) {
    const {quantity: amount, unit} = someAmount(turn);
    const expiry = {expiresAt: core.addDays(turn.person.today, turn.pick([1, 2, 3, 9]))};
    return core.withTracking(turn.pick([expiry, expiry, {amount, unit}, {amount, unit, ...expiry}]));
}

function stock(turn) {
    const {rows, index, today} = turn.person;
    const {quantity: amount, unit} = someAmount(turn);
    turn.person.tap(
        core.stockingEdits(rows, [{item: index.resolve(someName(turn)), amount, unit, expiresAt: null}], today),
    );
}

function tidyUp({person, pick}) {
    const ids = person
        .rowsOf('kitchenEntries')
        .filter(({status}) => status === 'in_stock')
        .slice(0, 2)
        .map(({id}) => id);
    person.tap(core.tidyUpEdits(person.rows, ids, pick(core.TIDY_ANSWERS), person.today));
}

const editEntry = onEntry(({id}, turn) => core.updateEntryEdits(turn.person.rows, id, typed(turn)));

export const KITCHEN = {
    stock: [2, stock],
    editEntry: [6, editEntry],
    tickAndDate: [4, inTurn(tick, editEntry)],
    leaveEntryEditorOpen: [
        3,
        inEditor('kitchenEntries', any, (entry, turn) =>
            turn.person.tap(core.saveEntryEdits(turn.person.rows, entry, typed(turn))),
        ),
    ],
    useUp: [2, onEntry(({id}, {person}) => core.updateEntryEdits(person.rows, id, {status: 'used_up'}))],
    deleteEntry: [1, onEntry(core.deleteEntryEdit)],
    buyAgain: [2, onEntry(({id}, {person}) => core.buyAgainEdits(person.rows, id))],
    tidyUp: [3, tidyUp],
};
