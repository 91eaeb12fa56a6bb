import {
    type GrocerySections,
    grocerySections,
    isAskedSince,
    type ItemIndex,
    type ListedLine,
    readerOf,
    sectionsAt,
    type Shop,
    type ShopSections,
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
    sections: ShopSections;
    /** What the user has added for other shops since choosing this one, which would otherwise seem to vanish. */
    addedElsewhere: ListedLine[];
    aisleOf: ItemIndex['aisleOf'];
    shops: Tables['shops'];
    shop?: Shop;
    chooseShop: (shop?: Shop) => void;
}

// Apart from the other hooks, or the compiler would not memoise this, and every tick would lay the held list out again.
function useLayout(
    rows: Tables,
    shopId?: string,
): Pick<ShownList, 'whole' | 'sections' | 'aisleOf' | 'shops' | 'shop'> {
    const aisleOf = useAppSelector(state => selectItemIndex(state).aisleOf);
    const today = useAppSelector(selectToday);
    const {shops} = rows;
    const shop = shopId ? standingRow(readerOf(rows), 'shops', shopId) : undefined;
    const whole = grocerySections(rows, {aisleOf}, today, shop);
    return {whole, sections: sectionsAt(whole, shops, shop), aisleOf, shops, shop};
}

function useAddedSinceChoice(lines: ListedLine[], {groceryItems}: Tables, shopId?: string): ListedLine[] {
    const userId = useAppSelector(selectUserId);
    const [atChoice, setAtChoice] = useState({shopId, groceryItems});
    if (atChoice.shopId !== shopId) {
        setAtChoice({shopId, groceryItems});
    }
    return lines.filter(({line}) => isAskedSince(atChoice.groceryItems, line, userId));
}

/** All that decides where a row stands, held still while the user is tapping. */
export function useShownList(isAdding: boolean): ShownList {
    const rows = useAppSelector(selectRows);
    const [shopId, setShopId] = useChosenShopId();
    const [steady, hold] = useSteady(useMemo(() => ({rows, isAdding, shopId}), [rows, isAdding, shopId]));
    const layout = useLayout(steady.rows, steady.shopId);
    const addedElsewhere = useAddedSinceChoice(layout.sections.elsewhere, steady.rows, layout.shop?.id);

    function chooseShop(chosen?: Shop): void {
        setShopId(chosen?.id);
        hold.release();
    }

    return {...layout, hold, isAdding: steady.isAdding, addedElsewhere, chooseShop};
}
