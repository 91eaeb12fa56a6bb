import {countOf, roundQuantity} from '../../amounts';
import {byId} from '../../helpers/sorting';
import {roundUp} from '../../items';
import {type ChangeContext, type GroceryItem, MAX_NEEDS, revise, type RowReader, type Verdict} from '../../model';
import {bury, makeAlias, remember} from '../../model/former';
import type {AddNeeds, TakeBackNeeds} from '../intents';
import {lineHolding} from '../lines';
import {placeLine, withNewAsk} from '../rules/folding';
import {fitNeeds, measuresOfItem, spareOn, totalNeeded} from './fitting';
import {currentNeeds, lessWhatIsHad} from './ledger';

/** A fact: it says what some meals lack, and the item's line then holds at least what all of its needs come to. */
export function addNeeds(context: ChangeContext, {line: added, needs: asked, seenTicks, isRaise}: AddNeeds): Verdict {
    const {draft} = context;
    const {id, catalogItemId} = added;
    if (draft.get('groceryItems', id) || draft.get('formerLines', id)) {
        return;
    }
    const measures = measuresOfItem(draft, catalogItemId);
    const boughtSince = draft
        .where('groceryItems', 'catalogItemId', catalogItemId)
        .filter(({tickId}) => tickId && seenTicks?.includes(tickId) === false)
        .sort(byId);
    const needs = boughtSince
        .reduce(
            (rest, bought) =>
                lessWhatIsHad(measures, rest, {quantity: spareOn(measures, bought, asked), unit: bought.unit}),
            asked,
        )
        .map(need => ({...need, addId: id}));
    const {line, quantity, unit} = fitNeeds(draft, catalogItemId, measures, needs);
    // The phone may have worked out another amount, and an edit that was made on that must lose.
    const sized = (count: number | null): GroceryItem => ({
        ...added,
        quantity: count,
        unit,
        neededQuantity: count ?? 1,
        history: Math.round((count ?? 0) * 100),
    });
    if (!line) {
        return currentNeeds(needs).length > 0
            ? draft.put('groceryItems', {...sized(quantity), needs})
            : boughtSince[0] && makeAlias(context, 'groceryItems', id, boughtSince[0].id);
    }
    // What a line is for is no edit of it, so this makes no new version for anyone else's edit to lose to.
    draft.put('groceryItems', {...line, needs: [...currentNeeds(line.needs), ...needs].slice(-2 * MAX_NEEDS)});
    const more = roundQuantity(countOf({quantity}) - countOf(line));
    if (more > 0) {
        placeLine(context, sized(more));
    }
    // Someone who saw no line took the whole of it for their own.
    if (more === 0 || (!isRaise && !draft.get('groceryItems', id))) {
        remember(context, id, 'alias', {foldedInto: line.id, quantity: more});
    }
}

/** The line without the needs of one add or one meal, and without as much as only they had put on it. */
export function lineWithout(rows: RowReader, line: GroceryItem, sourceId: string): GroceryItem {
    const measures = measuresOfItem(rows, line.catalogItemId);
    const needs = line.needs.filter(({addId, mealId}) => addId !== sourceId && mealId !== sourceId);
    const [before, after] = [line.needs, needs].map(currentNeeds).map(current => {
        const total = line.quantity === null ? 0 : (totalNeeded(measures, current, line.unit) ?? 0);
        return current.length === 0 ? 0 : roundUp(total, line.unit) || 1;
    }) as [number, number];
    const freed = after === 0 ? Infinity : Math.min(before, countOf(line)) - after;
    // An add may have been met by what someone had typed, and then it has less to take back than it needed.
    const raised = rows.get('formerLines', sourceId)?.quantity ?? Infinity;
    const less = Math.max(Math.min(freed, line.neededQuantity, Math.max(raised, line.neededQuantity - after)), 0);
    const left = roundQuantity(countOf(line) - less);
    const quantity = less === 0 || (line.quantity === null && left > 0) ? line.quantity : left;
    return {...line, quantity, needs, neededQuantity: roundQuantity(line.neededQuantity - less)};
}

export function takeBackNeeds(context: ChangeContext, {id, sourceId}: TakeBackNeeds): Verdict {
    const {draft} = context;
    const line = lineHolding(draft, id);
    const rest = line && lineWithout(draft, line, sourceId);
    if (!rest || rest.needs.length === line.needs.length) {
        return;
    }
    if (line.status === 'bought') {
        return context.undoes ? 'conflict' : undefined;
    }
    if (draft.get('formerLines', id)?.kind === 'folded' && id === sourceId) {
        makeAlias(context, 'groceryItems', id, line.id);
    }
    // Someone has written on the line, so it is theirs now.
    if (rest.quantity === 0 && line.note) {
        draft.put('groceryItems', {...rest, quantity: line.quantity});
        return 'partly_undone';
    }
    if (rest.quantity === 0 && line.neededQuantity > 0) {
        return bury(context, 'groceryItems', line);
    }
    draft.put('groceryItems', rest.quantity === line.quantity ? rest : withNewAsk(revise(rest, {}, context)));
}
