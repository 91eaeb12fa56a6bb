import {oncePer, remembering} from '../helpers/caching';
import {groupBy} from '../helpers/grouping';
import {nameKeyOf, tidyName} from '../items';
import {fold, wordsOf} from '../items/words';
import type {Recipe, RowsById, Slot} from '../model';
import {recipeBook} from '../recipes';
import type {PlanRows} from './days';
import {type Occasion, type RankedRecipe, rankRecipes, shortlist} from './ranking';
import type {Dish} from './twins';

const OFFERED_NAMES = 8;
const FREQUENT_NAMES = 4;
const OFFERED_RECIPES = 30;

const STARTERS: Record<Slot, string[]> = {
    breakfast: ['Cereal', 'Toast', 'Eating out'],
    lunch: ['Leftovers', 'Sandwiches', 'Eating out'],
    dinner: ['Leftovers', 'Takeout', 'Eating out'],
    other: ['Snacks', 'Leftovers', 'Takeout'],
};

export interface MealChoices {
    /** Placeholder names, the likeliest first. */
    names: string[];
    /** What Return plans: the one shared recipe with exactly this name, or else the text itself. */
    typed: Dish;
}

export interface RecipeChoices {
    shown: (RankedRecipe & {hasNamesake: boolean})[];
    /** With those that are not shown. */
    count: number;
}

interface Habit {
    name: string;
    uses: number;
    usesInSlot: number;
}

/** The home's placeholder names, the most recently planned first, each in its latest spelling. */
function habitsOf({plannedMeals, recipes}: PlanRows, slot: Slot): Habit[] {
    const uses = Object.values(plannedMeals)
        .flatMap(meal => {
            const recipe = recipes[meal.recipeId];
            return recipe?.isPlaceholder ? {name: recipe.name, at: Date.parse(recipe.updatedAt), slot: meal.slot} : [];
        })
        .sort((a, b) => b.at - a.at);
    const habits = new Map<string, Habit>();
    for (const use of uses) {
        const key = nameKeyOf(use.name);
        const habit = habits.get(key) ?? {name: use.name, uses: 0, usesInSlot: 0};
        habit.uses += 1;
        habit.usesInSlot += use.slot === slot ? 1 : 0;
        habits.set(key, habit);
    }
    return [...habits.values()];
}

function usualNames(rows: PlanRows, slot: Slot): string[] {
    const recent = habitsOf(rows, slot);
    const frequent = recent
        .filter(({uses}) => uses > 1)
        .sort((a, b) => b.usesInSlot - a.usesInSlot || b.uses - a.uses)
        .slice(0, FREQUENT_NAMES);
    const known = new Set(recent.map(({name}) => nameKeyOf(name)));
    return [
        ...[...new Set([...frequent, ...recent])].map(({name}) => name),
        ...STARTERS[slot].filter(name => !known.has(nameKeyOf(name))),
    ];
}

const folded = remembering(fold);

function holdingWordsOf(text: string): (name: string) => boolean {
    const words = wordsOf(text);
    return name => words.every(word => folded(name).includes(word));
}

const sharedBook = oncePer((recipes: RowsById<'recipes'>) =>
    recipeBook(recipes).filter(({visibility}) => visibility === 'home'),
);
const sharedByName = oncePer((recipes: RowsById<'recipes'>) =>
    groupBy(sharedBook(recipes), ({name}) => nameKeyOf(name)),
);
const likeliestFirst = oncePer((occasion: Occasion) => shortlist(occasion, sharedBook(occasion.rows.recipes)));

/** The shared recipes whose names hold every typed word: those of exactly that name, then what suits the kitchen. */
export function recipeChoices(occasion: Occasion, text: string): RecipeChoices {
    const named = (name: string): Recipe[] => sharedByName(occasion.rows.recipes).get(nameKeyOf(name)) ?? [];
    const matches = holdingWordsOf(text);
    const exact = text === '' ? [] : named(text);
    const others = likeliestFirst(occasion).filter(recipe => matches(recipe.name) && !exact.includes(recipe));
    const shown = [exact, others.slice(0, OFFERED_RECIPES)].flatMap(recipes => rankRecipes(occasion, recipes));
    return {
        shown: shown.map(each => ({...each, hasNamesake: named(each.recipe.name).length > 1})),
        count: exact.length + others.length,
    };
}

/** The user's own recipes of that name which cannot be planned until they are shared. */
export function unsharedChoices(rows: PlanRows, text: string): Recipe[] {
    const matches = holdingWordsOf(text);
    return recipeBook(rows.recipes).filter(({visibility, name}) => visibility === 'private' && matches(name));
}

/** The names that the meal box offers for a slot, narrowed to those that hold every typed word. */
export function mealChoices(rows: PlanRows, slot: Slot, text: string): MealChoices {
    const key = nameKeyOf(text);
    const matches = holdingWordsOf(text);
    const [namesake, secondNamesake] = sharedByName(rows.recipes).get(key) ?? [];
    return {
        names: usualNames(rows, slot)
            .filter(name => matches(name) && nameKeyOf(name) !== key)
            .slice(0, OFFERED_NAMES),
        typed: namesake && !secondNamesake ? {recipeId: namesake.id} : {name: tidyName(text)},
    };
}
