import {isDeepStrictEqual} from 'node:util';

/** Each thing, with the names that people type for it. */
export const THINGS = {
    milk: ['Milk'],
    oatMilk: ['Oat milk'],
    cheese: ['Cheese'],
    soap: ['Dish soap'],
    aubergine: ['Aubergine', 'Eggplant'],
    chese: ['Chese'],
    zorble: ['Zorble', 'Zorbles'],
};

export const isMadeUp = thing => thing === 'chese' || thing === 'zorble';

export const thingNamed = name =>
    Object.keys(THINGS).find(thing => THINGS[thing].some(each => each.toLowerCase() === name.toLowerCase())) ?? name;

/** Tables that people do not edit, or that the rules keep for themselves. */
const UNSEEN_TABLES = ['formerLines', 'memberships', 'invites'];
/** Fields that say nothing to a person. */
const UNSEEN_FIELDS = new Set(
    'id version history changedBy homeId addedBy createdAt updatedAt tickId askVersion editId position nameKey needs neededQuantity'.split(
        ' ',
    ),
);

export const same = isDeepStrictEqual;

/** A row's or a change's fields, with things and dishes by name. `names` knows the names behind ids. */
export function inWords({catalogItemId, recipeId, placeholder, ingredients, ...rest}, names) {
    const dish = placeholder?.name ?? (recipeId && names.dish(recipeId));
    const words = {
        ...rest,
        thing: catalogItemId && names.thing(catalogItemId),
        dish,
        ingredients: ingredients?.map(({name}) => name).join(),
    };
    return Object.fromEntries(
        Object.entries(words).filter(([field, value]) => value !== undefined && !UNSEEN_FIELDS.has(field)),
    );
}

export const namesIn = ({catalogItems, recipes}) => ({
    thing: id => catalogItems[id] && thingNamed(catalogItems[id].name),
    dish: id => (recipes[id]?.isPlaceholder ? recipes[id].name : id),
});

/** A row as a person sees it. Its `stamp` changes with each edit. An item goes by its thing, whatever its id. */
export function shown(table, row, names) {
    const id = table === 'catalogItems' ? thingNamed(row.name) : row.id;
    const {name, source, ...unnamed} = row;
    const {boughtAt, boughtOn, ...undated} = row;
    const says = inWords({catalogItems: unnamed, groceryItems: undated}[table] ?? row, names);
    return {
        id,
        stamp: `${row.version}:${row.history}`,
        tickId: row.tickId,
        needIds: row.needs?.map(({addId}) => addId),
        says,
    };
}

/** All that a person sees in these rows: for each table, its shown rows by id. */
export function viewOf(rows) {
    const names = namesIn(rows);
    const tables = Object.keys(rows).filter(table => !UNSEEN_TABLES.includes(table));
    const shownIn = table =>
        Object.values(rows[table])
            .filter(row => !row.isPlaceholder)
            .map(row => shown(table, row, names))
            .sort((a, b) => (a.id < b.id ? -1 : 1));
    return Object.fromEntries(tables.map(table => [table, Object.fromEntries(shownIn(table).map(r => [r.id, r]))]));
}

/** Whether the row says all that these fields say. */
export const holds = (row, fields) =>
    Boolean(row) && Object.keys(fields).every(field => same(row.says[field], fields[field]));

/** Each row that says something else after than before. `was` or `is` is missing for one that came or went. */
export function differences(before, after) {
    return Object.keys(before).flatMap(table =>
        Object.keys({...before[table], ...after[table]})
            .map(id => ({table, id, was: before[table][id], is: after[table][id]}))
            .filter(({was, is}) => !same(was?.says, is?.says)),
    );
}
