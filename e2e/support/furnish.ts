import {catalogItemIdOf, newId} from '@kitchen/core';
import {inDays, mealSetup} from './meals';

export const NAMES = {
    email: 'newcomer@example.com',
    home: 'The loft',
    member: 'Papa',
    item: 'Quince paste',
    shop: 'Farmers’ market',
    note: 'The firm kind',
    recipe: 'Pancakes',
    placeholder: 'Takeout',
};

const insert = (table: string, fields: object) => ({table, op: 'insert', payload: {id: newId(), ...fields}});
const update = (table: string, id: string, fields: object) => ({
    table,
    op: 'update',
    payload: {id, version: 1, ...fields},
});
const line = (name: string, fields = {}) => insert('groceryItems', {catalogItemId: catalogItemIdOf(name), ...fields});
const entry = (name: string, fields = {}) =>
    insert('kitchenEntries', {catalogItemId: catalogItemIdOf(name), boughtAt: inDays(-5), ...fields});

/** A home with something of every kind in it. */
export async function furnish(server) {
    const {home, mum, dad} = await server.household();
    const asMum = mealSetup(server, {home, mum});
    const asDad = mealSetup(server, {home, mum: dad});
    await asDad.send(
        update('users', dad.user.id, {displayName: NAMES.member}),
        insert('catalogItems', {id: catalogItemIdOf(NAMES.item), name: NAMES.item, isFood: true}),
        insert('catalogItems', {id: catalogItemIdOf('Dish soap'), name: 'Dish soap', isFood: false}),
        line(NAMES.item, {quantity: 250, unit: 'g', note: NAMES.note}),
        line('Bananas', {quantity: 6}),
        line('Dish soap'),
        entry(NAMES.item, {amount: 200, unit: 'g', expiresAt: inDays(-2), tracked: true}),
        entry('Milk', {expiresAt: inDays(-1)}),
        entry('Eggs', {amount: 12, expiresAt: inDays(1)}),
    );
    const dish = await asMum.addRecipe(NAMES.recipe, 'home', [
        {name: 'flour', quantity: 500, unit: 'g'},
        {name: 'eggs', quantity: 3},
        {name: 'milk', quantity: 300, unit: 'ml'},
        {name: NAMES.item},
        {name: 'salt', quantity: 1, unit: 'pinch'},
    ]);
    await asMum.send(
        update('homes', home.id, {name: NAMES.home}),
        update('recipes', dish.recipeId, {servings: 4, steps: 'Whisk until smooth.\nFry thin.', notes: NAMES.note}),
    );
    await asMum.plan(dish);
    await asMum.plan({name: NAMES.placeholder});
    await asMum.plan({name: 'Picnic'}, 'lunch', -3);
    const soup = await asMum.addRecipe('Soup');
    const toast = await asMum.addRecipe('Toast');
    const stew = await asDad.addRecipe('Stew');
    return {
        ownerEmail: mum.user.email,
        deleteStew: () => asDad.send({table: 'recipes', op: 'delete', payload: {id: stew.recipeId, version: 1}}),
        planSoupAndToast: () => Promise.all([asDad.plan(soup, 'lunch'), asDad.plan(toast, 'lunch')]),
    };
}
