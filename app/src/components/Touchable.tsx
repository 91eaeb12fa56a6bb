import type {ReactElement, ReactNode} from 'react';
import {Pressable, StyleSheet, type PressableProps, type StyleProp, type ViewStyle} from 'react-native';
import {useSingleTap} from './useSingleTap';

export interface TouchableProps extends Omit<PressableProps, 'style' | 'children'> {
    children?: ReactNode;
    style?: StyleProp<ViewStyle>;
    /** Replaces the fade that shows a press. */
    pressedStyle?: StyleProp<ViewStyle>;
    /** Quick taps all count, as on a stepper. */
    repeats?: boolean;
}

// For web/taps.ts.
const REPEATS: object = {dataSet: {repeats: true}};

/** The base of every control: a button that shows when it is pressed or disabled, and takes a double tap as one. */
export function Touchable(props: TouchableProps): ReactElement {
    const {style, pressedStyle = styles.pressed, repeats, onPress, ...rest} = props;
    const counts = useSingleTap(repeats);
    return (
        <Pressable
            role="button"
            {...rest}
            {...(repeats && REPEATS)}
            onPress={onPress && (event => counts(event) && onPress(event))}
            style={({pressed}) => [style, pressed && pressedStyle, rest.disabled && styles.disabled]}
        />
    );
}

const styles = StyleSheet.create({pressed: {opacity: 0.6}, disabled: {opacity: 0.45}});
