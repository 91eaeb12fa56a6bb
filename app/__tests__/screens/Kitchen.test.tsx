import {addDays, catalogItemIdOf, localDay, newId, reminderTime, updateEntryEdits} from '@kitchen/core';
import {withServer} from '../support/household';

const {server, openPhone} = withServer();
const day = (offset: number) => addDays(localDay(Date.now()), offset);
const rowsOf = phone => phone.store.getState().data.visible;
const entryOf = (phone, name) =>
    Object.values<Record<string, unknown>>(rowsOf(phone).kitchenEntries).find(
        entry => entry.catalogItemId === catalogItemIdOf(name),
    );
const cards = phone => phone.queryAllByTestId('kitchen-entry');

/** Mum's phone on the Kitchen tab, holding `[name, fields]` entries. `asDad` sends edits from elsewhere. */
async function kitchenWith(...entries: [string, object?][]) {
    const household = await server().household();
    const asDad = edits =>
        server().call('POST', '/changes', household.dad.token, {
            homeId: household.home.id,
            changes: edits.map(edit => ({...edit, id: newId(), createdAt: new Date().toISOString()})),
        });
    await asDad(
        entries.flatMap(([name, fields]) => [
            {table: 'catalogItems', op: 'insert', payload: {id: catalogItemIdOf(name), name}},
            {
                table: 'kitchenEntries',
                op: 'insert',
                payload: {id: newId(), catalogItemId: catalogItemIdOf(name), boughtAt: day(0), ...fields},
            },
        ]),
    );
    const mum = await openPhone(household.mum);
    await mum.openTab('Kitchen');
    await mum.findByLabelText('Search the kitchen');
    return {
        mum,
        household,
        dadSets: (name, fields) =>
            asDad(updateEntryEdits(mum.store.getState().data.confirmed, entryOf(mum, name).id as string, fields)),
        expectEntry: (name, fields) => mum.waitFor(() => expect(entryOf(mum, name)).toMatchObject(fields)),
    };
}

afterEach(() => jest.restoreAllMocks());

test('ticked eggs are in the kitchen, bought today with no expiry, and can go back on the list', async () => {
    const {mum} = await kitchenWith();
    expect(mum.getByText('Items you buy will appear here.')).toBeTruthy();
    await mum.openTab('Grocery');
    await mum.type('Add an item', 'Eggs');
    mum.fireEvent(mum.getByLabelText('Add an item'), 'submitEditing', {nativeEvent: {text: 'Eggs'}});
    mum.fireEvent.press(await mum.findByTestId('line:Eggs'));
    await mum.openTab('Kitchen');
    await mum.findByText('Bought today · Set expiry');
    expect(entryOf(mum, 'Eggs')).toMatchObject({boughtAt: day(0), expiresAt: null, tracked: false});

    await mum.press('Add to grocery: Eggs');
    await mum.findByText(/On the list/);
    await mum.openTab('Grocery');
    await mum.findByRole('checkbox', {name: /^Eggs/, checked: false});
});

test('what expires tomorrow is amber and first, and the chips and the search narrow the list', async () => {
    const {mum} = await kitchenWith(
        ['Rice', {tracked: true}],
        ['Cheddar', {expiresAt: day(4)}],
        ['Milk', {expiresAt: day(1)}],
    );
    const first = mum.within(cards(mum)[0]);
    expect(first.getByText('Milk')).toBeTruthy();
    expect(mum.within(first.getByTestId('amber-badge')).getByText('Tomorrow')).toBeTruthy();
    for (const [chip, name] of [
        ['Expiring', 'Milk'],
        ['Tracked', 'Rice'],
    ]) {
        await mum.press(chip);
        expect(cards(mum)).toHaveLength(1);
        expect(mum.getByText(name)).toBeTruthy();
    }
    await mum.type('Search the kitchen', 'ched');
    await mum.findByText('No “ched” under Tracked.');
    await mum.press('Show all');
    expect(cards(mum)).toHaveLength(1);
    expect(mum.getByText('Cheddar')).toBeTruthy();
});

