import {formatAmount} from '../amounts';
import {type Day, daysBetween, writeDay} from '../helpers/dates';
import type {KitchenEntry} from '../model/entities';
import type {EntryFields} from './entryEdits';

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

export function expiryInWords(expiresAt: Day | null, today: Day): string {
    if (expiresAt === null) {
        return 'No expiry date';
    }
    return `${expiresAt < today ? 'Expired' : 'Expires'} ${dayInPassing(expiresAt, today)}`;
}

/** What an entry says in the given fields, such as "6 cans · Expires 9 Jan". */
export function entryFieldsInWords(entry: KitchenEntry, fields: EntryFields, today: Day): string {
    const words = [
        'status' in fields && (entry.status === 'used_up' ? 'Used up' : 'In the kitchen'),
        ('amount' in fields || 'unit' in fields) && `Amount: ${formatAmount(entry.amount, entry.unit) || 'none'}`,
        'boughtAt' in fields && `Bought ${dayInPassing(entry.boughtAt, today)}`,
        'expiresAt' in fields && expiryInWords(entry.expiresAt, today),
        'tracked' in fields && (entry.tracked ? 'Tracked' : 'Not tracked'),
        'remind' in fields && (entry.remind ? 'Reminder on' : 'Reminder off'),
    ];
    return words.filter(Boolean).join(' · ');
}
