import {readIngredient} from '../items/foods';
import type {Found} from './entries';
import type {IsKnownName} from './item';
import {readItem} from './readItem';
import {PREPARED} from './words';

/** A choice, or something done to the food: "fennel or zucchini", "seeds removed", "halved and roasted with oil". */
const GOES_ON = new RegExp(
    `, (?:[^,]* )?or |, \\w+ (?:removed|discarded|reserved)\\b|, ${PREPARED} [^,]*\\b(?:with|in) `,
    'i',
);

const isFood = ({item}: Found): boolean => readIngredient(item).some(([food]) => food.isKnown);

/**
 * In a recipe, the foods after an amount and a comma are often about that one ingredient ("2 tbsp oil, vegetable"),
 * and a row of foods with no amount is several, however they are prepared ("lime wedges, chopped cilantro").
 */
export function asIngredients(text: string, found: Found[], isKnownName: IsKnownName): Found[] {
    const [first, ...others] = found;
    if (!first?.item.quantity) {
        const several = others.length === 0 && text.includes(',') && !GOES_ON.test(text) ? first?.several : undefined;
        return several?.every(isFood) ? several : found;
    }
    const isOne =
        others.length > 0 &&
        others.every(({item}) => item.quantity === null) &&
        !/\beach\b/i.test(text) &&
        (GOES_ON.test(text) || others.every(({item}) => isKnownName(`${item.name} ${first.item.name}`)));
    return isOne ? [{text, item: readItem(text, isKnownName), doubts: []}] : found;
}
