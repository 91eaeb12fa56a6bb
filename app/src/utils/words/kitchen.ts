import {type Day, type EntryFields, type ExpiryChoice, formatAmount, type KitchenEntry} from '@kitchen/core';
import {dayInPassing, spanInWords} from './days';

const MAX_REMINDER_NAMES = 12;

export function expiryInWords(expiresAt: Day | null, today: Day): string {
    if (expiresAt === null) {
        return 'No expiry date';
    }
    return `${expiresAt < today ? 'Expired' : 'Expires'} ${dayInPassing(expiresAt, today)}`;
}

export function daysLeftInWords(daysLeft: number): string {
    return daysLeft < 0 ? 'Expired' : (['Today', 'Tomorrow'][daysLeft] ?? `In ${daysLeft} days`);
}

export function expiryChoiceInWords({days, isTypical}: ExpiryChoice): string {
    if (isTypical) {
        return `Typical: ${spanInWords(days)}`;
    }
    return days === 1 ? 'Tomorrow' : spanInWords(days);
}

export function reminderInWords(names: readonly string[]): {title: string; body: string} {
    const rest = names.length - MAX_REMINDER_NAMES;
    return {
        title: names.length === 1 ? 'Expires tomorrow' : `${names.length} items expire tomorrow`,
        body: names.slice(0, MAX_REMINDER_NAMES).join(', ') + (rest > 0 ? ` and ${rest} more` : ''),
    };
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
