import {measureOf} from '../amounts/units';
import {type Amount, takeAmount} from './amount';
import type {Draft, IsKnownName} from './item';
import {anyOf, endsInPlural, isCapacity, SIZE} from './words';

const ROUGHLY = /^(?:about|approx(?:imately|\.)?|around|roughly|at least|up to|scant|generous|heaping|ca\.|~) ?/i;
const PART = '(?:juice|zest|rind|peel|seeds|leaves)';
const PART_OF = new RegExp(`^((?:\\S+ ){0,3}?${PART}(?: (?:and|&) (?:\\S+ ){0,2}?${PART})?) (?:of|from) `, 'i');
const A_LITTLE = new RegExp(
    `^((?:an? )?(?:(?:${SIZE}|few) )?(?:${anyOf('bit dollop drizzle grinding knob splash sprinkle sprinkling squeeze touch dash')} of|(?:pinch|handful)(?: of)?)|a few|a little|some|several) `,
    'i',
);
const PACK_SIZE =
    /^(\d{1,4}[ -]?(?:ct|count)|(?:[468]|\d\d)[ -]?(?:pack|pk)|\d-packs?|(?:four|six|twelve)[ -]pack|\d[\d./]*[ -]?(?:inch|in|cm|") (?:piece|knob|length))\b\.? (?:of )?/i;

/** After a number, these make it a description: 2 percent milk, 3 ply, 60 watt, 2 in 1, 7 Up. */
const NEVER_COUNTED = new RegExp(
    `^(?: ?[%°"”'’#+&]|[ -]?${anyOf(`
        percent proof ply inch inches in ft foot feet cm mm m mg mcg iu v volts? w watts? amp hours? hr minutes? min days?
        weeks? months? years? way layer alarm calorie and up musketeers islands? seas lives o['’]clock gb spf
    `)}(?![a-z\u00c0-\u024f'’&])(?!-[a-z]))`,
    'i',
);
/** These describe one thing (5 spice powder, 4 cheese pizza) and count several (4 cheese rolls). */
const KINDS_IN_A_MIX = /^ (?:(?:spice|grain)\b|(?:bean|berry|cheese|herb|meat|pepper|seed) [a-z])/i;

const HOLDER = anyOf(`
    bag bottle bunch can carton jar knob loaf pack packet pkt pot punnet sachet sprig tin tub
    gallon gal quart pint litre liter kilo kg pound lb ounce tablespoon tbsp teaspoon tsp
`);
/** A box or a clove needs its size, since a box grater and clove oil are names. */
const HELD = new RegExp(`^(?!box|clove)(${SIZE} )?(${HOLDER}|box|clove) ([^,(]+)`, 'i');

const withoutFiller = (text: string): string => text.replace(/^[ ,;:.–—-]*(?:of(?: |$))?/i, '');

function isPartOfName(text: string, amount: Amount, isKnownName: IsKnownName): boolean {
    const {quantity, unit, rest, afterNumber} = amount;
    if (amount.isMarked) {
        // 2x4 timber, 8x10 frame
        return unit === null && amount.notes.length === 0 && /^\d+ ?x ?\d/i.test(text) && !/^\d+ ?x \d/i.test(text);
    }
    if (unit !== null) {
        return unit === 'mg' || isCapacity(unit, rest);
    }
    const name = withoutFiller(rest);
    if (/^0\d*(?: |$)/.test(text) && text !== '0') {
        return true;
    }
    if (name === '') {
        return false;
    }
    if (NEVER_COUNTED.test(afterNumber) || (quantity >= 3 && KINDS_IN_A_MIX.test(rest) && !endsInPlural(rest))) {
        return true;
    }
    if (!/^(?: |[,;:] ?\D)/.test(rest)) {
        return !(/^[a-z]{3}/i.test(rest) && isKnownName(rest));
    }
    if (/^[a-z]/i.test(text)) {
        // Brands are capitalised (Seven Seas, A Taste of Thai), and "half" begins "half fat milk".
        return (
            (/^\S+ [A-Z]/.test(text) || /^(?:half|quarter)[ -](?!an? |of )|^one a /i.test(text)) && !isKnownName(name)
        );
    }
    // Nobody buys 409 cleaners or 2019 merlots.
    return quantity > 100 && quantity < 2100 && quantity % 50 !== 0 && !endsInPlural(name);
}

function takeLeading(text: string, isKnownName: IsKnownName): Draft | undefined {
    const amount = takeAmount(text);
    if (!amount || isPartOfName(text, amount, isKnownName)) {
        return undefined;
    }
    const {quantity, unit, notes} = amount;
    const name = withoutFiller(amount.rest);
    const withUnit = amount.afterNumber.trim();
    // "1 pound cake" and "6 rolls" have no unit.
    const unitIsName =
        name === '' ? !measureOf(unit) && /^ [a-z]/i.test(amount.afterNumber) : quantity <= 12 && isKnownName(withUnit);
    return unit !== null && unitIsName && !/ of(?: |$)/i.test(amount.rest.slice(0, 4))
        ? {name: withUnit, quantity, unit: null, notes: []}
        : {name, quantity, unit, notes};
}

/** "bag of rice", "gallon milk" and "small pack basil" are one each. "Tin foil" and "bottle brush" are names. */
function startsWithOneUnit(text: string, isKnownName: IsKnownName): boolean {
    const {unit = null, rest = ''} = (takeAmount(text) ? undefined : takeAmount(`1 ${text}`)) ?? {};
    if (unit === null || rest.startsWith(' of ')) {
        return /^(?:\S+ )?\S+ of \S/i.test(text) && rest.startsWith(' of ');
    }
    const [, size, holder, name = ''] = HELD.exec(text) ?? [];
    const words = name.trim().split(' ');
    return (
        holder !== undefined &&
        !words.some((_, at) => isKnownName([holder, ...words.slice(0, at + 1)].join(' '))) &&
        words.some((_, at) => (size !== undefined || at === 0) && isKnownName(words.slice(at).join(' ')))
    );
}

/** Splits off the amount that a line starts with; the whole line is the name when it has none. */
export function readLeadingAmount(line: string, isKnownName: IsKnownName): Draft {
    const [vague, vagueNote] = A_LITTLE.exec(line) ?? PACK_SIZE.exec(line) ?? [];
    if (vague && vagueNote) {
        return {name: line.slice(vague.length), quantity: null, unit: null, notes: [vagueNote.replace(/ of$/i, '')]};
    }
    const [lead = '', part] = PART_OF.exec(line) ?? ROUGHLY.exec(line) ?? [];
    const afterLead = line.slice(lead.length).replace(/^\((\d+)\) /, '$1 ');
    const text = startsWithOneUnit(afterLead, isKnownName) ? `1 ${afterLead}` : afterLead;
    const draft = takeLeading(text, isKnownName);
    if (!draft) {
        return {name: line, quantity: null, unit: null, notes: []};
    }
    const [more = ''] = /^(?:or (?:more|so|less)|each) /i.exec(draft.name) ?? [];
    const [pack = '', packNote = ''] = PACK_SIZE.exec(draft.name) ?? /^unit(?:s|\(s\)) /i.exec(draft.name) ?? [];
    return {
        ...draft,
        name: draft.name.slice((more || pack).length),
        notes: [part ?? lead, ...draft.notes, more, packNote],
    };
}
