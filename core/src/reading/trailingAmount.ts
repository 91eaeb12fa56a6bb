import {measureOf} from '../amounts/units';
import {type Amount, takeAmount, takeMeasure} from './amount';
import type {Draft, IsKnownName} from './item';
import {anyOf, endsInPlural, isCapacity, onlyDescribes} from './words';

/** Past this, a bare number after a name is a type or a strength: flour 405, sunscreen 50. */
const MAX_BARE_COUNT = 36;
const MAX_AMOUNT_WORDS = 6;
const PRICE = /^\d+[.,]\d\d$/;

/** A number after one of these is part of the name: size 4, SPF 30, omega 3. */
const LABELS_A_NUMBER = new RegExp(
    `(?:^| )(?:${anyOf(`
        size sz stage step no nr number type grade level spf factor omega formula mach series model version phase pampers
        huggies iphone of in to and or for with under age ages x [a-w]
    `)}\\.?|[#&+/-])$`,
    'i',
);
const PACK_SIZE = / (\d{1,4}[ -]?(?:ct|count|pk)\.?|(?:[468]|\d\d)[ -]?pack|\d-pack|pack of \d{1,4})$/i;
const PIECES_OF_A_PLANT = /^(.+) (clove|sprig|stalk)s?$|^(.*\bcelery) (rib)s?$/i;
const DESCRIBED_PIECES = /^(\S+(?: \S+)?) (clove|sprig|stalk|slice|handful)s? (?:of )?(.+)$/i;
const CUT = `${anyOf('breast chop cube cutlet drumstick fill?et leg loin portion steak thigh wedge wing')}s?`;
const ONLY_A_CUT = new RegExp(`^ ${CUT}$`, 'i');
const CUT_OF = new RegExp(`^(${CUT}) (?:of )?(.+)$`, 'i');

function wholeAmount(text: string): Amount | undefined {
    const amount = takeAmount(text);
    return amount?.rest.trim() === '' && amount.unit !== 'mg' && !/^0\d*$/.test(text) ? amount : undefined;
}

const withAmount = (draft: Draft, {quantity, unit, notes}: Amount): Draft => ({
    ...draft,
    quantity,
    unit,
    notes: [...notes, ...draft.notes],
});

/** "flour, 2 kg", "eggs (12)", "rice, 500 g, brown" */
function fromNotes(draft: Draft): Draft | undefined {
    for (const [index, note] of draft.notes.entries()) {
        const parts = note.trim().split(/[,;] |;|,(?!\d)/);
        for (const at of parts.keys()) {
            for (const length of [2, 1]) {
                const text = parts
                    .slice(at, at + length)
                    .join(' ')
                    .trim();
                const amount = PACK_SIZE.test(` ${text}`) ? undefined : wholeAmount(text);
                if (amount && (length === 1 || amount.notes.length === 0)) {
                    const left = parts.filter((_, other) => other < at || other >= at + length).join(', ');
                    return withAmount(
                        {...draft, notes: draft.notes.map((each, i) => (i === index ? left : each))},
                        amount,
                    );
                }
            }
        }
    }
    return undefined;
}

/** The longest amount that the name ends in: "flour 2kg", "milk x 2", "eggs 12". */
function splitEnd(name: string): {before: string; text: string; amount: Amount} | undefined {
    const words = name.replace(/(\S)×/, '$1 ×').split(' ');
    for (let at = Math.max(words.length - MAX_AMOUNT_WORDS, 1); at < words.length; at++) {
        const before = words.slice(0, at).join(' ');
        const text = words.slice(at).join(' ');
        const amount = /^(?:an?|one) (?!dozen)/i.test(text) ? undefined : wholeAmount(text);
        const isCertain = amount && (amount.isMarked || takeMeasure(text)?.rest === '');
        if (amount && (isCertain || !LABELS_A_NUMBER.test(before))) {
            return {before, text, amount};
        }
    }
    return undefined;
}

