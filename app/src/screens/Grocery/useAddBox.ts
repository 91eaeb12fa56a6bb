import {
    additionOfChoice,
    additionOfItems,
    type ItemChoice,
    itemProblem,
    itemsMeant,
    needsPreview,
    type PasteReading,
    type ReadItem,
    readTyped,
} from '@kitchen/core';
import {useState} from 'react';
import {selectItemIndex, selectRows} from '../../store';
import {useNavigation} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {problemInWords, readingProblem} from '../../utils/words';
import {useAdd} from '../Paste/useAdd';

interface Typed {
    text: string;
    reading: PasteReading;
    problem?: string;
}

const EMPTY: Typed = {text: '', reading: {entries: [], isDoubtful: false}};

export interface AddBoxState extends Typed {
    type: (text: string) => void;
    /** Adds text that reads cleanly. Other text stays in the box, under its preview or above the reason. */
    submit: (text: string) => void;
    /** Adds items that a suggestion has already shown. */
    addItems: (items: ReadItem[]) => void;
    /** Adds a suggested item, with the amount and note that were typed. */
    addChoice: (choice: ItemChoice, typed?: ReadItem) => void;
}

/** `onStay` is called after each attempt that opens no preview. */
export function useAddBox(onStay: () => void): AddBoxState {
    const {store} = useScreenScope();
    const {openModal} = useNavigation();
    const add = useAdd('list');
    const [typed, setTyped] = useState(EMPTY);

    function type(text: string): PasteReading {
        const reading = readTyped(selectItemIndex(store.getState()), text);
        setTyped({text, reading});
        return reading;
    }

    function finish(isAdded: boolean, problem?: string): void {
        setTyped(kept => (isAdded ? EMPTY : {...kept, problem}));
        onStay();
    }

    function addItems(items: ReadItem[]): void {
        const state = store.getState();
        finish(add(additionOfItems(selectRows(state), selectItemIndex(state), items)));
    }

    function addChoice(choice: ItemChoice, details?: ReadItem): void {
        const item = details && {...details, name: choice.name};
        const problem = item && problemInWords({item, problem: itemProblem(item)});
        finish(!problem && add(additionOfChoice(selectRows(store.getState()), choice, item)), problem);
    }

    function submit(text: string): void {
        const reading = type(text);
        const {entries} = reading;
        const [first] = entries;
        const problem = readingProblem(reading) ?? (first && entries.length === 1 ? problemInWords(first) : undefined);
        if (text.trim() === '') {
            finish(true);
        } else if (problem) {
            finish(false, problem);
        } else if (needsPreview(reading)) {
            openModal('Paste/ToList', {entries, onAdded: () => setTyped(EMPTY)});
        } else {
            addItems(itemsMeant(reading));
        }
    }

    return {...typed, type, submit, addItems, addChoice};
}
