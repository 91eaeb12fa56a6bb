import {type Day, endsInPlural, type MealNeeds, weekNeeds} from '@kitchen/core';
import {createSelector, lruMemoize} from '@reduxjs/toolkit';
import {selectItemIndex, selectToday} from '../../store';
import type {ColorName} from '../../styles';
import {mealDay} from '../../utils/words';
import {selectCookingRows} from './selectors';

interface News {
    text: string;
    color?: ColorName;
}

function newsOf({lacks, expiring}: MealNeeds, today: Day): News {
    if (expiring) {
        const {item, expiresAt} = expiring;
        const [has, expires] = endsInPlural(item.name) ? ['have', 'expire'] : ['has', 'expires'];
        const when = expiresAt < today ? `${has} expired` : `${expires} ${mealDay(expiresAt, today)}`;
        return {text: `${item.name} ${when}`, color: 'danger'};
    }
    return lacks.length > 0 ? {text: `${lacks.length} to buy`} : {text: 'Ready', color: 'success'};
}

/** What each card says of its food, by meal id. */
export const selectNews = createSelector(
    [selectCookingRows, selectItemIndex, selectToday],
    (rows, index, today) =>
        new Map(weekNeeds(rows, index, today).meals.map(needs => [needs.cooking.mealId, newsOf(needs, today)])),
    {argsMemoize: lruMemoize},
);