/** The size of each one goes to the note: "2 milk 1 l", "Cola 2 l x3", "Dishwasher tablets 42 ct". */
function withSizeAsNote(draft: Draft, isKnownName: IsKnownName): Draft {
    const end = draft.quantity === null ? undefined : splitEnd(draft.name);
    const size = PACK_SIZE.exec(draft.name)?.[1] ?? (end && measureOf(end.amount.unit) ? end.text : undefined);
    return size && !isKnownName(draft.name)
        ? {...draft, name: draft.name.slice(0, -size.length).trim(), notes: [size, ...draft.notes]}
        : draft;
}

function fromName(draft: Draft, isKnownName: IsKnownName): Draft | undefined {
    const end = isKnownName(draft.name) ? undefined : splitEnd(draft.name);
    if (!end) {
        return undefined;
    }
    const {before, text, amount} = end;
    const isNoCount = amount.quantity > MAX_BARE_COUNT || PRICE.test(text);
    if (isCapacity(amount.unit, before) || (amount.unit === null && !amount.isMarked && isNoCount)) {
        return isKnownName(before) ? {...draft, name: before, notes: [text, ...draft.notes]} : undefined;
    }
    return withAmount({...draft, name: before}, amount);
}

/** "milk 2 l organic", "lemons 2 large", "salmon 2 fillets": only after a known name, since shelf names are full of sizes. */
function fromMiddle(draft: Draft, isKnownName: IsKnownName): Draft | undefined {
    const [, name, after] = /^(\D+?) (x? ?\d.*)$/i.exec(draft.name) ?? [];
    const amount = name && after && isKnownName(name) ? takeAmount(after) : undefined;
    if (!name || !amount || !/^ [a-z]/.test(amount.rest) || isKnownName(draft.name)) {
        return undefined;
    }
    const {unit, isMarked, quantity, rest} = amount;
    const isCount = unit === null && quantity <= MAX_BARE_COUNT;
    if (isCount && (ONLY_A_CUT.test(rest) || (isKnownName(name + rest) && (quantity <= 1 || endsInPlural(rest))))) {
        return withAmount({...draft, name: name + rest}, amount);
    }
    return isMarked ||
        (unit !== null && unit !== 'mg') ||
        (isCount && onlyDescribes(rest.replace('free range', 'free-range')))
        ? withAmount({...draft, name, notes: [rest, ...draft.notes]}, amount)
        : undefined;
}

/** "3 garlic cloves" is three cloves of garlic, and "2 fillets of cod" two cod fillets. */
function withUnitFromName(draft: Draft, isKnownName: IsKnownName): Draft {
    const [, cut, meat] = CUT_OF.exec(draft.name) ?? [];
    if (cut && !isKnownName(draft.name) && isKnownName(`${meat} ${cut}`)) {
        return {...draft, name: `${meat} ${cut}`};
    }
    const counted = draft.quantity !== null && draft.unit === null ? draft.name : '';
    const [, description = '', piece, whole] = DESCRIBED_PIECES.exec(counted) ?? [];
    if (piece && whole && onlyDescribes(description.replace(/-/g, ' ')) && isKnownName(whole)) {
        return {...draft, name: whole, unit: piece.toLowerCase(), notes: [description, ...draft.notes]};
    }
    const [name, unit] = PIECES_OF_A_PLANT.exec(counted)?.slice(1).filter(Boolean) ?? [];
    return name && unit && !/\bwhole$/i.test(name) && isKnownName(name.split(' ').at(-1) ?? name)
        ? {...draft, name, unit: unit.toLowerCase()}
        : draft;
}

/** Finds an amount written after the name, where none stood before it. */
export function readTrailingAmount(draft: Draft, isKnownName: IsKnownName): Draft {
    const sized = withSizeAsNote(draft, isKnownName);
    if (draft.quantity !== null) {
        return withUnitFromName(sized, isKnownName);
    }
    const found = fromName(sized, isKnownName) ?? fromMiddle(sized, isKnownName) ?? fromNotes(sized);
    return found ? withSizeAsNote(found, isKnownName) : sized;
}
