import {useMemo, useSyncExternalStore} from 'react';
import {Keyboard} from 'react-native';
import {Navigation} from 'react-native-navigation';
import {useScreenScope, type ScreenScope} from './context';
import {barIcons} from './icons';
import {CLOSE_BUTTON, closeScreen} from './leaving';
import {barButtonStyle} from './options';
import type {ScreenName, ScreenProps} from './screenNames';

type Open = <Name extends ScreenName>(
    name: Name,
    ...props: object extends ScreenProps<Name> ? [props?: ScreenProps<Name>] : [props: ScreenProps<Name>]
) => void;

interface Navigator {
    push: Open;
    openModal: Open;
    /** Pops this screen, or dismisses it if it was opened as a modal. */
    close: () => void;
}

function pushScreen({componentId}: ScreenScope, name: ScreenName, passProps?: object): Promise<unknown> {
    // Editors cover the tab bar: a tap on the current tab would pop them, and cannot be held back.
    const options = name.includes('Edit') ? {bottomTabs: {visible: false}} : {};
    return Navigation.push(componentId, {component: {name, passProps, options}});
}

function showModal({componentId}: ScreenScope, name: ScreenName, props?: object): Promise<unknown> {
    const modalId = `${componentId}/${Date.now()}`;
    const close = {
        ...barButtonStyle,
        id: CLOSE_BUTTON,
        icon: barIcons.close,
        text: 'Close',
        accessibilityLabel: 'Close',
    };
    const component = {name, passProps: {...props, modalId}, options: {topBar: {leftButtons: [close]}}};
    return Navigation.showModal({stack: {id: modalId, children: [{component}]}});
}

/** Quick taps on two rows both count, but only one screen may slide in. */
function openOnce({flags}: ScreenScope, open: () => Promise<unknown>): void {
    if (!flags.isOpening) {
        flags.isOpening = true;
        Keyboard.dismiss();
        void open().finally(() => (flags.isOpening = false));
    }
}

export function useNavigation(): Navigator {
    const scope = useScreenScope();
    return useMemo(
        () => ({
            push: (name, ...[passProps]) => openOnce(scope, () => pushScreen(scope, name, passProps)),
            openModal: (name, ...[props]) => openOnce(scope, () => showModal(scope, name, props)),
            close: () => closeScreen(scope),
        }),
        [scope],
    );
}

/** False while another tab, a pushed screen or a full-screen modal hides this screen. */
export function useIsVisible(): boolean {
    const {componentId, visibility} = useScreenScope();
    return useSyncExternalStore(visibility.subscribe, () => visibility.has(componentId));
}
