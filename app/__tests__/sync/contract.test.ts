import {newId} from '@kitchen/core';
import {afterEach, beforeEach, describe, expect, test} from 'vitest';
import {finish, pass, SECOND, simulateClock} from './support/clock';
import {add, deleteLine, editLine, insert, tick, today, update} from './support/edits';
import {RealServer} from './support/RealServer';
import {StandIn} from './support/StandIn';

simulateClock();

const asChanges = edits => edits.map(edit => ({...edit, id: newId(), createdAt: new Date().toISOString()}));
const untick = (line, tickId) => [update('groceryItems', line, {status: 'open', tickId})];
const statusesOf = ({body}) => body.results.map(({status}) => status);

describe.each([
    ['the stand-in', async () => new StandIn()],
    ['the real server', () => RealServer.start()],
])('%s', (_name, start) => {
    let server, mum, dad, homeId;

    const call = (method, path, rest) => server.answer({method, path, query: {}, ...rest});

    async function signIn(email) {
        await call('POST', '/auth/code', {body: {email}});
        const verified = await call('POST', '/auth/verify', {body: {email, code: server.codeFor(email)}});
        const {token, user} = verified.body;
        const person = {
            id: user.id,
            call: (method, path, body) => call(method, path, {token, body}),
            sync: query => call('GET', '/sync', {token, query: {...query}}),
            page: async query => (await person.sync(query)).body,
            rows: async table => (await person.page()).rows[table] ?? [],
            send: (changes, since) => person.call('POST', '/changes', {homeId, changes, since}),
            do: edits => person.send(asChanges(edits)),
        };
        return person;
    }

    async function addMilk() {
        await mum.do(add('Milk', {quantity: 1}));
        return (await mum.rows('groceryItems'))[0];
    }

    beforeEach(async () => {
        server = await start();
        [mum, dad] = [await signIn('mum@example.com'), await signIn('dad@example.com')];
        homeId = (await mum.call('POST', '/homes', {name: 'Our home'})).body.home.id;
        const {invite} = (await mum.call('POST', '/home/invites', {})).body;
        await dad.call('POST', '/homes/join', {code: invite.code});
    });
    afterEach(() => server.close());

    test.each([
        ['a bad email', 422, () => call('POST', '/auth/code', {body: {email: 'mum'}})],
        ['a wrong code', 401, () => call('POST', '/auth/verify', {body: {email: 'mum@example.com', code: '0'}})],
        ['an unknown token', 401, () => call('GET', '/sync', {token: 'unknown'})],
        ['an unknown invite', 404, () => dad.call('POST', '/homes/join', {code: 'AAAAAAAA'})],
        ['an invite from a member', 403, () => dad.call('POST', '/home/invites', {})],
        ['a second home', 409, () => dad.call('POST', '/homes', {name: 'Another'})],
        ['an owner who leaves', 409, () => mum.call('POST', '/home/leave', {})],
        ['a batch of 501', 422, () => mum.do(Array(501).fill(add('Milk')[0]))],
    ])('refuses %s with %i', async (_what, status, attempt) => {
        expect(await attempt()).toEqual({
            status,
            body: {error: {code: expect.any(String), message: expect.any(String)}},
        });
    });

    test('gives a full copy first, then only what changed, and removals by id', async () => {
        const first = await dad.page();
        expect(first).toMatchObject({reset: true, more: false, rows: {homes: [{id: homeId}]}});
        const milk = await addMilk();
        const second = await dad.page({since: first.cursor});
        expect(second.reset).toBe(false);
        expect(Object.keys(second.rows).sort()).toEqual(['catalogItems', 'groceryItems']);
        await mum.do(deleteLine(milk));
        expect((await dad.page({since: second.cursor})).removed).toEqual({groceryItems: [milk.id]});
    });

    test("resets a cursor that is malformed or someone else's", async () => {
        expect((await dad.page({since: 'nonsense'})).reset).toBe(true);
        expect((await dad.page({since: (await mum.page()).cursor})).reset).toBe(true);
    });

    test('holds a poll until something changes, or its wait is over', async () => {
        const {cursor} = await dad.page();
        const started = Date.now();
        expect(await finish(dad.page({since: cursor, wait: 5}))).toMatchObject({cursor, reset: false});
        expect(Date.now() - started).toBe(5 * SECOND);
        const poll = dad.page({since: cursor, wait: 5});
        await pass(SECOND);
        await addMilk();
        expect((await finish(poll)).rows.groceryItems).toHaveLength(1);
        expect(Date.now() - started).toBe(6 * SECOND);
    });

    test('answers a batch with the rows since its cursor', async () => {
        const {body} = await mum.send(asChanges(add('Milk')), (await mum.page()).cursor);
        expect(body.sync).toMatchObject({reset: false, rows: {groceryItems: [{addedBy: mum.id, version: 1}]}});
    });

    test('applies a change once, and gives a retry the same status', async () => {
        const milk = await addMilk();
        const changes = asChanges([...editLine(milk, {quantity: 2}), ...editLine(milk, {quantity: 9})]);
        expect(statusesOf(await dad.send(changes))).toEqual(['applied', 'conflict']);
        expect(statusesOf(await dad.send(changes))).toEqual(['applied', 'conflict']);
        expect(await mum.rows('groceryItems')).toMatchObject([{quantity: 2, version: 2}]);
    });

    test('answers a stale edit with 409 and the newer row', async () => {
        const milk = await addMilk();
        await mum.do(editLine(milk, {note: 'Whole'}));
        expect(await dad.do(editLine(milk, {note: 'Skimmed'}))).toMatchObject({
            status: 409,
            body: {results: [{status: 'conflict', row: {note: 'Whole', version: 2}}]},
        });
    });

    test('refuses a bad change with a reason, and applies the ones behind it', async () => {
        const answer = await mum.do([...add('Milk', {quantity: -1}), ...add('Rice')]);
        expect(statusesOf(answer)).toEqual(['applied', 'refused', 'applied', 'applied']);
        expect(answer.body.results[1].reason).toBe('quantity: Cannot be negative');
    });

    test('lets no undo set a field that it does not say it saw', async () => {
        const milk = await addMilk();
        await dad.do(editLine(milk, {quantity: 12}));
        const undo = {...update('groceryItems', milk, {quantity: 3}), undoes: newId(), seen: {note: null}};
        expect(statusesOf(await mum.do([undo]))).toEqual(['conflict']);
    });

    test('merges adds of one item and unit', async () => {
        await addMilk();
        await dad.do([...add('Milk'), ...add('Milk', {quantity: 2, unit: 'l'})]);
        const lines = await mum.rows('groceryItems');
        expect(lines.map(({quantity, unit}) => `${quantity} ${unit}`).sort()).toEqual(['2 l', '2 null']);
    });

    test('stocks a line once for two shoppers, until both have undone it', async () => {
        const milk = await addMilk();
        const [first, second] = asChanges([...tick(milk), ...tick(milk)]);
        await mum.send([first]);
        expect(statusesOf(await dad.send([second]))).toEqual(['applied']);
        await dad.do(untick(milk, second.id));
        expect(await mum.rows('kitchenEntries')).toMatchObject([{amount: 1, boughtAt: today()}]);
        await mum.do(untick(milk, first.id));
        expect(await mum.rows('kitchenEntries')).toEqual([]);
    });

    test('keeps a purchase that the first of two shoppers takes back, as the second one’s', async () => {
        const milk = await addMilk();
        const [first, second] = asChanges([...tick(milk), ...tick(milk)]);
        await mum.send([first]);
        await dad.send([second]);
        expect(statusesOf(await mum.do(untick(milk, first.id)))).toEqual(['conflict']);
        expect(await mum.rows('kitchenEntries')).toMatchObject([{amount: 1, tickId: second.id}]);
        await dad.do(untick(milk, second.id));
        expect([await mum.rows('kitchenEntries'), await mum.rows('groceryItems')]).toMatchObject([
            [],
            [{status: 'open'}],
        ]);
    });

    test('shows a recipe to the home only while it is shared', async () => {
        await mum.do([insert('recipes', {name: 'Stew'})]);
        expect(await dad.rows('recipes')).toEqual([]);
        await mum.do([update('recipes', (await mum.rows('recipes'))[0], {visibility: 'home'})]);
        const {cursor, rows} = await dad.page();
        expect(statusesOf(await dad.do([update('recipes', rows.recipes[0], {name: 'Mine'})]))).toEqual(['refused']);
        await mum.do([update('recipes', rows.recipes[0], {visibility: 'private'})]);
        expect((await dad.page({since: cursor})).removed).toEqual({recipes: [rows.recipes[0].id]});
    });

    test("ends a removed member's access at once, and keeps their recipes private", async () => {
        await addMilk();
        const poll = dad.page({since: (await dad.page()).cursor, wait: 5});
        await mum.call('DELETE', `/home/members/${dad.id}`);
        const page = await finish(poll);
        expect([page.reset, Object.keys(page.rows)]).toEqual([true, ['users']]);
        const answer = await dad.do([...add('Rice'), insert('recipes', {name: 'Stew', visibility: 'home'})]);
        expect(statusesOf(answer)).toEqual(['refused', 'refused', 'applied']);
        expect(await dad.rows('recipes')).toMatchObject([{visibility: 'private', homeId: null}]);
    });

    test('hands a home over, and deletes it', async () => {
        await mum.call('POST', '/home/transfer', {userId: dad.id});
        expect(await mum.rows('homes')).toMatchObject([{ownerId: dad.id}]);
        await dad.call('DELETE', '/home');
        expect(await mum.rows('homes')).toEqual([]);
    });

    test.each([
        ['POST', '/auth/sign-out'],
        ['DELETE', '/account'],
    ])('ends the session at %s %s', async (method, path) => {
        await dad.call(method, path, {});
        expect([(await dad.sync()).status, (await mum.sync()).status]).toEqual([401, 200]);
    });
});
