import assert from 'node:assert/strict';
import {changesNothing, changesOnly, checkSetBack} from './checks';
import {isAgreedMeal, isPlanned, isPlannedAfterAll, joinsTwin, leavesTwin} from './meals';
import {holds, same} from './view';

/* Promises for every table but the grocery list: its rows are created, edited and removed. */

const rowOf = ({ledger}, view, {table, saw}) => ledger.holder(view[table], saw.id);

/** A rule may say no, as to a full slot or a date out of range. It must not claim that someone else was there first. */
const isForbidden = ({status, code}) => status === 'refused' && code !== 'not_found';

function changesOnlyItsRow(it, id) {
    const isOwn = change =>
        (change.table === it.table && change.id === id) || (it.deed.saw && isAgreedMeal(it, change));
    changesOnly(it, isOwn, 'A change went to another row');
}

export function create(it) {
    const {deed, result, after, ledger} = it;
    if (result.status !== 'applied') {
        assert.ok(isForbidden(result), 'A new row lost a conflict');
        changesNothing(it, 'A change that lost was written');
        return ledger.owe(deed, view => Boolean(view[deed.table][deed.id]) || isPlannedAfterAll(view, deed.says, deed));
    }
    if (joinsTwin(it, deed.id, deed.says)) {
        return;
    }
    assert.ok(!isPlanned(it.before, deed.says), 'A meal was planned twice');
    // A recipe that was written in a former home is kept private.
    const says = it.hasLeftHome ? {...deed.says, visibility: 'private'} : deed.says;
    changesOnlyItsRow(it, deed.id);
    assert.ok(holds(after[deed.table][deed.id], says), 'A new row is not as it was written');
}

function checkWasSeen({deed: {saw}, table, ledger}, row) {
    // Two phones may each make one item, and the first to arrive says how it starts out.
    if (table === 'catalogItems' && row.stamp === '1:0') {
        return;
    }
    // An entry may have started out otherwise than its shopper's phone showed it, as when another shopper made it.
    const made = ledger.purchases.findLast(({entry}) => entry?.id === row.id)?.entry;
    // A recipe turns private when its owner leaves, and a home changes hands. Neither is an edit.
    const isSeen = field =>
        ['visibility', 'ownerId'].includes(field) ||
        [saw, made].some(known => holds(known, {[field]: row.says[field]}));
    assert.ok(Object.keys(saw.says).every(isSeen), 'An edit overwrote one that it had not seen');
}

export function edit(it) {
    const {deed, result, before, after, changes, ledger} = it;
    const {saw, table} = deed;
    const [was, is] = [before, after].map(view => rowOf(it, view, deed));
    // A share reaches only the home that it was made in.
    const {visibility, ...text} = deed.fields;
    const fields = it.hasLeftHome && visibility === 'home' ? text : deed.fields;
    changesOnlyItsRow(it, was?.id);
    // An unshare never loses a conflict, though text that was edited with it does.
    if (is && visibility === 'private' && !isForbidden(result)) {
        assert.equal(is.says.visibility, 'private', 'An unshare did nothing');
    }
    if (changes.length > 0 && !(visibility === 'private' && same(is.says, {...was.says, visibility}))) {
        checkWasSeen(it, was);
        assert.deepEqual(is.says, {...was.says, ...fields}, 'An edit did not set just its own values');
    }
    // Not worth offering: that it was still here, the end of what is gone anyway, or a change to a deleted shop.
    const {checkedOn, ...news} = fields;
    const isMoot = view => {
        const row = rowOf(it, view, deed);
        return row
            ? holds(row, news)
            : {...saw.says, ...news}.status === 'used_up' ||
                  isPlannedAfterAll(view, {...saw.says, ...news}, deed) ||
                  (table === 'recipes' && !text.notes) ||
                  table === 'shops';
    };
    if (!holds(is, fields)) {
        const isOtherUnit = was?.says.unit !== saw.says.unit && ('amount' in fields || 'unit' in fields);
        assert.ok(was?.stamp !== saw.stamp || isOtherUnit || isForbidden(result), 'An edit lost to nothing');
        return isMoot(after) ? undefined : ledger.owe(deed, isMoot);
    }
}

