import {catalogItemIdOf, entriesOfTick, readerOf} from '@kitchen/core';
import {inWords, namesIn, shown, THINGS} from './referee/view';

const THING_IDS = new Map(
    Object.entries(THINGS).flatMap(([thing, names]) => names.map(name => [catalogItemIdOf(name), thing])),
);

const NO_DETAILS = {quantity: null, unit: null, note: null};

function lineDeed({id: changeId, op, payload}, {saw, says, before, after, show}) {
    const sawEntries = Object.values(before.kitchenEntries).map(row => show('kitchenEntries', row));
    if (payload.needs) {
        const sawTicks = Object.values(before.groceryItems)
            .flatMap(({tickId}) => tickId ?? [])
            .sort();
        return {kind: 'need', id: payload.id, thing: says.thing, needs: payload.needs, sawTicks};
    }
    if (op === 'insert') {
        const {unlessListed, ...asked} = says;
        return {kind: 'ask', id: payload.id, says: {...NO_DETAILS, ...asked}, unlessListed};
    }
    if (op === 'delete') {
        return {kind: payload.needsOf ? 'takeOff' : 'deleteLine', saw};
    }
    if (payload.status === 'bought') {
        const {quantity, boughtOn: day} = payload;
        const shownEntryId = entriesOfTick(readerOf(after), changeId)[0]?.id;
        const shownLineId = Object.values(after.groceryItems).find(({tickId}) => tickId === changeId)?.id;
        const isPart = quantity !== saw.says.quantity;
        return {kind: 'tick', saw, quantity, day, isPart, sawEntries, shownEntryId, shownLineId};
    }
    return payload.status
        ? {kind: 'untick', tickId: payload.tickId, sawEntries}
        : {kind: 'editLine', saw, fields: says};
}

/**
 * What a person meant by a change, in the referee's terms. `before` and `after` are the rows on their phone, and
 * `opened` is the row in an editor, which may be older. An undo is told only by the deed that it undoes.
 */
export function deedOf(change, {before, after, opened, deeds}) {
    const {table, op, payload, undoes} = change;
    const names = {
        thing: id => THING_IDS.get(id) ?? namesIn(after).thing(id),
        dish: id => namesIn(before).dish(id),
    };
    const show = (of, row) => row && shown(of, row, names);
    const saw = show(table, opened?.id === payload.id ? opened : before[table][payload.id]);
    const {today, unlessPlanned, removeMeals, mealIds = [], ...fields} = payload;
    const says = inWords(fields, names);
    if (undoes) {
        return {kind: 'undo', of: deeds.get(undoes)};
    }
    if (table === 'groceryItems') {
        return lineDeed(change, {saw, says, before, after, show});
    }
    const dishName = after.recipes[says.dish ?? saw?.says.dish]?.name;
    if (op === 'insert') {
        return table === 'catalogItems' ? {kind: 'nameItem'} : {kind: 'create', id: payload.id, says, dishName};
    }
    return op === 'update'
        ? {kind: 'edit', saw, fields: says, dishName, agreedMeals: mealIds}
        : {kind: 'remove', saw, agreedMeals: mealIds};
}
