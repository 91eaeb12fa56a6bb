import {countToBuy, type ItemChoice, listAsText} from '@kitchen/core';
import {type ReactElement, startTransition, useEffect, useRef, useState} from 'react';
import {StyleSheet, type TextInput, View} from 'react-native';
import {Screen, Steady} from '../../components';
import {selectHasHome, useAppSelector} from '../../store';
import {useDevice, useIsVisible, useToast, useTopBar} from '../../utils/navigation';
import {NeedsHome} from '../Account/NeedsHome';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {AddBox} from './AddBox';
import {Lines} from './Lines';
import {ShopChips} from './shops/ShopChips';
import {Suggestions} from './Suggestions';
import {useGroceryActions} from './useGroceryActions';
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
    const actions = useGroceryActions();
    const box = useRef<TextInput>(null);
    const [{text, problem}, setTyped] = useState<{text: string; problem?: string}>({text: ''});
    useWarmSuggestions(isAdding);
    const isTyping = text.trim() !== '';

    function add(typed: string, choice?: ItemChoice): void {
        const outcome = actions.add(typed, choice);
        setTyped({text: outcome.rest, problem: outcome.problem});
        hold.release();
        box.current?.focus();
    }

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
                text={text}
                problem={problem}
                onChangeText={typed => setTyped({text: typed})}
                onAdd={add}
                {...focusHandlers}
            />
            <View style={styles.fill}>
                {/* Covered, not unmounted, so that the list keeps its scroll position. */}
                <Steady hold={hold} aria-hidden={isTyping} testID={isTyping ? 'covered' : undefined}>
                    {isAdding && <UsualItems onChoose={choice => add('', choice)} {...focusHandlers} />}
                    <ShopChips {...list} />
                    <Lines {...list} />
                </Steady>
                {isTyping && <Suggestions text={text} onChoose={choice => add(text, choice)} />}
            </View>
        </>
    );
}

const styles = StyleSheet.create({fill: {flex: 1}});
