import {createTheme, ThemeProvider, useTheme} from '@rneui/themed';
import type {PropsWithChildren, ReactElement} from 'react';
import {StyleSheet, useColorScheme} from 'react-native';
import {palettes, type Colors} from './tokens';

function elementColors(colors: Colors): Record<string, string> {
    return {primary: colors.accent, background: colors.background, divider: colors.divider, error: colors.danger};
}

const shared = {lightColors: elementColors(palettes.light), darkColors: elementColors(palettes.dark)};
const themes = {light: createTheme({...shared, mode: 'light'}), dark: createTheme({...shared, mode: 'dark'})};

/** Follows the system's light or dark setting. */
export function SystemTheme({children}: PropsWithChildren): ReactElement {
    return <ThemeProvider theme={themes[useColorScheme() === 'dark' ? 'dark' : 'light']}>{children}</ThemeProvider>;
}

export function useColors(): Colors {
    return palettes[useTheme().theme.mode];
}

/** Builds a style sheet once for each mode, when it is first drawn, so that a row pays only for a lookup. */
export function makeStyles<T extends StyleSheet.NamedStyles<T>>(
    build: (colors: Colors, mode: keyof typeof palettes) => T & StyleSheet.NamedStyles<Record<string, unknown>>,
): () => T {
    const sheets: Partial<Record<keyof typeof palettes, T>> = {};
    const sheetFor = (mode: keyof typeof palettes): T =>
        (sheets[mode] ??= StyleSheet.create(build(palettes[mode], mode)));
    return function useStyles() {
        return sheetFor(useTheme().theme.mode);
    };
}

/** Each colour as a text style. A browser turns these into classes, which cost far less to draw than a style of its own. */
export const useInks = makeStyles(colors =>
    Object.fromEntries(Object.entries(colors).map(([name, color]) => [name, {color}])),
);
