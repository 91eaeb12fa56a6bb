import {v5 as uuidV5} from 'uuid';
import type {GroceryItem} from '../model/entities';
import type {Payload} from '../model/protocol';
import {rememberId} from './aliases';
import {homeItem} from './catalog';
import {type ChangeContext, mustExist, type Verdict} from './context';
import {editLine, lineHolding, placeLine} from './groceryLines';
import {stockEntry} from './kitchen';
import {strayLineOf} from './strayAdds';
import {basisOf, isCurrent, revise} from './versions';

const PURCHASE_NAMESPACE = '8f0d1c52-6b1e-4f0a-9c57-2e7b4a93d6c1';

type LineUpdate = Payload<'groceryItems', 'update'>;
type Goods = Pick<GroceryItem, 'catalogItemId' | 'quantity' | 'unit'>;

/** What the shopper saw. A field that the tick leaves out is blank, unless the tick names no goods at all. */
function tickedGoods(tick: LineUpdate, line: GroceryItem | undefined): Goods {
    const seen = !tick.catalogItemId || (line?.id === tick.id && isCurrent(tick, line)) ? mustExist(line) : undefined;
    const {quantity = seen?.quantity ?? null, unit = seen?.unit ?? null} = tick;
    return {catalogItemId: tick.catalogItemId ?? mustExist(line).catalogItemId, quantity, unit};
}

/** Two shoppers who ticked the same version of a line arrive at one id, and so at one entry. */
function entryIdOf({id, version, history = 0}: LineUpdate, {quantity, unit}: Goods): string {
    return uuidV5([id, version, history, quantity, unit].join(':'), PURCHASE_NAMESPACE);
}

function markBought({draft, changeId, now}: ChangeContext, line: GroceryItem, boughtOn: string): void {
    draft.put('groceryItems', revise(line, {status: 'bought', boughtAt: now, boughtOn, tickId: changeId}, changeId));
}

/** The shopper's phone shows an entry of its own, and may have queued edits of it. They go to the one that was made. */
function shareEntry(context: ChangeContext, tick: LineUpdate, goods: Goods, tickId: string | null): void {
    const id = entryIdOf(tick, goods);
    const [entry] = tickId ? context.draft.where('kitchenEntries', 'tickId', tickId) : [];
    if (entry && entry.id !== id) {
        rememberId(context, id, {foldedInto: entry.id, quantity: entry.unit === goods.unit ? 0 : null});
    }
}

export function tickLine(context: ChangeContext, tick: LineUpdate): Verdict {
    const {draft, changeId, now} = context;
    const line = lineHolding(draft, tick.id);
    // An add that added nothing stands for the line that it found.
    const isOwnLine = line !== undefined && (line.id === tick.id || draft.get('formerLines', tick.id)?.quantity === 0);
    const stray = strayLineOf(draft, tick.adds);
    const boughtOn = tick.boughtOn ?? now.slice(0, 10);
    const goods = tickedGoods(tick, line);
    if (isOwnLine && line.status === 'bought') {
        if (stray) {
            tickLine(context, {...basisOf(stray), boughtOn});
        }
        return shareEntry(context, tick, goods, stray ? changeId : line.tickId);
    }
    const {quantity, unit} = goods;
    const {id: catalogItemId, isFood} = homeItem(context, goods.catalogItemId);
    if (isFood) {
        const entry = {id: entryIdOf(tick, goods), catalogItemId, boughtAt: boughtOn, amount: quantity, unit};
        stockEntry(context, entry, changeId);
    }
    if (isOwnLine && line.catalogItemId === catalogItemId && line.quantity === quantity && line.unit === unit) {
        return markBought(context, line, boughtOn);
    }
    if (stray) {
        markBought(context, stray, boughtOn);
    }
    return {standing: line};
}

export function untickLine(context: ChangeContext, untick: LineUpdate): Verdict {
    const {draft, changeId} = context;
    const line = draft.get('groceryItems', untick.id);
    if (line?.status !== 'bought' && [untick.quantity, untick.unit, untick.note].some(field => field !== undefined)) {
        return editLine(context, untick);
    }
    if (!untick.tickId && line?.status === 'bought' && !isCurrent(untick, line)) {
        return {standing: line};
    }
    const tickId = untick.tickId ?? line?.tickId;
    if (!tickId) {
        return;
    }
    // Also when the tick lost a conflict: it stocked the food all the same.
    draft.where('kitchenEntries', 'tickId', tickId).forEach(entry => draft.remove('kitchenEntries', entry.id));
    for (const bought of draft.where('groceryItems', 'tickId', tickId)) {
        placeLine(context, revise(bought, {status: 'open', boughtAt: null, boughtOn: null, tickId: null}, changeId));
    }
}
