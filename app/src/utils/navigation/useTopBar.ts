import {useEffect, useEffectEvent} from 'react';
import {Navigation} from 'react-native-navigation';
import {onBarPress} from './barPresses';
import {useScreenScope} from './context';
import {barIcons} from './icons';
import {barButtonStyle} from './options';

interface TopBarButton {
    /** The button's words. With an icon, only screen readers get them. */
    title: string;
    icon?: keyof typeof barIcons;
    disabled?: boolean;
    onPress: () => void;
}

interface TopBar {
    title: string;
    /** At the right of the bar, in reading order. */
    buttons?: TopBarButton[];
}

const ACTION = 'action:';
const buttonId = (title: string): string => ACTION + title;

export function useTopBar({title, buttons = []}: TopBar): void {
    const scope = useScreenScope();
    const {componentId} = scope;

    const draw = useEffectEvent(() => {
        const rightButtons = buttons.map(button => ({
            ...barButtonStyle,
            id: buttonId(button.title),
            text: button.title,
            accessibilityLabel: button.title,
            enabled: !button.disabled,
            showAsAction: 'always' as const,
            ...(button.icon && {icon: barIcons[button.icon]}),
        }));
        // The native bars count from the right edge.
        Navigation.mergeOptions(componentId, {topBar: {title: {text: title}, rightButtons: rightButtons.reverse()}});
    });
    // Handlers are left out of the comparison, so the native bar is redrawn only when it would look different.
    const look = JSON.stringify([title, buttons]);
    useEffect(() => draw(), [look]);

    const press = useEffectEvent((id: string) => buttons.find(button => buttonId(button.title) === id)?.onPress());
    useEffect(() => {
        const subscription = onBarPress(
            scope,
            id => id.startsWith(ACTION),
            id => press(id),
        );
        return () => subscription.remove();
    }, [scope]);
}
