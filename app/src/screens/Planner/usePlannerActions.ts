import {
    type Day,
    type Edit,
    type Meal,
    mealById,
    type MealPlace,
    mealServingsEdits,
    moveMealEdit,
    type PlanRows,
    removeMealEdit,
    repeatLastWeekEdits,
    repeatMealEdits,
    usualServingsEdits,
} from '@kitchen/core';
import pluralize from 'pluralize';
import {selectHome, selectRows, selectToday} from '../../store';
import {useScreenScope} from '../../utils/navigation/context';
import {type Action, performerOf, undoAction} from '../../utils/perform';
import {placeName, usualServingsInWords} from './labels';
import {takeOffOffer} from './review/takeOff';

interface PlannerActions {
    move: (meal: Meal, place: MealPlace) => void;
    repeat: (meal: Meal, dates: readonly Day[]) => void;
    repeatLastWeek: () => void;
    setServings: (meal: Meal, servings: number | null) => void;
    setUsualServings: (servings: number | null) => void;
    remove: (meal: Meal) => void;
}

export function usePlannerActions(): PlannerActions {
    const scope = useScreenScope();
    const {store, toast} = scope;

    /** For a change after which the plan may need less than the list holds. */
    function replan(action: Action, done: string): void {
        const submitted = performerOf(scope)(action);
        if (!submitted.problem && submitted.undo.length > 0) {
            toast(done, ...takeOffOffer(scope, submitted), ...undoAction(scope, submitted));
        }
    }

    /** Works on the meal as it is now, since another member may have changed it while a menu was open. */
    function change(
        shown: Meal,
        done: string,
        build: (meal: Meal, rows: PlanRows, today: Day) => Edit[],
        perform: typeof replan = performerOf(scope),
    ): void {
        const meal = mealById(selectRows(store.getState()), shown.id);
        if (meal) {
            perform((rows, today) => build(meal, rows, today), `${meal.recipe.name} ${done}`);
        } else {
            toast(`${shown.recipe.name} is no longer planned`);
        }
    }

    return {
        move: (shown, place) =>
            change(shown, `moved to ${placeName(place, selectToday(store.getState()))}`, (meal, rows, today) => [
                moveMealEdit(rows, meal, place, today),
            ]),
        repeat: (shown, dates) =>
            change(shown, `planned on ${dates.length} more ${dates.length === 1 ? 'day' : 'days'}`, (meal, _, today) =>
                repeatMealEdits(meal, dates, today),
            ),
        repeatLastWeek() {
            const edits = repeatLastWeekEdits(selectRows(store.getState()), selectToday(store.getState()));
            performerOf(scope)(edits, `${pluralize('meal', edits.length, true)} planned as last week`);
        },
        setServings: (shown, servings) =>
            change(
                shown,
                `is for ${servings ?? 'the usual number'}`,
                meal => mealServingsEdits(meal, servings),
                replan,
            ),
        setUsualServings(servings) {
            const home = selectHome(store.getState());
            replan(home ? usualServingsEdits(home, servings) : [], usualServingsInWords(servings));
        },
        remove: shown => change(shown, 'removed', meal => [removeMealEdit(meal)], replan),
    };
}
