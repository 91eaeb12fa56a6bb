import {currentNeeds, type Lowering, loweringOf, subjectOf} from '../../grocery';
import type {Day} from '../../helpers/dates';
import {rowsWhere, type Tables} from '../../model';
import {needOf} from './listing';
import type {Needs} from './needs';

/**
 * What the list holds for the plan and the plan no longer needs, line by line. What someone typed stays, and so does
 * what was listed from a recipe's page, or for a day that has passed: that meal may yet be cooked.
 */
export function surplusOf(rows: Tables, plan: Needs, today: Day): Lowering[] {
    const lines = rowsWhere<'groceryItems'>(rows.groceryItems, 'status', 'open');
    const listed = new Set(lines.flatMap(({needs}) => currentNeeds(needs).map(subjectOf)));
    const lacks = plan
        .items()
        .flatMap(({item, uses}) => uses.map(each => ({each, item, subject: subjectOf(needOf(each, item))})))
        .filter(({each}) => each.use.lacking > 0);
    const isPast = (mealId: string): boolean => (rows.plannedMeals[mealId]?.date ?? today) < today;

    return lines.flatMap(line => {
        const held = currentNeeds(line.needs);
        const mealIds = [...new Set(held.flatMap(({mealId}) => (mealId && !isPast(mealId) ? mealId : [])))];
        const own = rows.catalogItems[line.catalogItemId];
        if (!own || mealIds.length === 0) {
            return [];
        }
        // A meal whose needs were never added still has a use for what another meal leaves.
        const subjects = new Set(held.map(subjectOf));
        const needs = lacks
            .filter(({item, subject}) => subjects.has(subject) || (item.id === own.id && !listed.has(subject)))
            .map(({each}) => needOf(each, own));
        return loweringOf(rows, line, mealIds, needs) ?? [];
    });
}
