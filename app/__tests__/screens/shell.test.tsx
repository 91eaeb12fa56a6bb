import {useState} from 'react';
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
    const {Button, Screen, TextField} = require('../../src/components');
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

test('a double tap opens one screen', async () => {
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
