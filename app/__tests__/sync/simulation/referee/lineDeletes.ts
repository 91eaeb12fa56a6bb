import assert from 'node:assert/strict';
import {amountOf, isOpen, keyOf, notesOf, sum, takenFrom, tally} from './amounts';
import {changesOnly, changesOnlyOpenLines, keepsNotes, listGrows} from './checks';
import {bury, isAsSeen, lineOf, straysOf, untouchedStrays} from './lines';
import {isMadeUp, same} from './view';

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
