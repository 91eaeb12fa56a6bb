import {type Amount, MAX_QUANTITY, measureOf, roundQuantity, type Measured, type Total, totalsOf} from '../amounts';
import {amountIn, isSpoonful, type Measures, totalIn} from './measures';

const COOKS_UNITS = new Set<string | null>('cup clove slice rasher strip sprig stalk rib handful scoop'.split(' '));
const STEPS: Partial<Record<string, number>> = {g: 10, ml: 50, kg: 0.05, l: 0.25, lb: 0.25};
const SMALL_UNITS: Partial<Record<string, string>> = {mg: 'g', kg: 'g', cl: 'ml', dl: 'ml', l: 'ml'};
const LARGE_UNITS: Partial<Record<string, string>> = {g: 'kg', ml: 'l'};
/** In grams or millilitres. Less is not worth a figure: any pack holds it. */
const LEAST_WORTH_WEIGHING = 100;
const NO_AMOUNT: Amount = {quantity: null, unit: null};
/** People write grams and millilitres in fives. */
const PLAIN_STEP = 5;
const FLOAT_ERROR = 1e-6;

/** Whether a shop sells the food in this unit. Spoons, cups, cloves and slices are the cook's. */
export function isShopUnit({sold, grams}: Measures, unit: string | null): boolean {
    if (unit === 'piece') {
        return grams.piece === undefined;
    }
    if (unit === 'stick' || unit === 'sheet') {
        return sold === undefined || sold === 'weight';
    }
    const isMetricVolume = (SMALL_UNITS[unit ?? ''] ?? unit) === 'ml';
    return isMetricVolume ? sold !== 'weight' && sold !== 'piece' : !COOKS_UNITS.has(unit) && !isSpoonful({unit});
}

/** Up to a whole piece or a round weight. A weight that is plain already stays: 125 g, but not 73 g. */
export function roundUp(quantity: number, unit: string | null): number {
    const step = STEPS[unit ?? ''] ?? measureOf(unit)?.step ?? 1;
    const plain = unit === 'kg' || unit === 'l' ? roundQuantity(quantity) : Math.round(quantity);
    const fitting = step > 1 && quantity < 2 * step ? step / 10 : step;
    const isPlain = Math.abs(plain - quantity) < FLOAT_ERROR && (step <= 1 || plain % PLAIN_STEP === 0);
    return Math.min(
        isPlain ? plain : roundQuantity(Math.ceil(quantity / fitting - FLOAT_ERROR) * fitting),
        MAX_QUANTITY,
    );
}

/** Undefined for a food that is bought by no amount. */
function unitSoldIn(measures: Measures, amounts: readonly Measured[]): string | null | undefined {
    const {sold = 'any'} = measures;
    if (sold === 'weight' || sold === 'volume') {
        const unit = sold === 'weight' ? 'g' : 'ml';
        return (totalIn(measures, amounts, unit) ?? 0) >= LEAST_WORTH_WEIGHING ? unit : undefined;
    }
    return sold === 'any' ? undefined : sold === 'piece' ? null : sold;
}

function largestOf(measures: Measures, amounts: readonly Measured[]): Measured | undefined {
    const weightOf = (amount: Measured): number => amountIn(measures, amount, 'g') ?? 0;
    return [...amounts].sort((a, b) => weightOf(b) - weightOf(a))[0];
}

/** The unit of the largest amount that a shop sells, or else the one that the food is usually sold in. */
function unitToBuy(measures: Measures, amounts: readonly Measured[]): string | null | undefined {
    // Two tins and a 28-ounce can are four cans, not 57 oz.
    if (measures.sold === 'can' && amounts.some(({unit}) => unit === 'can')) {
        return 'can';
    }
    const largest = largestOf(
        measures,
        amounts.filter(({unit}) => isShopUnit(measures, unit)),
    );
    const unit = largest ? (SMALL_UNITS[largest.unit ?? ''] ?? largest.unit) : unitSoldIn(measures, amounts);
    // 30 ml of oil is two spoons.
    if (unit === 'ml' && measures.sold === 'any' && (totalIn(measures, amounts, unit) ?? 0) < LEAST_WORTH_WEIGHING) {
        return undefined;
    }
    return unit === 'piece' ? null : unit;
}

/** What these come to, as one figure where they compare: 2 onions and a cup of them are about 3. */
export function totalsOfFood(measures: Measures, amounts: readonly Measured[]): Total[] {
    const totals = totalsOf(amounts);
    const {unit = null} = largestOf(measures, totals) ?? {};
    const quantity = totals.length > 1 ? totalIn(measures, amounts, unit) : undefined;
    return quantity
        ? totalsOf([{quantity: measureOf(unit) ? quantity : Math.ceil(quantity), unit}]).map(total => ({
              ...total,
              isAbout: true,
          }))
        : totals;
}

/** Something that a person can pick up, and that is enough for all of these. No amount where none can be given. */
export function amountToBuy(measures: Measures, amounts: readonly Measured[]): Amount {
    const unit = amounts.length > 0 ? unitToBuy(measures, amounts) : undefined;
    const total = unit === undefined ? undefined : totalIn(measures, amounts, unit);
    if (unit === undefined || total === undefined || total > MAX_QUANTITY * 1000) {
        return NO_AMOUNT;
    }
    const quantity = roundUp(total, unit) || 1;
    const large = LARGE_UNITS[unit ?? ''];
    // 1,750 g stays as its recipe wrote it.
    const isLarge = large && quantity >= 1000 && (total > MAX_QUANTITY || amounts.some(each => each.unit !== unit));
    if (isLarge) {
        return {quantity: roundUp(total / 1000, large), unit: large};
    }
    return total > MAX_QUANTITY ? NO_AMOUNT : {quantity, unit};
}
