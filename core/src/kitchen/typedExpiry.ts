import {DateTime} from 'luxon';
import {addDays, type Day, daysBetween} from '../helpers/dates';
import {anyOf, MONTHS, WEEKDAYS} from '../reading/words';

const [MONTH, WEEKDAY] = [anyOf(MONTHS), anyOf(WEEKDAYS)];
const DAY = '(?:3[01]|[12]\\d|0?[1-9])';
const NTH = `${DAY}(?:st|nd|rd|th)?`;
const YEAR = '20\\d\\d(?! ?(?:g|ml)\\b)';
const AT_END = '(?= ?(?:[,.](?!\\d)|[;!)\\]\\t]|$))';
/** As on a pack: 14FEB28, 14-Feb-28, 14 Feb 28. With more after it, a number that stands apart is an amount. */
const SHORT_YEAR = `(?:-| ?['’])?\\d\\d| [23]\\d${AT_END}`;
const DAY_FIRST = `(?:the )?${NTH}(?: of | |-)?${MONTH}(?:(?:, | |-)?${YEAR}|${SHORT_YEAR})?`;
const MONTH_FIRST = `${MONTH}\\.? ${NTH}(?:(?:, | |-)${YEAR})?`;
const WITH_MONTH = `(?:${WEEKDAY},? )?(?:${DAY_FIRST}|${MONTH_FIRST})|${MONTH} ${YEAR}`;
const WITH_YEAR = `${YEAR}-\\d\\d-\\d\\d|${DAY}[./-]${DAY}[./-](?:20)?\\d\\d`;
/** In "6 may be old", may is no month. */
const DATE = `(?:${WITH_MONTH}|${WITH_YEAR})\\b(?! (?:be|have|need|not)\\b)`;
/** 10/1 at the end of a line, but not the fraction 1/2. */
const SHORT_DATE = `(?![1-7]/[2348]\\b)${DAY}/${DAY}${AT_END}`;
/** In "eggs 12 Feb 28", either number may be the amount. */
const BETWEEN_NUMBERS = `${DAY} ${MONTH} ${DAY}${AT_END}`;

const EXPIRES = `(?:exp(?:ires|ired|iring|iry|iration)?|use[ -](?:by|before)|best[ -](?:before(?: end)?|by)|(?:eat|sell) by|bbe?(?=\\W{1,2}(?:\\d|${MONTH}))|(?:good )?until)\\b\\.?(?: date| on)?:? ?`;
const HAPPENED = `${anyOf(`
    bought purchased got delivered packed opened made cooked baked frozen? defrosted from since
`)}(?: on)?:? `;
const WHEN = `(?:${DATE}|[^,;()[\\]\\t]{1,30})`;
const DATED = new RegExp(
    `(?:^|[ \\t,;:–—-]{1,4}|([([]))(${EXPIRES}${WHEN}|(?:${HAPPENED})?(?:${BETWEEN_NUMBERS}|${DATE}|${SHORT_DATE}))`,
    'gi',
);
/** Angle brackets, which nobody types, mark a date on its way through the reader. */
const CARRIED = /\(?⟨([^⟨⟩]*)⟩\)?/g;
const ABOUT_EXPIRY = new RegExp(`^${EXPIRES}`, 'i');
const ABOUT_THE_PAST = new RegExp(`^${HAPPENED}`, 'i');
const ABOUT_A_MONTH = /^(?:bbe|best[ -]before end)\b/i;
const MONTH_AND_YEAR = new RegExp(`^(?:(\\d\\d)[./-]|${MONTH} )(\\d\\d)$`);
const MAY_HOLD_AMOUNT = new RegExp(`^${BETWEEN_NUMBERS}`, 'i');
/** A date without a year that was this recent is taken to have passed, and not to be next year's. */
const RECENT_DAYS = 45;
const YEAR_DAYS = 366;

/** Moves each date into its item's note, so that "14 Feb" is read as neither a name nor an amount. */
export function withDatesInBrackets(line: string): string {
    const carried = (_: string, bracket = '', date = ''): string => `${bracket} (⟨${date.replace(/,/g, '').trim()}⟩)`;
    return line.replace(DATED, carried);
}

export const withoutDates = (carrying: string): string => carrying.replace(CARRIED, '');

export function expiryPhrasesIn(carrying: string): string[] {
    return [...carrying.matchAll(CARRIED)]
        .map(([, phrase = '']) => phrase)
        .filter(phrase => !ABOUT_THE_PAST.test(phrase));
}

const placeIn = (names: string, text: string): number =>
    names.split(/\s+/).findIndex(name => new RegExp(`(?:^|[^a-z])${name}(?![a-z])`, 'i').test(text)) + 1;

