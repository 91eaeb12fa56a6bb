import {REVISION} from '@kitchen/core';
import {cleanUp} from '../src/cleanUp';
import {DAY} from '../src/time';
import {expect, test} from 'vitest';
import {addItem, addRecipe, change, startServer} from './support';

const remove = (table, {id, version}) => change(table, 'delete', {id, version});

test('an add wakes a waiting phone, and a tick stocks the kitchen', async () => {
    const {owner, member} = await (await startServer()).household();
    await member.rows();
    const waiting = member.page(30);
    await owner.send(addItem('Milk', {quantity: 1.5, unit: 'l'}));
    const [line] = (await waiting).rows.groceryItems;
    expect(line).toMatchObject({quantity: 1.5, addedBy: owner.id, status: 'open'});

    await member.send(change('groceryItems', 'update', {id: line.id, version: 1, status: 'bought'}));
    expect((await owner.rows()).kitchenEntries).toMatchObject([{amount: 1.5, tracked: false}]);
});

test('a wait with no news ends with the same cursor and no rows', async () => {
    const {owner} = await (await startServer()).household();
    const {cursor} = await owner.page();
    expect(await owner.page(0.05)).toEqual({
        revision: REVISION,
        cursor,
        reset: false,
        more: false,
        rows: {},
        removed: {},
    });
});

test('a change takes effect once, however it is repeated, also across a restart', async () => {
    const server = await startServer();
    const {owner} = await server.household();
    await owner.send(addItem('Milk'));
    const [line] = (await owner.rows()).groceryItems;
    const edit = change('groceryItems', 'update', {id: line.id, version: 1, quantity: 4});
    const batch = [edit, edit, ...addItem('Milk')];
    const answers = await Promise.all([owner.send(batch), owner.send(batch)]);
    await server.restart();
    answers.push(await owner.send(batch));

    expect(answers.flat().map(({status}) => status)).toEqual(Array(12).fill('applied'));
    expect(await owner.page()).toMatchObject({reset: false, rows: {groceryItems: [{quantity: 5}]}});
});

test('a conflict is a 409 with the newer row and the page since the cursor, and so is its retry', async () => {
    const {owner, member, home} = await (await startServer()).household();
    await owner.send(addItem('Milk'));
    const [{id}] = (await member.rows()).groceryItems;
    await owner.send(change('groceryItems', 'update', {id, version: 1, note: 'oat'}));
    const body = {
        homeId: home.id,
        since: member.cursor,
        changes: [change('groceryItems', 'update', {id, version: 1, note: 'soya'})],
    };
    for (let attempt = 0; attempt < 2; attempt++) {
        expect(await member.call('POST', '/changes', body)).toMatchObject({
            status: 409,
            body: {results: [{status: 'conflict', row: {note: 'oat'}}], sync: {rows: {groceryItems: [{note: 'oat'}]}}},
        });
    }
});

test('overlapping adds all count', async () => {
    const {owner, member} = await (await startServer()).household();
    await Promise.all(Array.from({length: 40}, (_, n) => [owner, member][n % 2].send(addItem('Egg', {quantity: 1}))));
    expect((await owner.rows()).groceryItems).toMatchObject([{quantity: 40}]);
});

test('a full copy comes in pages, follows writes made meanwhile, and leaves out older removals', async () => {
    const {owner, member} = await (await startServer()).household();
    const recipes = Array.from({length: 250}, (_, n) => addRecipe(`Dish ${n}`, {visibility: 'home'}));
    await owner.send(recipes);
    const [gone, ...kept] = recipes.map(({payload}) => ({id: payload.id, version: 1}));
    await owner.send(remove('recipes', gone));

    const pages = [await member.page()];
    const [sent] = pages[0].rows.recipes;
    await owner.send(remove('recipes', sent));
    pages.push(await member.page(), await member.page());

    expect(pages.map(({reset, more}) => [reset, more])).toEqual([
        [true, true],
        [false, true],
        [false, false],
    ]);
    expect(pages.flatMap(({removed}) => removed.recipes ?? [])).toEqual([sent.id]);
    expect(Object.keys(member.tables.recipes)).toHaveLength(kept.length - 1);
});

test('your own shared recipes come once in a full copy, and again when edited between its pages', async () => {
    const {owner} = await (await startServer()).household();
    await owner.send(Array.from({length: 150}, (_, n) => addRecipe(`Dish ${n}`, {visibility: 'home'})));
    const first = await owner.page();
    const [{id}] = first.rows.recipes;
    await owner.send(change('recipes', 'update', {id, version: 1, name: 'Stew'}));
    const last = await owner.page();

    expect([first.more, last.more]).toEqual([true, false]);
    expect(first.rows.recipes.length + last.rows.recipes.length).toBe(151);
    expect(owner.tables.recipes[id].name).toBe('Stew');
});

test("a cursor that is malformed, someone else's or from the future gets a full copy", async () => {
    const {owner, member} = await (await startServer()).household();
    await Promise.all([owner.rows(), member.rows()]);
    for (const cursor of ['nonsense', '%00', member.cursor, owner.cursor.replace(/\.\d+/, '.999')]) {
        owner.cursor = cursor;
        expect(await owner.page()).toMatchObject({reset: true, rows: {homes: [{name: 'Our home'}]}});
    }
});

test('bought lines go after 30 days, and a phone that missed a forgotten removal gets a full copy', async () => {
    const server = await startServer();
    const {owner, member} = await server.household();
    await owner.send(addItem('Milk'));
    const [{id}] = (await member.rows()).groceryItems;
    await owner.send(change('groceryItems', 'update', {id, version: 1, status: 'bought'}));
    await owner.rows();

    server.time += 31 * DAY;
    await cleanUp(server.app.context);
    expect((await owner.page()).removed.groceryItems).toEqual([id]);
    server.time += 61 * DAY;
    await cleanUp(server.app.context);
    expect((await owner.page()).reset).toBe(false);
    expect((await member.page()).reset).toBe(true);
    expect(member.tables).toEqual(owner.tables);
});

test('a full home refuses inserts, and takes them again after a deletion', async () => {
    const server = await startServer();
    const {owner, home} = await server.household();
    const {db} = server.app.context.database;
    const recipe = addRecipe('Soup');
    await owner.send(recipe);
    await db.updateTable('feeds').set({size: 200_000}).where('id', '=', home.id).execute();
    await db.updateTable('feeds').set({size: 20_000}).where('id', '=', owner.id).execute();
    expect(await owner.send(addItem('Milk'), addRecipe('Stew'))).toMatchObject(Array(3).fill({code: 'limit_reached'}));
    await owner.send(remove('recipes', {id: recipe.payload.id, version: 1}));
    expect(await owner.send(addRecipe('Stew'))).toMatchObject([{status: 'applied'}]);
});

test.each([
    ['groceryItems', 'catalogItemId'],
    ['kitchenEntries', 'tickId'],
    ['plannedMeals', 'date'],
    ['plannedMeals', 'recipeId'],
])('SQLite finds %s by %s without scanning the home', async (table, column) => {
    const {sqlite} = (await startServer({DATABASE_URL: ''})).app.context.database;
    const query = `explain query plan select * from ${table} where homeId = 'a' and ${column} = 'b'`;
    expect(sqlite.prepare(query).get().detail).toContain(`${column}=?`);
});
