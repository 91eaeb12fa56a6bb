import {addDays, type Day, daysBetween} from '../helpers/dates';

const EXPIRING_DAYS = 3;
const QUICK_DAYS = [1, 3, 7, 14, 30];

export interface ExpiryBadge {
    isExpired: boolean;
    daysLeft: number;
}

export interface ExpiryChoice {
    day: Day;
    /** The typical keeping time counts from the purchase, and the quick choices from today. */
    days: number;
    isTypical: boolean;
}

export const lastExpiringDay = (today: Day): Day => addDays(today, EXPIRING_DAYS);

/** Undefined while there is no date, or it is more than three days off. */
export function expiryBadge(expiresAt: Day | null, today: Day): ExpiryBadge | undefined {
    const daysLeft = expiresAt === null ? Infinity : daysBetween(today, expiresAt);
    return daysLeft > EXPIRING_DAYS ? undefined : {isExpired: daysLeft < 0, daysLeft};
}

export function expiryChoices(boughtAt: Day, keepingDays: number | undefined, today: Day): ExpiryChoice[] {
    const typical = keepingDays ? [{day: addDays(boughtAt, keepingDays), days: keepingDays, isTypical: true}] : [];
    const quick = QUICK_DAYS.map(days => ({day: addDays(today, days), days, isTypical: false}));
    return [...typical, ...quick.filter(({day}) => day !== typical[0]?.day)].filter(
        ({day}) => day >= today && day >= boughtAt,
    );
}
