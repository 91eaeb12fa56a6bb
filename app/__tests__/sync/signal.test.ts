import {expect, test} from 'vitest';
import {
    callServer,
    deleteAccount,
    refresh,
    selectIsOffline,
    selectStage,
    selectWaitingCount,
    signOut,
} from '../../src/store';
import {pass, SECOND, settle} from './support/clock';
import {add, editLine, insert, tick} from './support/edits';
import {DAD, eachTestWithHome, MUM, signedInPhone} from './support/household';
import {RealServer} from './support/RealServer';
import {clearLine, TestPhone} from './support/TestPhone';
import {failure, LOGIN_PAGE, never, sleep} from './support/wire';

let server, mum, dad;
eachTestWithHome(RealServer.start, (...home) => ([server, mum, dad] = home));

const addItems = count => Array.from({length: count}, (_, index) => add(`Cheese ${index}`)).flat();

/** Collects what `read` gives at every change of the phone's state. */
function watch(phone, read) {
    const seen = new Set([read()]);
    phone.store.subscribe(() => seen.add(read()));
    return seen;
}

test("three quick ticks stay ticked when answers take 3 s and an older poll's answer comes last", async () => {
    await mum.do(addItems(3));
    mum.line = async (call, deliver) => {
        const answer = await deliver();
        await sleep(call.path === '/sync' ? 7.9 * SECOND : 3 * SECOND);
        return answer;
    };
    await pass(5 * SECOND);
    // Mum's waiting poll now carries the three lines, still open, and is slow on its way back.
    await dad.do(dad.openLines.flatMap(line => editLine(line, {note: 'Mild'})));
    for (const line of mum.openLines) {
        await mum.do(tick(line));
        await pass(300);
    }
    const open = watch(mum, () => mum.openLines.length);
    await pass(30 * SECOND);
    expect([...open]).toEqual([0]);
    expect([mum.queue.length, mum.entries.length, dad.entries.length]).toEqual([0, 3, 3]);
});

test('20 of 25 lines ticked offline stay ticked through a kill and a reconnect', async () => {
    await mum.do(addItems(25));
    await mum.setConnected(false);
    for (const line of mum.openLines.slice(0, 20)) {
        await mum.do(tick(line));
    }
    expect(mum.openLines).toHaveLength(5);
    await mum.launch();
    const open = watch(mum, () => mum.openLines.length);
    expect(selectWaitingCount(mum.state)).toBe(20);
    await mum.setConnected(true);
    expect([...open]).toEqual([5]);
    expect([mum.queue.length, dad.openLines.length, dad.entries.length]).toEqual([0, 5, 20]);
});

test('a cold start on a line that hangs shows the cached list, takes ticks and shows the banner', async () => {
    await mum.do(addItems(3));
    mum.line = never;
    await mum.launch();
    expect([selectStage(mum.state), mum.openLines.length]).toEqual(['ready', 3]);
    await mum.do(tick(mum.openLines[0]));
    const open = watch(mum, () => mum.openLines.length);
    await pass(8 * SECOND);
    expect(selectIsOffline(mum.state)).toBe(true);
    mum.line = clearLine;
    await pass(30 * SECOND);
    expect([[...open], selectIsOffline(mum.state), dad.entries.length]).toEqual([[2], false, 1]);
});

test('lost replies, 503s and login pages sign nobody out, and every change applies once', async () => {
    const lose = deliver => deliver().then(never);
    const fates = [lose, async () => failure(503, 'unavailable', 'Down'), lose, async () => LOGIN_PAGE, lose];
    fates.push(
        async () => ({...LOGIN_PAGE, status: 401}),
        lose,
        deliver => deliver(),
    );
    let calls = 0;
    mum.line = (_call, deliver) => fates[calls++ % fates.length](deliver);
    for (let count = 0; count < 10; count++) {
        await mum.do(add('Milk'));
        await pass(20 * SECOND);
    }
    await pass(200 * SECOND);
    expect([selectStage(mum.state), mum.queue, mum.notices]).toEqual(['ready', [], []]);
    expect([mum.lineOf('Milk').quantity, dad.lineOf('Milk').quantity]).toEqual([10, 10]);
});

test('a real 401 keeps six changes for the same user, and from any other', async () => {
    await mum.setConnected(false);
    for (let count = 0; count < 6; count++) {
        await mum.do(add('Milk'));
    }
    const laptop = await signedInPhone(server, MUM);
    await laptop.run(callServer(api => api.signOutOthers()));
    laptop.kill();
    await mum.setConnected(true);
    expect([selectStage(mum.state), mum.notices]).toEqual([
        'signedOut',
        ['You have been signed out\nYour 6 changes will be sent when you sign in again'],
    ]);

    await mum.signIn(DAD);
    await pass(10 * SECOND);
    expect([mum.queue, mum.openLines, dad.openLines]).toEqual([[], [], []]);
    await dad.run(callServer(api => api.signOutOthers()));
    await mum.launch();

    await mum.signIn(MUM);
    await settle();
    expect([mum.queue, dad.lineOf('Milk').quantity]).toEqual([[], 6]);
});

