import {deleteShop, insertItem, insertShop, updateItem, updateShop} from '../catalog';
import {decodeDelete, decodeInsert, decodeUpdate, type LineIntent} from '../grocery/intents';
import {addNeeds, takeBackNeeds} from '../grocery/needs/rules';
import {
    addLine,
    buyLine,
    editLine,
    removeLine,
    renameLine,
    restoreLine,
    takeBackAdd,
    unbuyLine,
} from '../grocery/rules';
import {renameUser, updateHome} from '../homes';
import {deleteEntry, stockEntry, updateEntry} from '../kitchen';
import type {ChangeContext, Edit, EditableTable, Operation, Payload, Verdict} from '../model';
import {clearMeals, deleteMeal, insertMeal, updateMeal} from '../planner';
import {deleteRecipe, insertRecipe, updateRecipe} from '../recipes';
import {noSuchChange} from './parse';

type Rule<Intent> = (context: ChangeContext, intent: Intent) => Verdict;

const LINE_RULES: {[Name in LineIntent['name']]: Rule<LineIntent & {name: Name}>} = {
    add: addLine,
    addNeeds,
    takeBackNeeds,
    edit: editLine,
    rename: renameLine,
    buy: buyLine,
    unbuy: unbuyLine,
    takeBack: takeBackAdd,
    remove: removeLine,
    restore: restoreLine,
    settled: () => undefined,
    stale: () => 'conflict',
};

function lineRule<P>(decode: (context: ChangeContext, payload: P) => LineIntent): Rule<P> {
    return (context, payload) => {
        const intent = decode(context, payload);
        return (LINE_RULES[intent.name] as Rule<LineIntent>)(context, intent);
    };
}

const RULES: {[T in EditableTable]: {[O in Operation<T>]: Rule<Payload<T, O>>}} = {
    users: {update: renameUser},
    homes: {update: updateHome},
    shops: {insert: insertShop, update: updateShop, delete: deleteShop},
    catalogItems: {insert: insertItem, update: updateItem},
    groceryItems: {insert: lineRule(decodeInsert), update: lineRule(decodeUpdate), delete: lineRule(decodeDelete)},
    kitchenEntries: {insert: stockEntry, update: updateEntry, delete: deleteEntry},
    recipes: {
        insert: insertRecipe,
        update: (context, payload) => updateRecipe(context, payload, () => clearMeals(context, payload)),
        delete: (context, payload) => deleteRecipe(context, payload, () => clearMeals(context, payload)),
    },
    plannedMeals: {insert: insertMeal, update: updateMeal, delete: deleteMeal},
};

export function dispatch(context: ChangeContext, {table, op, payload}: Edit): Verdict {
    // A queue that a newer release left on the device may hold anything.
    const rule = (RULES[table] as Partial<Record<Edit['op'], Rule<Edit['payload']>>> | undefined)?.[op];
    if (!rule) {
        throw noSuchChange();
    }
    return rule(context, payload);
}
