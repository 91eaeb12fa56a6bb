import type {ReactElement} from 'react';
import {Platform, TextInput, View} from 'react-native';
import {fonts, makeStyles, sizes, useColors} from '../styles';
import {IconButton} from './IconButton';
import {Text} from './Text';

/** Amounts take fractions, and the decimal keypads have no slash. */
export const AMOUNT_KEYPAD = Platform.select({ios: 'numbers-and-punctuation', android: 'phone-pad'} as const);

interface Props {
    /** What is counted, such as "Servings". The buttons are "Decrease servings" and "Increase servings". */
    label: string;
    value: string;
    onStep: (direction: 1 | -1) => void;
    /** Lets the value be typed too. */
    onChangeText?: (text: string) => void;
    canDecrease?: boolean;
    canIncrease?: boolean;
}

export function Stepper(props: Props): ReactElement {
    const {label, value, onStep, onChangeText, canDecrease = true, canIncrease = true} = props;
    const styles = useStyles();
    const colors = useColors();
    const noun = label.toLowerCase();
    return (
        <View style={styles.stepper}>
            <IconButton
                tinted
                repeats
                icon="minus"
                label={`Decrease ${noun}`}
                disabled={!canDecrease}
                onPress={() => onStep(-1)}
            />
            {onChangeText ? (
                <TextInput
                    aria-label={label}
                    value={value}
                    onChangeText={onChangeText}
                    placeholder="–"
                    placeholderTextColor={colors.muted}
                    keyboardType={AMOUNT_KEYPAD}
                    selectTextOnFocus
                    maxFontSizeMultiplier={1.4}
                    style={styles.input}
                />
            ) : (
                <Text variant="strong" aria-live="polite" style={styles.value}>
                    {value}
                </Text>
            )}
            <IconButton
                tinted
                repeats
                icon="plus"
                label={`Increase ${noun}`}
                disabled={!canIncrease}
                onPress={() => onStep(1)}
            />
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    stepper: {flexDirection: 'row', alignItems: 'center'},
    value: {minWidth: 32, textAlign: 'center'},
    input: {
        width: 80,
        minHeight: sizes.target,
        padding: 0,
        borderRadius: sizes.radius,
        backgroundColor: colors.section,
        fontFamily: fonts.semiBold,
        fontSize: 16,
        textAlign: 'center',
        color: colors.text,
    },
}));
