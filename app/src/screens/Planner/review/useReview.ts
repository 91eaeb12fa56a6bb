import {
    aisleOfItem,
    AISLES,
    type Edit,
    groupBy,
    isAdded,
    type ItemIndex,
    type ItemNeed,
    listingEdits,
    stockingEdits,
    weekNeeds,
} from '@kitchen/core';
import {useMemo, useState} from 'react';
import {selectItemIndex, selectRows, selectToday, useAppSelector} from '../../../store';
import {usePerform} from '../../../utils/perform';

export type Answer = 'have' | 'buy';

export interface Review {
    toBuy: ItemNeed[];
    asked: ItemNeed[];
    listed: ItemNeed[];
    covered: ItemNeed[];
    isChosen(need: ItemNeed): boolean;
    toggle(need: ItemNeed): void;
    /** Whether it offers "Have it" and "Buy". */
    isOpen(need: ItemNeed): boolean;
    answerOf(need: ItemNeed): Answer | undefined;
    /** The same answer again takes it back. */
    answer(need: ItemNeed, answer: Answer): void;
    /** Says "Have it" of every staple that has no answer yet. */
    haveRest(): void;
    /** How many lines `edits` add or raise. */
    count: number;
    edits(): Edit[];
}

function inWalkOrder(needs: readonly ItemNeed[], {aisleOf}: ItemIndex): ItemNeed[] {
    const byAisle = groupBy(needs, ({item}) => aisleOfItem(item, aisleOf));
    return [...AISLES, undefined].flatMap(aisle => byAisle.get(aisle) ?? []);
}

/** The week's needs as they are now, with what the user has said of them. Choices are kept by item. */
export function useReview(): Review {
    const rows = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const today = useAppSelector(selectToday);
    const perform = usePerform();
    const [choices, setChoices] = useState<Partial<Record<string, boolean>>>({});
    /** For each staple that was stocked from here, the undo of that. */
    const [stocked, setStocked] = useState<Partial<Record<string, Edit[]>>>({});
    const needs = useMemo(() => inWalkOrder(weekNeeds(rows, index, today).items(), index), [rows, index, today]);
    // These keep their place, also when one turns out to cover another.
    const [firstAsked] = useState(() => new Set(needs.flatMap(({item, status}) => (status === 'ask' ? item.id : []))));

    const choose = ({item}: ItemNeed, isOn?: boolean): void => setChoices(all => ({...all, [item.id]: isOn}));
    const isChosen = ({item, status}: ItemNeed): boolean => choices[item.id] ?? status !== 'ask';
    const isOpen = ({item, status}: ItemNeed): boolean => status === 'ask' || stocked[item.id] !== undefined;
    const isAsked = (need: ItemNeed): boolean => isOpen(need) || (firstAsked.has(need.item.id) && !isAdded(need));
    const answerOf = (need: ItemNeed): Answer | undefined =>
        stocked[need.item.id] ? 'have' : isChosen(need) ? 'buy' : undefined;
    const withStatus = (...statuses: ItemNeed['status'][]): ItemNeed[] =>
        needs.filter(need => statuses.includes(need.status) && !isAsked(need));

    function stock({item}: ItemNeed): void {
        const entry = {item, amount: null, unit: null, expiresAt: null};
        const {problem, undo} = perform((now, day) => stockingEdits(now, [entry], day));
        setStocked(all => ({...all, [item.id]: problem ? undefined : undo}));
    }

    function answer(need: ItemNeed, given: Answer): void {
        const isNew = given !== answerOf(need);
        const undo = stocked[need.item.id];
        if (undo) {
            perform(undo);
            setStocked(all => ({...all, [need.item.id]: undefined}));
        } else if (given === 'have') {
            stock(need);
        }
        choose(need, given === 'buy' && isNew ? true : undefined);
    }

    // A line that is large enough is always told what it is for, even if it was switched off before it was listed.
    const chosen = needs.filter(need => !isAdded(need) || isChosen(need));
    return {
        toBuy: withStatus('buy', 'raise'),
        asked: needs.filter(isAsked),
        listed: withStatus('listed'),
        covered: withStatus('covered'),
        isChosen,
        toggle: need => choose(need, !isChosen(need)),
        isOpen,
        answerOf,
        answer,
        haveRest: () => needs.filter(need => isOpen(need) && !answerOf(need)).forEach(stock),
        count: chosen.filter(isAdded).length,
        edits: () => listingEdits(rows, chosen),
    };
}
