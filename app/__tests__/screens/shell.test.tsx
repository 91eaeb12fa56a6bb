import {useState} from 'react';
import {createTapGuard} from '../../src/utils/taps';
import {launchPhone} from '../support/launchPhone';

// The shell alone: a store that is only told what to say, and two small screens in place of the Grocery area.
jest.mock('../../src/store', () => mockStore());
jest.mock('../../src/screens/Grocery', () => mockArea());
jest.mock('../../src/screens/Account', () => mockLabels('Account/SignIn', 'Account/HomeSetup'));
jest.mock('../../src/screens/Kitchen', () => mockLabels('Kitchen/List'));
jest.mock('../../src/screens/Recipes', () => mockLabels('Recipes/List'));
jest.mock('../../src/screens/Planner', () => mockLabels('Planner/List'));
jest.mock('../../src/screens/Settings', () => mockLabels('Settings/List'));

function mockStore() {
    const {legacy_createStore: createStore} = require('@reduxjs/toolkit');
    const reduce = (state = {stage: 'ready', status: {stripsHeight: 0}}, action) => ({...state, ...action.state});
    return {
        createPhone: () => ({store: createStore(reduce), start() {}, stop() {}, onNotice() {}}),
        useAppSelector: require('react-redux').useSelector,
        selectStage: state => state.stage,
        selectIsOffline: state => state.waiting !== undefined,
        selectWaitingCount: state => state.waiting,
        selectStorageFailed: state => state.isFull,
    };
}

function mockLabels(...names) {
    const {Text} = require('../../src/components');
    const label = name => () => <Text>{name}</Text>; // eslint-disable-line react/display-name
    return {screens: Object.fromEntries(names.map(name => [name, () => label(name)]))};
}

function mockArea() {
    const {Button, Screen, Stepper, TextField} = require('../../src/components');
    const {
        choose,
        setTabBadge,
        switchTab,
        useLeaveGuard,
        useNavigation,
        useToast,
        useTopBar,
    } = require('../../src/utils/navigation');

    function List() {
        const {push, openModal} = useNavigation();
        const toast = useToast();
        const [count, setCount] = useState(0);
        const add = () => setCount(count + 1);
        useTopBar({title: 'List', buttons: [{title: 'Add from the bar', onPress: add}]});
        async function pick() {
            const picked = await choose('Milk', [{value: 'deleted', title: 'Delete'}]);
            toast(`Milk ${picked ?? 'kept'}`, {title: 'Undo', onPress: () => toast('Undone')});
        }
        return (
            <Screen>
                <Button title="Push" onPress={() => push('Grocery/Edit')} />
                <Button title="Modal" onPress={() => openModal('Grocery/Edit')} />
                <Button title="Pick" onPress={pick} />
                <Button title="Switch" onPress={() => switchTab('Kitchen')} />
                <Button title="Add" onPress={add} />
                <Button title="Add too" onPress={add} />
                <Stepper label="Eggs" value={`${count} eggs`} onStep={add} />
            </Screen>
        );
    }

    function Edit() {
        const [note, setNote] = useState('');
        const {close} = useNavigation();
        useTopBar({title: 'Editor', buttons: [{title: 'Save', onPress: close}]});
        useLeaveGuard(note !== '');
        return <TextField label="Note" value={note} onChangeText={setNote} />;
    }

    function start() {
        setTabBadge('Kitchen', 3);
        return () => {};
    }

    return {screens: {'Grocery/List': () => List, 'Grocery/Edit': () => Edit}, start};
}

const tell = (phone, state) => phone.store.dispatch({type: 'tell', state});

test('the root follows who is signed in, on each phone apart', async () => {
    const [mum, dad] = [launchPhone({}), launchPhone({})];
    tell(mum, {stage: 'signedOut'});
    expect(await mum.findByText('Account/SignIn')).toBeTruthy();
    expect(await dad.findByText('Push')).toBeTruthy();

    tell(mum, {stage: 'needsHome'});
    expect(await mum.findByText('Account/HomeSetup')).toBeTruthy();
    tell(mum, {stage: 'ready'});
    expect(await mum.findByText('3')).toBeTruthy();
});

