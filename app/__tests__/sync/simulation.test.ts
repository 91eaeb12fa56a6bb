import fc from 'fast-check';
import {expect, test, vi} from 'vitest';
import {histories, playHistory} from './simulation/history';
import {simulateClock} from './support/clock';
import {RealServer} from './support/RealServer';

vi.mock('uuid', async real => ({...(await real()), ...(await import('./simulation/seeded')).phoneRandomness}));
vi.mock('node:crypto', async real => ({...(await real()), ...(await import('./simulation/seeded')).serverRandomness}));
vi.stubEnv('TZ', 'UTC');

/** Histories that share a seed and a database. */
const BATCH = 50;

const {HISTORIES = BATCH, SEED = 1, SHRINK, WORKER = 0, WORKERS = 1} = process.env;
const seeds = Array.from({length: Math.ceil(HISTORIES / BATCH)}, (_, index) => Number(SEED) + index).filter(
    (_, index) => index % WORKERS === Number(WORKER),
);

const COLLISIONS = ['ask applied', 'tick applied', 'editLine conflict', 'undo deleteLine applied'];
/** Too rare to expect of every batch, so only the one that `npm test` runs must have them. */
const RARE = ['/home/transfer', '/account'];

simulateClock();

async function withServers(play) {
    const servers = [await RealServer.start(), await RealServer.start()];
    await play(servers).finally(() => Promise.all(servers.map(server => server.close())));
}

test.each(seeds)(`${BATCH} histories keep every promise (seed %i)`, {timeout: 600_000}, async seed => {
    const outcomes = new Set();
    const play = async (servers, history) => (await playHistory(servers, history)).forEach(each => outcomes.add(each));
    await withServers(shared => {
        // Shrinking plays the same ids again and again, so each try needs servers of its own.
        const check = history => (SHRINK ? withServers(own => play(own, history)) : play(shared, history));
        return fc.assert(fc.asyncProperty(histories, check), {seed, numRuns: BATCH, endOnFailure: !SHRINK});
    });
    // A batch in which nobody ever collided would prove nothing.
    expect([...outcomes]).toEqual(expect.arrayContaining([...COLLISIONS, ...(seed === 1 ? RARE : [])]));
});
