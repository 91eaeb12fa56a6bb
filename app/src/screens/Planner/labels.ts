import {daysBetween, type Day, type MealPlace, type Slot, writeDay} from '@kitchen/core';

export const SLOT_NAMES: Record<Slot, string> = {
    breakfast: 'Breakfast',
    lunch: 'Lunch',
    dinner: 'Dinner',
    other: 'Other',
};

const NEAR_DAYS = ['Today', 'Tomorrow'];

export function dayHeading(date: Day, today: Day): {title: string; detail: string} {
    const near = NEAR_DAYS[daysBetween(today, date)];
    return {title: near ?? writeDay(date, 'cccc'), detail: writeDay(date, near ? 'ccc d' : 'd LLL')};
}

/** Ten days hold some weekdays twice, so a weekday always comes with its date. */
export function dayName(date: Day, today: Day): string {
    return NEAR_DAYS[daysBetween(today, date)] ?? writeDay(date, 'ccc d LLL');
}

export function placeName({date, slot}: MealPlace, today: Day): string {
    return `${SLOT_NAMES[slot]}, ${dayName(date, today)}`;
}

export function usualServingsInWords(servings: number | null): string {
    return servings ? `Meals are usually for ${servings}` : 'Meals are for as many as their recipes say';
}
