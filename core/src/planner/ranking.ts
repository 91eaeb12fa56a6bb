import type {Day} from '../helpers/dates';
import {compareText} from '../helpers/sorting';
import type {ItemIndex} from '../items';
import {lastExpiringDay} from '../kitchen';
import type {Home, KitchenEntry, Recipe, Tables} from '../model';
import {type Food, recipeNeeds} from '../recipes';
import {foodsOf} from '../recipes/ingredientItems';
import {stockFinder} from '../recipes/needs/drawing';
import {servingsOf} from './servings';

/** The kitchen, and the day that a meal is wanted for. */
export interface Occasion {
    rows: Tables;
    index: ItemIndex;
    home?: Home;
    date: Day;
    today: Day;
}

export interface RankedRecipe {
    recipe: Recipe;
    lacks: Food[];
    /** The food that it would save: still good on the day, but not for long. */
    usesSoon?: {name: string; expiresAt: Day};
}

/** Ready and saving food, then ready, then saving food, then the rest. A staple alone keeps no recipe back. */
const rankOf = (isReady: boolean, saves: boolean): number => (isReady ? 0 : 2) + (saves ? 0 : 1);

function isDueSoon({date, today}: Occasion): (entry: KitchenEntry) => boolean {
    const lastDay = lastExpiringDay(today);
    return ({expiresAt}) => expiresAt !== null && expiresAt >= date && expiresAt <= lastDay;
}

/** Reads these recipes' ingredients ahead of time, which is the slow part of a first ranking. */
export function readAhead(rows: Tables, index: ItemIndex, recipes: readonly Recipe[]): void {
    const stockOf = stockFinder(rows, index);
    recipes.forEach(({ingredients}) => ingredients.forEach(line => foodsOf(index, line).forEach(stockOf)));
}

/** A whole book in rough order, by which foods the kitchen has. Amounts are left to `rankRecipes`. */
export function shortlist(occasion: Occasion, recipes: readonly Recipe[]): Recipe[] {
    const stockOf = stockFinder(occasion.rows, occasion.index);
    const isSoon = isDueSoon(occasion);
    const ranks: Recipe[][] = [[], [], [], []];
    for (const recipe of recipes) {
        let [isReady, saves] = [recipe.ingredients.length > 0, false];
        for (const line of recipe.ingredients) {
            for (const food of foodsOf(occasion.index, line)) {
                const stock = stockOf(food);
                isReady &&= stock.length > 0 || food.isStaple;
                saves ||= stock.some(isSoon);
            }
        }
        ranks[rankOf(isReady, saves)]!.push(recipe);
    }
    return ranks.flat();
}

/** Each recipe against the whole kitchen, for the usual servings. Equals keep their order. */
export function rankRecipes(occasion: Occasion, recipes: readonly Recipe[]): RankedRecipe[] {
    const {rows, index, home, date, today} = occasion;
    const isSoon = isDueSoon(occasion);
    const rank = ({recipe, lacks, usesSoon}: RankedRecipe): number =>
        rankOf(recipe.ingredients.length > 0 && lacks.every(({isStaple}) => isStaple), usesSoon !== undefined);
    return recipes
        .map((recipe): RankedRecipe => {
            const {factor} = servingsOf({recipe, servings: null}, home);
            const {uses, lacks} = recipeNeeds(rows, index, {recipe, factor, date}, today);
            const [soonest] = uses
                .flatMap(({draws}) => draws.map(({entry}) => entry))
                .filter(isSoon)
                .sort((a, b) => compareText(a.expiresAt!, b.expiresAt!));
            const name = rows.catalogItems[soonest?.catalogItemId ?? '']?.name;
            return {recipe, lacks, usesSoon: name ? {name, expiresAt: soonest!.expiresAt!} : undefined};
        })
        .sort((a, b) => rank(a) - rank(b));
}
