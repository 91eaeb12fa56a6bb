import {addDays, type Day, todayAnywhere} from '../helpers/dates';
import {
    bury,
    type ChangeContext,
    deleteRow,
    type Draft,
    editRow,
    FIRST_VERSION,
    homeOf,
    joinDeletion,
    mustExist,
    type Payload,
    type PlannedMeal,
    plannedMealSchema,
    type Recipe,
    Refusal,
    remember,
    type RowReader,
    standingRow,
    unbury,
    type Verdict,
} from '../model';
import {blankRecipe, checkRecipeIdIsFree} from '../recipes';
import {handOver, twinAmong} from './twins';

export const PLANNER_DAYS = 10;
export const MEALS_PER_SLOT = 5;
/** How long meals, bought lines and used-up entries are kept. */
export const KEEP_DAYS = 30;

type MealContent = Pick<Payload<'plannedMeals', 'update'>, 'recipeId' | 'placeholder'>;
/** A placeholder goes with its meal, so its name is kept here. */
type BuriedMeal = Partial<PlannedMeal> & {placeholderName?: string};
type MealInsert = Payload<'plannedMeals', 'insert'>;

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

export function slotMates(rows: RowReader, meal: Pick<PlannedMeal, 'id' | 'date' | 'slot'>): PlannedMeal[] {
    return rows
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

/** A meal comes back as it was when it went, which may be later than what this member saw. */
function asItWent({changeId}: ChangeContext, asked: MealInsert, buried: BuriedMeal): MealInsert {
    const {date, slot, servings, recipeId, placeholderName: name} = buried;
    const placeholder = name ? {id: asked.placeholder?.id ?? changeId, name} : undefined;
    return date && slot ? {...asked, date, slot, servings, placeholder, recipeId: name ? undefined : recipeId} : asked;
}

/** Plans a meal. With the id of a removed one it restores that, which may by now be a day that has passed. */
export function insertMeal(context: ChangeContext, asked: MealInsert): Verdict {
    const {draft, userId, now, undoes} = context;
    if (standingRow(draft, 'plannedMeals', asked.id)) {
        return;
    }
    const buried: BuriedMeal | undefined = unbury(context, 'plannedMeals', asked.id);
    if (!buried) {
        return 'overruled';
    }
    const {placeholderName, ...kept} = buried;
    const payload = undoes ? asItWent(context, asked, buried) : asked;
    const {id, date, slot, today} = payload;
    if (date !== kept.date) {
        checkWindow(date, today, now);
    }
    const mates = slotMates(draft, payload);
    const twin =
        payload.unlessPlanned && twinAmong(draft, mates, payload.placeholder ?? {recipeId: payload.recipeId ?? ''});
    if (twin) {
        return remember(context, id, 'folded', {foldedInto: twin.id});
    }
    const position = payload.position ?? nextPosition(mates);
    const origin = {homeId: homeOf(context), addedBy: userId, ...FIRST_VERSION, ...kept};
    const servings = payload.servings ?? kept.servings ?? null;
    seatMeal(draft, {...origin, id, date, slot, position, servings, recipeId: recipeIdFor(context, payload)});
}

export function updateMeal(context: ChangeContext, payload: Payload<'plannedMeals', 'update'>): Verdict {
    const {draft, now} = context;
    const {date, slot, position, servings, today, placeholder} = payload;
    const meal = mustExist(standingRow(draft, 'plannedMeals', payload.id));
    const dish = draft.get('recipes', meal.recipeId);
    const isNamedSo = dish?.isPlaceholder && dish.name === placeholder?.name;
    const recipeId = isNamedSo ? undefined : (placeholder?.id ?? payload.recipeId);
    return editRow(context, meal, payload, {date, slot, position, recipeId, servings}, edited => {
        if (today || edited.date !== meal.date) {
            checkWindow(edited.date, today, now);
        }
        if (edited.recipeId === recipeId) {
            recipeIdFor(context, payload);
        }
        const keepsSeat = position !== undefined || (edited.date === meal.date && edited.slot === meal.slot);
        seatMeal(draft, keepsSeat ? edited : {...edited, position: nextPosition(slotMates(draft, edited))});
        removePlaceholderOf(draft, meal);
    });
}

/** Where several members planned one meal, each takes back only their own planning of it. */
export function deleteMeal(context: ChangeContext, payload: Payload<'plannedMeals', 'delete'>): Verdict {
    const {draft, undoes} = context;
    const standing = standingRow(draft, 'plannedMeals', payload.id);
    if (standing && draft.get('formerLines', payload.id)?.kind === 'folded') {
        return draft.remove('formerLines', payload.id);
    }
    if (standing && undoes && handOver(context, standing)) {
        return 'partly_undone';
    }
    joinDeletion(context, 'plannedMeals', payload.id);
    return deleteRow(standing, payload, meal => {
        const dish = draft.get('recipes', meal.recipeId);
        const buried = {...meal, ...(dish?.isPlaceholder && {placeholderName: dish.name})};
        bury(context, 'plannedMeals', buried);
        removePlaceholderOf(draft, meal);
    });
}
