import {isAmbiguousNumber, NUMBER, numberValue} from '../amounts/numbers';
import {convertQuantity, knownUnit, measureOf} from '../amounts/units';
import {anyOf, SIZE} from './words';

/** An amount read from the start of some text. */
export interface Amount {
    quantity: number;
    unit: string | null;
    /** What was said about the amount: "heaped", "14 oz", "2-3". */
    notes: string[];
    /** The text after the number, and the text after the whole amount. */
    afterNumber: string;
    rest: string;
    /** Written with a times sign or "dozen", so certainly a count. */
    isMarked: boolean;
}

const NUMBER_WORDS = 'one two three four five six seven eight nine ten eleven twelve'.split(' ');
const SPELLED: [RegExp, number][] = [
    [/^(?:a couple(?: of)?|couple of) /i, 2],
    [/^(?:one and a half) /i, 1.5],
    [/^(?:(?:a|one)[ -])?half(?: of)?(?: an?)?[ -]/i, 0.5],
    [/^(?:(?:a|one)[ -])?quarter(?: of)?(?: an?)? /i, 0.25],
    [/^three[ -]quarters?(?: of)?(?: an?)? /i, 0.75],
    [/^(?:a|one)[ -]third(?: of)?(?: an?)? /i, 1 / 3],
    [/^two[ -]thirds?(?: of)?(?: an?)? /i, 2 / 3],
    [/^(?:an? |(?=dozen\b))/i, 1],
    ...NUMBER_WORDS.map((word, index): [RegExp, number] => [new RegExp(`^${word} `, 'i'), index + 1]),
];

const DIGITS = new RegExp(`^(${NUMBER})(?:(?: ?[-–—~] ?|-? to | or )(${NUMBER}))?`, 'i');
const ORDINAL_ENDING = /^(?:th|rd)s?\b/i;
const AND_A_HALF = /^ and a half\b/i;
const TIMES = /^ ?(?:[×*]|x(?![a-z-])) ?/i;
const DOZEN = /^ ?(?:dozen|doz|dz)\b\.?/i;
const SIZE_WORDS = new RegExp(`^ ((?:(?:very|extra) )?${SIZE})(?= )`, 'i');
const UNIT_WORD = /^(?:[ -]|[,;] ?)?((?:fl\.? ?|fluid )?[a-zöü]+(?:\(e?s\))?)\.?(?=$|[ ,;:/()+×]|\d)/i;
const LENGTH = new RegExp(`^(?:[ -]?${anyOf('inch inches cm')}\\b|["”])`, 'i');

/** Units that also begin names (strip steaks, pot noodles), so that "2 strip" is not "2 strips". */
const ALSO_BEGINS_NAMES = new RegExp(
    `^${anyOf('bar block drop ear head pot rib roll sheet stick strip tray tube')}$`,
    'i',
);
/** T is a tablespoon and t a teaspoon, except on a steak or a shirt; C is a cup, except on a battery. */
const SPOON_LETTERS = new Map([
    ['T', 'tbsp'],
    ['t', 'tsp'],
]);
const LETTER_OF_A_NAME = /^ ?(?:t (?:bone|shirt)|c (?:batter|cell|size)|el paso)/i;

function takeUnit(text: string, quantity: number): {unit: string; rest: string} | undefined {
    const [taken = '', word = ''] = UNIT_WORD.exec(text) ?? [];
    const rest = text.slice(taken.length);
    const unit = (rest && SPOON_LETTERS.get(word)) || knownUnit(word);
    const beginsName = quantity > 1 && ALSO_BEGINS_NAMES.test(word) && /^ (?!of )[a-z&]/i.test(rest);
    return unit && !beginsName && !LETTER_OF_A_NAME.test(text) ? {unit, rest} : undefined;
}

function valueBefore(number: string, following: string): number {
    // 1,500 g is fifteen hundred grams, and 1,500 kg is a kilo and a half.
    if (isAmbiguousNumber(number) && (measureOf(takeUnit(following, 1)?.unit ?? null)?.size ?? 1) <= 1) {
        return Number(number.replace(/[.,]/, ''));
    }
    // Copying from a page can drop the space from "1 1/2".
    return numberValue(number.replace(/^([1-9])(1\/[2348]|2\/3|3\/4)$/, '$1 $2'));
}

function takeNumber(text: string): {quantity: number; notes: string[]; rest: string} | undefined {
    const [digits, low, high] = DIGITS.exec(text) ?? [];
    if (digits && low) {
        const following = text.slice(digits.length);
        const rest = /^\d+$/.test(digits) ? following : following.replace(ORDINAL_ENDING, '');
        if (AND_A_HALF.test(rest)) {
            return {quantity: numberValue(low) + 0.5, notes: [], rest: rest.replace(AND_A_HALF, '')};
        }
        // The upper end of a range is the one that is enough.
        const quantity = Math.max(valueBefore(low, rest), valueBefore(high ?? low, rest));
        return {quantity, notes: high ? [digits] : [], rest};
    }
    const [pattern, quantity] = SPELLED.find(([spelling]) => spelling.test(text)) ?? [];
    return pattern && quantity ? {quantity, notes: [], rest: text.replace(pattern, ' ')} : undefined;
}

