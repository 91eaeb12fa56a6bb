import {useEffect, useState, type ReactElement} from 'react';
import {AccessibilityInfo, Platform, View} from 'react-native';
import {useKeyboardState} from 'react-native-keyboard-controller';
import {Navigation} from 'react-native-navigation';
import {initialWindowMetrics} from 'react-native-safe-area-context';
import {Text, Touchable} from '../../components';
import {useAppSelector} from '../../store';
import {fonts, makeStyles, sizes} from '../../styles';
import type {ToastAction} from '../../utils/navigation/overlays';

interface Props {
    text: string;
    actions: ToastAction[];
    onDone: () => void;
}

const BASE_MS = 3000;
const MS_PER_CHARACTER = 50;
const ACTION_MS = 3000;

/** How far the tab bar, the home bar or the keyboard reaches up the screen, with any strips above it. */
function useCoveredHeight(): number {
    const bottom = initialWindowMetrics?.insets.bottom ?? 0;
    const keyboard = useKeyboardState(state => (state.isVisible ? state.height : 0));
    const strips = useAppSelector(state => state.status.stripsHeight);
    // Only iOS counts the home bar as part of the tab bar.
    const tabs = Navigation.constantsSync().bottomTabsHeight + (Platform.OS === 'ios' ? 0 : bottom);
    // A toast can outlast a screen that has no tabs, so their place is always left free.
    return Math.max(bottom + sizes.tabBar, tabs, keyboard) + strips;
}

export function Toast({text, actions, onDone}: Props): ReactElement {
    const styles = useStyles();
    const duration = BASE_MS + text.length * MS_PER_CHARACTER + actions.length * ACTION_MS;
    const [hasFocus, setHasFocus] = useState(false);
    useEffect(() => AccessibilityInfo.announceForAccessibility(text), [text]);
    useEffect(() => {
        const timer = hasFocus ? undefined : setTimeout(onDone, duration);
        return () => clearTimeout(timer);
    }, [hasFocus, duration, onDone]);

    return (
        <View style={[styles.place, {bottom: useCoveredHeight()}]}>
            <View testID="toast" style={styles.toast}>
                <Text color="onFill" style={styles.text}>
                    {text}
                </Text>
                <View style={styles.actions}>
                    {actions.map(({title, onPress}) => (
                        <Touchable
                            key={title}
                            style={styles.action}
                            onFocus={() => setHasFocus(true)}
                            onBlur={() => setHasFocus(false)}
                            onPress={() => {
                                onDone();
                                onPress();
                            }}>
                            <Text variant="control" color="toastAction" style={styles.actionTitle}>
                                {title}
                            </Text>
                        </Touchable>
                    ))}
                </View>
            </View>
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    place: {position: 'absolute', left: 0, right: 0, alignItems: 'center', padding: 12, pointerEvents: 'box-none'},
    toast: {
        flexDirection: 'row',
        flexWrap: 'wrap',
        justifyContent: 'flex-end',
        alignItems: 'center',
        width: '100%',
        maxWidth: sizes.column,
        minHeight: sizes.target,
        paddingHorizontal: sizes.gap,
        borderRadius: sizes.radius,
        backgroundColor: colors.toast,
        pointerEvents: 'box-none',
    },
    // Actions that would leave the words less than this go beneath them.
    text: {flexGrow: 1, flexBasis: 140, padding: sizes.gap, fontSize: 14, lineHeight: 20, pointerEvents: 'none'},
    actions: {flexDirection: 'row', flexShrink: 1, flexWrap: 'wrap', pointerEvents: 'box-none'},
    action: {minHeight: sizes.target, minWidth: sizes.target, justifyContent: 'center', paddingHorizontal: sizes.gap},
    actionTitle: {fontFamily: fonts.semiBold},
}));
