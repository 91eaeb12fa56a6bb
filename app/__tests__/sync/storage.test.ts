import {expect, test} from 'vitest';
import {adoptOtherTabs, selectStage, selectStorageFailed, signOut} from '../../src/store';
import {pass, SECOND, settle} from './support/clock';
import {add, editLine, insert, tick} from './support/edits';
import {eachTestWithHome} from './support/household';
import {StandIn} from './support/StandIn';
import {TestPhone} from './support/TestPhone';

let server, mum, dad;
eachTestWithHome(
    async () => new StandIn(),
    (...home) => ([server, mum, dad] = home),
);

const keysWith = (phone, part) => [...phone.device.inside.stored.keys()].filter(key => key.includes(part));

async function secondTab() {
    const tab = new TestPhone(server, mum.device);
    await tab.launch();
    return tab;
}

test('a change is on the device before it is sent', async () => {
    const storedAtSend = [];
    mum.line = (call, deliver) => {
        storedAtSend.push(...(call.body?.changes ?? []).map(({id}) => mum.storedText.includes(id)));
        return deliver();
    };
    await mum.do(add('Milk'));
    expect(storedAtSend).toEqual([true, true]);
});

test('a full disk is reported, and the change is saved once there is room', async () => {
    await mum.setConnected(false);
    mum.device.inside.isStorageFull = true;
    await mum.do(add('Milk'));
    expect([selectStorageFailed(mum.state), mum.openLines.length]).toEqual([true, 1]);
    mum.device.inside.isStorageFull = false;
    await pass(60 * SECOND);
    expect(selectStorageFailed(mum.state)).toBe(false);
    await mum.launch();
    expect(mum.openLines).toHaveLength(1);
});

test('a full disk does not stop changes from being sent, or count them twice after a restart', async () => {
    await mum.setConnected(false);
    await mum.do(add('Milk'));
    mum.device.inside.isStorageFull = true;
    await mum.do(add('Milk'));
    await mum.setConnected(true);
    expect(dad.lineOf('Milk').quantity).toBe(2);
    await mum.launch();
    expect([mum.queue, mum.lineOf('Milk').quantity]).toEqual([[], 2]);
});

test.each([
    ['cut short', text => text.slice(0, -9)],
    ['of another format', text => JSON.stringify({...JSON.parse(text), format: 99})],
    ['of the wrong shape', text => JSON.stringify({...JSON.parse(text), value: [null]})],
])('a cache with a part %s is fetched again, and the queue is kept', async (_how, damage) => {
    await mum.do(add('Milk'));
    const {stored} = mum.device.inside;
    for (const part of ['cache/head', 'cache/groceryItems']) {
        await mum.setConnected(false);
        await mum.do(add('Rice'));
        const [key] = keysWith(mum, part);
        stored.set(key, damage(stored.get(key)));
        await mum.launch();
        await mum.setConnected(true);
        expect(mum.rows.groceryItems).toEqual(dad.rows.groceryItems);
    }
    expect([mum.openLines.length, mum.lineOf('Rice').quantity]).toEqual([2, 2]);
});

test.each([1, 2, 3])('an app killed after write %i of a change shows it and sends it once', async writes => {
    await mum.do(add('Milk', {quantity: 1}));
    mum.writesToLive = writes;
    await mum.do(add('Milk', {quantity: 2}));
    expect(mum.isRunning).toBe(false);
    await mum.setConnected(false);
    await mum.launch();
    expect(mum.lineOf('Milk').quantity).toBe(3);
    await mum.setConnected(true);
    expect([mum.queue, keysWith(mum, 'queue/'), dad.lineOf('Milk').quantity]).toEqual([[], [], 3]);
});

test('two tabs on one storage keep both queues', async () => {
    const tab = await secondTab();
    await mum.setConnected(false);
    await mum.do(add('Milk'));
    await tab.do(add('Rice'));
    tab.kill();
    await mum.launch();
    expect(mum.openLines).toHaveLength(2);
    await mum.setConnected(true);
    expect([dad.openLines.length, keysWith(mum, 'queue/')]).toEqual([2, []]);
});

test('a change that two tabs both send counts once', async () => {
    await mum.setConnected(false);
    await mum.do([...add('Milk', {quantity: 1}), ...add('Milk', {quantity: 1})]);
    const tab = await secondTab();
    await mum.setConnected(true);
    tab.kill();
    expect([mum, tab, dad].map(phone => phone.lineOf('Milk').quantity)).toEqual([2, 2, 2]);
});

test('a tab sends what a closed tab left behind when it is next opened', async () => {
    const tab = await secondTab();
    server.offline = true;
    await tab.do(add('Rice'));
    tab.kill();
    server.offline = false;
    mum.device.setActive(true);
    await settle();
    expect(dad.openLines).toHaveLength(1);
});

test('what one tab has lost is offered in the other, until either answers', async () => {
    await mum.do(add('Milk'));
    const tab = await secondTab();
    const seen = mum.lineOf('Milk');
    await dad.do(editLine(seen, {quantity: 2}));
    await mum.try(editLine(seen, {quantity: 3}));
    await tab.run(adoptOtherTabs());
    await tab.accept(tab.offers[0]);
    await settle();
    await mum.run(adoptOtherTabs());
    tab.kill();
    expect([mum.state.data.lostEdits, dad.lineOf('Milk').quantity]).toEqual([[], 3]);
});

test("signing out takes the user's token, rows and queue off the device", async () => {
    const {userId} = mum;
    await mum.do([...add('Tahini'), insert('recipes', {name: 'Stew'})]);
    await mum.setConnected(false);
    await mum.do(tick(mum.lineOf('Tahini')));
    await mum.run(signOut());
    expect([selectStage(mum.state), mum.token, keysWith(mum, '')]).toEqual(['signedOut', null, ['session']]);
    expect(mum.storedText).not.toContain(userId);
});

test('polls with nothing new write nothing and leave the state as it is', async () => {
    await mum.do(add('Milk'));
    const {state, answers} = mum;
    const [writes, polls] = [mum.device.inside.storageWrites, answers.length];
    await pass(100 * SECOND);
    expect(answers.length - polls).toBeGreaterThanOrEqual(20);
    expect(mum.device.inside.storageWrites).toBe(writes);
    expect(mum.state).toBe(state);
});