/** A weight or volume in digits, such as "14-ounce" or "400g". */
export function takeMeasure(text: string): {quantity: number; unit: string; text: string; rest: string} | undefined {
    const number = /^[a-z]/i.test(text) ? undefined : takeNumber(text);
    const taken = number && takeUnit(number.rest, number.quantity);
    return number && taken && measureOf(taken.unit)
        ? {...taken, quantity: number.quantity, text: text.slice(0, text.length - taken.rest.length)}
        : undefined;
}

/** What may stand between a count and its unit: "2 (14 oz) cans", "2 x 400g tins", "1 heaped tbsp", "a 2-inch piece". */
function takeSize(text: string): {note: string; rest: string; needsUnit: boolean} | undefined {
    const [bracketed, inside] = /^ ?\(([^()]*)\)/.exec(text) ?? [];
    if (bracketed && inside) {
        return {note: inside, rest: text.slice(bracketed.length), needsUnit: false};
    }
    const measure = text.startsWith(' ') ? takeMeasure(text.slice(1)) : undefined;
    if (measure) {
        return {note: measure.text, rest: measure.rest, needsUnit: false};
    }
    const [digits = ''] = DIGITS.exec(text.slice(1)) ?? [];
    const [length] = (digits && LENGTH.exec(text.slice(1 + digits.length))) || [];
    const note = length ? digits + length : SIZE_WORDS.exec(text)?.[1];
    return note ? {note, rest: text.slice(1 + note.length), needsUnit: true} : undefined;
}

/** Takes in what follows a measure: "1 lb 4 oz", "10g/½oz", "1 cup plus 2 tbsp", "500g bag of". */
function withSecondMeasure(amount: Amount): Amount {
    const [aside, inside] = /^ ?\(([^()]*)\)(?= (?:plus|\+) [\d½¼¾⅓⅔])/.exec(amount.rest) ?? [];
    if (aside && inside) {
        return withSecondMeasure({...amount, rest: amount.rest.slice(aside.length), notes: [...amount.notes, inside]});
    }
    const [joiner = ''] = /^(?: ?[/+] ?| plus | or | to | ?[-–] ?| ?)/i.exec(amount.rest) ?? [];
    const second = takeMeasure(amount.rest.slice(joiner.length));
    if (!second) {
        const container = takeUnit(amount.rest, 1);
        return container &&
            /^(?:bag|bottle|box|can|carton|container|jar|pack|tub|block|piece)$/.test(container.unit) &&
            container.rest
            ? {...amount, rest: container.rest, notes: [...amount.notes, amount.rest.slice(0, -container.rest.length)]}
            : amount;
    }
    if (joiner.trim() === '' && amount.unit === 'lb' && second.unit === 'oz') {
        const quantity = amount.quantity + (convertQuantity(second.quantity, 'oz', 'lb') ?? 0);
        return withSecondMeasure({...amount, quantity, rest: second.rest});
    }
    const note = joiner.includes('/') ? second.text : joiner + second.text;
    return withSecondMeasure({...amount, rest: second.rest, notes: [...amount.notes, note]});
}

/** Reads the number and unit that the text starts with. Whether they are really part of a name is for the caller. */
export function takeAmount(text: string): Amount | undefined {
    const [sign = ''] = /^(?:[x×*] ?|qty:? ?)(?=[\d.½¼¾⅓⅔])/i.exec(text) ?? [];
    const number = takeNumber(text.slice(sign.length));
    if (!number) {
        return undefined;
    }
    const [dozen] = DOZEN.exec(number.rest) ?? [];
    const [times] = TIMES.exec(number.rest) ?? [];
    const quantity = number.quantity * (dozen ? 12 : 1);
    const mark = dozen ?? times;
    const afterNumber = mark
        ? ` ${number.rest.slice(mark.length).trimStart()}`
        : number.rest.replace(/^ (?:of )?an? /, ' ');
    const count = {
        quantity,
        unit: null,
        notes: number.notes,
        afterNumber,
        rest: afterNumber,
        isMarked: Boolean(sign || mark),
    };

    const size = takeSize(afterNumber);
    const taken = takeUnit(size?.rest ?? afterNumber, quantity);
    const notes = size ? [...count.notes, size.note] : count.notes;
    if (!taken) {
        return size && !size.needsUnit ? {...count, notes, rest: size.rest} : count;
    }
    const amount = {...count, ...taken, notes};
    return measureOf(taken.unit) ? withSecondMeasure(amount) : amount;
}

/** True of "2 kg" and "3 packs". */
export const isOnlyAmount = (text: string): boolean => takeAmount(text)?.rest.trim() === '';
