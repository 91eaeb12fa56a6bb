import pluralize from 'pluralize';
import {addDays, type Day, daysBetween} from '../helpers/dates';

const EXPIRING_DAYS = 3;
const QUICK_DAYS = [3, 7, 14, 30];

export interface ExpiryBadge {
    isExpired: boolean;
    text: string;
}

export interface ExpiryChoice {
    title: string;
    day: Day;
}

export const lastExpiringDay = (today: Day): Day => addDays(today, EXPIRING_DAYS);

/** Undefined while there is no date, or it is more than three days off. */
export function expiryBadge(expiresAt: Day | null, today: Day): ExpiryBadge | undefined {
    const left = expiresAt === null ? Infinity : daysBetween(today, expiresAt);
    if (left > EXPIRING_DAYS) {
        return undefined;
    }
    return {isExpired: left < 0, text: left < 0 ? 'Expired' : (['Today', 'Tomorrow'][left] ?? `In ${left} days`)};
}

function spanInWords(days: number): string {
    if (days >= 720) {
        return pluralize('year', Math.round(days / 182.5) / 2, true);
    }
    if (days >= 60 || days === 30) {
        return pluralize('month', Math.round(days / 30.4), true);
    }
    return days % 7 === 0 ? pluralize('week', days / 7, true) : pluralize('day', days, true);
}

/** The typical keeping time counts from the purchase, and the quick choices from today. */
export function expiryChoices(boughtAt: Day, keepingDays: number | undefined, today: Day): ExpiryChoice[] {
    const typical = keepingDays
        ? [{title: `Typical: ${spanInWords(keepingDays)}`, day: addDays(boughtAt, keepingDays)}]
        : [];
    const quick = [
        {title: 'Tomorrow', day: addDays(today, 1)},
        ...QUICK_DAYS.map(days => ({title: spanInWords(days), day: addDays(today, days)})),
    ];
    return [...typical, ...quick.filter(({day}) => day !== typical[0]?.day)].filter(
        ({day}) => day >= today && day >= boughtAt,
    );
}
