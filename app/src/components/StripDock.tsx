import {type PropsWithChildren, type ReactElement, useEffect, useRef, useState} from 'react';
import {Dimensions, StyleSheet, View} from 'react-native';
import {useKeyboardState} from 'react-native-keyboard-controller';
import {statusChanged} from '../store/status';
import {useScreenScope} from '../utils/navigation/context';
import {useIsVisible} from '../utils/navigation/useNavigation';
import {DockContext} from './StatusStrip';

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

interface Props extends PropsWithChildren {
    /** Stays under the strips, and like them clear of the keyboard and of toasts. */
    footer?: ReactElement;
}

/**
 * Shows every `StatusStrip` within it below its children, where a new one moves no row. One that goes leaves its room
 * empty until a scroll or until the screen is left, since a list that is scrolled to its end would slide into it.
 */
export function StripDock({footer, children}: Props): ReactElement {
    const {store} = useScreenScope();
    const isVisible = useIsVisible();
    const [strips, setStrips] = useState<Record<string, ReactElement | undefined>>({});
    const [dock] = useState(() => (id: string, strip?: ReactElement) => setStrips(all => ({...all, [id]: strip})));
    const shown = Object.values(strips).filter(Boolean);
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
