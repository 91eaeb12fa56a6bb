import {type Ingredient, ingredientSchema, type Recipe, type Table, TABLES} from '@kitchen/core';
import type {Connection} from '../database/Database';
import type {Schema} from '../database/schema';
import {isAmong, statement} from '../database/statement';
import {RowStore} from './RowStore';

const selectIngredients = statement((db, {ids}: {ids: string[]}, dialect) =>
    db
        .selectFrom('ingredients')
        .selectAll()
        .where(isAmong('recipeId', ids, dialect))
        .orderBy('recipeId')
        .orderBy('position'),
);

const INGREDIENT_COLUMNS = ['recipeId', ...ingredientSchema.keyof().options] as const;

const insertIngredient = statement((db, row: Schema['ingredients']) =>
    db
        .insertInto('ingredients')
        .values(Object.fromEntries(INGREDIENT_COLUMNS.map(name => [name, row[name]])) as typeof row),
);

const deleteIngredients = statement((db, {id}: {id: string}) =>
    db.deleteFrom('ingredients').where('recipeId', '=', id),
);

/** Ingredients have their own table, but travel inside their recipe. */
class RecipeStore extends RowStore<'recipes'> {
    override async put(connection: Connection, recipe: Recipe, before: Recipe | undefined): Promise<void> {
        await super.put(connection, recipe, before);
        if (recipe.ingredients !== before?.ingredients) {
            await deleteIngredients(connection, recipe);
            for (const ingredient of recipe.ingredients) {
                await insertIngredient(connection, {...ingredient, recipeId: recipe.id});
            }
        }
    }

    protected override async complete(connection: Connection, stored: Record<string, unknown>[]): Promise<Recipe[]> {
        const recipes = await super.complete(connection, stored);
        const lists = new Map<string, Ingredient[]>(recipes.map(recipe => [recipe.id, (recipe.ingredients = [])]));
        if (recipes.length > 0) {
            for (const {recipeId, ...ingredient} of await selectIngredients(connection, {ids: [...lists.keys()]})) {
                lists.get(recipeId)?.push(ingredient);
            }
        }
        return recipes;
    }
}

const stores = new Map<Table, unknown>(
    TABLES.map(table => [table, table === 'recipes' ? new RecipeStore(table, 'ingredients') : new RowStore(table)]),
);

export const storeOf = <T extends Table>(table: T): RowStore<T> => stores.get(table) as RowStore<T>;
