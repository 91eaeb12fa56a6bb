import {v5 as uuidV5} from 'uuid';
import type {Amount} from '../amounts';
import {homeItem} from '../catalog';
import {remembering} from '../helpers/caching';
import type {Day} from '../helpers/dates';
import {byId} from '../helpers/sorting';
import {
    type ChangeContext,
    FIRST_VERSION,
    type GroceryItem,
    holds,
    isCurrent,
    type KitchenEntry,
    Refusal,
    remember,
    revise,
    type RowReader,
} from '../model';
import {stockEntry} from './rules';

const PURCHASE_NAMESPACE = '8f0d1c52-6b1e-4f0a-9c57-2e7b4a93d6c1';

// Each replay of a queue asks for the same ones.
const idOfKey = remembering(key => uuidV5(key, PURCHASE_NAMESPACE));

/** An id that the phone and the server both arrive at. */
export const purchaseId = (...parts: unknown[]): string => idOfKey(parts.join(':'));

export const entriesOfTick = (rows: RowReader, tickId: string): KitchenEntry[] =>
    rows.where('kitchenEntries', 'tickId', tickId).sort(byId);

/** The ticks that came later, and bought what this one had. */
export function laterTicksOf(rows: RowReader, tickId: string): string[] {
    const later = rows.where('formerLines', 'foldedInto', tickId).filter(({kind}) => kind === 'sameTick');
    return later.sort(byId).map(({row}) => String(row.tickId));
}

export function stockPurchase(
    context: ChangeContext,
    id: string,
    goods: Amount & {catalogItemId: string},
    boughtAt: Day,
): void {
    const {catalogItemId, quantity: amount, unit} = goods;
    if (homeItem(context, catalogItemId).isFood) {
        stockEntry(context, {id, catalogItemId, boughtAt, amount, unit}, context.changeId);
    }
}

function rememberLaterTick(context: ChangeContext, laterId: string, tickId: string): void {
    remember(context, purchaseId(laterId), 'sameTick', {foldedInto: tickId, row: {tickId: laterId}});
}

/** A second tick of one thing. The shopper's phone shows an entry of its own, whose edits go to the one that was made. */
export function joinPurchase(context: ChangeContext, tickId: string, shownId: string, {unit}: Amount): void {
    const [entry] = entriesOfTick(context.draft, tickId);
    rememberLaterTick(context, context.changeId, tickId);
    if (entry && !context.draft.get('kitchenEntries', shownId)) {
        remember(context, shownId, 'alias', {foldedInto: entry.id, row: {unit}});
    }
}

export const isEdited = ({version}: KitchenEntry): boolean => version !== FIRST_VERSION.version;

/** Without `seenEntries`, people are taken to know only of their own edits. */
function isSeen({seenEntries, userId}: ChangeContext, entry: KitchenEntry): boolean {
    const isNamed = seenEntries?.some(seen => seen.id === entry.id && isCurrent(seen, entry));
    return !isEdited(entry) || (isNamed ?? (entry.changedBy ?? userId) === userId);
}

/** Takes a tick's food out of the kitchen again, or else passes it to a later tick of the same thing and returns that. */
export function withdrawPurchase(context: ChangeContext, tickId: string): string | undefined {
    const {draft} = context;
    const [heirId, ...others] = laterTicksOf(draft, tickId);
    for (const id of heirId ? [tickId, heirId] : [tickId]) {
        if (draft.get('formerLines', purchaseId(id))?.kind === 'sameTick') {
            draft.remove('formerLines', purchaseId(id));
        }
    }
    for (const entry of entriesOfTick(draft, tickId)) {
        if (heirId) {
            draft.put('kitchenEntries', {...entry, tickId: heirId});
        } else if (isSeen(context, entry)) {
            draft.remove('kitchenEntries', entry.id);
        } else {
            throw new Refusal('entry_changed', 'Its kitchen entry has been edited since it was bought');
        }
    }
    others.forEach(id => heirId && rememberLaterTick(context, id, heirId));
    return heirId;
}

/** The entry that buying this line made, for as long as it still has the line's amount. */
export function entryFollowing(rows: RowReader, {tickId, quantity, unit}: GroceryItem): KitchenEntry | undefined {
    return tickId ? entriesOfTick(rows, tickId).find(entry => holds(entry, {amount: quantity, unit})) : undefined;
}

/** A correction of a bought line corrects its entry too. */
export function correctEntry(
    context: ChangeContext,
    before: GroceryItem,
    {catalogItemId, quantity, unit}: GroceryItem,
): void {
    const entry = entryFollowing(context.draft, before);
    const fields = {catalogItemId, amount: quantity, unit};
    if (entry && !holds(entry, fields)) {
        context.draft.put('kitchenEntries', revise(entry, {...fields, updatedAt: context.now}, context));
    }
}
