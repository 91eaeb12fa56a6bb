import {grocerySections, type GrocerySections, type ItemChoice, listAsText} from '@kitchen/core';
import {type ReactElement, startTransition, useEffect, useMemo, useRef, useState} from 'react';
import {StyleSheet, type TextInput, View} from 'react-native';
import {type Hold, Screen, Steady, useSteady} from '../../components';
import {selectHasHome, selectItemIndex, selectRows, selectToday, useAppSelector} from '../../store';
import {useDevice, useIsVisible, useToast, useTopBar} from '../../utils/navigation';
import {NeedsHome} from '../Account/NeedsHome';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {AddBox} from './AddBox';
import {Lines} from './Lines';
import {Suggestions} from './Suggestions';
import {useGroceryActions} from './useGroceryActions';
import {useWarmSuggestions} from './useWarmSuggestions';
import {UsualItems} from './UsualItems';

export function GroceryList(): ReactElement {
    const hasHome = useAppSelector(selectHasHome);
    const rows = useAppSelector(selectRows);
    const [isAdding, setAdding] = useState(false);
    const [steady, hold] = useSteady(useMemo(() => ({...rows, isAdding}), [rows, isAdding]));
    const {groceryItems, catalogItems} = steady;
    const aisleRank = useAppSelector(state => selectItemIndex(state).aisleRank);
    const today = useAppSelector(selectToday);
    const sections = grocerySections({groceryItems, catalogItems}, {aisleRank}, today);
    const isEmpty = sections.food.length + sections.nonFood.length === 0;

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
            {hasHome ? (
                <HomeList sections={sections} hold={hold} isAdding={steady.isAdding} setAdding={setAdding} />
            ) : (
                <NeedsHome />
            )}
        </Screen>
    );
}

interface Props {
    sections: GrocerySections;
    hold: Hold;
    /** The box has the focus. The usual items then push the list down, so this is held with the rows. */
    isAdding: boolean;
    setAdding: (isAdding: boolean) => void;
}

function HomeList({sections, hold, isAdding, setAdding}: Props): ReactElement {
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
                    <Lines sections={sections} hold={hold} />
                </Steady>
                {isTyping && <Suggestions text={text} onChoose={choice => add(text, choice)} />}
            </View>
        </>
    );
}

const styles = StyleSheet.create({fill: {flex: 1}});
