import assert from 'node:assert/strict';
import fc from 'fast-check';
import {vi} from 'vitest';
import {refresh, selectIsOffline} from '../../../src/store';
import {pass, passUntil, SECOND, settle, START} from '../support/clock';
import {household, signedInPhone} from '../support/household';
import {clearLine} from '../support/TestPhone';
import {ACTIONS, THEMES} from './actions';
import {secretOf} from './actions/recipes';
import {faultyLine, LONGEST_DELAY, weather} from './faults';
import {Person} from './Person';
import {Referee} from './referee/Referee';
import {reseed} from './seeded';
import {storyInWords} from './story';
import {Copy, Twin} from './Twin';

const number = fc.noShrink(fc.noBias(fc.integer({min: 1, max: 2 ** 31 - 2})));

function historyOf({actions}, theme) {
    const step = fc.noShrink(fc.record({action: fc.constantFrom(...actions), seed: number}));
    return fc.record({
        theme: fc.constant(theme),
        /** A fourth phone, which belongs to the second person. */
        hasTablet: fc.boolean(),
        seed: number,
        fates: fc.oneof(fc.constant([null]), weather, weather),
        steps: fc.array(step, {maxLength: 50, size: 'max'}),
    });
}

export const histories = fc.noBias(fc.oneof(...THEMES.map(historyOf)));

/** Numbers from 0 up to 1. */
const randomFrom = seed => () => (seed = (seed * 48_271) % (2 ** 31 - 1)) / 2 ** 31;

async function setUp(server, referee, {seed, hasTablet}) {
    const names = ['mum', 'dad', 'kid'];
    const emails = names.map(name => `${name}${seed}@example.com`);
    const phones = await household(server, emails);
    const tablets = hasTablet ? [await signedInPhone(server, emails[1])] : [];
    return [...phones, ...tablets].map((phone, place) => new Person(phone, names[place] ?? 'tablet', referee));
}

/** A phone whose account was deleted signs in again, which makes a new one. */
async function signInAgain(phone) {
    const {line, writesToLive, state} = phone;
    Object.assign(phone, {line: clearLine, writesToLive: Infinity});
    await phone.setConnected(true);
    await phone.signIn(phone.email);
    await phone.setConnected(state.status.isConnected);
    Object.assign(phone, {line, writesToLive});
}

async function playSteps(server, twin, people, {theme, steps}) {
    const {deeds} = THEMES[theme];
    let person = people[0];
    for (const [index, {action, seed}] of steps.entries()) {
        const random = randomFrom(seed);
        const pick = list => list[Math.floor(random() * list.length)];
        // People often do a few things in a row.
        person = pick([person, pick(people), pick(people)]);
        const {phone} = person;
        if (!phone.isRunning) {
            await phone.launch();
        }
        if (phone.isRunning && !phone.userId) {
            await signInAgain(phone);
        }
        if (phone.isRunning && !twin.broken) {
            await ACTIONS[action][1]({server, people, person, pick, deeds, count: index + 1});
            await settle();
        }
    }
}

async function heal(phones) {
    for (const phone of phones) {
        phone.line = clearLine;
        phone.writesToLive = Infinity;
        // In the background it sends but does not poll, which keeps the wait for stray calls cheap.
        phone.device.setActive(false);
        if (!phone.isRunning) {
            await phone.launch();
        }
        await phone.setConnected(true);
    }
    await pass(LONGEST_DELAY);
    await passUntil(() => phones.every(({queue}) => queue.length === 0), 60 * SECOND);
    for (const phone of phones) {
        await phone.run(refresh());
        if (!phone.userId) {
            await signInAgain(phone);
        }
        assert.ok(!selectIsOffline(phone.state), 'A phone stayed offline');
    }
}

async function checkOutcome(server, twin, referee, people) {
    for (const {changeId, userId, isSent} of referee.deeds.values()) {
        assert.ok(
            !isSent || twin.statuses.has(changeId) || twin.deletedUsers.has(userId),
            'A change never reached the server',
        );
    }
    for (const {phone} of people) {
        await phone.run(refresh());
        const rows = await new Copy(server, phone.token).pull();
        assert.deepEqual(phone.queue, [], 'A queue is not empty');
        assert.deepEqual(rows, await twin.rowsOf(phone.userId), 'The server does not hold each change exactly once');
        assert.deepEqual(phone.rows, rows, "A phone's rows differ from the server's");

        const received = JSON.stringify(phone.answers) + phone.storedText;
        for (const other of people.filter(each => each.phone.email !== phone.email)) {
            assert.ok(!received.includes(secretOf(other.phone)), "A private recipe reached someone else's phone");
        }

        await phone.setConnected(false);
        await phone.launch();
        assert.deepEqual(phone.rows, rows, "A phone's storage differs from the server's rows");
    }
}

/** Plays one history on a new home, heals every fault and checks the promises. Returns what happened in it. */
export async function playHistory([server, twinServer], history) {
    const referee = new Referee();
    const twin = new Twin(twinServer, referee);
    server.onAnswer = (call, answer) => twin.follow(call, answer);
    vi.setSystemTime(START);
    reseed(history.seed);
    const {random} = Math;
    Math.random = randomFrom(history.seed);
    const people = await setUp(server, referee, history);
    const phones = people.map(({phone}) => phone);
    try {
        const line = faultyLine(history.fates);
        for (const person of people) {
            person.phone.line = line;
            person.phone.onChange = () => twin.watch(() => person.look());
        }
        await playSteps(server, twin, people, history);
        await heal(phones);
        await checkOutcome(server, twin, referee, people).catch(error => (twin.broken ??= error));
        if (twin.broken) {
            throw twin.broken;
        }
        return referee.outcomes;
    } catch (error) {
        const cause = twin.broken ?? error;
        throw new Error(`${cause.message.split('\n')[0]}\n\n${storyInWords(referee.story)}\n`, {cause});
    } finally {
        Math.random = random;
        phones.forEach(phone => phone.kill());
        await pass(LONGEST_DELAY + 5 * SECOND);
    }
}
