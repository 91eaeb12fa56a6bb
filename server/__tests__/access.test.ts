import {randomUUID} from 'node:crypto';
import {TABLES} from '@kitchen/core';
import fc from 'fast-check';
import {expect, test} from 'vitest';
import {addItem, addRecipe, change, Person, startServer} from './support';
import {putPhoto} from './support/photos';

const OPEN = ['GET /health', 'POST /auth/code', 'POST /auth/verify', 'GET /reference/ingredients'];

/** A home with a row in every table, and a stranger who has a home of their own. */
async function livedInHome() {
    const server = await startServer();
    const {owner, member, home} = await server.household();
    const stranger = await server.signIn('stranger@example.com');
    await stranger.createHome('Next door');
    const [shared, secret] = [addRecipe('Pie', {visibility: 'home'}), addRecipe('Secret stew')];
    const [item, line] = addItem('Milk');
    const {today} = server;
    const inserts = [
        item,
        line,
        addItem('Milk')[1],
        shared,
        secret,
        change('shops', 'insert', {id: randomUUID(), name: 'Market'}),
        change('kitchenEntries', 'insert', {id: randomUUID(), catalogItemId: item.payload.id, boughtAt: today}),
        change('plannedMeals', 'insert', {
            id: randomUUID(),
            date: today,
            today,
            slot: 'lunch',
            recipeId: shared.payload.id,
        }),
    ];
    await owner.send(inserts);
    await putPhoto(owner, shared.payload.id);
    await putPhoto(owner, secret.payload.id);
    const ids = {code: await owner.invite(), userId: member.id, id: shared.payload.id};
    const {paths} = (await server.call('GET', '/openapi.json')).body;
    const routes = Object.entries(paths).flatMap(([path, methods]) =>
        Object.keys(methods).map(method => `${method.toUpperCase()} ${path}`),
    );
    return {
        server,
        owner,
        member,
        stranger,
        home,
        ids,
        routes,
        inserts,
        secretId: secret.payload.id,
        nobody: new Person(server, {user: {}}),
    };
}

const addressOf = (route, value) => route.replace(/\{(\w+)\}/, (_, name) => value(name)).split(' ');

// The status for the owner, a member, and a stranger who owns another home.
const EXPECTED = {
    'GET /sync': [200, 200, 200],
    'POST /changes': [200, 200, 200],
    'POST /homes': [409, 409, 409],
    'POST /homes/join': [200, 200, 409],
    'POST /home/leave': [409, 200, 409],
    'POST /home/transfer': [200, 403, 404],
    'PUT /home/time-zone': [200, 200, 200],
    'DELETE /home': [200, 403, 200],
    'POST /home/invites': [200, 403, 200],
    'DELETE /home/invites/{code}': [200, 403, 404],
    'DELETE /home/members/{userId}': [200, 403, 404],
    'POST /auth/sign-out': [200, 200, 200],
    'GET /account/export': [200, 200, 200],
    'DELETE /account': [409, 200, 200],
    'PUT /recipes/{id}/photo': [200, 403, 404],
    'GET /recipes/{id}/photo': [200, 200, 404],
    'DELETE /recipes/{id}/photo': [200, 403, 404],
};

test('no route is left out of these tests', async () => {
    expect((await livedInHome()).routes.sort()).toEqual([...OPEN, ...Object.keys(EXPECTED)].sort());
});

test.each(Object.entries(EXPECTED))('%s as signed out, stranger, member and owner', async (route, expected) => {
    const {owner, member, stranger, nobody, home, ids} = await livedInHome();
    const [method, url] = addressOf(route, name => ids[name]);
    const body = {name: 'New', ...ids, homeId: home.id, changes: addItem('Rice'), timeZone: 'Asia/Tokyo'};
    const attempt = person =>
        route === 'PUT /recipes/{id}/photo'
            ? putPhoto(person, ids.id)
            : person.call(method, url, /^P/.test(method) ? body : undefined);
    const before = await owner.rows();
    const outside = [await attempt(nobody), await attempt(stranger)];
    expect(await owner.rows()).toEqual(before);
    expect(outside[1].raw.toString()).not.toMatch(new RegExp(`${home.id}|Milk|Pie|mum@`));
    const asMember = await attempt(member);
    expect(asMember.raw.toString()).not.toMatch(new RegExp(`Secret|${ids.code}`));
    // A member who has left leaves the owner free to go.
    const asOwner = route === 'DELETE /account' ? await attempt((await livedInHome()).owner) : await attempt(owner);
    expect([asOwner, asMember, outside[1], outside[0]].map(({status}) => status)).toEqual([...expected, 401]);
});

