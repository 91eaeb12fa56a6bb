import {lazy} from '../../helpers/caching';
import type {Day} from '../../helpers/dates';
import {groupBy} from '../../helpers/grouping';
import type {ItemChoice, ItemIndex} from '../../items';
import type {Tables} from '../../model';
import {type Food, kindOf} from '../ingredientItems';
import type {Cooking} from './cooking';
import {demandsOf} from './demands';
import {drawOnKitchen, stockFinder, type Use} from './drawing';
import {type ItemNeed, itemNeedsOf} from './listing';

export interface MealNeeds {
    cooking: Cooking;
    /** In the order of the ingredients. Tap water has none, and "salt and pepper" two. */
    uses: Use[];
    /** Each food that the kitchen cannot cover, once, staples last. Empty when the meal is ready to cook. */
    lacks: Food[];
    /** The first of those that the kitchen has, but that expires before the meal. */
    expiring?: {item: ItemChoice; expiresAt: Day};
}

export interface Needs {
    /** In the order of the cookings. */
    meals: MealNeeds[];
    /** Item by item, and held against the list. Worked out when first asked for. */
    items(): ItemNeed[];
}

function summaryOf(cooking: Cooking, uses: Use[]): MealNeeds {
    const short = uses.filter(({lacking}) => lacking > 0);
    const foods = [...groupBy(short, ({food}) => kindOf(food.item)).values()].map(([{food}]) => food);
    const spoilt = short.find(({expired}) => expired);
    return {
        cooking,
        uses,
        lacks: [...foods.filter(({isStaple}) => !isStaple), ...foods.filter(({isStaple}) => isStaple)],
        expiring: spoilt && {item: spoilt.food.item, expiresAt: spoilt.expired!.expiresAt!},
    };
}

/** What must we buy? The cookings draw on one kitchen, in their order. Every screen asks this. */
export function needsOf(rows: Tables, index: ItemIndex, cookings: readonly Cooking[], today: Day): Needs {
    const stockOf = stockFinder(rows, index);
    const uses = cookings.map(({recipe, factor = 1, date}) =>
        demandsOf(recipe.ingredients, index).map(({ingredient, food, amount, isAnyEnough}): Use => ({
            ingredient,
            food,
            amount: amount && factor !== 1 ? {quantity: amount.quantity * factor, unit: amount.unit} : amount,
            isAnyEnough,
            date,
            lacking: 1,
            draws: [],
            stock: stockOf(food),
            expired: undefined,
        })),
    );
    drawOnKitchen(rows, uses.flat(), today);
    const meals = cookings.map((cooking, place) => summaryOf(cooking, uses[place]!));
    return {meals, items: lazy(() => itemNeedsOf(rows, index, meals, today))};
}

/** What a meal lacks, without the staples that nobody has said to buy: the home may well have those. */
export function foodsToBuy(needs: Needs, {lacks, uses}: MealNeeds): Food[] {
    const isAsked = (food: Food): boolean =>
        needs
            .items()
            .some(need => need.status === 'ask' && need.uses.some(({use}) => use.food === food && uses.includes(use)));
    return lacks.filter(food => !food.isStaple || !isAsked(food));
}

/** One recipe against the whole kitchen. */
export function recipeNeeds(rows: Tables, index: ItemIndex, cooking: Cooking, today: Day): MealNeeds {
    return needsOf(rows, index, [cooking], today).meals[0]!;
}
