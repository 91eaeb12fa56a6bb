import {type ReactElement, type RefObject, useEffect} from 'react';
import {
    Keyboard,
    Platform,
    StyleSheet,
    type TextInput,
    type TextInputKeyPressEvent,
    useWindowDimensions,
    View,
} from 'react-native';
import {ErrorText, SearchBox} from '../../components';
import {sizes} from '../../styles';

interface Props {
    ref: RefObject<TextInput | null>;
    text: string;
    problem?: string;
    onChangeText: (text: string) => void;
    onAdd: (text: string) => void;
    onFocus: () => void;
    onBlur: () => void;
}

/** With larger text the example would be cut off. */
const MAX_EXAMPLE_SCALE = 1.3;
const LINE_BREAK = /[\n\r\u2028\u2029]/;

export function AddBox({text, problem, onChangeText, onAdd, ...input}: Props): ReactElement {
    const {ref} = input;
    const {fontScale} = useWindowDimensions();
    // Android's Back hides the keyboard but leaves the focus.
    useEffect(() => {
        const subscription = Keyboard.addListener('keyboardDidHide', () => ref.current?.blur());
        return () => subscription.remove();
    }, [ref]);

    // A browser's multi-line box would take Return as a new line.
    function addOnReturn(event: TextInputKeyPressEvent): void {
        if (event.nativeEvent.key === 'Enter') {
            event.preventDefault();
            onAdd(text);
        }
    }

    const hasLines = LINE_BREAK.test(text);
    return (
        <View>
            <SearchBox
                {...input}
                label="Add an item"
                placeholder={fontScale > MAX_EXAMPLE_SCALE ? undefined : 'Add an item, like “2 kg flour”'}
                icon={text === '' ? 'plus' : 'magnify'}
                value={text}
                // A one-line box would run the lines of a pasted list together.
                multiline
                numberOfLines={hasLines || problem ? 3 : 1}
                style={styles.input}
                enterKeyHint="done"
                submitBehavior="submit"
                onSubmitEditing={() => onAdd(text)}
                onKeyPress={Platform.OS === 'web' ? addOnReturn : undefined}
                onChangeText={typed => (!hasLines && LINE_BREAK.test(typed) ? onAdd(typed) : onChangeText(typed))}
            />
            {problem ? (
                <View style={styles.problem}>
                    <ErrorText>{problem}</ErrorText>
                </View>
            ) : null}
        </View>
    );
}

const styles = StyleSheet.create({
    input: {maxHeight: 120, lineHeight: 22},
    problem: {paddingHorizontal: sizes.gutter, paddingBottom: sizes.gap},
});
