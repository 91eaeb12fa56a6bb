import {isBoughtAt} from '../catalog';
import type {GroceryItem, Shop, Tables} from '../model';
import type {GrocerySections, ListedLine} from './list';

export interface ShopSections extends GrocerySections {
    /** The open lines that are bought only at other shops. */
    elsewhere: ListedLine[];
}

/** With no shop, the whole list. */
export function sectionsAt(sections: GrocerySections, shops: Tables['shops'], shop?: Shop): ShopSections {
    if (!shop) {
        return {...sections, elsewhere: []};
    }
    const isHere = ({item}: ListedLine): boolean => isBoughtAt(shops, item, shop);
    const {food, nonFood, boughtToday} = sections;
    return {
        food: food.filter(isHere),
        nonFood: nonFood.filter(isHere),
        boughtToday,
        elsewhere: [...food, ...nonFood].filter(listed => !isHere(listed)),
    };
}

export function countToBuy({food, nonFood}: GrocerySections): number {
    return food.length + nonFood.length;
}

/** Whether this user has added the line, or asked for more of it, since the list was `before`. */
export function isAskedSince(before: Tables['groceryItems'], line: GroceryItem, userId?: string): boolean {
    return before[line.id]?.askVersion !== line.askVersion && (line.changedBy ?? line.addedBy) === userId;
}
