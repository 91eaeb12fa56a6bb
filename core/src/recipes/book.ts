import {oncePer} from '../helpers/caching';
import {compareText} from '../helpers/sorting';
import type {ItemIndex} from '../items';
import {fold, wordsOf} from '../items/words';
import type {Recipe, RowsById} from '../model';
import {type Food, foodsOf, kindOf} from './ingredientItems';

const searchTextOf = oncePer(({id, name, ingredients}: Recipe) => ({
    name: fold(name),
    // A tab sorts before a space, so Soup comes before Soup base whatever its id.
    order: `${fold(name)}\t${id}`,
    all: fold([name, ...ingredients.map(line => line.name)].join(' ')),
}));

/** Every recipe that the rows hold, by name. A placeholder belongs to its meal, and is left out. */
export const recipeBook = oncePer((recipes: RowsById<'recipes'>): readonly Recipe[] =>
    Object.values(recipes)
        .filter(({isPlaceholder}) => !isPlaceholder)
        .sort((a, b) => compareText(searchTextOf(a).order, searchTextOf(b).order)),
);

export type Shelf = 'mine' | 'home';

/** Mine is all that the user owns, shared or not. Home is what any member has shared. */
export function shelvesOf(recipes: RowsById<'recipes'>, userId: string | undefined): Record<Shelf, Recipe[]> {
    const book = recipeBook(recipes);
    return {
        mine: book.filter(({ownerId}) => ownerId === userId),
        home: book.filter(({visibility}) => visibility === 'home'),
    };
}

/** Mine, unless only the home has something to show. */
export function firstShelf({mine, home}: Record<Shelf, Recipe[]>): Shelf {
    return mine.length === 0 && home.length > 0 ? 'home' : 'mine';
}

const foodsIn = ({ingredients}: Recipe, index: ItemIndex): Food[] => ingredients.flatMap(line => foodsOf(index, line));

/** Whether the item will do for one of the recipe's ingredients. */
export function usesItem(recipe: Recipe, index: ItemIndex, catalogItemId: string): boolean {
    return foodsIn(recipe, index).some(
        ({item, coveredBy}) =>
            item.id === catalogItemId || coveredBy.some(kind => index.idsOfKind(kind).includes(catalogItemId)),
    );
}

/** Those named so come first, then those with such an ingredient, under any of its names. */
export function searchRecipes(recipes: readonly Recipe[], index: ItemIndex, query: string): readonly Recipe[] {
    const words = wordsOf(query);
    if (words.length === 0) {
        return recipes;
    }
    const item = index.match(query);
    const holdsWords = (text: string): boolean => words.every(word => text.includes(word));
    const isNamed = (recipe: Recipe): boolean => holdsWords(searchTextOf(recipe).name);
    const isMadeWith = (recipe: Recipe): boolean =>
        holdsWords(searchTextOf(recipe).all) ||
        (item !== undefined && foodsIn(recipe, index).some(food => kindOf(food.item) === kindOf(item)));
    return [...recipes.filter(isNamed), ...recipes.filter(recipe => !isNamed(recipe) && isMadeWith(recipe))];
}

/** One step to a line, numbered unless the writer numbered them. */
export function stepsOf(text: string): string[] {
    const steps = text
        .split(/[\r\n]+/)
        .map(step => step.trim())
        .filter(Boolean);
    const hasOwnMarks = steps.some(step => /^(?:\d+[.):](?!\d)|step \d|[-*•] )/i.test(step));
    return steps.length === 1 || hasOwnMarks ? steps : steps.map((step, place) => `${place + 1}. ${step}`);
}
