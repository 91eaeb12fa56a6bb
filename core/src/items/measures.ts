import {convertQuantity, type Measured, measureOf} from '../amounts';
import {oncePer, remembering} from '../helpers/caching';
import {type Aisle, BUNDLED_REFERENCE} from '../reference';
import shelves from '../reference/measures.json';
import {guessAisle, guessItem} from './classification';
import {nameKeyOf} from './names';
import {findSpelling} from './spellings';
import {byPhrase, lastPhraseIn} from './phrases';

/** What is typical of a food. The reference's README explains each fact. */
export interface Measures {
    sold?: string;
    grams: Readonly<Partial<Record<string, number>>>;
}

type Shelf = Record<string, Record<string, string | number>>;

const SHELVES: Partial<Record<Aisle, Shelf>> = shelves;
const ML_IN_CUP = measureOf('cup')!.size;
const CUPS_IN_HANDFUL = 0.5;

/** What a unit weighs like, where the food has no figure of its own for it. */
const WEIGHS_LIKE = new Map(
    Object.entries({
        pack: 'bag bar block bottle box can carton container jar jug pot pouch punnet tray tub tube',
        piece: 'bulb ear head',
        slice: 'rasher strip',
        stalk: 'rib',
        sachet: 'envelope',
        bunch: 'bundle',
    }).flatMap(([like, units]) => units.split(' ').map(unit => [unit, like] as const)),
);

const SPOONFULS = new Set<string | null>(
    'tsp tbsp TL EL pinch dash drop splash knob cda cdta krm msk prise tsk'.split(' '),
);

export const isSpoonful = ({unit}: Pick<Measured, 'unit'>): boolean => SPOONFULS.has(unit);

export const isContainer = (unit: string | null): boolean => unit === 'pack' || WEIGHS_LIKE.get(unit ?? '') === 'pack';

const factsByPhrase = oncePer((shelf: Shelf) => byPhrase(Object.entries(shelf)));

/** The food's own facts over its aisle's. A name that gives no clue has none. */
export const measuresOf = remembering((name): Measures => {
    const known = findSpelling(BUNDLED_REFERENCE, nameKeyOf(name))?.item;
    const aisle = known?.aisle ?? guessAisle(BUNDLED_REFERENCE, name);
    const shelf = aisle && SHELVES[aisle];
    const own =
        shelf && lastPhraseIn((known ?? guessItem(BUNDLED_REFERENCE, name))?.name ?? name, factsByPhrase(shelf));
    const {sold, ...grams} = {...shelf?.['*'], ...own};
    return {sold, grams} as Measures;
});

function gramsIn({sold, grams}: Measures, unit: string | null): number | undefined {
    // "Onions 2" are two onions, and "Milk 2" two cartons.
    if (unit === null) {
        return sold === 'piece' ? grams.piece : (grams[sold ?? ''] ?? grams.pack);
    }
    if (unit === 'handful') {
        return grams.cup && grams.cup * CUPS_IN_HANDFUL;
    }
    const measure = measureOf(unit);
    if (measure) {
        return measure.kind === 'mass' ? measure.size : grams.cup && (grams.cup * measure.size) / ML_IN_CUP;
    }
    const own = grams[unit] ?? grams[WEIGHS_LIKE.get(unit) ?? ''];
    return typeof own === 'number' ? own : undefined;
}

/** By typical weights where the units alone do not convert. Undefined where no comparison is possible. */
export function amountIn(measures: Measures, {quantity, unit}: Measured, toUnit: string | null): number | undefined {
    if (unit === toUnit) {
        return quantity;
    }
    const from = gramsIn(measures, unit);
    const to = gramsIn(measures, toUnit);
    return from && to ? (quantity * from) / to : convertQuantity(quantity, unit, toUnit);
}

/** What these come to in one unit. A spoonful that does not compare counts as nothing; anything else spoils the sum. */
export function totalIn(measures: Measures, amounts: readonly Measured[], unit: string | null): number | undefined {
    let total = 0;
    for (const amount of amounts) {
        const part = amountIn(measures, amount, unit);
        if (part === undefined && !isSpoonful(amount)) {
            return undefined;
        }
        total += part ?? 0;
    }
    return total;
}
