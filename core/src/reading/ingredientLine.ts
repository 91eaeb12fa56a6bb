import {canonicalUnit, formatAmount} from '../amounts';
import {readIngredient} from '../items/foods';
import type {Found} from './entries';
import type {IsKnownName, ReadItem} from './item';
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

const LABEL_UNITS = new Set<string | null>(['g', 'ml', 'oz', 'fl oz']);
const COUNTED = /^(?:can|tin|jar)$/i;

/** "400g tin tomatoes" is one tin, like "1 x 400g tin", so that more servings ask for whole tins. */
export function withTinCounted(item: ReadItem): ReadItem {
    const remarks = item.note?.split(', ') ?? [];
    const holder = remarks.find(remark => COUNTED.test(remark));
    if (!holder || !LABEL_UNITS.has(item.unit)) {
        return item;
    }
    const note = remarks.map(remark => (remark === holder ? formatAmount(item.quantity, item.unit) : remark));
    return {...item, quantity: 1, unit: canonicalUnit(holder), note: note.join(', ')};
}
