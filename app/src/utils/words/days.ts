import {type Day, daysBetween, writeDay} from '@kitchen/core';
import pluralize from 'pluralize';

function formatDay(day: Day, today: Day, format: string): string {
    const year = day.slice(0, 4) === today.slice(0, 4) || Math.abs(daysBetween(today, day)) < 90 ? '' : ' yyyy';
    return writeDay(day, format + year);
}

/** "today", "yesterday" or "28 Dec", with the year when it could be mistaken. */
export function dayInPassing(day: Day, today: Day): string {
    return ['today', 'yesterday'][daysBetween(day, today)] ?? formatDay(day, today, 'd LLL');
}

/** "Today, 6 Jan" or "Wed 27 Jan". */
export function dayWithWeekday(day: Day, today: Day): string {
    return formatDay(day, today, day === today ? "'Today,' d LLL" : 'ccc d LLL');
}

/** "3 days", "2 weeks" or "18 months". */
export function spanInWords(days: number): string {
    if (days >= 720) {
        return pluralize('year', Math.round(days / 182.5) / 2, true);
    }
    if (days >= 60 || days === 30) {
        return pluralize('month', Math.round(days / 30.4), true);
    }
    return days % 7 === 0 ? pluralize('week', days / 7, true) : pluralize('day', days, true);
}
