import {readDraft, withRecipeText} from '@kitchen/core';
import {useState} from 'react';
import {selectItemIndex} from '../../../store';
import {useScreenScope} from '../../../utils/navigation/context';
import type {Opening, Typed} from './opening';

interface Typing {
    typed: Typed;
    isDirty: boolean;
    change: (fields: Partial<Typed>) => void;
    typeIngredients: (text: string) => void;
    /** Reads the ingredient text that still waits for Return. Undefined if it cannot be taken. */
    finishTyping: () => Typed | undefined;
}

export function useTyping(opening: Opening, resumed?: Typed): Typing {
    const {store, toast} = useScreenScope();
    const [typed, setTyped] = useState(resumed ?? opening.typed);
    const isDirty = (Object.keys(typed) as (keyof Typed)[]).some(
        key => JSON.stringify(typed[key]) !== JSON.stringify(opening.typed[key]),
    );

    /** Turns text into rows, or leaves it as text if there would be too many. */
    function readLines(text: string): Typed | undefined {
        const next = {...withRecipeText(typed, text, selectItemIndex(store.getState())), unread: ''};
        const problem = readDraft(next).problems.ingredients;
        setTyped(problem ? {...typed, unread: text} : next);
        if (problem) {
            toast(problem);
        }
        return problem ? undefined : next;
    }

    return {
        typed,
        isDirty,
        change: fields => setTyped(before => ({...before, ...fields})),
        // Return, or a paste of several lines, turns the text into rows.
        typeIngredients: text => (/[\r\n]/.test(text) ? readLines(text) : setTyped({...typed, unread: text})),
        finishTyping: () => readLines(typed.unread),
    };
}