test('a date takes two taps, and used-up food can be brought back or bought again', async () => {
    const {mum, expectEntry} = await kitchenWith(['Eggs', {amount: 6}]);
    await mum.press('Set expiry');
    await mum.press('3 days');
    await mum.findByText('In 3 days');

    await mum.press('Mark used up: Eggs');
    await mum.waitFor(() => expect(cards(mum).length).toBe(0));
    await mum.press('Undo');
    await mum.press('Mark used up: Eggs');
    await mum.press('Buy again');
    await mum.press('Recently used up');
    await mum.press('Restore: Eggs');
    await mum.findByText(/On the list/);
    await expectEntry('Eggs', {status: 'in_stock', amount: 6, expiresAt: day(3)});
});

test('a used-up row keeps its place until the tapping stops, and can then go back on the list', async () => {
    const {mum, expectEntry} = await kitchenWith(['Ham', {expiresAt: day(1)}], ['Milk', {expiresAt: day(2)}]);
    await mum.press('Mark used up: Ham');
    expect(cards(mum).map(card => card.props['aria-disabled'])).toEqual([true, false]);

    await mum.press('Recently used up');
    await expectEntry('Milk', {status: 'in_stock'});
    await mum.press('Add to grocery: Ham');
    await mum.findByText('Ham added to the grocery list');
});

test('the editor takes a unit by a tap or as typed, and refuses a long one', async () => {
    const {mum, expectEntry} = await kitchenWith(['Milk', {amount: 2}]);
    await mum.press('Edit: Milk');
    await mum.press('kg');
    await mum.findByDisplayValue('kg');
    await mum.type('Unit', 'u'.repeat(11));
    await mum.findByText('Use at most 10 characters');
    await mum.type('Unit', ' Litres');
    await mum.press('Save');
    await expectEntry('Milk', {amount: 2, unit: 'l'});
});

test('the editor reads amounts as typed, and asks whether 0 means used up', async () => {
    const {mum, expectEntry} = await kitchenWith(['Milk', {unit: 'l'}]);
    await mum.press('Edit: Milk');
    await mum.type('Amount', '-1');
    await mum.findByText('An amount can’t be negative.');
    await mum.type('Amount', 'abc');
    await mum.findByText(/^Type a number/);
    for (const text of ['1,5', '1.5', '1 1/2']) {
        await mum.type('Amount', text);
        await mum.press('Increase amount');
        expect(mum.getByLabelText('Amount').props.value).toBe('2');
    }
    await mum.press('Save');
    await expectEntry('Milk', {amount: 2, unit: 'l', tracked: true, expiresAt: null});

    await mum.press('Edit: Milk');
    await mum.type('Amount', '0');
    await mum.press('Save');
    await mum.press('Mark used up');
    await expectEntry('Milk', {status: 'used_up', amount: 2});
});

test('another member’s edit joins an open editor without wiping it', async () => {
    const {mum, dadSets, expectEntry} = await kitchenWith(['Eggs', {amount: 12}]);
    await mum.press('Edit: Eggs');
    await mum.type('Amount', '7');
    await dadSets('Eggs', {amount: 9, expiresAt: day(9)});
    await mum.findByText(/^Updated by another member. Amount: 9 · Expires/);
    expect(mum.getByLabelText('Amount').props.value).toBe('7');
    await mum.press('Save');
    await mum.waitFor(() => expect(mum.store.getState().data.queue).toEqual([]));
    await expectEntry('Eggs', {amount: 7, expiresAt: day(9)});
});

