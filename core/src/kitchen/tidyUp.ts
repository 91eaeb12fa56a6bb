import {type Day, dayNumber} from '../helpers/dates';
import type {ItemIndex} from '../items';
import {oncePerPair} from '../helpers/caching';
import type {NamedEntry} from './stock';

/** "Still here" is believed for at least this long, so that a tidy-up is a weekly job at most. */
const QUIET_DAYS = 7;

const lastDayLeftAlone = oncePerPair(
    ({entry, name}: NamedEntry, keepingDays: ItemIndex['roughKeepingDays']): number => {
        const checked = entry.checkedOn === null ? -Infinity : dayNumber(entry.checkedOn);
        if (entry.expiresAt !== null) {
            const expiry = dayNumber(entry.expiresAt);
            return checked > expiry ? checked + QUIET_DAYS : expiry;
        }
        const keeps = keepingDays(name);
        return Math.max(dayNumber(entry.boughtAt) + keeps, checked + Math.max(keeps, QUIET_DAYS));
    },
);

/** What is expired, or undated and past its typical keeping time, and has not been seen lately. */
export function dueForTidyUp(
    stock: NamedEntry[],
    index: Pick<ItemIndex, 'roughKeepingDays'>,
    today: Day,
): NamedEntry[] {
    const now = dayNumber(today);
    return stock.filter(named => now > lastDayLeftAlone(named, index.roughKeepingDays));
}
