import {countOf} from '../../amounts';
import {amountIn, roundUp} from '../../items';
import {type Edit, type GroceryItem, readerOf, type Tables} from '../../model';
import {addNeedsEdits, withoutMeal} from './edits';
import {fitNeeds, measuresOfItem, totalNeeded} from './fitting';
import {type AskedNeed, currentNeeds, signatureOf} from './ledger';

/** How a line comes to hold less. */
export interface Lowering {
    edits: Edit[];
    /** What it then holds, in the unit that it has now. Zero if it goes. */
    left: number;
}

/** An add never lowers a line, so these meals are taken off it, and what they and any new meals lack is added again. */
function relisted(rows: Tables, line: GroceryItem, mealIds: string[], needs: AskedNeed[]): Lowering | undefined {
    const edits: Edit[] = [];
    let rest = line;
    for (const mealId of mealIds) {
        const step = withoutMeal(rows, rest, mealId);
        if (!step) {
            return undefined;
        }
        edits.push(step.edit);
        rest = step.rest;
    }
    const staying = new Set(currentNeeds(rest.needs).map(({mealId}) => mealId));
    const again = needs.filter(({mealId}) => !staying.has(mealId));
    if (again.length === 0) {
        return {edits, left: countOf(rest)};
    }
    const measures = measuresOfItem(readerOf(rows), line.catalogItemId);
    const groceryItems = rest.quantity === 0 ? {} : {[rest.id]: rest};
    const fit = fitNeeds(readerOf({...rows, groceryItems}), line.catalogItemId, measures, again);
    const wanted = totalNeeded(measures, again, line.unit);
    if (line.quantity === null || wanted === undefined || roundUp(wanted, line.unit) >= line.quantity) {
        return undefined;
    }
    const {quantity, unit} = fit;
    return {
        edits: [...edits, ...addNeedsEdits(rows, rows.catalogItems[line.catalogItemId]!, again, fit)],
        left: quantity === null ? wanted || 1 : (amountIn(measures, {quantity, unit}, line.unit) ?? Infinity),
    };
}

/** Lowers a line to `needs`, which replace all that it holds for these meals. None if it would hold no less. */
export function loweringOf(
    rows: Tables,
    line: GroceryItem,
    mealIds: string[],
    needs: AskedNeed[],
): Lowering | undefined {
    const signatureFor = (all: AskedNeed[], id: string): string => signatureOf(all.filter(({mealId}) => mealId === id));
    const changed = mealIds.filter(id => signatureFor(currentNeeds(line.needs), id) !== signatureFor(needs, id));
    // The first way keeps the line itself where it can. The second also frees what an earlier add left over.
    return [changed, mealIds]
        .flatMap(ids => relisted(rows, line, ids, needs) ?? [])
        .filter(({left}) => left < countOf(line))
        .sort((a, b) => a.left - b.left)[0];
}
