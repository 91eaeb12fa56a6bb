import {DateTime} from 'luxon';
import {v5 as uuidV5} from 'uuid';
import {addDays, type Day, localDay} from '../helpers/dates';
import type {NamedEntry} from './stock';

/** Android keeps 50 pending notifications for an app. */
const MAX_DATES = 25;
const HOUR = 9;
/** A time that has passed cannot be set. */
const SOON_MS = 10_000;

export interface PlannedReminder {
    /** The expiry date, then a digest of the time and the names: an id that is already scheduled needs no change. */
    id: string;
    at: number;
    /** Of what expires on that date. */
    names: string[];
}

/** 09:00 in this device's zone, on the day before. */
export function reminderTime(expiresAt: Day): number {
    return DateTime.fromISO(addDays(expiresAt, -1)).set({hour: HOUR}).toMillis();
}

function reminderFor(day: Day, names: string[], now: number): PlannedReminder {
    const at = reminderTime(day);
    const digest = uuidV5(`${at} ${names.join(', ')}`, uuidV5.URL);
    return {id: `${day}-${digest}`, at: Math.max(at, now + SOON_MS), names};
}

/**
 * One reminder for each of the nearest dates. `stock` is in order of expiry.
 * Android fires late, so a date whose time has passed stays in the plan for the rest of that day, whatever its names
 * have become. It stays only while it is still scheduled, so it never fires twice.
 */
export function planReminders(stock: NamedEntry[], now: number, scheduledIds: string[] = []): PlannedReminder[] {
    const namesByDay = new Map<Day, Set<string>>();
    for (const {entry, name} of stock) {
        if (entry.remind && entry.expiresAt !== null) {
            namesByDay.set(entry.expiresAt, (namesByDay.get(entry.expiresAt) ?? new Set<string>()).add(name));
        }
    }
    const today = localDay(now);
    const plan: PlannedReminder[] = [];
    for (const [day, names] of namesByDay) {
        const isToCome = day > today && (reminderTime(day) > now || scheduledIds.some(id => id.startsWith(day)));
        if (isToCome && plan.push(reminderFor(day, [...names], now)) === MAX_DATES) {
            break;
        }
    }
    return plan;
}
