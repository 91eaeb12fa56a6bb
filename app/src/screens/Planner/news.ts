import {type Day, endsInPlural, foodsToBuy, type MealNeeds, type Needs, weekNeeds} from '@kitchen/core';
import {createSelector, lruMemoize} from '@reduxjs/toolkit';
import {type AppState, selectItemIndex, selectRows, selectToday} from '../../store';
import type {ColorName} from '../../styles';
import {mealDay} from '../../utils/words';
import {selectCookingRows} from './selectors';

interface News {
    text: string;
    color?: ColorName;
}

function newsOf(week: Needs, meal: MealNeeds, today: Day): News {
    const {expiring} = meal;
    if (expiring) {
        const {item, expiresAt} = expiring;
        const [has, expires] = endsInPlural(item.name) ? ['have', 'expire'] : ['has', 'expires'];
        const when = expiresAt < today ? `${has} expired` : `${expires} ${mealDay(expiresAt, today)}`;
        return {text: `${item.name} ${when}`, color: 'danger'};
    }
    const {length} = foodsToBuy(week, meal);
    return length > 0 ? {text: `${length} to buy`} : {text: 'Ready', color: 'success'};
}

/** What each card says of its food, by meal id. The list says which staples are to be bought. */
export const selectNews = createSelector(
    [selectCookingRows, (state: AppState) => selectRows(state).groceryItems, selectItemIndex, selectToday],
    (rows, groceryItems, index, today) => {
        const week = weekNeeds({...rows, groceryItems}, index, today);
        return new Map(week.meals.map(meal => [meal.cooking.mealId, newsOf(week, meal, today)]));
    },
    {argsMemoize: lruMemoize},
);
