import {addDays, localDay, newId, planMealEdit} from '@kitchen/core';

export const inDays = (days: number) => addDays(localDay(Date.now()), days);

/** Sets up recipes and meals over HTTP, as the household's Mum. */
export function mealSetup(server, {home, mum}) {
    async function send(...edits) {
        const changes = edits.map(edit => ({...edit, id: newId()}));
        return (await server.call('POST', '/changes', mum.token, {homeId: home.id, changes})).results;
    }
    return {
        send,
        async addRecipe(name: string, visibility = 'home', lines = [], fields = {}) {
            const id = newId();
            const ingredients = lines.map(line => ({id: newId(), ...line}));
            await send({table: 'recipes', op: 'insert', payload: {id, name, visibility, ingredients, ...fields}});
            return {recipeId: id};
        },
        /** With negative `days`, as it was planned on that day. */
        async plan(dish, slot = 'dinner', days = 0, servings = null) {
            const [result] = await send(
                planMealEdit(dish, {date: inDays(days), slot}, inDays(Math.min(days, 0)), servings),
            );
            return result;
        },
        rows: async () => (await server.call('GET', '/sync', mum.token)).rows,
    };
}
