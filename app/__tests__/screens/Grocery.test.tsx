import {basisOf} from '@kitchen/core';
import {selectRows, submit} from '../../src/store';
import {add, BOX, line} from '../support/grocery';
import {withServer} from '../support/household';

const {twoPhones} = withServer();

const tap = async (phone, label) => phone.fireEvent.press(await line(phone, label));
const entries = phone => Object.values(selectRows(phone.store.getState()).kitchenEntries);
const showsInOrder = (phone, ...texts) =>
    phone.waitFor(() =>
        expect(
            phone.getAllByText(new RegExp(`^(Food|Non-food|${texts.join('|')})$`)).map(({props}) => props.children),
        ).toEqual(texts),
    );

test('what one member adds shows under Food for the other', async () => {
    const {mum, dad} = await twoPhones();
    await dad.findByText('Nothing to buy yet.');
    await add(mum, 'Milk');
    await line(mum, 'Milk, Added by you');
    await line(dad, 'Milk, Added by Mum');
    await showsInOrder(dad, 'Food', 'Milk');
});

test('dish soap goes under Non-food, and never to the kitchen', async () => {
    const {mum, dad} = await twoPhones();
    await add(mum, 'Dish soap');
    await showsInOrder(dad, 'Non-food', 'Dish soap');
    await tap(dad, /^Dish soap/);
    await mum.findByText('Bought today');
    expect(entries(mum)).toEqual([]);
});

test('a created item joins the list and everyone’s suggestions, until it is removed from them', async () => {
    const {mum, dad} = await twoPhones();
    await mum.type(BOX, 'Grandma spice mix');
    await mum.press("Create 'Grandma spice mix'");
    await line(dad, /^Grandma spice mix/);
    await dad.type(BOX, 'grandm');
    await dad.findByLabelText('Add Grandma spice mix, Already on the list');
    await dad.press('Remove Grandma spice mix from suggestions');
    await dad.waitFor(() => expect(dad.queryByLabelText(/^Add Grandma/)).toBeNull());
});

test('a tick moves food to the kitchen, which can send it back to the list', async () => {
    const {mum, dad} = await twoPhones();
    await add(mum, 'Eggs');
    await tap(mum, /^Eggs/);
    await dad.openTab('Kitchen');
    await dad.findByText(/^Bought today/);
    expect(entries(dad)).toMatchObject([{expiresAt: null}]);
    await dad.press(/^Add (Eggs )?to grocery/);
    await line(mum, 'Eggs, Added by Dad');
});

test('an item added offline is pending, then reaches the other member', async () => {
    const {mum, dad} = await twoPhones();
    mum.device.setConnected(false);
    await add(mum, 'Rice');
    await line(mum, 'Rice, Pending, Added by you');
    await mum.findByText('Offline. 1 change will sync when you reconnect.');
    expect(dad.queryByText('Rice')).toBeNull();
    mum.device.setConnected(true);
    await line(dad, 'Rice, Added by Mum');
    await line(mum, 'Rice, Added by you');
});

test('unticking from Bought today restores the line, and asks first if its entry was edited', async () => {
    const {mum, dad} = await twoPhones();
    await add(dad, '6 eggs (large)');
    await tap(mum, /^Eggs/);
    await dad.waitFor(() => expect(entries(dad)).toHaveLength(1));
    dad.store.dispatch(
        submit([{table: 'kitchenEntries', op: 'update', payload: {...basisOf(entries(dad)[0]), amount: 4}}]),
    );
    await mum.waitFor(() => expect(entries(mum)).toMatchObject([{amount: 4}]));

    await mum.press('Bought today');
    await tap(mum, 'Eggs, 6, Moved to Kitchen');
    await mum.press('Put it back');
    await line(mum, 'Eggs, 6, large, Added by Dad');
    await dad.waitFor(() => expect(entries(dad)).toEqual([]));
});

test('a tap that was meant to buy does not undo another member’s tick', async () => {
    const {mum, dad} = await twoPhones();
    await add(mum, 'Milk');
    mum.fireEvent(await line(mum, /^Milk/), 'pressIn');
    await tap(dad, /^Milk/);
    await tap(mum, 'Milk, Moved to Kitchen');
    expect(entries(mum)).toHaveLength(1);
});

test('the editor keeps typed text while changes arrive, and warns before replacing one', async () => {
    const {mum, dad} = await twoPhones();
    await add(mum, 'Milk');
    mum.fireEvent(await line(mum, 'Milk, Added by you'), 'longPress');
    await mum.type('Note', 'the blue one');
    await mum.type('Quantity', 'abc');
    await mum.press('Save');
    await mum.findByText('Type a number, such as 2, 1.5 or 1/2.');
    await mum.type('Quantity', '1,5');

    await add(dad, 'Milk');
    await mum.waitFor(() =>
        expect(Object.values(selectRows(mum.store.getState()).groceryItems)).toMatchObject([{quantity: 2}]),
    );
    await mum.press('Save');
    await mum.findByText('Updated by another member, to “2 Milk”. Save again to use yours.');
    await mum.press('Save');
    await line(dad, 'Milk, 1½, the blue one, Added by Mum');
});

test('marking an item non-food holds for the home, and offers to take it out of the kitchen', async () => {
    const {mum, dad} = await twoPhones();
    await add(mum, 'Vinegar');
    await tap(mum, /^Vinegar/);
    await add(mum, 'Vinegar');
    await mum.press('Edit Vinegar');
    mum.fireEvent.press(await mum.findByRole('switch'));
    await mum.press('Save');
    await mum.press('Take it out');
    await showsInOrder(dad, 'Non-food', 'Vinegar');
    await dad.waitFor(() => expect(entries(dad)).toEqual([]));
});

test('the list can be shared, and keeps the screen awake only while it is in front with something to buy', async () => {
    const {mum} = await twoPhones();
    const {inside} = mum.device;
    expect(inside.awakeHolds).toBe(0);
    await add(mum, '2 kg flour');
    await mum.waitFor(() => expect(inside.awakeHolds).toBe(1));
    await mum.press('Share the list');
    await mum.waitFor(() => expect(inside.shared).toEqual(['Food:\n- 2 kg Flour']));
    await mum.openTab('Kitchen');
    await mum.waitFor(() => expect(inside.awakeHolds).toBe(0));
});

test('the editor corrects a name, and a bought line’s amount in the kitchen too', async () => {
    const {mum, dad} = await twoPhones();
    await add(dad, '2 brocoli (small)');
    await mum.press('Edit Brocoli');
    await mum.type('Name', 'broccoli');
    await mum.press('Save');
    await tap(dad, 'Broccoli, 2, small, Added by you');
    await dad.press('Edit Broccoli');
    await dad.findByText('Also corrects the kitchen');
    await dad.press('kg');
    await dad.press('Save');
    await mum.waitFor(() => expect(entries(mum)).toMatchObject([{amount: 2, unit: 'kg'}]));
});

test('a second tap on a usual item takes the add back, but never another member’s', async () => {
    const {mum, dad} = await twoPhones();
    await add(dad, 'Bread');
    await tap(dad, /^Bread/);
    await mum.findByText('Bought today');
    mum.fireEvent(mum.getByLabelText(BOX), 'focus');
    await mum.press('Add Bread');
    await line(dad, 'Bread, Added by Mum');
    await mum.press('Add Bread');
    await dad.findByText('Nothing to buy yet.');

    await add(dad, 'Bread');
    await line(mum, 'Bread, Added by Dad');
    await mum.press('Add Bread');
    await mum.findByText('Bread is already on the list');
});
