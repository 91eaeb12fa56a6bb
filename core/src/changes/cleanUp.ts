import {addDaysToTime} from '../helpers/dates';
import type {Draft} from '../model';
import {KEEP_DAYS, removeMeal} from '../planner';

/** Removes what a home has been done with for 30 days. */
export function cleanUpHome(draft: Draft, homeId: string, now: string): void {
    const cutoff = addDaysToTime(now, -KEEP_DAYS);
    const old = {
        groceryItems: draft
            .where('groceryItems', 'homeId', homeId)
            .filter(({boughtAt}) => boughtAt && boughtAt < cutoff),
        formerLines: draft.where('formerLines', 'homeId', homeId).filter(({endedAt}) => endedAt < cutoff),
        kitchenEntries: draft
            .where('kitchenEntries', 'homeId', homeId)
            .filter(({status, updatedAt}) => status === 'used_up' && updatedAt < cutoff),
        invites: draft.where('invites', 'homeId', homeId).filter(({expiresAt}) => expiresAt < now),
    };
    for (const table of Object.keys(old) as (keyof typeof old)[]) {
        old[table].forEach(row => draft.remove(table, row.id));
    }
    draft
        .where('plannedMeals', 'homeId', homeId)
        .filter(meal => meal.date < cutoff.slice(0, 10))
        .forEach(meal => removeMeal(draft, meal));
}