test('an edit that loses a conflict is offered back', async () => {
    const {mum, dadSets, expectEntry} = await kitchenWith(['Eggs', {amount: 12}]);
    mum.device.setConnected(false);
    await mum.press('Edit: Eggs');
    await mum.type('Amount', '7');
    await mum.press('Save');
    await dadSets('Eggs', {amount: 9});
    mum.device.setConnected(true);
    await mum.findByText('Updated by another member\nEggs');
    await expectEntry('Eggs', {amount: 9});
    await mum.press('Review');
    await mum.findByText(/^Yours: Amount: 7/);
    await mum.findByText(/^Now: Amount: 9/);
    await mum.press('Use mine: Eggs');
    await expectEntry('Eggs', {amount: 7});
    expect(mum.queryByText('Review')).toBeNull();
});

test('a pasted list goes straight in, without what is not food', async () => {
    const {mum} = await kitchenWith();
    await mum.press('Add food');
    await mum.type('What do you have?', '- 12 eggs\n\n- 1,5 kg flour\n- Dish soap');
    await mum.findByText('Not food');
    await mum.press('Add 2');
    await mum.findByText('2 items added to the kitchen. Left out 1 non-food.');
    await mum.waitFor(() => expect(cards(mum)).toHaveLength(2));
    expect(entryOf(mum, 'Flour')).toMatchObject({amount: 1.5, unit: 'kg', expiresAt: null});
});

test('the tidy-up takes one tap each, or one for all with Undo', async () => {
    const old = {boughtAt: day(-40)};
    const {mum, expectEntry} = await kitchenWith(
        ['Cream', {...old, expiresAt: day(-1)}],
        ['Milk', old],
        ['Zogs', old],
        ['Rice'],
    );
    await mum.findByText('3 items may be gone by now.');
    await mum.press('Tidy up');
    await mum.press('Still here: Cream');
    await mum.press('All used up, buy again');
    await expectEntry('Milk', {status: 'used_up'});
    expect(Object.values(rowsOf(mum).groceryItems)).toHaveLength(2);
    await mum.press('Undo');
    await mum.findByText('2 items may be gone by now.');
    expect(rowsOf(mum).groceryItems).toEqual({});
});

test('the tidy-up waits its turn behind the Undo of a long add', async () => {
    const {mum} = await kitchenWith(['Milk', {boughtAt: day(-40)}]);
    await mum.press('Add to kitchen');
    await mum.type('What do you have?', 'ham\nrice\nbread\neggs\nbutter');
    await mum.press('Add 5');
    await mum.findByTestId('undoStrip');
    expect(mum.queryByText('1 item may be gone by now.')).toBeNull();
    await mum.press('Dismiss');
    await mum.findByText('1 item may be gone by now.');
});

describe('the tidy-up under a finger', () => {
    async function tidyingUp(...names: string[]) {
        const kitchen = await kitchenWith(...names.map((name): [string, object] => [name, {boughtAt: day(-40)}]));
        await kitchen.mum.press('Tidy up');
        await kitchen.mum.findByLabelText(`Used up: ${names[0]}`);
        return kitchen;
    }

    function touchList(phone) {
        let view = cards(phone)[0];
        while (!view.props.hold) {
            view = view.parent;
        }
        return phone.waitFor(view.props.hold.press);
    }

    test('takes no second answer for a row, as a keyboard or screen reader could give', async () => {
        const {mum} = await tidyingUp('Cream', 'Milk');
        await touchList(mum);
        await mum.press('Still here: Cream');
        let button = mum.getByLabelText('Used up: Cream');
        while (!button.props.onPress) {
            button = button.parent!;
        }
        await mum.waitFor(button.props.onPress);
        expect(entryOf(mum, 'Cream')).toMatchObject({status: 'in_stock'});
        expect(mum.getByText('Still in the kitchen?')).toBeTruthy();
    });

    test('takes an answer for a row that was undone, or changed by another member', async () => {
        const {mum, dadSets, expectEntry} = await tidyingUp('Cream', 'Milk');
        await touchList(mum);
        await dadSets('Milk', {amount: 2});
        await expectEntry('Milk', {amount: 2});
        await mum.press('Used up: Cream');
        await mum.press('Undo');
        expect(cards(mum).map(card => card.props['aria-disabled'])).toEqual([false, false]);
    });

    test('answers for all that it shows, and no more', async () => {
        const {mum, dadSets, expectEntry} = await kitchenWith(
            ['Cream', {boughtAt: day(-40)}],
            ['Milk', {boughtAt: day(-40)}],
            ['Ham'],
        );
        await mum.press('Tidy up');
        await mum.findByLabelText('Used up: Milk');
        await touchList(mum);
        await dadSets('Ham', {boughtAt: day(-40)});
        await expectEntry('Ham', {boughtAt: day(-40)});
        await mum.press('All used up');
        await expectEntry('Milk', {status: 'used_up'});
        expect(entryOf(mum, 'Ham')).toMatchObject({status: 'in_stock'});
    });
});