test('a late answer to deleting an account leaves whoever has signed in since', async () => {
    dad.line = async (call, deliver) => {
        const answer = await deliver();
        await sleep(call.method === 'DELETE' ? 7 * SECOND : 0);
        return answer;
    };
    const deleted = dad.store.dispatch(deleteAccount());
    await pass(SECOND);
    expect([selectStage(dad.state), dad.notices]).toEqual(['signedOut', ['You have been signed out']]);
    await dad.signIn(MUM);
    await pass(10 * SECOND);
    expect([(await deleted).problem, dad.userId, Boolean(dad.token)]).toEqual([undefined, mum.userId, true]);
});

test('retries slow down, and come at once on a reconnect, on opening the app and on a refresh', async () => {
    const tries = [];
    mum.line = () => Promise.reject(tries.push(Date.now()));
    await mum.do(add('Milk'));
    await pass(120 * SECOND);
    const gaps = tries.slice(1).map((time, index) => time - tries[index]);
    expect(gaps[0]).toBeLessThanOrEqual(SECOND / 2);
    expect(gaps.slice(5).every(gap => gap >= 7.5 * SECOND - 1 && gap <= 15 * SECOND)).toBe(true);
    expect(new Set(gaps.slice(5)).size).toBeGreaterThan(1);

    for (const prompt of [
        () => mum.device.setConnected(true),
        () => mum.device.setActive(true),
        () => mum.store.dispatch(refresh()),
    ]) {
        const count = tries.length;
        prompt();
        await settle();
        expect(tries).toHaveLength(count + 1);
    }
});

test.each([
    ['a 429', failure(429, 'rate_limited', 'Too many'), '20', 20],
    ['a proxy’s 503', {...LOGIN_PAGE, status: 503}, '20', 20],
    ['a 503 that asks for a day', failure(503, 'overloaded', 'Busy'), '86400', 60],
])('Retry-After on %s holds back every try but a refresh', async (_, answer, asked, seconds) => {
    let tries = 0;
    mum.line = async () => (tries++, {...answer, headers: {'retry-after': asked}});
    await mum.do(add('Milk'));
    await mum.do(add('Milk'));
    mum.device.setActive(true);
    await pass(seconds * SECOND - 1);
    expect(tries).toBe(1);
    await mum.run(refresh());
    expect(tries).toBe(2);

    mum.line = clearLine;
    await pass((seconds + 2) * SECOND);
    expect(dad.lineOf('Milk').quantity).toBe(2);
});

test('a 401 in a stale browser tab leaves the session that another tab has stored', async () => {
    const tab = new TestPhone(server, mum.device);
    await tab.launch();
    await tab.signIn(MUM);
    const {token} = tab;
    await tab.run(callServer(api => api.signOutOthers()));
    await pass(10 * SECOND);
    expect(selectStage(mum.state)).toBe('signedOut');

    tab.line = never;
    await tab.launch();
    expect([tab.token, selectStage(tab.state)]).toEqual([token, 'ready']);
    tab.kill();
});

test.each([
    ['a 401', () => mum.run(callServer(api => api.signOut()))],
    ['signing out', () => mum.run(signOut())],
])('%s in one browser tab erases its user’s lists, and leaves another user signed in', async (_, leave) => {
    const {userId} = mum;
    const tab = new TestPhone(server, mum.device);
    await tab.launch();
    await tab.signIn(DAD);
    await leave();
    await pass(10 * SECOND);
    expect(selectStage(mum.state)).toBe('signedOut');
    expect((await mum.device.storage.keys()).filter(key => key.includes(userId))).toEqual([]);

    await tab.launch();
    expect([tab.userId, selectStage(tab.state)]).toEqual([dad.userId, 'ready']);
    tab.kill();
});

test('an app in the background sends its queue but does not poll', async () => {
    mum.device.setActive(false);
    await mum.do(add('Milk'));
    expect(dad.openLines).toHaveLength(1);
    await pass(10 * SECOND);
    const count = mum.answers.length;
    await pass(60 * SECOND);
    expect(mum.answers).toHaveLength(count);
});

test('a queue longer than a batch arrives whole', async () => {
    await mum.setConnected(false);
    await mum.do(addItems(300));
    await mum.setConnected(true);
    await pass(SECOND);
    expect([mum.queue.length, mum.openLines.length, dad.openLines.length]).toEqual([0, 300, 300]);
});

/** Carries so many kilobits a second up. A request that is given up before it has all gone never arrives. */
const uplink = kilobits => async (call, deliver) => {
    await sleep((JSON.stringify(call.body ?? '').length * 8) / kilobits);
    return call.signal.aborted ? never() : deliver();
};

test.each([
    [50, 30],
    [10, 120],
])('100 items drain at %i kbit/s within %i s, and others’ changes arrive meanwhile', async (kilobits, seconds) => {
    await mum.do(addItems(300).slice(200));
    await mum.setConnected(false);
    await mum.do(addItems(100));
    await dad.do(add('Rice'));
    mum.line = uplink(kilobits);
    const waitingWithRice = watch(mum, () => Boolean(mum.lineOf('Rice')) && mum.queue.length > 0);
    await mum.setConnected(true);
    await pass(seconds * SECOND);
    expect([mum.queue, dad.openLines.length, waitingWithRice.has(true)]).toEqual([[], 301, true]);
});

test('one recipe that is larger than any batch gets the time that it needs', async () => {
    mum.line = uplink(20);
    await mum.do([insert('recipes', {name: 'Stew', steps: 'Stir. '.repeat(3300), notes: 'Hot. '.repeat(2000)})]);
    await pass(30 * SECOND);
    expect(mum.queue).toEqual([]);
});
