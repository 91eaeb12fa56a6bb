import type {ComponentProps, ComponentRef, PropsWithChildren, ReactElement, RefObject} from 'react';
import {StyleSheet, View, type ViewProps} from 'react-native';
import {sizes} from '../styles';
import {KeyboardScroll} from './KeyboardScroll';

export interface FormScrolling extends Pick<ComponentProps<typeof KeyboardScroll>, 'onScroll' | 'scrollEventThrottle'> {
    ref?: RefObject<ComponentRef<typeof KeyboardScroll> | null>;
}

/** Scrolls the focused field, and the error under it, clear of the keyboard. Rows run edge to edge in it. */
export function Form({children, ...scrolling}: PropsWithChildren<FormScrolling>): ReactElement {
    return (
        <KeyboardScroll
            {...scrolling}
            bottomOffset={72}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.content}>
            {children}
        </KeyboardScroll>
    );
}

/** Gives fields, buttons and paragraphs their margins and the space between them. */
export function Fields({style, ...rest}: ViewProps): ReactElement {
    return <View {...rest} style={[styles.fields, style]} />;
}

const styles = StyleSheet.create({
    content: {paddingBottom: sizes.toastRoom},
    fields: {gap: sizes.gutter, padding: sizes.gutter},
});
