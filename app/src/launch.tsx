import {Navigation} from 'react-native-navigation';
import {registerScreens, startAreas} from './screens/register';
import type {Device} from './services/device/types';
import {createPhone, selectStage} from './store';
import type {Store} from './utils/navigation/context';
import {defaultOptions} from './utils/navigation/options';
import {createToaster} from './utils/navigation/overlays';
import {showAlone, showTabs} from './utils/navigation/roots';
import {trackVisibility} from './utils/navigation/visibility';
import {createTapGuard} from './utils/taps';

type Stage = ReturnType<typeof selectStage>;

const FIRST_SCREENS = {starting: 'Launch', signedOut: 'Account/SignIn', needsHome: 'Account/HomeSetup'} as const;

/** Starts the app on a device, and keeps its root in step with who is signed in. */
export function launch(device: Device, taps = createTapGuard()): {store: Store; stop: () => void} {
    const phone = createPhone(device);
    const {store} = phone;
    const services = {store, device, toast: createToaster(), visibility: trackVisibility(), taps};
    registerScreens(services);

    let shown: Stage | undefined;
    let stopAreas: (() => void) | undefined;

    async function showStage(): Promise<void> {
        const stage = selectStage(store.getState());
        shown = stage;
        stopAreas?.();
        stopAreas = undefined;
        await (stage === 'ready' ? showTabs() : showAlone(FIRST_SCREENS[stage]));
        if (stage === 'ready' && shown === 'ready') {
            stopAreas ??= startAreas(services);
        }
    }

    // Android calls this again whenever it rebuilds the activity.
    Navigation.events().registerAppLaunchedListener(() => {
        Navigation.setDefaultOptions(defaultOptions());
        void showStage();
    });
    const unsubscribe = store.subscribe(() => {
        if (shown !== undefined && shown !== selectStage(store.getState())) {
            void showStage();
        }
    });
    phone.onNotice(services.toast);
    void phone.start();

    return {
        store,
        stop: () => {
            unsubscribe();
            stopAreas?.();
            phone.stop();
        },
    };
}
