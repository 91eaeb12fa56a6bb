import type {ReactElement, Ref} from 'react';
import {TextInput, View, type TextInputProps} from 'react-native';
import {fonts, makeStyles, sizes, useColors} from '../styles';
import {Icon, type IconName} from './Icon';
import {IconButton} from './IconButton';
import {useFocus} from './useFocus';

interface Props extends TextInputProps {
    /** What a screen reader says, and the placeholder unless one is given. */
    label: string;
    value: string;
    onChangeText: (text: string) => void;
    icon?: IconName;
    ref?: Ref<TextInput>;
}

export function SearchBox({label, icon = 'magnify', style, ...input}: Props): ReactElement {
    const styles = useStyles();
    const colors = useColors();
    const [isFocused, focusHandlers] = useFocus(input);
    return (
        <View style={[styles.box, isFocused && styles.focused]}>
            <View style={styles.icon}>
                <Icon name={icon} size={22} color={isFocused ? 'text' : 'muted'} />
            </View>
            <TextInput
                aria-label={label}
                placeholder={label}
                placeholderTextColor={colors.muted}
                autoCorrect={false}
                autoComplete="off"
                enterKeyHint="search"
                {...input}
                {...focusHandlers}
                style={[styles.input, style]}
            />
            {input.value !== '' && (
                <IconButton
                    icon="close-circle"
                    label="Clear"
                    color="muted"
                    onPress={() => input.onChangeText('')}
                    style={styles.clear}
                />
            )}
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    box: {
        flexDirection: 'row',
        alignItems: 'center',
        marginHorizontal: sizes.gutter,
        marginVertical: sizes.gap,
        borderRadius: sizes.leastTarget / 2,
        backgroundColor: colors.section,
    },
    focused: {outlineWidth: 2, outlineStyle: 'solid', outlineColor: colors.accent},
    icon: {position: 'absolute', left: 14, pointerEvents: 'none'},
    clear: {height: sizes.leastTarget},
    input: {
        flex: 1,
        minWidth: 0,
        outlineWidth: 0,
        minHeight: sizes.leastTarget,
        paddingLeft: 44,
        paddingRight: sizes.gap,
        paddingVertical: 11,
        fontFamily: fonts.regular,
        fontSize: 16,
        color: colors.text,
    },
}));
