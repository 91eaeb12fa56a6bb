import {mealsToRepeat, planDays, type PlanRows} from '@kitchen/core';
import {createSelector, lruMemoize} from '@reduxjs/toolkit';
import {selectRows, selectToday, type AppState} from '../../store';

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
