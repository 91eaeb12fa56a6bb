import {oncePer} from '../helpers/caching';
import {isTapWater, ITEM_NAME_LENGTH, type ItemChoice, type ItemIndex, nameKeyOf} from '../items';
import {findSpelling, keysOfSameThing} from '../items/spellings';
import type {RowReader} from '../model';
import {BUNDLED_REFERENCE} from '../reference';

interface IngredientItem {
    item: ItemChoice;
    isOnTap: boolean;
}

const SEASONINGS = ['Salt', 'Black pepper'];

const knownNames = oncePer((_index: ItemIndex) => new Map<string, IngredientItem>());

/** An ingredient's name can be longer than an item's. It is cut after a word where it has one. */
function shortened(name: string): string {
    return name
        .slice(0, ITEM_NAME_LENGTH + 1)
        .replace(/ \S*$/, '')
        .slice(0, ITEM_NAME_LENGTH)
        .replace(/[\ud800-\udbff]$/, '');
}

/** The same for aubergine and eggplant, whose ids differ until the home has a row for one of them. */
export const kindOf = oncePer(
    ({id, name}: ItemChoice): string => findSpelling(BUNDLED_REFERENCE, nameKeyOf(name))?.item.name ?? id,
);

const keysOf = oncePer(({name}: ItemChoice) => [...new Set(keysOfSameThing(BUNDLED_REFERENCE, nameKeyOf(name)))]);

/** The home's rows for this thing. It has several if it listed them before the reference joined their names. */
export function homeIdsOf(rows: RowReader, item: ItemChoice): string[] {
    return keysOf(item).flatMap(key => rows.where('catalogItems', 'nameKey', key).map(({id}) => id));
}

/** The item that an ingredient means. Remembered, since a recipe book asks for the same few names again and again. */
export function itemOfIngredient(index: ItemIndex, name: string): IngredientItem {
    let found = knownNames(index).get(name);
    if (!found) {
        const item = index.resolveIngredient(name);
        found = {
            item: item.name.length > ITEM_NAME_LENGTH ? index.resolve(shortened(item.name)) : item,
            isOnTap: isTapWater(name),
        };
        knownNames(index).set(name, found);
    }
    return found;
}

/** Salt, and pepper, for "salt and pepper". Nothing unless both halves are known. */
export function halvesOf(index: ItemIndex, {name}: ItemChoice): ItemChoice[] {
    const halves = name.split(/ (?:and|&) /i);
    return halves.length === 2 && halves.every(half => index.matchIngredient(half))
        ? halves.map(half => itemOfIngredient(index, half).item)
        : [];
}

/** The items whose entries count for this one. A kitchen's "Salt and pepper" is both, where its "Mac and cheese" is not. */
export function stockedAs(index: ItemIndex, item: ItemChoice): ItemChoice[] {
    return SEASONINGS.includes(kindOf(item)) ? [item, itemOfIngredient(index, 'Salt and pepper').item] : [item];
}
