import assert from 'node:assert/strict';
import {amountOf, convert, isBought, isOpen, keyOf, sum, takenFrom, tally} from './amounts';
import {changesNothing, changesOnly, keepsNotes, listGrows, oneOf} from './checks';
import {lineOf, straysOf, untouchedStrays} from './lines';
import {isMadeUp, same} from './view';

const NEW_ENTRY = {tracked: false, expiresAt: null, status: 'in_stock'};

const newEntries = ({changes}) =>
    changes.filter(({table, was}) => table === 'kitchenEntries' && !was).map(({is}) => is);
const askOf = ({says: {thing, quantity, unit}}) => ({thing, quantity, unit});

/** The standing purchase that this tick repeats: it has bought the line, or ticked the same ask unseen. */
function repeatedPurchase({deed, ledger, before}, line, thing) {
    const standing = deed.isPart ? [] : ledger.purchases.filter(({ticks}) => ticks.size > 0);
    const isOfLine = ({lineIds}) => isBought(line) && line.says.thing === thing && lineIds.includes(line.id);
    const askIn = ({saw: {id, says}, isPart}) => [id, says.quantity, says.unit, isPart];
    const isOfAsk = ({ticks, entry}) =>
        before.kitchenEntries[entry?.id] &&
        !deed.sawEntries.some(({id}) => id === entry.id) &&
        [...ticks].some(
            other => same(askIn(other), askIn(deed)) && [entry, other.saw].some(({says}) => says.thing === thing),
        );
    return standing.find(isOfLine) ?? standing.find(isOfAsk);
}

/** This thing, and all that a made-up name among them has been changed to. */
function renamesOf(thing, {arrived}) {
    const renames = arrived
        .filter(deed => (deed.of ?? deed).kind === 'editLine' && deed.changes.length > 0)
        .map(({of, saw, fields}) => (of ? [of.fields.thing, of.saw.says.thing] : [saw.says.thing, fields.thing]));
    const names = new Set([thing]);
    names.forEach(name => renames.forEach(([from, to]) => from === name && isMadeUp(from) && names.add(to)));
    return names;
}

/** The things that the tick may have bought. A made-up name that has been corrected is bought under the new one. */
function thingsMeant({deed, ledger}, line) {
    const {thing} = deed.saw.says;
    if (!line || line.says.thing === thing || !renamesOf(thing, ledger).has(line.says.thing)) {
        return [thing];
    }
    // A name that the home has other uses for may be no slip, and then the rename was a swap.
    const hasUse = ({groceryItems, kitchenEntries}) =>
        Object.values({...groceryItems, ...kitchenEntries}).some(({says}) => says.thing === thing);
    const isCorrection = ({id, was, is}) =>
        id === line.id && was?.says.thing === thing && is?.says.thing === line.says.thing;
    const from = ledger.arrived.findLastIndex(({kind, changes}) => kind === 'editLine' && changes.some(isCorrection));
    const isSlip =
        from >= 0 && ledger.arrived.slice(from).every(({after, table}) => !hasUse(after) && table !== 'catalogItems');
    return isSlip ? [line.says.thing] : [line.says.thing, thing];
}

function checkKitchen(it, thing, quantity) {
    const {deed, after} = it;
    const due = {thing, amount: quantity, unit: deed.saw.says.unit, boughtAt: deed.day, ...NEW_ENTRY};
    const made = newEntries(it).map(({says}) => Object.fromEntries(Object.keys(due).map(key => [key, says[key]])));
    const isDue = quantity !== 0 && after.catalogItems[thing].says.isFood;
    assert.deepEqual(made, isDue ? [due] : [], 'A purchase is not in the kitchen exactly once');
}

/** The line as the shopper saw it before each of their own changes to it that lost. */
function sightsBeforeLosses({deed, ledger}) {
    const lost = ledger.arrived.filter(({phone, changes}) => phone === deed.phone && changes.length === 0);
    return lost.flatMap(({of, ...direct}) => {
        const {kind, saw, fields} = of ?? direct;
        return kind === 'editLine' && saw.id === deed.saw.id ? [{...saw.says, ...(of && fields)}] : [];
    });
}

/**
 * How much may come off the line: what was bought, unless less is wanted. If an edit of the shopper's lost, the tick may
 * instead settle the ask that they had edited, and a line that went into another may give up just its own share.
 */
function amountsCovered(it, line, thing, bought) {
    const {saw, ownIds} = it.deed;
    const wanted = amountOf(line.says);
    const covered = line.says.quantity === null ? wanted : convert(bought, saw.says.unit, line.says.unit);
    const plain = line.says.thing === thing ? Math.min(wanted, covered ?? wanted) : 0;
    const edited = sightsBeforeLosses(it).filter(says => keyOf(says) === keyOf(line.says));
    const isAlone = line.id !== saw.id && (edited.length > 0 || ownIds.length === 0);
    const shares = it.ledger.arrived
        .filter(each => isAlone && each.changes.length > 0 && (each.id ?? each.saw?.id) === saw.id)
        .map(each => amountOf({...(each.says ?? each.saw?.says), ...each.fields}));
    return [plain, ...edited.map(amountOf), ...shares.filter(share => edited.length > 0 || share < plain)];
}

