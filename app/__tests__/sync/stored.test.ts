import {readFileSync} from 'node:fs';
import {join} from 'node:path';
import {catalogItemIdOf, formatAmount, REVISION} from '@kitchen/core';
import {describe, expect, onTestFinished, test, vi} from 'vitest';
import {RELEASES, startServerOn} from '../../../server/__tests__/stored/releases';
import {draftKeeperOf} from '../../src/services/DraftKeeper';
import {createPhone, selectRows, selectStage} from '../../src/store';
import {memoryDevice} from '../support/memoryDevice';

const fixture = name => join(import.meta.dirname, 'stored', name);
const recordedAs = name => JSON.parse(readFileSync(fixture(`${name}.json`), 'utf8'));

/** Today's app on what a release stored, offline unless it is given a server. */
async function launch(recorded, server?) {
    vi.setSystemTime(recorded.time);
    const device = memoryDevice();
    device.setConnected(Boolean(server));
    await device.vault.write(recorded.token);
    await device.storage.setMany(recorded.stored);
    const phone = createPhone(device, async (url, {method, headers, body}) => {
        const {pathname, search} = new URL(url);
        const answer = await server.call(method, pathname + search, {headers, body});
        return new Response(answer.status === 304 ? null : answer.raw, answer);
    });
    onTestFinished(() => {
        phone.stop();
        vi.useRealTimers();
    });
    await phone.start();
    if (server) {
        // Its queue is sent, and it has taken a new copy of the rows.
        const isUpToDate = ({queue, revision}) => queue.length === 0 && revision === REVISION;
        await vi.waitUntil(() => isUpToDate(phone.store.getState().data), {timeout: 60_000});
    }
    return {store: phone.store, device};
}

describe.each(RELEASES)('a phone upgraded from $version', release => {
    const recorded = recordedAs(release.version);

    function expectOfflineWork(state) {
        const {groceryItems, kitchenEntries, recipes} = selectRows(state);
        const of = (rows, name) => Object.values(rows).filter(row => row.catalogItemId === catalogItemIdOf(name));
        expect(of(groceryItems, 'Milk')).toMatchObject([{quantity: 4, unit: 'l'}]);
        expect(of(groceryItems, 'Dish soap')).toEqual([]);
        expect(of(kitchenEntries, 'Bananas')).toMatchObject([{amount: 6}]);
        expect(Object.values(recipes).map(({name}) => name)).toContain('Käsespätzle');
    }

    test('opens offline, signed in, with every row, its queue and the edit that lost', async () => {
        const state = (await launch(recorded)).store.getState();
        expect(selectStage(state)).toBe('ready');
        expect(state.data).toMatchObject(recorded.data);
        expectOfflineWork(state);
    });

    test('sends its queue to the upgraded server', async () => {
        const {store} = await launch(recorded, await startServerOn(release));
        expect(store.getState().data.lostEdits).toEqual(recorded.data.lostEdits);
        expectOfflineWork(store.getState());
    });
});

// Its queue holds a rename, a corrected purchase, a dated tick, and undos of adds, ticks, deletions and a removed meal.
describe('a phone upgraded from 0.1.0 in the middle of undoing things', () => {
    const recorded = recordedAs('0.1.0-undos');
    const startItsServer = () => startServerOn({file: fixture('0.1.0-undos.db'), time: recorded.time});

    test.each([
        ['offline', () => undefined],
        ['once its server has the queue', startItsServer],
    ])('shows what it showed before, %s', async (_when, start) => {
        const {data} = (await launch(recorded, await start())).store.getState();
        const {catalogItems, groceryItems, kitchenEntries, plannedMeals, recipes} = data.visible;
        const inWords = (rows, words) =>
            Object.values(rows)
                .map(row => [catalogItems[row.catalogItemId].name, ...words(row)].filter(Boolean).join(' '))
                .sort();
        expect(
            inWords(groceryItems, line => [formatAmount(line.quantity, line.unit), line.note, line.boughtOn && '✓']),
        ).toEqual([
            'Apples 6 ✓',
            'Bread sliced',
            'Butter',
            'Cheese 3 mild',
            'Eggs 12 ✓',
            'Jam apricot',
            'Lemons 3',
            'Milk 2 l ✓',
            expect.stringMatching(/^Tea/),
        ]);
        expect(inWords(kitchenEntries, entry => [entry.amount, entry.expiresAt])).toEqual([
            'Apples 6',
            'Eggs 12',
            'Milk 2 2027-01-16',
        ]);
        expect(Object.values(plannedMeals).map(({recipeId}) => recipes[recipeId].name)).toEqual(['Pizza']);
        expect(data.lostEdits).toEqual([]);
    });

    test('a line that was restored before the upgrade is not restored again', async () => {
        const {store} = await launch(recorded, await startItsServer());
        const lines = Object.values(selectRows(store.getState()).groceryItems);
        expect(lines.filter(line => line.catalogItemId === catalogItemIdOf('Tea'))).toMatchObject([{quantity: null}]);
    });

    test('still offers its draft', async () => {
        const drafts = draftKeeperOf(await launch(recorded));
        onTestFinished(drafts.run());
        await vi.waitUntil(() => drafts.unfinished().length > 0);
        expect(drafts.unfinished()).toMatchObject([
            {
                recipe: {name: 'Soup'},
                typed: {notes: 'More pepper.', unread: '2 carr', photo: 'AAAA', ingredients: [{name: 'leek'}]},
            },
        ]);
    });
});
