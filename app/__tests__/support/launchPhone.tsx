import type * as TestingLibrary from '@testing-library/react-native';
import type {launch} from '../../src/launch';
import type {Device} from '../../src/services/device/types';
import {createTapGuard, DOUBLE_TAP_MS} from '../../src/utils/taps';
import {loadMockNavigation} from './mockNavigation';

// Each phone has its own app, navigation and testing library. These must be one copy, or are slow to load twice.
const SHARED = [
    'react',
    'react/jsx-runtime',
    'react-native',
    'react-test-renderer',
    'remx',
    'react-native-gesture-handler',
    'react-native-reanimated',
    'react-native-worklets',
    '@shopify/flash-list',
    '@rneui/themed',
    '@kitchen/core',
    'lodash',
    'luxon',
    'zod',
];
for (const name of SHARED) {
    const module = require(name);
    jest.doMock(name, () => module);
}

const running = new Set<() => void>();
afterEach(() => running.forEach(stop => stop()));

/** A top bar's presses are timed by the clock, and a test makes them faster than anyone who means them. */
function unhurriedTaps() {
    let time = 0;
    return createTapGuard(() => (time += DOUBLE_TAP_MS));
}

/** Opens the whole app on a device. It is closed when the test ends. */
export function launchPhone<D extends Device>(device: D, taps = unhurriedTaps()) {
    let library!: typeof TestingLibrary;
    let app!: ReturnType<typeof launch>;
    let Root;
    jest.isolateModules(() => {
        library = require('@testing-library/react-native/pure');
        library.configure({asyncUtilTimeout: 10_000});
        Root = loadMockNavigation();
        app = require('../../src/launch').launch(device, taps);
    });
    const view = library.render(<Root />);
    const {fireEvent, waitFor, within} = library;

    function stop() {
        running.delete(stop);
        view.unmount();
        app.stop();
    }
    running.add(stop);

    return {
        ...view,
        device,
        store: app.store,
        fireEvent,
        waitFor,
        within,
        stop,
        /** Waits for a control with that label or text, and presses it. */
        async press(name: string | RegExp) {
            fireEvent.press(await waitFor(() => view.queryByLabelText(name) ?? view.getByText(name)));
        },
        async type(label: string | RegExp, text: string) {
            fireEvent.changeText(await view.findByLabelText(label), text);
        },
        async openTab(tab: 'Grocery' | 'Kitchen' | 'Recipes' | 'Planner' | 'Settings') {
            fireEvent.press(await view.findByTestId(`${tab}Tab`));
        },
        async goBack() {
            fireEvent.press(await view.findByTestId('back'));
        },
    };
}
