import {countOf, roundQuantity} from '../../amounts';
import {catalogEdits} from '../../catalog';
import {newId} from '../../helpers/ids';
import type {ItemChoice} from '../../items';
import {basisOf, type Edit, type GroceryItem, MAX_NAMED_IDS, MAX_NEEDS, readerOf, type Tables} from '../../model';
import type {Fit} from './fitting';
import type {AskedNeed} from './ledger';
import {lineWithout} from './rules';

/** It also says in plain fields what the phone worked out, which is all that a server of the first release reads. */
export function addNeedsEdits(rows: Tables, item: ItemChoice, needs: AskedNeed[], {line, quantity, unit}: Fit): Edit[] {
    const more = line ? roundQuantity(countOf({quantity}) - countOf(line)) : 0;
    const ticks = readerOf(rows)
        .where('groceryItems', 'catalogItemId', item.id)
        .flatMap(({tickId}) => tickId ?? []);
    const payload = {
        id: newId(),
        catalogItemId: item.id,
        ...(more > 0 ? {quantity: more, unit} : {quantity, unit, unlessListed: true}),
        needs: needs.slice(0, MAX_NEEDS),
        seenTicks: ticks.length <= MAX_NAMED_IDS ? ticks : undefined,
    };
    return [...catalogEdits(rows, item), {table: 'groceryItems', op: 'insert', payload}];
}

/** Takes one meal's needs off a line. None if someone has written on a line that would go, since it is theirs now. */
export function withoutMeal(
    rows: Tables,
    line: GroceryItem,
    mealId: string,
): {edit: Edit; rest: GroceryItem} | undefined {
    const rest = lineWithout(readerOf(rows), line, mealId);
    const takeBack = roundQuantity(countOf(line) - countOf(rest));
    const payload = {...basisOf(line), needsOf: mealId, takeBack, unit: line.unit};
    return rest.quantity === 0 && line.note ? undefined : {edit: {table: 'groceryItems', op: 'delete', payload}, rest};
}
