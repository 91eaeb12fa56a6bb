import type {Home, PlannedMeal, Recipe} from '../model';

export interface MealServings {
    /** Null for a recipe that does not say how many it serves, and so cannot be scaled. */
    servings: number | null;
    /** What the recipe's amounts are multiplied by. */
    factor: number;
}

/** A meal is for its own number, or else the home's usual one, or else as many as its recipe says. */
export function servingsOf(
    meal: Pick<PlannedMeal, 'servings'> & {recipe: Pick<Recipe, 'servings'>},
    home?: Pick<Home, 'usualServings'>,
): MealServings {
    const written = meal.recipe.servings;
    if (!written) {
        return {servings: null, factor: 1};
    }
    const servings = meal.servings ?? home?.usualServings ?? written;
    return {servings, factor: servings / written};
}
