import {
    addShopEdit,
    canTake,
    catalogItemIdOf,
    deleteShopEdit,
    editShopEdits,
    FIRST_REVISION,
    type Shop,
    wantedItemEdits,
} from '@kitchen/core';
import {beforeEach, expect, test} from 'vitest';
import {offerInWords} from '../../src/screens/Unsaved/words';
import {pass, SECOND} from './support/clock';
import {add, today} from './support/edits';
import {eachTestWithHome} from './support/household';
import {RealServer} from './support/RealServer';

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));
beforeEach(() => mum.do(add('Tomatoes')));

const shops = phone => Object.values<Shop>(phone.rows.shops);
const item = phone => phone.rows.catalogItems[catalogItemIdOf('Tomatoes')];
const want = (phone, fields) => phone.do(wantedItemEdits(phone.rows, {...item(phone), ...fields}));
const offered = phone => phone.offers.map(offer => offerInWords(offer, phone.rows, today()));

async function reconnect() {
    await mum.setConnected(true);
    await pass(SECOND);
    expect([mum.queue, mum.rows.shops, item(mum)]).toEqual([[], dad.rows.shops, item(dad)]);
}

test('two members who name the same shop get one, with what each said of it', async () => {
    await mum.setConnected(false);
    await mum.do([addShopEdit('market')]);
    await mum.do(editShopEdits(shops(mum)[0], {aisles: ['dairy']}));
    await want(mum, {shopIds: [shops(mum)[0].id]});
    await dad.do([addShopEdit('Market')]);
    await reconnect();
    expect(shops(dad)).toMatchObject([{name: 'Market', aisles: ['dairy']}]);
    expect([item(dad).shopIds, mum.notices]).toEqual([[shops(dad)[0].id], []]);
});

test('neither of them can take the other’s shop away by an Undo', async () => {
    await mum.setConnected(false);
    const hers = await mum.do([addShopEdit('Market')]);
    const his = await dad.do([addShopEdit('Market')]);
    await reconnect();
    await mum.try(hers.undo);
    await dad.try(his.undo);
    expect(shops(dad)).toHaveLength(1);
});

test('the walk that arrives second is offered back', async () => {
    await dad.do([addShopEdit('Market')]);
    await mum.setConnected(false);
    await mum.do(editShopEdits(shops(mum)[0], {aisles: ['dairy']}));
    await dad.do(editShopEdits(shops(dad)[0], {aisles: ['frozen']}));
    await reconnect();
    expect(offered(mum)).toMatchObject([
        {
            title: 'Market',
            mine: expect.stringContaining('Dairy and eggs ›'),
            theirs: expect.stringContaining('Frozen ›'),
        },
    ]);
    await mum.accept(mum.offers[0]);
    expect(shops(dad)[0].aisles).toEqual(['dairy']);
});

test('an aisle that loses to a choice of shop is offered back, and then both hold', async () => {
    await dad.do([addShopEdit('Market')]);
    await mum.setConnected(false);
    await want(mum, {aisle: 'canned'});
    await want(dad, {shopIds: [shops(dad)[0].id]});
    await reconnect();
    expect(offered(mum)).toMatchObject([
        {title: 'Tomatoes', mine: 'Food · Cans and soups', theirs: 'Food · Its usual aisle', accept: 'Use mine'},
    ]);
    await mum.accept(mum.offers[0]);
    expect(item(dad)).toMatchObject({aisle: 'canned', shopIds: [shops(dad)[0].id]});
});

test('a deletion loses to an edit that it has not seen, and is offered back', async () => {
    await dad.do([addShopEdit('Market')]);
    await mum.setConnected(false);
    await mum.do([deleteShopEdit(shops(mum)[0])]);
    await dad.do(editShopEdits(shops(dad)[0], {name: 'Farm shop'}));
    await reconnect();
    expect(offered(mum)).toMatchObject([{title: 'Farm shop', mine: 'Deleted', accept: 'Remove it'}]);
    await mum.accept(mum.offers[0]);
    expect(shops(dad)).toEqual([]);
});

test('whoever edits a shop that has been deleted is offered it back, with its walk and its items', async () => {
    await dad.do([addShopEdit('Market')]);
    await want(dad, {shopIds: [shops(dad)[0].id]});
    await mum.setConnected(false);
    await mum.do(editShopEdits(shops(mum)[0], {aisles: ['dairy']}));
    await dad.do([deleteShopEdit(shops(dad)[0])]);
    await reconnect();
    expect(offered(mum)).toMatchObject([{title: 'Market', reason: 'It has been deleted.', accept: 'Add it'}]);
    await mum.accept(mum.offers[0]);
    expect(shops(dad)).toMatchObject([{name: 'Market', aisles: ['dairy']}]);
    expect([item(dad).shopIds, mum.offers]).toEqual([[shops(dad)[0].id], []]);
});

test('a shop that is deleted and restored offline is as it was', async () => {
    await dad.do([addShopEdit('Market')]);
    await dad.do(editShopEdits(shops(dad)[0], {aisles: ['dairy']}));
    const before = shops(dad);
    await mum.setConnected(false);
    await mum.do((await mum.do([deleteShopEdit(shops(mum)[0])])).undo);
    await reconnect();
    expect(shops(dad)).toEqual(before);
});

test('a new spelling reaches the home, and an offline add by either spelling joins the one line', async () => {
    await mum.setConnected(false);
    await want(dad, {name: 'Tomato'});
    await mum.do([...add('Tomatoes'), ...add('Tomato')]);
    await reconnect();
    expect(Object.values(mum.rows.catalogItems)).toMatchObject([{id: catalogItemIdOf('Tomatoes'), name: 'Tomato'}]);
    expect(dad.openLines).toMatchObject([{quantity: 3}]);
});

test('an older server is sent the Food switch, but no shop, aisle or spelling', () => {
    const edits = [{isFood: false}, {aisle: 'canned'}, {shopIds: [mum.userId]}, {name: 'Tomato'}].flatMap(fields =>
        wantedItemEdits(mum.rows, {...item(mum), ...fields}),
    );
    const taken = [...edits, addShopEdit('Market')].map(edit => canTake(FIRST_REVISION, edit));
    expect(taken).toEqual([true, false, false, false, false]);
});
