import {countOf, roundQuantity, type Measured} from '../../amounts';
import {remembering} from '../../helpers/caching';
import {groupBy} from '../../helpers/grouping';
import {amountIn, type Measures, totalIn} from '../../items';
import type {GroceryItem, Need} from '../../model';

export type AskedNeed = Omit<Need, 'addId'>;
type Ledger = Pick<GroceryItem, 'needs' | 'neededQuantity'>;

export const NO_NEEDS: Ledger = {needs: [], neededQuantity: 0};

/** A hash (FNV-1a), far too short to give an id back. */
export const opaqueKeyOf = remembering(text => {
    let hash = 0x811c9dc5;
    for (let at = 0; at < text.length; at++) {
        hash = Math.imul(hash ^ text.charCodeAt(at), 0x01000193);
    }
    return hash >>> 0;
});

/** Needs with the same subject replace each other. */
export const subjectOf = ({mealId, recipeKey, foodKey}: AskedNeed): string => `${mealId ?? recipeKey} ${foodKey}`;

/** Equal for needs that ask for the same. */
export const signatureOf = (needs: readonly AskedNeed[]): string =>
    needs
        .flatMap(need => (need.quantity === 0 ? [] : `${subjectOf(need)} ${need.quantity?.toFixed(3)} ${need.unit}`))
        .sort()
        .join();

/** What the latest add says of each subject. What it replaced stays on the line, for its undo. */
export function currentNeeds(needs: readonly Need[]): Need[] {
    const latest = new Map(needs.map(need => [subjectOf(need), need.addId]));
    return needs.filter(need => need.quantity !== 0 && latest.get(subjectOf(need)) === need.addId);
}

export function withoutSubjects<N extends AskedNeed>(needs: readonly N[], others: readonly AskedNeed[]): N[] {
    const subjects = new Set(others.map(subjectOf));
    return needs.filter(need => !subjects.has(subjectOf(need)));
}

const measuredAmong = (needs: readonly AskedNeed[]): Measured[] =>
    needs.filter((need): need is AskedNeed & Measured => Boolean(need.quantity));

/** The amounts to buy for. A recipe's page and its planned meals are the same cooking, so the larger counts. */
export function amountsNeeded(measures: Measures, needs: readonly AskedNeed[]): Measured[] {
    if (needs.every(({mealId}) => mealId)) {
        return measuredAmong(needs);
    }
    return [...groupBy(needs, ({recipeKey, foodKey}) => `${recipeKey} ${foodKey}`).values()].flatMap(ofRecipe => {
        const page = measuredAmong(ofRecipe.filter(({mealId}) => !mealId));
        const meals = measuredAmong(ofRecipe.filter(({mealId}) => mealId));
        const size = (amounts: Measured[]): number => totalIn(measures, amounts, page[0]?.unit ?? null) ?? Infinity;
        return meals.length === 0 || size(page) > size(meals) ? page : meals;
    });
}

/** The needs once `had` is there, served in their order. One that is met has a quantity of zero. */
export function lessWhatIsHad<N extends AskedNeed>(measures: Measures, needs: readonly N[], had: Measured): N[] {
    // A page's need and a meal's may be the same cooking, so each kind is served from the whole.
    const left = {page: had.quantity, meal: had.quantity};
    return needs.map(need => {
        const kind = need.mealId ? 'meal' : 'page';
        const wanted = need.quantity ? (amountIn(measures, need as Measured, had.unit) ?? Infinity) : 0;
        const taken = wanted === Infinity ? 0 : Math.min(wanted, left[kind]);
        left[kind] -= taken;
        const isMet = had.quantity > 0 && wanted - taken < 1e-6;
        return {...need, quantity: isMet ? 0 : need.quantity && need.quantity * (1 - taken / wanted || 1)};
    });
}

/** For a line that another folds into. */
export function joinNeeds(line: Ledger, folded: Ledger): Ledger {
    return {
        needs: [...withoutSubjects(line.needs, folded.needs), ...folded.needs],
        neededQuantity: roundQuantity(line.neededQuantity + folded.neededQuantity),
    };
}

export function unjoinNeeds(line: Ledger, {needs = [], neededQuantity = 0}: Partial<Ledger> = {}): Ledger {
    return {
        needs: withoutSubjects(line.needs, needs),
        neededQuantity: Math.max(roundQuantity(line.neededQuantity - neededQuantity), 0),
    };
}

/** Splits a line of which `left` is not bought. The bought part keeps every need whole, for when it is unticked. */
export function splitNeeds(measures: Measures, line: GroceryItem, left: number): {bought: Ledger; open: Ledger} {
    const had = {quantity: countOf(line) - left, unit: line.unit};
    const needs = currentNeeds(lessWhatIsHad(measures, currentNeeds(line.needs), had));
    const neededQuantity = Math.min(line.neededQuantity, left);
    return {
        bought: {needs: line.needs, neededQuantity: roundQuantity(line.neededQuantity - neededQuantity)},
        open: {needs, neededQuantity},
    };
}