export function tick(it) {
    const {deed, result, changes, ledger} = it;
    const line = lineOf(it, deed.saw.id);
    const strays = straysOf(it);
    const strayed = sum(strays.map(stray => takenFrom(stray, it)));
    const isOwn = ({table, was}) =>
        was ? isOpen(was) && [line, ...strays].includes(was) : table === 'groceryItems' || table === 'kitchenEntries';
    assert.equal(result.status, 'applied', 'A tick did not apply');
    changesOnly(it, isOwn, 'A tick changed what it had not seen');
    changesOnly(it, ({was, is}) => was || !isOpen(is), 'A tick made a new line');
    keepsNotes(it, {});
    assert.ok(strayed <= amountOf(deed), 'A tick bought more than it had seen');
    assert.ok(strayed >= untouchedStrays(it, amountOf(deed)), 'An add that was bought stayed on the list');

    const thing = oneOf(thingsMeant(it, line), meant => {
        const isRepeat = repeatedPurchase(it, line, meant);
        checkKitchen(it, meant, isRepeat ? strayed / 100 : deed.quantity);
        if (isOpen(line)) {
            const allowed = isRepeat ? [0] : amountsCovered(it, line, meant, amountOf(deed) - strayed);
            assert.ok(allowed.includes(takenFrom(line, it)), 'A line does not hold just what is still wanted');
        }
    });
    const repeated = repeatedPurchase(it, line, thing);
    const isStillWanted = !repeated && !deed.isPart && isOpen(it.after.groceryItems[deed.saw.id]);
    assert.ok(!isStillWanted || result.code === 'still_wanted', 'The shopper was not told what is still wanted');

    const bought = changes.filter(({is}) => isBought(is)).map(({is}) => is);
    const taken = strayed + (line ? takenFrom(line, it) : 0);
    const isTrue = [taken, amountOf(deed)].includes(sum(bought.map(({says}) => amountOf(says))));
    assert.ok(isTrue, 'What shows as bought was neither listed nor ticked');
    // A tick of a deleted line also keeps it deleted. Buying only some of it does not.
    if (!line && !repeated && !deed.isPart) {
        ledger.graveOf(deed.saw.id)?.keepers.add(deed);
    }
    notePurchase(
        it,
        repeated,
        bought.map(({id}) => id),
    );
}

function notePurchase(it, repeated, lineIds) {
    const {deed, after, changes, ledger} = it;
    const [entry] = newEntries(it);
    repeated?.ticks.add(deed);
    if (!repeated || lineIds.length > 0) {
        ledger.purchases.push({ticks: new Set([deed]), lineIds, entry});
    }
    // What the shopper's phone showed of the purchase stands for what the server made of it.
    const meant = entry ?? repeated?.entry;
    if (meant && deed.shownEntryId && !after.kitchenEntries[deed.shownEntryId]) {
        ledger.merge(deed.shownEntryId, meant.id);
    }
    const gone = [...changes.filter(({is}) => !is).map(({id}) => id), ...(deed.isPart ? [deed.shownLineId] : [])];
    gone.forEach(id => lineIds.length > 0 && ledger.merge(id, lineIds[0]));
    lineIds.forEach(id => ledger.detach(id));
}

/** An untick, or the undo of a tick. A purchase stands for as long as any of its ticks does. */
export function untick(it) {
    const {deed, before, after, ledger} = it;
    const undone = deed.of ?? ledger.arrived.find(({changeId}) => changeId === deed.tickId);
    const purchases = ledger.purchases.filter(({ticks}) => ticks.has(undone));
    const ended = purchases.filter(({ticks}) => ticks.size === 1);
    const entries = ended.flatMap(({entry}) => (before.kitchenEntries[entry?.id] ? [entry] : []));
    const sights = [...entries, ...(deed.sawEntries ?? [])];
    const isSeen =
        field =>
        ({id}) =>
            sights.some(saw => saw.id === id && same(saw[field], before.kitchenEntries[id][field]));
    if (entries.some(({id}) => after.kitchenEntries[id])) {
        assert.ok(!entries.every(isSeen('stamp')), 'An untick left its entry in the kitchen');
        changesNothing(it, 'An untick was done by half');
        return ledger.owe(deed, view => entries.every(({id}) => view.kitchenEntries[id]?.tickId !== undone.changeId));
    }
    const lines = ended.flatMap(({lineIds}) => lineIds.map(id => before.groceryItems[id]));
    const isOwn = ({was, is}) => lines.includes(was) || isOpen(is) || (!is && entries.some(({id}) => id === was.id));
    assert.ok(
        entries.every(entry => isSeen('stamp')(entry) || isSeen('says')(entry)),
        'An untick removed an edited entry without asking',
    );
    changesOnly(it, isOwn, "An untick took back someone else's purchase");
    listGrows(it, tally(lines.map(askOf)), 'An untick did not put back just what was bought');
    keepsNotes(it, {});
    purchases.forEach(({ticks}) => ticks.delete(undone));
    ledger.followLines(it);
}