describe('reminders', () => {
    const remindersOf = phone => [...phone.device.inside.reminders.values()];

    test('are asked for at first use, reach every phone that allows them, and go at sign-out', async () => {
        const {mum, household} = await kitchenWith(['Milk', {expiresAt: day(5)}]);
        const expected = [{at: reminderTime(day(5)), title: 'Expires tomorrow', body: 'Milk'}];
        await mum.press('Edit: Milk');
        expect(mum.device.inside.permission).toBe('undecided');
        await mum.press('Remind me');
        await mum.press('Save');
        await mum.waitFor(() => expect(remindersOf(mum)).toMatchObject(expected));

        const dad = await openPhone(household.dad);
        dad.device.tapReminder();
        await dad.press('Allow');
        await dad.waitFor(() => expect(remindersOf(dad)).toMatchObject(expected));
        await server().call('POST', '/auth/sign-out', household.dad.token, {});
        await dad.waitFor(() => expect(remindersOf(dad)).toEqual([]));
        await mum.press('Mark used up: Milk');
        await mum.waitFor(() => expect(remindersOf(mum)).toEqual([]));
    });

    test('cover the nearest 25 dates, and polls reschedule nothing', async () => {
        const entries = Array.from({length: 100}, (_, n): [string, object] => [
            `Jam ${n}`,
            {remind: true, expiresAt: day(2 + (n % 40))},
        ]);
        const {mum, dadSets, expectEntry} = await kitchenWith(...entries);
        await mum.press('Allow');
        await mum.waitFor(() => expect(remindersOf(mum)).toHaveLength(25));
        for (let poll = 0; poll < 200; poll++) {
            await mum.store.dispatch((_dispatch, _getState, {sync}) => sync.syncNow());
        }
        await dadSets('Jam 0', {amount: 2});
        await expectEntry('Jam 0', {amount: 2});
        expect(mum.device.inside.reminderWrites).toBe(25);
    });

    test('say so when their hour passes with the editor open', async () => {
        const {mum} = await kitchenWith(['Milk', {remind: true, expiresAt: day(2)}]);
        await mum.press('Edit: Milk');
        await mum.findByText(/for everyone at home/);
        const [readClock, ahead] = [Date.now, reminderTime(day(2)) - Date.now()];
        jest.spyOn(Date, 'now').mockImplementation(() => readClock() + ahead);
        await mum.waitFor(() => mum.device.setActive(true));
        expect(await mum.findByText(/has passed, so no reminder/)).toBeTruthy();
    });

    test('say so when they are denied or too late, and the badge still shows', async () => {
        const {mum} = await kitchenWith(['Milk', {expiresAt: day(0)}]);
        mum.device.inside.permissionAnswer = 'denied';
        await mum.press('Edit: Milk');
        await mum.press('Remind me');
        await mum.findByText(/has passed, so no reminder/);
        await mum.press('3 days');
        await mum.findByText(/^Notifications are off/);
        await mum.press('Save');
        await mum.findByText('In 3 days');
        expect(remindersOf(mum)).toEqual([]);
    });
});
