import {type PropsWithChildren, type ReactElement, useEffect, useRef, useState} from 'react';
import {Dimensions, StyleSheet, View} from 'react-native';
import {useKeyboardState} from 'react-native-keyboard-controller';
import {statusChanged} from '../store/status';
import {useScreenScope} from '../utils/navigation/context';
import {useIsVisible} from '../utils/navigation/useNavigation';
import {DockContext, Strip, type StripProps} from './StatusStrip';

/** Keeps the strips in sight above a phone's keyboard, which covers the foot of the screen. */
function AboveKeyboard({children}: PropsWithChildren): ReactElement {
    const place = useRef<View>(null);
    const keyboard = useKeyboardState(state => (state.isVisible ? state.height : 0));
    const [roomBelow, setRoomBelow] = useState(0);
    useEffect(() => {
        if (keyboard > 0) {
            place.current?.measureInWindow((_x, y, _width, height) =>
                setRoomBelow(Dimensions.get('window').height - y - height),
            );
        }
    }, [keyboard]);
    return (
        <View ref={place} collapsable={false}>
            <View style={keyboard > 0 && {transform: [{translateY: Math.min(0, roomBelow - keyboard)}]}}>
                {children}
            </View>
        </View>
    );
}

type Docked = Record<string, StripProps | undefined>;

/** One that can be dismissed soon makes way, so it goes first. */
const rankOf = ({onDismiss, tone}: StripProps): number => (onDismiss ? 0 : tone ? 1 : 2);

/** Every strip that states a fact, and of those that offer an action, only the most useful. */
function shownOf(docked: Docked): ReactElement[] {
    const strips = Object.entries(docked).flatMap(([id, strip]) => (strip ? [{id, strip}] : []));
    const [offer] = strips.filter(({strip}) => strip.action).sort((a, b) => rankOf(a.strip) - rankOf(b.strip));
    return strips
        .filter(each => each === offer || !each.strip.action)
        .map(({id, strip}) => <Strip key={id} {...strip} />);
}

interface Props extends PropsWithChildren {
    /** Stays under the strips, and like them clear of the keyboard and of toasts. */
    footer?: ReactElement;
}

/**
 * Shows each `StatusStrip` within it below its children, where a new one moves no row. One that goes leaves its room
 * empty until a scroll or until the screen is left, since a list that is scrolled to its end would slide into it.
 */
export function StripDock({footer, children}: Props): ReactElement {
    const {store} = useScreenScope();
    const isVisible = useIsVisible();
    const [strips, setStrips] = useState<Docked>({});
    const [dock] = useState(() => (id: string, strip?: StripProps) => setStrips(all => ({...all, [id]: strip})));
    const shown = shownOf(strips);
    const isUsed = shown.length > 0 || footer !== undefined;
    const [measured, setMeasured] = useState(0);
    const height = isUsed ? measured : 0;
    const [room, setRoom] = useState(0);
    if (room < height || (room > height && !isVisible)) {
        setRoom(height);
    }
    useEffect(() => {
        if (isVisible && store.getState().status.stripsHeight !== room) {
            store.dispatch(statusChanged({stripsHeight: room}));
        }
    }, [store, isVisible, room]);

    // A touch is cancelled when a scroll takes it over.
    const giveRoomBack = (): void => setRoom(height);
    const onScroll = {onTouchCancel: giveRoomBack, onPointerCancel: giveRoomBack, onWheel: giveRoomBack};
    return (
        <DockContext value={dock}>
            <View style={styles.fill} {...onScroll}>
                {children}
            </View>
            <View style={[styles.room, {minHeight: room}]}>
                {isUsed && (
                    <AboveKeyboard>
                        <View onLayout={({nativeEvent}) => setMeasured(nativeEvent.layout.height)}>
                            {shown}
                            {footer}
                        </View>
                    </AboveKeyboard>
                )}
            </View>
        </DockContext>
    );
}

const styles = StyleSheet.create({fill: {flex: 1}, room: {justifyContent: 'flex-end'}});
