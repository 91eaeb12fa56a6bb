import {type Day, dayIn, todayAnywhere} from '../helpers/dates';
import {type Actor, type Payload, type PlannedMeal, Refusal, remember, type RowReader} from '../model';

/** Who asks, when, and what day it is for them. */
type Asker = Pick<Actor, 'userId' | 'now'> & {today?: Day};

function ownToday({now, today}: Asker): Day {
    const {earliest, latest} = todayAnywhere(now);
    return today !== undefined && today >= earliest && today <= latest ? today : earliest;
}

/** A meal is past only once its day has ended for every member. One whose zone is unknown may be anywhere. */
export function firstUnendedDay(rows: RowReader, asker: Asker): Day {
    const {userId, now} = asker;
    const homeId = rows.get('memberships', userId)?.homeId;
    const others = homeId ? rows.where('memberships', 'homeId', homeId).filter(({id}) => id !== userId) : [];
    const days = others.map(({timeZone}) => (timeZone && dayIn(timeZone, now)) || todayAnywhere(now).earliest);
    return days.reduce((first, day) => (day < first ? day : first), ownToday(asker));
}

export function upcomingMealsOf(rows: RowReader, recipeId: string, asker: Asker): PlannedMeal[] {
    const firstDay = firstUnendedDay(rows, asker);
    return rows.where('plannedMeals', 'recipeId', recipeId).filter(({date}) => date >= firstDay);
}

/** Only their ids are kept, so that someone else's late delete and its undo do not bring one back. */
export function dropMealsOf(actor: Actor, recipeId: string): void {
    for (const {id, homeId} of actor.draft.where('plannedMeals', 'recipeId', recipeId)) {
        actor.draft.remove('plannedMeals', id);
        remember({...actor, homeId}, id, 'deletedMeal', {deletedBy: [actor.userId]});
    }
}

/** Past meals go quietly with a recipe that leaves the home; upcoming ones only when its owner agreed to each. */
export function clearMeals(
    {draft, userId, now}: Actor,
    {id, removeMeals, mealIds, today}: Payload<'recipes', 'delete'>,
): void {
    const asker = {userId, now, today};
    const upcoming = upcomingMealsOf(draft, id, asker);
    const unagreed = upcoming.filter(meal => !removeMeals || (mealIds && !mealIds.includes(meal.id)));
    if (unagreed.length > 0) {
        const uses = upcoming.length === 1 ? '1 planned meal uses it' : `${upcoming.length} planned meals use it`;
        throw unagreed.some(({date}) => date >= ownToday(asker))
            ? new Refusal('recipe_planned', uses)
            : new Refusal('recipe_planned_today', `${uses}, on a day that has not ended for everyone`);
    }
    dropMealsOf({draft, userId, now}, id);
}
