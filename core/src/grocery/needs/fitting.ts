import {type Amount, countOf} from '../../amounts';
import {byId} from '../../helpers/sorting';
import {amountIn, amountToBuy, type Measures, measuresOf, roundUp, totalIn} from '../../items';
import type {GroceryItem, RowReader} from '../../model';
import {openLinesOf} from '../lines';
import {amountsNeeded, type AskedNeed, currentNeeds, withoutSubjects} from './ledger';

/** What the list makes of some needs: the line that takes them, if there is one, and what it must then hold. */
export interface Fit extends Amount {
    line?: GroceryItem;
}

/** A pound is enough for 455 g. */
const SLACK = 1.005;

export const measuresOfItem = (rows: RowReader, itemId: string): Measures =>
    measuresOf(rows.get('catalogItems', itemId)?.name ?? '');

/** Undefined if they do not compare with the unit. */
export const totalNeeded = (measures: Measures, needs: readonly AskedNeed[], unit: string | null): number | undefined =>
    totalIn(measures, amountsNeeded(measures, needs), unit);

/** How much of a line is not spoken for by other needs than these. One with no amount is enough for anything. */
export function spareOn(measures: Measures, line: GroceryItem, asked: readonly AskedNeed[]): number {
    const others = withoutSubjects(currentNeeds(line.needs), asked);
    return Math.max((line.quantity ?? Infinity) - (totalNeeded(measures, others, line.unit) ?? 0), 0);
}

/** The phone asks this to say what an add will do, and the rule to do it. A line is never lowered. */
export function fitNeeds(rows: RowReader, itemId: string, measures: Measures, asked: readonly AskedNeed[]): Fit {
    const lines = openLinesOf(rows, itemId).sort((a, b) => b.needs.length - a.needs.length || byId(a, b));
    const line = lines.find(each => each.quantity === null || totalNeeded(measures, asked, each.unit) !== undefined);
    if (!line) {
        return amountToBuy(measures, amountsNeeded(measures, asked));
    }
    const {quantity, unit} = line;
    const needs = [...withoutSubjects(currentNeeds(line.needs), asked), ...asked];
    let wanted = totalNeeded(measures, needs, unit) ?? totalNeeded(measures, asked, unit) ?? 0;
    for (const other of lines.filter(each => each !== line)) {
        const spare = spareOn(measures, other, asked);
        wanted -= spare === Infinity ? spare : (amountIn(measures, {quantity: spare, unit: other.unit}, unit) ?? 0);
    }
    return {
        line,
        quantity: quantity !== null && wanted > countOf(line) * SLACK ? roundUp(wanted, unit) : quantity,
        unit,
    };
}
