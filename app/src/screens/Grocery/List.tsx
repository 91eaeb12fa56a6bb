import {countToBuy, listAsText} from '@kitchen/core';
import {type ReactElement, startTransition, useEffect, useRef, useState} from 'react';
import {StyleSheet, type TextInput, View} from 'react-native';
import {Screen, Steady} from '../../components';
import {selectHasHome, useAppSelector} from '../../store';
import {useDevice, useIsVisible, useToast, useTopBar} from '../../utils/navigation';
import {NeedsHome} from '../Account/NeedsHome';
import {UndoStrip} from '../Paste/UndoStrip';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {AddBox} from './AddBox';
import {Lines} from './Lines';
import {ShopChips} from './shops/ShopChips';
import {Suggestions} from './Suggestions';
import {useAddBox} from './useAddBox';
import {type ShownList, useShownList} from './useShownList';
import {useWarmSuggestions} from './useWarmSuggestions';
import {UsualItems} from './UsualItems';

export function GroceryList(): ReactElement {
    const hasHome = useAppSelector(selectHasHome);
    const [isAdding, setAdding] = useState(false);
    const list = useShownList(isAdding);
    const {sections} = list;
    const isEmpty = countToBuy(sections) === 0;

    const {screen, sharing} = useDevice();
    const isShopping = useIsVisible() && !isEmpty;
    useEffect(() => (isShopping ? screen.keepAwake() : undefined), [screen, isShopping]);

    const toast = useToast();
    async function share(): Promise<void> {
        if ((await sharing.shareText(listAsText(sections))) === 'copied') {
            toast('List copied');
        }
    }
    useTopBar({
        title: 'Grocery',
        buttons: hasHome ? [{title: 'Share the list', icon: 'share', disabled: isEmpty, onPress: share}] : [],
    });

    return (
        <Screen>
            <UnsavedStrip />
            {hasHome ? <HomeList list={list} setAdding={setAdding} /> : <NeedsHome />}
        </Screen>
    );
}

interface Props {
    list: ShownList;
    setAdding: (isAdding: boolean) => void;
}

function HomeList({list, setAdding}: Props): ReactElement {
    const {hold, isAdding} = list;
    const box = useRef<TextInput>(null);
    const typed = useAddBox(() => {
        hold.release();
        box.current?.focus();
    });
    useWarmSuggestions(isAdding);
    const isTyping = typed.text.trim() !== '';

    const focusHandlers = {
        onFocus() {
            setAdding(true);
            hold.release();
        },
        // Deferred, so that the usual items stay when the focus is only passing to one of them.
        onBlur: () => startTransition(() => setAdding(false)),
    };

    return (
        <>
            <AddBox
                ref={box}
                text={typed.text}
                problem={typed.problem}
                onChangeText={typed.type}
                onAdd={typed.submit}
                {...focusHandlers}
            />
            <View style={styles.fill}>
                {/* Covered, not unmounted, so that the list keeps its scroll position. */}
                <Steady hold={hold} aria-hidden={isTyping} testID={isTyping ? 'covered' : undefined}>
                    {isAdding && <UsualItems onChoose={typed.addChoice} {...focusHandlers} />}
                    <ShopChips {...list} />
                    <Lines {...list} />
                </Steady>
                {isTyping && <Suggestions {...typed} />}
            </View>
            <UndoStrip place="list" />
        </>
    );
}

const styles = StyleSheet.create({fill: {flex: 1}});
