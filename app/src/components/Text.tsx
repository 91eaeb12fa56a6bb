import type {ReactElement} from 'react';
import {Text as NativeText, StyleSheet, type TextProps} from 'react-native';
import {fonts, useInks, type ColorName} from '../styles';

const variants = StyleSheet.create({
    headline: {fontFamily: fonts.semiBold, fontSize: 26, lineHeight: 32},
    title: {fontFamily: fonts.semiBold, fontSize: 20, lineHeight: 26},
    strong: {fontFamily: fonts.semiBold, fontSize: 16, lineHeight: 22},
    row: {fontFamily: fonts.regular, fontSize: 16, lineHeight: 22},
    body: {fontFamily: fonts.regular, fontSize: 16, lineHeight: 22},
    control: {fontFamily: fonts.medium, fontSize: 14, lineHeight: 20},
    label: {fontFamily: fonts.semiBold, fontSize: 13, lineHeight: 18},
    detail: {fontFamily: fonts.regular, fontSize: 13, lineHeight: 18},
});

interface Props extends TextProps {
    variant?: keyof typeof variants;
    color?: ColorName;
}

export function Text({variant = 'body', color, style, ...rest}: Props): ReactElement {
    const ink = useInks()[color ?? (variant === 'detail' ? 'muted' : 'text')];
    return <NativeText {...rest} style={[variants[variant], ink, style]} />;
}
