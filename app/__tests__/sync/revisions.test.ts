import {newId, REVISION} from '@kitchen/core';
import {describe, expect, test} from 'vitest';
import {pass, SECOND} from './support/clock';
import {add, editLine, insert, rename, tick, today} from './support/edits';
import {eachTestWithHome} from './support/household';
import {kitchenOf, listOf, offersOf} from './support/race';
import {RealServer} from './support/RealServer';
import {clearLine} from './support/TestPhone';

let server, mum, dad;
eachTestWithHome(RealServer.start, (...home) => ([server, mum, dad] = home));

/** Shows the phone the server's answers as `change` makes them, each page and each batch's. */
const answeredAs = change => async (_call, deliver) => {
    const {status, body} = await deliver();
    return {status, body: {...change(body), ...(body.sync && {sync: change(body.sync)})}};
};

/** The phone starts afresh on this line, as if it had never known another. */
async function startOver(phone, line) {
    const {stored} = phone.device.inside;
    phone.kill();
    [...stored.keys()].filter(key => key.includes('/cache/')).forEach(key => stored.delete(key));
    phone.line = line;
    await phone.launch();
}

describe('with a server of the first revision', () => {
    const older = answeredAs(({revision, ...body}) => body);

    test('what it cannot take is kept and explained, blocks nothing, and is sent once it is updated', async () => {
        await mum.do([...add('Chese'), ...add('Eggs', {quantity: 12}), ...add('Milk')]);
        await startOver(mum, older);
        await mum.setConnected(false);
        const {problem} = await mum.try(rename(mum.lineOf('Chese'), 'Cheese'));
        await mum.try(tick(mum.lineOf('Eggs'), 4));
        // Nothing is shown that later changes could be built on.
        expect([problem, listOf(mum)]).toEqual([
            'Kept on this phone until your server is updated\nCheese',
            listOf(dad),
        ]);
        await mum.do(tick(mum.lineOf('Milk')));
        await mum.do(add('Rice'));
        await mum.setConnected(true);
        expect([listOf(dad), kitchenOf(dad), mum.queue]).toEqual([['Chese', 'Eggs 12', 'Rice'], ['Milk'], []]);

        await mum.launch();
        await pass(20 * SECOND);
        expect(offersOf(mum)).toEqual(['wait', 'wait']);
        mum.line = clearLine;
        await pass(20 * SECOND);
        expect([listOf(dad), kitchenOf(dad), mum.offers]).toEqual([
            ['Cheese', 'Eggs 8', 'Rice'],
            ['Eggs 4', 'Milk'],
            [],
        ]);
    });

    test('a rename is sent at once if the server was updated while the phone was away', async () => {
        await mum.do(add('Chese'));
        await startOver(mum, older);
        await mum.setConnected(false);
        await mum.try(rename(mum.lineOf('Chese'), 'Cheese'));
        mum.line = clearLine;
        await mum.setConnected(true);
        expect([listOf(dad), mum.notices]).toEqual([['Cheese'], []]);
    });

    test('the phone gets the tables and fields that its cursor had passed, once both know them', async () => {
        await dad.do([...add('Milk'), insert('recipes', {name: 'Soup', visibility: 'home'})]);
        await dad.do(editLine(dad.lineOf('Milk'), {quantity: 2}));
        await startOver(
            mum,
            answeredAs(({revision, rows: {recipes, groceryItems = [], ...rows} = {}, ...body}) => ({
                ...body,
                rows: {...rows, groceryItems: groceryItems.map(({changedBy, editId, ...line}) => line)},
            })),
        );
        expect([mum.rows.recipes, mum.lineOf('Milk').changedBy]).toEqual([{}, null]);
        mum.line = clearLine;
        await mum.launch();
        await pass(SECOND);
        expect([mum.rows.recipes, mum.rows.groceryItems]).toEqual([dad.rows.recipes, dad.rows.groceryItems]);
    });
});

describe('from a later revision', () => {
    const send = async (changes, revision?) => {
        const body = {homeId: Object.keys(mum.rows.homes)[0], changes, revision};
        return (await server.answer({method: 'POST', path: '/changes', token: mum.token, body})).body.results;
    };
    const asChange = edit => ({...edit, id: newId()});

    test.each([
        [
            'a field',
            () => insert('kitchenEntries', {catalogItemId: add('Rice')[0].payload.id, boughtAt: today(), shelf: 2}),
        ],
        [
            'a field of an ingredient',
            () => insert('recipes', {name: 'Soup', ingredients: [{id: newId(), name: 'Leek', shelf: 2}]}),
        ],
        ['a table', () => insert('shelves', {name: 'Top'})],
    ])('%s that the server lacks is refused whole, blocks nothing, and can be sent again', async (_what, edit) => {
        const newer = asChange(edit());
        const results = await send([newer, ...add('Milk').map(asChange)], REVISION + 1);
        expect(results).toMatchObject([
            {status: 'refused', code: 'unsupported'},
            {status: 'applied'},
            {status: 'applied'},
        ]);
        expect(await send([{...add('Tea')[1], id: newer.id}], REVISION + 1)).toMatchObject([{status: 'applied'}]);
        await pass(SECOND);
        expect([listOf(dad), dad.entries, mum.rows.recipes]).toEqual([['Milk', 'Tea'], [], {}]);
    });

    test('a client that names no revision still has unknown fields ignored', async () => {
        expect(await send([asChange(insert('recipes', {name: 'Soup', shelf: 2}))])).toMatchObject([
            {status: 'applied'},
        ]);
    });

    test('what a later app left on the device is kept: a value that cannot be read, and a change that nobody knows', async () => {
        const {stored} = mum.device.inside;
        await mum.setConnected(false);
        await mum.do([...add('Milk'), ...add('Rice')]);
        const [unknownKey, , unreadableKey] = [...stored.keys()].filter(key => key.includes('/queue/'));
        stored.set(unknownKey, stored.get(unknownKey).replace('catalogItems', 'shelves'));
        stored.set(unreadableKey, stored.get(unreadableKey).replace(/"format":\d+/, '"format":99'));
        await mum.launch();
        await mum.setConnected(true);
        expect([listOf(dad), offersOf(mum), stored.has(unreadableKey)]).toEqual([['Milk', 'Rice'], ['wait'], true]);
    });
});
