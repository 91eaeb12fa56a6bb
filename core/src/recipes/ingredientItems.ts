import {oncePer} from '../helpers/caching';
import {isTapWater, ITEM_NAME_LENGTH, type ItemChoice, type ItemIndex, nameKeyOf} from '../items';
import {findSpelling, keysOfSameThing} from '../items/spellings';
import type {RowReader} from '../model';
import {BUNDLED_REFERENCE} from '../reference';

interface IngredientItem {
    item: ItemChoice;
    isOnTap: boolean;
}

/** What is taken from the item that is bought. The ingredient's amount is of this: 2 tbsp of juice, 3 yolks. */
export type FoodPart = 'juice' | 'zest' | 'yolk' | 'white';

/** The state in which the ingredient is measured, where its item's name does not say it: 2 cups of cooked rice. */
export type FoodForm = 'cooked' | 'dried' | 'tinned' | 'frozen';

/** One thing to buy that an ingredient asks for. */
export interface Food {
    /** What a shop sells, under its everyday name. The home's own row, where it has one. */
    item: ItemChoice;
    /** The other sides of "x or y". */
    alternatives: ItemChoice[];
    part: FoodPart | null;
    form: FoodForm | null;
    /** Bought once and used for months, like salt, oil and spices. */
    isStaple: boolean;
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

const knownFoods = oncePer((_index: ItemIndex) => new Map<string, Food[]>());

/** Usually one food. "Salt and pepper" is two, and a heading or tap water is none. Callers share the result. */
export function foodsOf(index: ItemIndex, {name}: {name: string; note?: string | null}): readonly Food[] {
    let foods = knownFoods(index).get(name);
    if (!foods) {
        const {item, isOnTap} = itemOfIngredient(index, name);
        const halves = halvesOf(index, item);
        foods = (isOnTap ? [] : halves.length > 0 ? halves : [item]).map(each => ({
            item: each,
            alternatives: [],
            part: null,
            form: null,
            isStaple: index.aisleOf(each.name) === 'spices',
        }));
        knownFoods(index).set(name, foods);
    }
    return foods;
}

/** The home's items that will do for this food, best first. */
export function coveringItemIds(rows: RowReader, index: ItemIndex, food: Food): readonly string[] {
    return [food.item, ...food.alternatives]
        .flatMap(item => stockedAs(index, item))
        .flatMap(item => homeIdsOf(rows, item));
}
