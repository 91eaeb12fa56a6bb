import {type Day, mealsToRepeat, NO_ROWS, type Occasion, planDays, type PlanRows, type Tables} from '@kitchen/core';
import {createSelector, lruMemoize} from '@reduxjs/toolkit';
import {selectHome, selectItemIndex, selectRows, selectToday, type AppState} from '../../store';

/** Only the planner's two tables, so that ticking a grocery line redraws nothing here. */
export const selectPlanRows = createSelector(
    [(state: AppState) => selectRows(state).plannedMeals, (state: AppState) => selectRows(state).recipes],
    (plannedMeals, recipes): PlanRows => ({plannedMeals, recipes}),
    {argsMemoize: lruMemoize},
);

export const selectPlanDays = createSelector([selectPlanRows, selectToday], planDays, {argsMemoize: lruMemoize});

export const selectRepeatCount = createSelector(
    [selectPlanRows, selectToday],
    (rows, today) => mealsToRepeat(rows, today).length,
    {argsMemoize: lruMemoize},
);

/** What says whether a meal can be cooked. The grocery list has no say in that. */
export const selectCookingRows = createSelector(
    [
        selectPlanRows,
        (state: AppState) => selectRows(state).kitchenEntries,
        (state: AppState) => selectRows(state).catalogItems,
        (state: AppState) => selectRows(state).homes,
    ],
    (plan, kitchenEntries, catalogItems, homes): Tables => ({...NO_ROWS, ...plan, kitchenEntries, catalogItems, homes}),
    {argsMemoize: lruMemoize},
);

export const selectOccasion = createSelector(
    [selectCookingRows, selectItemIndex, selectHome, selectToday, (_state: AppState, date: Day) => date],
    (rows, index, home, today, date): Occasion => ({rows, index, home, today, date}),
    {argsMemoize: lruMemoize, memoize: lruMemoize},
);
