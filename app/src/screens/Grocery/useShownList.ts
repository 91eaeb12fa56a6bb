import {
    type GrocerySections,
    grocerySections,
    isAskedSince,
    type ItemIndex,
    type ListedLine,
    readerOf,
    sectionsAt,
    type Shop,
    standingRow,
    type Tables,
} from '@kitchen/core';
import {useMemo, useState} from 'react';
import {type Hold, useSteady} from '../../components';
import {selectItemIndex, selectRows, selectToday, selectUserId, useAppSelector} from '../../store';
import {useChosenShopId} from './shops/useChosenShopId';

export interface ShownList {
    hold: Hold;
    /** The box has the focus. The usual items then push the list down, so this is held with the rows. */
    isAdding: boolean;
    /** The list for every shop, and for the chosen one. */
    whole: GrocerySections;
    sections: GrocerySections;
    /** What the user has added for other shops since choosing this one, which would otherwise seem to vanish. */
    addedElsewhere: ListedLine[];
    aisleOf: ItemIndex['aisleOf'];
    shops: Tables['shops'];
    shop?: Shop;
    chooseShop: (shop?: Shop) => void;
}

/** All that decides where a row stands, held still while the user is tapping. */
export function useShownList(isAdding: boolean): ShownList {
    const rows = useAppSelector(selectRows);
    const aisleOf = useAppSelector(state => selectItemIndex(state).aisleOf);
    const today = useAppSelector(selectToday);
    const userId = useAppSelector(selectUserId);
    const [shopId, setShopId] = useChosenShopId();
    const [steady, hold] = useSteady(useMemo(() => ({rows, isAdding, shopId}), [rows, isAdding, shopId]));
    const {groceryItems, catalogItems, shops} = steady.rows;
    const shop = steady.shopId ? standingRow(readerOf(steady.rows), 'shops', steady.shopId) : undefined;

    const [atChoice, setAtChoice] = useState({shopId: shop?.id, groceryItems});
    if (atChoice.shopId !== shop?.id) {
        setAtChoice({shopId: shop?.id, groceryItems});
    }

    const whole = grocerySections({groceryItems, catalogItems}, {aisleOf}, today, shop);
    const sections = sectionsAt(whole, shops, shop);
    const addedElsewhere = sections.elsewhere.filter(({line}) => isAskedSince(atChoice.groceryItems, line, userId));

    function chooseShop(chosen?: Shop): void {
        setShopId(chosen?.id);
        hold.release();
    }

    return {hold, isAdding: steady.isAdding, whole, sections, addedElsewhere, aisleOf, shops, shop, chooseShop};
}