test("no change to any table reaches another home's rows, or what is the owner's alone", async () => {
    const {owner, member, stranger, home, secretId} = await livedInHome();
    const before = await owner.rows();
    const attacks = tables =>
        tables.flatMap(table => {
            expect(before[table]).not.toEqual([]);
            const rows = before[table].filter(row => row.id !== member.id);
            return rows.flatMap(row =>
                ['insert', 'update', 'delete'].map(op =>
                    change(table, op, {...row, name: 'Taken', displayName: 'Taken'}),
                ),
            );
        });
    const results = await member.send(attacks(['users', 'homes', 'memberships', 'invites', 'formerLines', 'recipes']));
    results.push(...(await stranger.send(attacks(TABLES))));
    stranger.homeId = home.id;
    results.push(...(await stranger.send(attacks(TABLES))));

    expect(await owner.rows()).toEqual(before);
    expect(results.filter(({row}) => row?.homeId === home.id || row?.id === secretId)).toEqual([]);
    expect(JSON.stringify(await member.page())).not.toContain(secretId);
    const photoOf = async id => (await member.call('GET', `/recipes/${id}/photo`)).body;
    expect(await photoOf(secretId)).toEqual(await photoOf(randomUUID()));
});

const oddText = fc.oneof(
    fc.string({unit: 'binary'}),
    fc.constantFrom('\0', 'a\ud800', '__proto__', "'; drop table users", 'x'.repeat(30_000)),
);
const oddValue = fc.oneof(oddText, fc.jsonValue(), fc.constantFrom(-1, 2 ** 31, 1e308, {toString: 1}, [{toString: 1}]));

test('malformed input on any route gets a 4xx and changes nothing', async () => {
    const {server, owner, routes} = await livedInHome();
    const {attempts, ...before} = await server.dump();
    const fields = ['email', 'code', 'name', 'userId', 'others', 'successorId', 'homeId', 'changes'];
    const wrong = oddValue
        .filter(value => typeof value !== 'string' || /[\0\ud800]/u.test(value))
        .filter(value => typeof value !== 'boolean');
    const bodies = fc.oneof(
        wrong.map(value => JSON.stringify(Object.fromEntries(fields.map(field => [field, value])))),
        fc.constantFrom('{', '[]', '"text"', '{"__proto__": 1}'),
    );
    const takesNoInput = /^(GET \/(health|reference|account)|POST \/home\/(leave|invites)$|DELETE \/home$)/;
    for (const route of routes.filter(name => !takesNoInput.test(name))) {
        for (const [body, text] of fc.sample(fc.tuple(bodies, oddText), {seed: 1, numRuns: 40})) {
            const [method, url] = addressOf(route, () => encodeURIComponent(`x${text.toWellFormed()}`));
            const answer = await owner.call(method, `${url}?wait=x`, body, {'content-type': 'application/json'});
            if (!(route === 'POST /changes' && answer.body.results?.length === 0)) {
                expect([route, body.slice(0, 99), String(answer.status)[0], typeof answer.body.error?.message]).toEqual(
                    [route, body.slice(0, 99), '4', 'string'],
                );
            }
        }
    }
    expect(await server.dump()).toMatchObject(before);
});

test('an odd value in any field of a change gets a result, and never fails its batch', async () => {
    const {owner, inserts} = await livedInHome();
    const extras = [
        'note',
        'unit',
        'quantity',
        'steps',
        'ingredients',
        'version',
        'history',
        'position',
        'placeholder',
    ];
    const changes = fc
        .tuple(fc.constantFrom(...inserts), fc.constantFrom('insert', 'update', 'delete'), fc.nat(), oddValue)
        .map(([{table, payload}, op, pick, value]) => {
            const fields = [...Object.keys(payload), ...extras];
            return change(table, op, {
                ...payload,
                ...(op === 'insert' && {id: randomUUID()}),
                version: 1,
                [fields[pick % fields.length]]: value,
            });
        });
    for (const seed of [1, 2, 3]) {
        expect(await owner.send(fc.sample(changes, {seed, numRuns: 400}))).toHaveLength(400);
    }
});

test('a body or a batch past its limit is refused, naming the limit', async () => {
    const {owner} = await livedInHome();
    const post = async changes => (await owner.call('POST', '/changes', {changes})).body.error.message;
    expect(await post(Array(501).fill(addRecipe('Soup')))).toBe('changes: Send at most 500 changes at once');
    expect(await post([addRecipe('x'.repeat(5e6))])).toBe('body: Send at most 4 MB.');
});
