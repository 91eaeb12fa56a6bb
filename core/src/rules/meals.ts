import {addDays, type Day, todayAnywhere} from '../helpers/dates';
import {type PlannedMeal, plannedMealSchema, type Recipe} from '../model/entities';
import type {Payload} from '../model/protocol';
import type {Draft} from '../model/rows';
import {type ChangeContext, homeOf, mustExist, Refusal, type Verdict} from './context';
import {deleteRow} from './edits';
import {blankRecipe, checkRecipeIdIsFree} from './recipes';
import {FIRST_VERSION, isCurrent, revise} from './versions';

export const PLANNER_DAYS = 10;
export const MEALS_PER_SLOT = 5;
/** How long meals, bought lines and used-up entries are kept. */
export const KEEP_DAYS = 30;

type MealContent = Pick<Payload<'plannedMeals', 'update'>, 'recipeId' | 'placeholder'>;

export function newPlaceholder(id: string, name: string, ownerId: string, homeId: string, now: string): Recipe {
    return {...blankRecipe(id, name, ownerId, now), isPlaceholder: true, visibility: 'home', homeId};
}

export function removeMeal(draft: Draft, meal: PlannedMeal): void {
    draft.remove('plannedMeals', meal.id);
    removePlaceholderOf(draft, meal);
}

function removePlaceholderOf(draft: Draft, {recipeId}: PlannedMeal): void {
    const isUnused = draft.where('plannedMeals', 'recipeId', recipeId).length === 0;
    if (isUnused && draft.get('recipes', recipeId)?.isPlaceholder) {
        draft.remove('recipes', recipeId);
    }
}

function checkWindow(date: Day, today: Day | undefined, now: string): void {
    const {earliest, latest} = todayAnywhere(now);
    if (!today || today > latest) {
        throw new Refusal('invalid', "today: Expected the phone's date, which cannot be in the future");
    }
    if (today < addDays(earliest, -KEEP_DAYS)) {
        throw new Refusal('invalid', `today: It was planned more than ${KEEP_DAYS} days ago`);
    }
    if (date < today || date >= addDays(today, PLANNER_DAYS)) {
        throw new Refusal('invalid', `date: Meals can be planned for today and the next ${PLANNER_DAYS - 1} days`);
    }
}

function recipeIdFor(context: ChangeContext, {recipeId, placeholder}: MealContent): string {
    const {draft, userId, now} = context;
    if (placeholder && !recipeId) {
        checkRecipeIdIsFree(draft, placeholder.id);
        draft.put('recipes', newPlaceholder(placeholder.id, placeholder.name, userId, homeOf(context), now));
        return placeholder.id;
    }
    if (placeholder || !recipeId) {
        throw new Refusal('invalid', 'recipeId: Give either a recipe or a placeholder');
    }
    // One answer for a private recipe and for none at all.
    if (draft.get('recipes', recipeId)?.homeId !== homeOf(context)) {
        throw new Refusal('invalid', 'recipeId: Only recipes shared with the home can be planned');
    }
    return recipeId;
}

function slotMates(draft: Draft, meal: Pick<PlannedMeal, 'id' | 'date' | 'slot'>): PlannedMeal[] {
    return draft
        .where('plannedMeals', 'date', meal.date)
        .filter(({id, slot}) => slot === meal.slot && id !== meal.id)
        .sort((a, b) => a.position - b.position);
}

export function nextPosition(mates: PlannedMeal[]): number {
    return (mates[mates.length - 1]?.position ?? -1) + 1;
}

function atPosition(meal: PlannedMeal, position: number): PlannedMeal {
    return meal.position === position ? meal : {...meal, position};
}

/** Meals at or after its position make room. They keep their versions: being nudged is not being edited. */
function seatMeal(draft: Draft, meal: PlannedMeal): void {
    const mates = slotMates(draft, meal);
    if (mates.length >= MEALS_PER_SLOT) {
        throw new Refusal('limit_reached', `slot: A slot holds at most ${MEALS_PER_SLOT} meals`);
    }
    const seats = [...mates.filter(({position}) => position < meal.position), meal];
    for (const mate of mates.filter(({position}) => position >= meal.position)) {
        seats.push(atPosition(mate, Math.max(mate.position, nextPosition(seats))));
    }
    // A slot whose numbers have run out counts from 0 again.
    const fits = plannedMealSchema.shape.position.safeParse(nextPosition(seats) - 1).success;
    seats.forEach((seat, index) => draft.put('plannedMeals', fits ? seat : atPosition(seat, index)));
}

export function insertMeal(context: ChangeContext, payload: Payload<'plannedMeals', 'insert'>): Verdict {
    const {draft, userId, now} = context;
    const {id, date, slot, today} = payload;
    if (draft.get('plannedMeals', id)) {
        return;
    }
    checkWindow(date, today, now);
    const position = payload.position ?? nextPosition(slotMates(draft, payload));
    const recipeId = recipeIdFor(context, payload);
    seatMeal(draft, {id, homeId: homeOf(context), date, slot, position, recipeId, addedBy: userId, ...FIRST_VERSION});
}

export function updateMeal(context: ChangeContext, payload: Payload<'plannedMeals', 'update'>): Verdict {
    const {draft, changeId, now} = context;
    const meal = mustExist(draft.get('plannedMeals', payload.id));
    if (!isCurrent(payload, meal)) {
        return {standing: meal};
    }
    const {date = meal.date, slot = meal.slot, today} = payload;
    if (today || date !== meal.date) {
        checkWindow(date, today, now);
    }
    const staysInSlot = date === meal.date && slot === meal.slot;
    const position =
        payload.position ?? (staysInSlot ? meal.position : nextPosition(slotMates(draft, {...meal, date, slot})));
    const recipeId = payload.recipeId || payload.placeholder ? recipeIdFor(context, payload) : meal.recipeId;
    seatMeal(draft, revise(meal, {date, slot, position, recipeId}, changeId));
    removePlaceholderOf(draft, meal);
}

export function deleteMeal({draft}: ChangeContext, payload: Payload<'plannedMeals', 'delete'>): Verdict {
    return deleteRow(draft.get('plannedMeals', payload.id), payload, meal => removeMeal(draft, meal));
}
