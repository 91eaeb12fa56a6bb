import pluralize from 'pluralize';

export const MAX_UNIT_LENGTH = 10;

export const COMMON_UNITS: readonly string[] = [
    'g',
    'kg',
    'ml',
    'l',
    'oz',
    'lb',
    'tsp',
    'tbsp',
    'cup',
    'pack',
    'can',
    'bottle',
    'jar',
    'bag',
    'box',
    'bunch',
];

interface Measure {
    kind: 'mass' | 'volume';
    /** In grams or millilitres. Spoons, cups, pints and gallons are the US ones. */
    size: number;
    step: number;
    spellings: string;
}

const OUNCE = 28.349523125;
const FLUID_OUNCE = 29.5735295625;

const MEASURES = new Map<string, Measure>([
    ['mg', {kind: 'mass', size: 0.001, step: 50, spellings: 'milligram,milligramme'}],
    ['g', {kind: 'mass', size: 1, step: 50, spellings: 'gr,gm,gms,grm,grs,gram,gramm,gramme'}],
    ['kg', {kind: 'mass', size: 1000, step: 0.5, spellings: 'kgs,kilo,kilogram,kilogramme'}],
    ['oz', {kind: 'mass', size: OUNCE, step: 1, spellings: 'ozs,ounce'}],
    ['lb', {kind: 'mass', size: 16 * OUNCE, step: 0.5, spellings: 'lbs,pound'}],
    ['ml', {kind: 'volume', size: 1, step: 50, spellings: 'mls,millilitre,milliliter'}],
    ['cl', {kind: 'volume', size: 10, step: 5, spellings: 'centilitre,centiliter'}],
    ['dl', {kind: 'volume', size: 100, step: 1, spellings: 'decilitre,deciliter'}],
    ['l', {kind: 'volume', size: 1000, step: 0.5, spellings: 'lt,ltr,ltrs,litre,liter'}],
    ['tsp', {kind: 'volume', size: FLUID_OUNCE / 6, step: 0.5, spellings: 'tsps,tspn,teasp,teaspoon,teaspoonful'}],
    [
        'tbsp',
        {
            kind: 'volume',
            size: FLUID_OUNCE / 2,
            step: 0.5,
            spellings: 'tb,tbs,tbl,tbls,tblsp,tbsps,tablespoon,tablespoonful',
        },
    ],
    ['fl oz', {kind: 'volume', size: FLUID_OUNCE, step: 1, spellings: 'floz,fl ounce,fluid oz,fluid ounce'}],
    ['cup', {kind: 'volume', size: 8 * FLUID_OUNCE, step: 0.25, spellings: 'c,cupful'}],
    ['pint', {kind: 'volume', size: 16 * FLUID_OUNCE, step: 0.5, spellings: 'pt,pts'}],
    ['quart', {kind: 'volume', size: 32 * FLUID_OUNCE, step: 0.5, spellings: 'qt,qts'}],
    ['gallon', {kind: 'volume', size: 128 * FLUID_OUNCE, step: 0.5, spellings: 'gal,gals'}],
    ['TL', {kind: 'volume', size: 5, step: 0.5, spellings: 'tl,teelöffel'}],
    ['EL', {kind: 'volume', size: 15, step: 0.5, spellings: 'el,esslöffel'}],
]);

/** What things are counted in. The first spelling is the stored one. */
const COUNTED = [
    'pack,pk,pks,pkt,pkts,pkg,pkgs,packet,package',
    'can,tin',
    'bottle,btl,btls',
    'piece,pc,pcs',
    'bag',
    'bar',
    'block',
    'box',
    'bulb',
    'bunch',
    'bundle',
    'carton',
    'case',
    'clove',
    'container',
    'crate',
    'dash',
    'drop',
    'ear',
    'envelope',
    'handful',
    'head',
    'jar',
    'jug',
    'knob',
    'loaf',
    'pair',
    'pinch',
    'pot',
    'pouch',
    'punnet',
    'rasher',
    'rib',
    'roll',
    'sachet',
    'sack',
    'scoop',
    'sheet',
    'sleeve',
    'slice',
    'splash',
    'sprig',
    'stalk',
    'stick',
    'strip',
    'tray',
    'tub',
    'tube',
];

/** Common in lists and recipes in other languages. They are kept as written, with no English plural. */
const FOREIGN = 'becher bund cda cdta dosen flasche flaschen krm msk packung pck prise stk stück tsk'.split(' ');

const ABBREVIATIONS = /^([mk]?g|oz|lb|[mcd]?l|tb?sp|fl oz|[ET]L)$/;

const UNIT_BY_SPELLING = new Map(
    [...[...MEASURES].map(([unit, {spellings}]) => `${unit},${spellings}`), ...COUNTED, ...FOREIGN].flatMap(list => {
        const spellings = list.split(',');
        const unit = spellings[0] ?? list;
        return spellings.flatMap((spelling): [string, string][] => [
            [spelling, unit],
            [spelling.length > 2 ? pluralize.plural(spelling) : spelling, unit],
        ]);
    }),
);

/** The stored spelling of a unit that we know, however it is written: "Litres", "fl. oz.", "cup(s)". */
export function knownUnit(text: string): string | undefined {
    return UNIT_BY_SPELLING.get(
        text
            .toLowerCase()
            .replace(/\(e?s\)/, '')
            .replace(/[\s.]+/g, ' ')
            .trim(),
    );
}

/** The one spelling under which a unit is stored and compared; null for no unit. An unknown unit is never cut. */
export function canonicalUnit(unit: string | null): string | null {
    const text = unit?.trim().replace(/\s+/g, ' ').toLowerCase();
    return text ? (knownUnit(text) ?? text) : null;
}

/** The weight or volume that a stored unit stands for; undefined for counted and unknown units. */
export function measureOf(unit: string | null): Measure | undefined {
    return MEASURES.get(unit ?? '');
}

/** Shown with decimals, where other units take fractions. */
export const isDecimalUnit = (unit: unknown): boolean => /^(?:[mk]?g|[mcd]?l)$/.test(String(unit));

export function pluralUnit(unit: string): string {
    return knownUnit(unit) && !ABBREVIATIONS.test(unit) && !FOREIGN.includes(unit) ? pluralize.plural(unit) : unit;
}

/** Undefined unless both units measure the same thing. Not rounded, so that small amounts still add up. */
export function convertQuantity(quantity: number, fromUnit: string | null, toUnit: string | null): number | undefined {
    const [fromName, toName] = [fromUnit, toUnit].map(unit => {
        const name = canonicalUnit(unit);
        return name === 'piece' ? null : name;
    });
    if (fromName === toName) {
        return quantity;
    }
    const from = measureOf(fromName ?? null);
    const to = measureOf(toName ?? null);
    return from && from.kind === to?.kind ? Number(((quantity * from.size) / to.size).toPrecision(12)) : undefined;
}