export function remove(it) {
    const {deed, result, before, after, ledger} = it;
    const was = rowOf(it, before, deed);
    if (leavesTwin(it, deed.saw.id)) {
        return ledger.graves.push({ids: [deed.saw.id], row: deed.saw, keepers: new Set([deed])});
    }
    changesOnlyItsRow(it, was?.id);
    if (!was) {
        return ledger.graveOf(deed.saw.id)?.keepers.add(deed);
    }
    if (after[deed.table][was.id]) {
        changesNothing(it, 'A change that lost was written');
        assert.ok(was.stamp !== deed.saw.stamp || isForbidden(result), 'A delete lost to nothing');
        return ledger.owe(deed, view => !view[deed.table][was.id]);
    }
    checkWasSeen(it, was);
    ledger.graves.push({ids: [was.id], row: was, keepers: new Set([deed])});
}

export function undoCreate(it) {
    const {deed, before, after, changes, ledger} = it;
    const {table, id, says, status} = deed.of;
    const was = ledger.holder(before[table], id);
    if (status !== 'applied' || !was) {
        changesNothing(it, 'An undo changed another row');
        return status === 'applied' && ledger.graveOf(id)?.keepers.add(deed);
    }
    if (leavesTwin(it, id)) {
        return;
    }
    if ([...ledger.twins].some(twin => ledger.trail(twin).includes(was.id))) {
        const heir = changes.find(change => !change.was)?.is ?? after[table][was.id];
        assert.deepEqual(heir?.says, was.says, "Taking back a meal took someone else's planning of it");
        ledger.twins.delete(heir.id);
        ledger.merge(was.id, heir.id);
        return ledger.detach(heir.id);
    }
    changesOnlyItsRow(it, was.id);
    if (after[table][was.id]) {
        return assert.notEqual(was.stamp, '1:0', 'An undo left its new row');
    }
    assert.ok(was.stamp === '1:0' || holds(was, says), "An undo erased someone else's edit");
    ledger.graves.push({ids: [was.id], row: was, keepers: new Set([deed])});
}

export function undoEdit(it) {
    const {deed, result, before, after, changes, ledger} = it;
    const [was, is] = [before, after].map(view => rowOf(it, view, deed.of));
    const hadEffect = deed.of.changes.length > 0;
    changesOnlyItsRow(it, was?.id);
    if (changes.length > 0) {
        assert.ok(hadEffect, 'Undoing an edit that did nothing changed something');
        checkSetBack(was, is, deed.of.changes[0].was, deed.of.fields);
    } else if (hadEffect && was && !isForbidden(result)) {
        assert.ok(
            ledger.since(deed.of, [was.id]).length > 0 || !same(was.says, deed.of.changes[0].is.says),
            'Undoing an edit took nothing back',
        );
    }
}

export function undoRemove(it) {
    const {deed, result, after, ledger} = it;
    const grave = ledger.graves.find(({keepers}) => keepers.has(deed.of));
    if (isForbidden(result)) {
        return changesNothing(it, 'A change that lost was written');
    }
    grave?.keepers.delete(deed.of);
    if (grave?.keepers.size !== 0) {
        return changesNothing(it, 'What was deleted came back, though not by the undo of that deletion');
    }
    const {id} = deed.of.saw;
    if (id !== grave.row.id) {
        ledger.merge(grave.row.id, id);
    }
    ledger.twins.delete(id);
    ledger.detach(id);
    if (!joinsTwin(it, id, grave.row.says)) {
        changesOnlyItsRow(it, id);
        assert.deepEqual(after[it.table][id]?.says, grave.row.says, 'Undoing a delete did not bring it back');
    }
}
