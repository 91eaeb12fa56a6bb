import {nameKeyOf, tidyName} from '../items';
import {fold, wordsOf} from '../items/words';
import type {Recipe, Slot} from '../model';
import {recipeBook} from '../recipes';
import type {PlanRows} from './days';
import type {Dish} from './twins';

const OFFERED_NAMES = 8;
const FREQUENT_NAMES = 4;

const STARTERS: Record<Slot, string[]> = {
    breakfast: ['Cereal', 'Toast', 'Eating out'],
    lunch: ['Leftovers', 'Sandwiches', 'Eating out'],
    dinner: ['Leftovers', 'Takeout', 'Eating out'],
    other: ['Snacks', 'Leftovers', 'Takeout'],
};

export interface MealChoices {
    /** Placeholder names, the likeliest first. */
    names: string[];
    recipes: Recipe[];
    /** What Return plans: the one shared recipe with exactly this name, or else the text itself. */
    typed: Dish;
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

function holdingWordsOf(text: string): (name: string) => boolean {
    const words = wordsOf(text);
    return name => words.every(word => fold(name).includes(word));
}

/** The user's own recipes of that name which cannot be planned until they are shared. */
export function unsharedChoices(rows: PlanRows, text: string): Recipe[] {
    const matches = holdingWordsOf(text);
    return recipeBook(rows.recipes).filter(({visibility, name}) => visibility === 'private' && matches(name));
}

/** What the meal box offers for a slot, narrowed to names that hold every typed word. */
export function mealChoices(rows: PlanRows, slot: Slot, text: string): MealChoices {
    const key = nameKeyOf(text);
    const matches = holdingWordsOf(text);
    const recipes = recipeBook(rows.recipes).filter(({visibility, name}) => visibility === 'home' && matches(name));
    const [namesake, secondNamesake] = recipes.filter(({name}) => nameKeyOf(name) === key);
    return {
        names: usualNames(rows, slot)
            .filter(name => matches(name) && nameKeyOf(name) !== key)
            .slice(0, OFFERED_NAMES),
        recipes,
        typed: namesake && !secondNamesake ? {recipeId: namesake.id} : {name: tidyName(text)},
    };
}
