import {createContext, type ReactElement, useContext, useId, useLayoutEffect} from 'react';
import {StyleSheet, View} from 'react-native';
import {sizes, useColors, type ColorName} from '../styles';
import {Button} from './Button';
import {Icon, type IconName} from './Icon';
import {IconButton} from './IconButton';
import {Text} from './Text';

const tones = {
    info: {fill: 'accentTint', ink: 'text'},
    warning: {fill: 'warningTint', ink: 'warning'},
    danger: {fill: 'dangerTint', ink: 'danger'},
} satisfies Record<string, {fill: ColorName; ink: ColorName}>;

export interface StripProps {
    text: string;
    tone?: keyof typeof tones;
    icon?: IconName;
    action?: {title: string; onPress: () => void};
    onDismiss?: () => void;
    testID?: string;
}

/** Puts a strip in its screen's dock, or takes it out. */
export const DockContext = createContext<(id: string, strip?: StripProps) => void>(() => {});

export function Strip({text, tone = 'info', icon, action, onDismiss, testID}: StripProps): ReactElement {
    const {fill, ink} = tones[tone];
    return (
        <View testID={testID} style={[styles.strip, {backgroundColor: useColors()[fill]}]}>
            {icon && <Icon name={icon} size={16} color={ink} />}
            <Text role="status" aria-live="polite" variant="detail" color={ink} style={styles.text}>
                {text}
            </Text>
            {action && <Button compact kind="plain" {...action} style={styles.action} />}
            {onDismiss && (
                <IconButton icon="close" label="Dismiss" color="muted" onPress={onDismiss} style={styles.action} />
            )}
        </View>
    );
}

/** Render it anywhere in a `Screen`. It shows at the screen's foot, so that it moves no row as it comes and goes. */
export function StatusStrip(props: StripProps): null {
    const dock = useContext(DockContext);
    const id = useId();
    useLayoutEffect(() => dock(id, props), [dock, id, props]);
    useLayoutEffect(() => () => dock(id), [dock, id]);
    return null;
}

const styles = StyleSheet.create({
    strip: {flexDirection: 'row', alignItems: 'center', gap: 6, paddingHorizontal: sizes.gutter},
    text: {flex: 1, paddingVertical: 6},
    action: {marginRight: -sizes.gap},
});
