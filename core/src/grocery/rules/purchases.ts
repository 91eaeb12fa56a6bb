import {countOf, measureOf, remainder, roundQuantity, totalOf} from '../../amounts';
import {byId} from '../../helpers/sorting';
import {joinPurchase, stockPurchase, withdrawPurchase} from '../../kitchen';
import {
    type ChangeContext,
    type GroceryItem,
    joinDeletion,
    makeAlias,
    remember,
    revise,
    type Verdict,
} from '../../model';
import type {Buy, Unbuy} from '../intents';
import {NEW_LINE, UNBOUGHT} from '../lines';
import {measuresOfItem} from '../needs/fitting';
import {splitNeeds} from '../needs/ledger';
import {endStrays, lineApart, placeLine, withNewAsk} from './folding';

/** Marks as bought as much of the line as the goods cover, and returns what stays open under the line's id. */
function takeOffList(context: ChangeContext, line: GroceryItem, {goods, bought, isPart, partId}: Buy): number {
    // A blank counts as one, but not as one gram of the 500 that someone has filled in.
    const left = goods.quantity === null && line.editId && measureOf(goods.unit) ? 0 : remainder(line, goods);
    if (left === 0) {
        placeLine(context, revise(line, bought, context));
        // The shopper's phone shows the part as a line of its own.
        if (isPart) {
            makeAlias(context, 'groceryItems', partId, line.id);
        }
    } else {
        const quantity = roundQuantity(countOf(line) - left);
        const needs = splitNeeds(measuresOfItem(context.draft, line.catalogItemId), line, left);
        // It keeps the line's history, so that an edit made on another outcome of this split loses.
        const part = {id: partId, quantity, ...bought, ...NEW_LINE, history: line.history};
        placeLine(context, {...line, ...part, ...needs.bought});
        placeLine(
            context,
            withNewAsk(revise(line, {...needs.open, quantity: left, editId: context.changeId}, context)),
        );
    }
    return left;
}

function settleLine(context: ChangeContext, buy: Buy): Verdict {
    const {id, line, goods, bought, isPart} = buy;
    if (line?.status !== 'open') {
        return isPart ? undefined : joinDeletion(context, 'groceryItems', id);
    }
    // Nobody else has changed the ask, so the tick settles it, whatever became of the shopper's own edits.
    if (!isPart && line.id === id && line.askVersion <= (context.syncedVersion ?? 0)) {
        return placeLine(context, revise(line, {...goods, ...bought}, context));
    }
    // Goods that are more than the add they were ticked under take in what the phone showed beside it.
    const share = context.draft.get('formerLines', id);
    const isOwnAdd = !share || share.row.unit !== goods.unit || countOf(goods) <= countOf(share);
    const own = line.catalogItemId === goods.catalogItemId && ((isOwnAdd && lineApart(context, id)) || line);
    const isSettled = own && (takeOffList(context, own, buy) === 0 || isPart) && own.id === line.id;
    return isSettled ? undefined : 'still_wanted';
}

export function buyLine(context: ChangeContext, buy: Buy): Verdict {
    const {goods, bought, earlierTickId, entryId} = buy;
    const strays = endStrays(context, buy, stray => placeLine(context, revise(stray, bought, context)));
    const strayed = totalOf(strays);
    // If someone has bought the line already, only the strays are new to the kitchen.
    if (!earlierTickId || strayed > 0) {
        stockPurchase(context, entryId, earlierTickId ? {...goods, quantity: strayed} : goods, bought.boughtOn);
    }
    if (earlierTickId) {
        return joinPurchase(context, earlierTickId, entryId, goods);
    }
    const rest = strayed > 0 ? {...goods, quantity: countOf(goods) - strayed} : goods;
    const verdict = settleLine(context, {...buy, goods: rest});
    const line = context.draft.get('groceryItems', buy.id);
    // The line does not show this purchase, and another shopper's tick of the same ask must still find it.
    if (!buy.isPart && line?.tickId !== bought.tickId) {
        remember(context, buy.askId, 'alias', {foldedInto: entryId, row: line ? {version: line.version} : {}});
    }
    return verdict;
}

/** If someone else's tick of the same line stays, the purchase stands as theirs. */
export function unbuyLine(context: ChangeContext, {tickIds}: Unbuy): Verdict {
    const heirIds = tickIds.map(tickId => {
        const heirId = withdrawPurchase(context, tickId);
        for (const line of context.draft.where('groceryItems', 'tickId', tickId).sort(byId)) {
            // Passing a purchase on is no edit, and its version must not pass for the one that the untick was to make.
            placeLine(context, heirId ? {...line, tickId: heirId} : revise(line, UNBOUGHT, context));
        }
        return heirId;
    });
    return heirIds.some(Boolean) ? 'overruled' : undefined;
}
