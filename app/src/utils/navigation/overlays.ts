import {Keyboard} from 'react-native';
import {Navigation} from 'react-native-navigation';
import type {IconName} from '../../components/Icon';
import type {ScreenName} from './screenNames';

export interface Question {
    title: string;
    message?: string;
    /** Names the deed, such as "Delete recipe". */
    confirm: string;
    cancel?: string;
    destructive?: boolean;
}

export interface Choice<Value> {
    value: Value;
    title: string;
    subtitle?: string;
    icon?: IconName;
    destructive?: boolean;
}

export interface ToastAction {
    title: string;
    onPress: () => void;
}

export type ShowToast = (text: string, ...actions: ToastAction[]) => void;

function showOverlay(name: ScreenName, passProps: object, id?: string): void {
    void Navigation.showOverlay({
        component: {
            id,
            name,
            passProps,
            options: {
                layout: {backgroundColor: 'transparent', componentBackgroundColor: 'transparent'},
                // Only a question takes the keyboard, and with it the screen reader.
                overlay: {interceptTouchOutside: false, handleKeyboardEvents: name !== 'Overlay/Toast'},
            },
        },
    });
}

function ask<Answer>(name: ScreenName, props: object): Promise<Answer> {
    Keyboard.dismiss();
    return new Promise(onAnswer => showOverlay(name, {...props, onAnswer}));
}

/** Resolves to false when the dialog is cancelled or dismissed. */
export function confirm(question: Question): Promise<boolean> {
    return ask('Overlay/Confirm', question);
}

/** An action sheet. Resolves to the chosen value, or to undefined when it is dismissed. */
export function choose<const Value>(title: string, choices: readonly Choice<Value>[]): Promise<Value | undefined> {
    return ask('Overlay/Choose', {title, choices});
}

/** One toast shows at a time: a new one takes the place of the last. */
export function createToaster(): ShowToast {
    let count = 0;
    let shownId: string | undefined;

    function hide(id: string | undefined): void {
        if (id !== undefined && id === shownId) {
            shownId = undefined;
            void Navigation.dismissOverlay(id);
        }
    }

    return (text, ...actions) => {
        hide(shownId);
        const id = `toast${++count}`;
        shownId = id;
        showOverlay('Overlay/Toast', {text, actions, onDone: () => hide(id)}, id);
    };
}