function daysOn(month: number, day: number, year: number | undefined, today: Day): Day[] {
    const now = Number(today.slice(0, 4));
    return (year === undefined ? [now - 1, now, now + 1] : [2000 + (year % 100)])
        .flatMap(each => DateTime.utc(each, month, day).toISODate() ?? [])
        .filter(
            date =>
                year !== undefined ||
                (daysBetween(date, today) <= RECENT_DAYS && daysBetween(today, date) <= YEAR_DAYS),
        )
        .slice(0, 1);
}

const lastDayOf = (month: number, year: number, today: Day): Day[] =>
    daysOn(month, DateTime.utc(year, month).daysInMonth ?? 0, year, today);

function daysAhead(text: string, today: Day): number | undefined {
    const [, count, unit] = /^in (\d{1,3}) (day|week)s?$/.exec(text) ?? [];
    if (count) {
        return Number(count) * (unit === 'week' ? 7 : 1);
    }
    if (new RegExp(`^(?:this )?${WEEKDAY}$`).test(text)) {
        return (placeIn(WEEKDAYS, text) - DateTime.fromISO(today).weekday + 7) % 7;
    }
    return /^(?:today|tomorrow)$/.test(text) ? Number(text === 'tomorrow') : undefined;
}

/** Every day that the text could mean. Digits can be day first or month first, and a month alone is its last day. */
function daysMeant(text: string, today: Day): Day[] {
    const ahead = daysAhead(text, today);
    if (ahead !== undefined) {
        return [addDays(today, ahead)];
    }
    if (!new RegExp(`^(?:${DATE}|${DAY}[./-](?:${DAY}|${YEAR}))$`).test(text)) {
        return [];
    }
    const [first = 0, second, third] = text.match(/\d+/g)?.map(Number) ?? [];
    const month = placeIn(MONTHS, text);
    if (month || second === undefined) {
        return first > 31 ? lastDayOf(month, first, today) : daysOn(month, first, second, today);
    }
    if (first > 31) {
        return daysOn(second, third ?? 0, first, today);
    }
    return second > 31
        ? lastDayOf(first, second, today)
        : [...new Set([...daysOn(second, first, third, today), ...daysOn(first, second, third, today)])];
}

/** On a pack, 03/28 can also be March 2028. After "best before end" it is, and so is Mar 28. */
function daysOfPhrase(phrase: string, today: Day): Day[] {
    const text = phrase.replace(ABOUT_EXPIRY, '').replace(/\.$/, '').toLowerCase();
    const [, digits, year] = MONTH_AND_YEAR.exec(text) ?? [];
    const month = digits ? Number(digits) : placeIn(MONTHS, text);
    const monthEnd = year ? lastDayOf(month, 2000 + Number(year), today).filter(day => day >= today) : [];
    if (monthEnd.length > 0 && ABOUT_A_MONTH.test(phrase)) {
        return monthEnd;
    }
    return [...daysMeant(text, today), ...(digits ? monthEnd : [])];
}

export interface DateProblem {
    /** A date that is `alone` has no food beside it. */
    kind: 'several' | 'unclear' | 'unreadable' | 'passed' | 'alone';
    phrases: string[];
}

function problemWith(phrases: string[], days: Day[], today: Day): DateProblem['kind'] | undefined {
    const [phrase = ''] = phrases;
    if (phrases.length > 1) {
        return 'several';
    }
    if (days.length > 1 || MAY_HOLD_AMOUNT.test(phrase)) {
        return 'unclear';
    }
    if (days.length === 0) {
        return 'unreadable';
    }
    return days.some(day => day < today || (day > today && /^expired/i.test(phrase))) ? 'passed' : undefined;
}

/** Takes the expiry out of a note that came through `withDatesInBrackets`. `rest` is what else the note says. */
export function readExpiry(
    note: string,
    ofHeading: string[],
    today: Day,
): {expiresAt: Day | null; rest: string; problem?: DateProblem} {
    const own = expiryPhrasesIn(note);
    const phrases = own.length > 0 ? own : ofHeading;
    const rest = note
        .replace(CARRIED, (_, phrase: string) => (phrases.includes(phrase) ? '' : phrase))
        .split(', ')
        .map(part => part.trim())
        .filter(Boolean)
        .join(', ');
    if (phrases[0] === undefined) {
        return {expiresAt: null, rest};
    }
    const days = daysOfPhrase(phrases[0], today);
    const kind = problemWith(phrases, days, today);
    return {expiresAt: (!kind && days[0]) || null, rest, problem: kind && {kind, phrases}};
}
