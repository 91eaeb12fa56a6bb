import type {Day} from '../helpers/dates';
import {basisOf, type Edit, FIRST_VERSION, type PendingChange, type PlannedMeal, type RowReader} from '../model';
import {contentOf, dishOf, ownServings} from './edits';
import {nextPosition, slotMates} from './rules';
import {twinAmong} from './twins';

type MealChange = Extract<PendingChange, {table: 'plannedMeals'}>;

/** The seat that a meal had among its neighbours, whose own positions may have been nudged since. */
function seatAsBefore(
    meal: PlannedMeal,
    before: RowReader,
    after: RowReader,
): Pick<PlannedMeal, 'date' | 'slot' | 'position'> {
    const index = slotMates(before, meal).filter(({position}) => position < meal.position).length;
    const mates = slotMates(after, meal);
    return {date: meal.date, slot: meal.slot, position: mates[index]?.position ?? nextPosition(mates)};
}

export function undoOfMealChange(
    {table, op, payload, createdAt}: MealChange,
    before: RowReader,
    after: RowReader,
): Edit[] {
    const {id} = payload;
    const [was, is] = [before.get(table, id), after.get(table, id)];
    const recipe = was && before.get('recipes', was.recipeId);
    if (op === 'insert' || !recipe) {
        return [{table, op: 'delete', payload: basisOf({id, ...FIRST_VERSION, ...is})}];
    }
    // It is judged as of the change that it undoes, so it also works once midnight has passed.
    const madeOn: Day = ('today' in payload && payload.today) || createdAt.slice(0, 10);
    const seat = {...seatAsBefore(was, before, after), today: was.date < madeOn ? was.date : madeOn};
    const content = contentOf(dishOf({recipe}));
    if (!is) {
        const unlessPlanned = !twinAmong(before, slotMates(before, was), dishOf({recipe}));
        const restored = {id, unlessPlanned, ...seat, ...content, ...ownServings(was.servings)};
        return [{table, op: 'insert', payload: restored, seen: {name: recipe.name}}];
    }
    const isMoved = 'date' in payload || 'slot' in payload || 'position' in payload;
    const parts = [
        isMoved && {back: seat, seen: {date: is.date, slot: is.slot}},
        is.recipeId !== was.recipeId && {back: content, seen: {recipeId: is.recipeId}},
        is.servings !== was.servings && {back: {servings: was.servings}, seen: {servings: is.servings}},
    ].flatMap(part => part || []);
    const back = parts.reduce((all, part) => ({...all, ...part.back}), basisOf(is));
    const seen = parts.reduce((all, part) => ({...all, ...part.seen}), {});
    return parts.length > 0 ? [{table, op: 'update', payload: back, seen}] : [];
}
