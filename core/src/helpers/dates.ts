import {DateTime, IANAZone} from 'luxon';
import {remembering} from './caching';

/** A calendar day as YYYY-MM-DD. Days compare as strings and belong to no time zone. */
export type Day = string;

const DAY_MS = 86_400_000;

export function localDay(now: number): Day {
    return DateTime.fromMillis(now).toFormat('yyyy-MM-dd', {locale: 'en', numberingSystem: 'latn'});
}

export const isTimeZone = (name: string): boolean => IANAZone.isValidZone(name);

export const localTimeZone = (): string => DateTime.local().zoneName;

/** Undefined if this device does not know the zone. */
export function dayIn(timeZone: string, timestamp: string): Day | undefined {
    return DateTime.fromISO(timestamp, {zone: timeZone}).toISODate() ?? undefined;
}

const writerOf = remembering(format =>
    remembering(day => DateTime.fromISO(day, {zone: 'utc', locale: 'en-US'}).toFormat(format)),
);

/** In English, by one of luxon's formats. Remembered, since lists write the same few days again and again. */
export const writeDay = (day: Day, format: string): string => writerOf(format)(day);

export function addDays(day: Day, count: number): Day {
    return new Date(Date.parse(day) + count * DAY_MS).toISOString().slice(0, 10);
}

/** Days since 1970. */
export const dayNumber = (day: Day): number => Math.round(Date.parse(day) / DAY_MS);

export function daysBetween(from: Day, to: Day): number {
    return dayNumber(to) - dayNumber(from);
}

export function addDaysToTime(timestamp: string, count: number): string {
    return new Date(Date.parse(timestamp) + count * DAY_MS).toISOString();
}

/** Time zones run from UTC-12 to UTC+14, so at any moment "today" lies between these two days. */
export function todayAnywhere(timestamp: string): {earliest: Day; latest: Day} {
    return {
        earliest: addDaysToTime(timestamp, -12 / 24).slice(0, 10),
        latest: addDaysToTime(timestamp, 14 / 24).slice(0, 10),
    };
}
