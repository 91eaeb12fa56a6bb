import type {Amount} from '../../amounts';
import {
    addNeedsEdits,
    type AskedNeed,
    currentNeeds,
    fitNeeds,
    opaqueKeyOf,
    openLinesOf,
    signatureOf,
    subjectOf,
} from '../../grocery';
import type {Day} from '../../helpers/dates';
import {groupBy} from '../../helpers/grouping';
import {type ItemChoice, type ItemIndex, measuresOf} from '../../items';
import {type Edit, type GroceryItem, readerOf, type Tables} from '../../model';
import {keyOfFood, type MealUses, usesByItem} from './byItem';
import {amountAs} from './demands';
import type {Use} from './drawing';
import {isStillWanted} from './purposes';
import type {Cooking} from './cooking';

/** All that the cookings ask of one item. Its amount is what the item's line will hold. */
export interface ItemNeed extends Amount {
    /** The item of the line, which may be one that will do for the food. */
    item: ItemChoice;
    /**
     * - `buy`: it gets a new line.
     * - `ask`: as `buy`, but a staple that the kitchen has no entry for, and may well hold.
     * - `raise`: its line is too small.
     * - `listed`: its line is enough.
     * - `covered`: the kitchen has enough.
     */
    status: 'buy' | 'ask' | 'raise' | 'listed' | 'covered';
    uses: {cooking: Cooking; use: Use}[];
    /** The open line that takes it, as that is now. */
    line?: GroceryItem;
    /** What to tell the line. Empty if it knows already. */
    needs: AskedNeed[];
}

type Uses = ItemNeed['uses'];

export function needOf({cooking, use: {food, amount, lacking}}: Uses[number], item: ItemChoice): AskedNeed {
    const {quantity = null, unit = null} = amount ? amountAs(food, amount, item.name) : {};
    return {
        recipeKey: opaqueKeyOf(cooking.recipe.id),
        mealId: cooking.mealId ?? null,
        factor: cooking.factor ?? 1,
        foodKey: keyOfFood(food),
        quantity: lacking === 0 ? 0 : quantity && quantity * lacking,
        unit,
    };
}

/** Those of a line's needs that no longer hold, apart from the ones that `asked` replaces. */
function outdated(rows: Tables, held: AskedNeed[], asked: AskedNeed[], today: Day): AskedNeed[] {
    const subjects = new Set(asked.map(subjectOf));
    // The plan has taken over what was added from a recipe's page, unless that was for more people.
    const isPlanned = ({recipeKey, foodKey, factor}: AskedNeed): boolean => {
        const meals = asked.filter(need => need.mealId && need.recipeKey === recipeKey && need.foodKey === foodKey);
        return [...groupBy(meals, subjectOf).values()].reduce((sum, [meal]) => sum + meal.factor, 0) >= factor;
    };
    return held
        .filter(need => !subjects.has(subjectOf(need)))
        .filter(need => (need.mealId ? !isStillWanted(rows, need, today) : isPlanned(need)))
        .map(need => ({...need, quantity: 0}));
}

function itemNeedOf(rows: Tables, item: ItemChoice, uses: Uses, today: Day): ItemNeed {
    if (uses.every(({use}) => use.lacking === 0)) {
        return {item, status: 'covered', uses, quantity: null, unit: null, needs: []};
    }
    const reader = readerOf(rows);
    const held = openLinesOf(reader, item.id).flatMap(line => currentNeeds(line.needs));
    const own = uses.map(each => needOf(each, item));
    const withdrawn = held.length > 0 ? outdated(rows, held, own, today) : [];
    const subjects = new Set(own.map(subjectOf));
    const replaced = held.filter(need => subjects.has(subjectOf(need)));
    // A page that was added for more people stays so.
    const isLess = replaced.some(need => !need.mealId && need.factor > own[0]!.factor);
    const needs = [...(isLess ? replaced : own).filter(need => need.quantity !== 0 || held.length > 0), ...withdrawn];
    const {line, quantity, unit} = fitNeeds(reader, item.id, measuresOf(item.name), needs);
    if (!line) {
        const isUnknown = uses.every(({use}) => use.food.isStaple && use.stock.length === 0);
        return {item, status: isUnknown ? 'ask' : 'buy', uses, quantity, unit, needs};
    }
    const status = quantity === line.quantity ? 'listed' : 'raise';
    const isKnown = status === 'listed' && withdrawn.length === 0 && signatureOf(needs) === signatureOf(replaced);
    return {item, status, uses, line, quantity, unit, needs: isKnown ? [] : needs};
}

export function itemNeedsOf(rows: Tables, index: ItemIndex, meals: readonly MealUses[], today: Day): ItemNeed[] {
    return usesByItem(rows, index, meals).map(uses => itemNeedOf(rows, uses[0].item, uses, today));
}

/** Whether listing it counts in "3 added". */
export const isAdded = ({status}: ItemNeed): boolean => status !== 'listed' && status !== 'covered';

/** Lists these, and tells the lines that are there already what they are for. */
export function listingEdits(rows: Tables, items: readonly ItemNeed[]): Edit[] {
    return items.flatMap(need => (need.needs.length > 0 ? addNeedsEdits(rows, need.item, need.needs, need) : []));
}
