import assert from 'node:assert/strict';
import {amountOf, askedOn, growth, isBought, isOpen, linesIn, notesOf, sum, takenFrom, tally} from './amounts';
import {changesNothing, changesOnly, changesOnlyOpenLines, checkNotesAreOn, keepsNotes, listGrows} from './checks';
import {bury, isAmountSetSince, isUnbuiltOn, lineOf} from './lines';
import {same} from './view';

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

/** An add that went with a change that lost. */
export function withheldAsk({deed, ledger}) {
    const {thing} = deed.says;
    ledger.owe(deed, view => linesIn(view).some(line => isOpen(line) && line.says.thing === thing));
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

/** How much a recipe's need comes to on the list is for the tests of needs. These are its bounds. */
export function need(it) {
    const {deed, before, after, changes, ledger} = it;
    const linesFor = view => linesIn(view).filter(({says}) => says.thing === deed.thing);
    const isOfThing = ({was, is}) => (is ?? was).says.thing === deed.thing;
    const last = ledger.arrived.findLast(other => other.changes.some(isOfThing) || other.kind === 'undo');
    assert.equal(it.result.status, 'applied', 'An add did not apply');
    changesOnlyOpenLines(it);
    changesOnly(
        it,
        change => isOfThing(change) && takenFrom(change, it) < 0,
        'A need lowered a line, or raised another',
    );
    keepsNotes(it, {});
    if (
        last?.kind === 'need' &&
        same([last.thing, last.needs], [deed.thing, deed.needs]) &&
        same(last.sawTicks, deed.sawTicks)
    ) {
        changesNothing(it, 'The same need was added twice');
    }
    const boughtUnseen = linesFor(before).filter(line => isBought(line) && !deed.sawTicks.includes(line.tickId));
    const home = changes[0] ?? linesFor(after).find(line => line.needIds.includes(deed.id)) ?? boughtUnseen[0];
    assert.ok(home, 'What is needed is neither listed nor bought');
    if (home.id !== deed.id) {
        ledger.merge(deed.id, home.id);
    }
}

const added = ({changes: [change]}) => (change ? askedOn(change.is) - askedOn(change.was) : 0);
const needsSoFar = ({ledger}) => ledger.arrived.filter(({kind, of}) => kind === 'need' || of?.kind === 'takeOff');

/** Only what needs have put on a line may come off it. Returns how much did. */
function takeBack(it, line) {
    const needs = needsSoFar(it);
    const taken = sum(it.changes.map(change => takenFrom(change, it)));
    changesOnly(it, ({was}) => was === line && isOpen(was), 'Taking back a need changed another line');
    keepsNotes(it, {});
    assert.ok(taken >= 0 && taken <= sum(needs.map(added)), 'Taking back a need took what someone had typed');
    assert.ok(
        taken === 0 || needs.some(each => added(each) > 0 && !isAmountSetSince(it, each, line)),
        'Taking back a need changed an amount set since',
    );
    bury(it, []);
    return taken;
}

export function undoNeed(it) {
    const {deed, ledger} = it;
    const isAlone = needsSoFar(it).length === 1 && ledger.since(deed.of, ledger.trail(deed.of.id)).length === 0;
    const taken = takeBack(it, lineOf(it, deed.of.id));
    assert.ok(!isAlone || taken === added(deed.of), 'Undoing a need did not take back what it added');
}

export function takeOff(it) {
    takeBack(it, lineOf(it, it.deed.saw.id));
}

export function undoTakeOff(it) {
    const {deed, changes, ledger} = it;
    const graves = ledger.graves.filter(({keepers}) => keepers.delete(deed.of));
    changesOnlyOpenLines(it);
    changesOnly(it, change => takenFrom(change, it) < 0, 'Putting a meal back lowered a line');
    assert.ok(changes.length <= 1, 'Putting a meal back changed several lines');
    ledger.followLines(
        it,
        graves.flatMap(({ids}) => ids),
    );
}
