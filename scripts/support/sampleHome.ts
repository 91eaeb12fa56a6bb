import {
    addDays,
    addShopEdit,
    BUNDLED_REFERENCE,
    createItemIndex,
    type Edit,
    localDay,
    newId,
    type Payload,
    type ReadItem,
    readItemLines,
    type Slot,
} from '@kitchen/core';
import {Member} from './Member';
import {DAD_RECIPES, MUM_RECIPES, type SampleRecipe} from './sampleRecipes';
import type {ServerProcess} from './ServerProcess';

const MUM_LIST = '2 l milk\n6 bananas\nBread (wholemeal)\n500 g coffee\nDish soap';
const DAD_LIST = '3 lemons\n200 g feta\nOlive oil\nToilet paper\n4 AA batteries';

/** What is bought only there. */
const SHOPS = {Market: ['Bananas', 'Lemons'], Supermarket: ['Coffee', 'Dish soap', 'Toilet paper', 'AA batteries']};

/** Dates count in days from today. */
const KITCHEN: [item: string, bought: number, expires?: number][] = [
    ['150 g spinach', -6, -1],
    ['500 g chicken thighs', -1, 1],
    ['400 g Greek yogurt', -5, 3],
    ['8 eggs', -4, 12],
    ['250 g butter', -9, 30],
    ['1 kg rice', -20],
    ['1 kg flour', -26],
    ['500 g spaghetti', -12],
    ['5 onions', -4],
    ['Garlic', -4],
    ['6 apples', -1],
];

/** A name that is no recipe's makes a placeholder. */
const MEALS: [day: number, slot: Slot, name: string][] = [
    [0, 'dinner', 'Lemon chicken with rice'],
    [1, 'lunch', 'Leftovers'],
    [1, 'dinner', 'Tomato spaghetti'],
    [2, 'dinner', 'Takeout'],
    [3, 'breakfast', 'Pancakes'],
    [3, 'dinner', 'Red lentil soup'],
    [5, 'lunch', 'Greek salad'],
];

const items = createItemIndex(BUNDLED_REFERENCE);
const read = (text: string): ReadItem[] => readItemLines(text, name => items.match(name) !== undefined);

function withCatalogRow(name: string, edit: (catalogItemId: string) => Edit): Edit[] {
    const {id, name: knownName, isFood} = items.resolve(name);
    return [{table: 'catalogItems', op: 'insert', payload: {id, name: knownName, isFood}}, edit(id)];
}

function listEdits(text: string): Edit[] {
    return read(text).flatMap(({name, ...details}) =>
        withCatalogRow(name, catalogItemId => ({
            table: 'groceryItems',
            op: 'insert',
            payload: {id: newId(), catalogItemId, ...details},
        })),
    );
}

function shopEdits(): Edit[] {
    return Object.entries(SHOPS).flatMap(([shopName, names]) => {
        const shop = addShopEdit(shopName);
        const boughtThere = names.map((name): Edit => {
            const payload = {id: items.resolve(name).id, version: 1, shopIds: [shop.payload.id]};
            return {table: 'catalogItems', op: 'update', payload};
        });
        return [shop, ...boughtThere];
    });
}

function kitchenEdits(today: string): Edit[] {
    return KITCHEN.flatMap(([text, bought, expires]) => {
        const {name, quantity: amount, unit} = read(text)[0]!;
        const tracking = expires === undefined ? {} : {expiresAt: addDays(today, expires), tracked: true};
        return withCatalogRow(name, catalogItemId => ({
            table: 'kitchenEntries',
            op: 'insert',
            payload: {id: newId(), catalogItemId, boughtAt: addDays(today, bought), amount, unit, ...tracking},
        }));
    });
}

async function moveIn(member: Member, displayName: string, list: string, recipes: SampleRecipe[]): Promise<void> {
    const payloads = recipes.map(({ingredients = '', ...fields}): Payload<'recipes', 'insert'> => ({
        id: newId(),
        ingredients: read(ingredients).map(line => ({id: newId(), ...line})),
        ...fields,
    }));
    await member.edit([
        {table: 'users', op: 'update', payload: {id: member.id, version: 1, displayName}},
        ...listEdits(list),
        ...payloads.map((payload): Edit => ({table: 'recipes', op: 'insert', payload})),
    ]);
}

/** A home of mum@example.com and dad@example.com that looks lived in as of today. */
export async function createSampleHome(server: ServerProcess): Promise<[mum: Member, dad: Member]> {
    const [mum, dad] = await Member.household(server);
    await moveIn(mum, 'Mum', MUM_LIST, MUM_RECIPES);
    await moveIn(dad, 'Dad', DAD_LIST, DAD_RECIPES);
    const today = localDay(Date.now());
    const recipes = Object.values((await mum.rows()).recipes);
    const meals = MEALS.map(([day, slot, name]): Edit => {
        const recipeId = recipes.find(recipe => recipe.name === name)?.id;
        const dish = recipeId ? {recipeId} : {placeholder: {id: newId(), name}};
        const payload = {id: newId(), date: addDays(today, day), slot, today, ...dish};
        return {table: 'plannedMeals', op: 'insert', payload};
    });
    await mum.edit([...shopEdits(), ...kitchenEdits(today), ...meals]);
    return [mum, dad];
}