test.each([
    ['Push', phone => phone.goBack()],
    ['Modal', phone => phone.press('Close')],
])('%s: leaving asks only when there are edits, and saving never does', async (opener, leave) => {
    const phone = launchPhone({});
    await phone.press(opener);
    await leave(phone);

    await phone.press(opener);
    await phone.type('Note', 'ripe');
    await leave(phone);
    await phone.press('Keep editing');
    expect(await phone.findByDisplayValue('ripe')).toBeTruthy();
    await leave(phone);
    await phone.press('Discard');

    await phone.press(opener);
    await phone.type('Note', 'ripe');
    await phone.press('Save');
    await phone.openTab('Planner');
    expect(await phone.findByText('Planner/List')).toBeTruthy();
});

describe('a double tap', () => {
    async function tap(phone, name, timestamp, pageY = 100) {
        const control = await phone.waitFor(
            () =>
                phone.queryByTestId(name, {includeHiddenElements: true}) ??
                phone.queryByLabelText(name) ??
                phone.getByText(name),
        );
        phone.fireEvent.press(control, {nativeEvent: {timestamp, pageX: 100, pageY}});
    }

    test.each([
        ['on one control counts once', 'Add', 'Add', 280, 140, 1],
        ['misses what moved under the finger', 'Add', 'Add too', 280, 110, 1],
        ['misses a stepper that moved under the finger', 'Add', 'Increase eggs', 60, 100, 1],
        ['is not two slow taps', 'Add', 'Add', 400, 100, 2],
        ['is not quick taps on two rows', 'Add', 'Add too', 60, 150, 2],
        ['is not quick taps on a stepper', 'Increase eggs', 'Increase eggs', 60, 100, 2],
    ])('%s', async (_name, first, second, gap, y, eggs) => {
        const phone = launchPhone({});
        await tap(phone, first, 0);
        await tap(phone, second, gap, y);
        expect(phone.getByText(`${eggs} eggs`)).toBeTruthy();
    });

    test.each(['Delete', 'RNE__Overlay__backdrop'])('leaves up the sheet that it opened, on %s', async under => {
        const phone = launchPhone({});
        await tap(phone, 'Pick', 0);
        // A sheet measures touches from another corner than the screen does.
        await tap(phone, under, 150, 190);
        await tap(phone, 'Close', 1000);
        expect(await phone.findByText('Milk kept')).toBeTruthy();
    });

    test('on the top bar counts once', async () => {
        let time = 0;
        const phone = launchPhone(
            {},
            createTapGuard(() => time),
        );
        for (time of [0, 150, 1000]) {
            await phone.press('Add from the bar');
        }
        expect(await phone.findByText('2 eggs')).toBeTruthy();
    });

    test('is not one tap on each of two phones', async () => {
        for (const phone of [launchPhone({}), launchPhone({})]) {
            await tap(phone, 'Add', 0);
            expect(phone.getByText('1 eggs')).toBeTruthy();
        }
    });
});

test('two presses that both count open one screen', async () => {
    const phone = launchPhone({});
    const button = await phone.findByText('Push');
    phone.fireEvent.press(button);
    phone.fireEvent.press(button);
    expect(await phone.findAllByText('Editor', {includeHiddenElements: true})).toHaveLength(1);
});

test('a sheet gives its answer, and each toast replaces the last', async () => {
    const phone = launchPhone({});
    await phone.press('Pick');
    await phone.press('Close');
    await phone.findByText('Milk kept');

    await phone.press('Pick');
    await phone.press('Delete');
    await phone.findByText('Milk deleted');
    expect(phone.getAllByTestId('toast')).toHaveLength(1);

    await phone.press('Undo');
    expect(await phone.findByText('Undone')).toBeTruthy();
});

test('a screen can switch tab', async () => {
    const phone = launchPhone({});
    await phone.press('Switch');
    expect(await phone.findByText('Kitchen/List')).toBeTruthy();
    expect(phone.queryByText('Switch')).toBeNull();
});

test.each([
    [{waiting: 1}, 'Offline. 1 change will sync when you reconnect.'],
    [{waiting: 2}, 'Offline. 2 changes will sync when you reconnect.'],
    [{isFull: true}, /storage is full/],
])('%j shows a strip', async (state, words) => {
    const phone = launchPhone({});
    tell(phone, state);
    expect(await phone.findByText(words)).toBeTruthy();
});
