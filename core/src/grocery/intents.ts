import {homeItem, meansItem} from '../catalog';
import type {Day} from '../helpers/dates';
import {laterTicksOf, purchaseId} from '../kitchen';
import {
    type Basis,
    type ChangeContext,
    given,
    type GroceryItem,
    groceryItemSchema,
    homeOf,
    isCurrent,
    type KitchenEntry,
    mustExist,
    type Payload,
    standingRow,
} from '../model';
import {type Goods, lineHolding, NEW_LINE, UNBOUGHT} from './lines';
import {type AskedNeed, NO_NEEDS} from './needs/ledger';

type Insert = Payload<'groceryItems', 'insert'>;
type Update = Payload<'groceryItems', 'update'>;
type Delete = Payload<'groceryItems', 'delete'>;

export interface Add {
    line: GroceryItem;
    unlessListed?: boolean;
}

export interface AddNeeds {
    line: GroceryItem;
    needs: AskedNeed[];
    seenTicks?: string[];
    /** Its author saw a line, and raised it. */
    isRaise: boolean;
}

export interface TakeBackNeeds {
    id: string;
    /** An add or a meal. */
    sourceId: string;
}

export interface Restore {
    deletedId: string;
    /** What comes back where nothing was kept. */
    line: GroceryItem;
    adds: string[];
    /** Under another id the line is a new row, and says what the change says. */
    changed?: Partial<GroceryItem>;
}

export interface LineEdit {
    basis: Basis;
    fields: Partial<GroceryItem>;
}

export interface Buy extends Ending {
    /** The line that holds `id` now. */
    line?: GroceryItem;
    goods: Goods;
    /** The shopper chose to buy less than the line asked for. */
    isPart: boolean;
    bought: {status: 'bought'; boughtAt: string; boughtOn: Day; tickId: string};
    entryId: string;
    /** For the bought part of a line that stays open. */
    partId: string;
    /** Stands for these goods on this line, whichever version of it was ticked. */
    askId: string;
    /** The tick that has bought the same thing already. */
    earlierTickId?: string | null;
}

export interface Unbuy {
    tickIds: string[];
}

export interface TakeBack {
    id: string;
    quantity: number | null;
    unit?: string | null;
    noteAfter: string | null;
}

/** A line that is ticked or deleted, with the adds that its phone showed in it. */
export interface Ending {
    id: string;
    adds: string[];
    /** Older phones do not say. */
    shown?: Goods;
}

export interface Removal extends Ending {
    basis: Basis;
    shown?: Goods & Pick<GroceryItem, 'note' | 'status'>;
}

/** What a change to the grocery list means. `settled` has nothing left to do, and `stale` has lost already. */
export type LineIntent =
    | ({name: 'add'} & Add)
    | ({name: 'addNeeds'} & AddNeeds)
    | ({name: 'takeBackNeeds'} & TakeBackNeeds)
    | ({name: 'restore'} & Restore)
    | ({name: 'edit' | 'rename'} & LineEdit)
    | ({name: 'buy'} & Buy)
    | ({name: 'unbuy'} & Unbuy)
    | ({name: 'takeBack'} & TakeBack)
    | ({name: 'remove'} & Removal)
    | {name: 'settled' | 'stale'};

export function decodeInsert(context: ChangeContext, insert: Insert): LineIntent {
    const {id, quantity, unit, note, restores, unlessListed, needs, seenTicks, adds = []} = insert;
    const asked = {...given({quantity, unit, note}), catalogItemId: homeItem(context, insert.catalogItemId).id};
    const origin = {id, homeId: homeOf(context), addedBy: context.userId, createdAt: context.now};
    const line = {...origin, quantity: null, unit: null, note: null, ...asked, ...UNBOUGHT, ...NEW_LINE, ...NO_NEEDS};
    if (needs) {
        return {name: 'addNeeds', line, needs, seenTicks, isRaise: !unlessListed};
    }
    const changed = id === restores ? undefined : {...asked, ...NEW_LINE};
    return restores ? {name: 'restore', deletedId: restores, line, adds, changed} : {name: 'add', line, unlessListed};
}

/** What an earlier tick of this ask stocked, unless this shopper had seen what it left of the line. */
function unseenEntry({draft, syncedVersion}: ChangeContext, tick: Update, askId: string): KitchenEntry | undefined {
    const leftAt = Number(draft.get('formerLines', askId)?.row.version ?? Infinity);
    return (syncedVersion ?? tick.version) < leftAt ? standingRow(draft, 'kitchenEntries', askId) : undefined;
}

/** The line as the shopper saw it, where that is known. It fills in what the tick leaves out. */
function tickedLine({draft}: ChangeContext, tick: Update, line?: GroceryItem): Partial<Goods> | undefined {
    const fold = draft.get('formerLines', tick.id);
    if (fold?.kind === 'folded') {
        return {...line, ...fold.row};
    }
    const asksTheSame = line?.id === tick.id && line.askVersion <= tick.version;
    return asksTheSame || !tick.catalogItemId ? line : undefined;
}

function decodeTick(context: ChangeContext, tick: Update, line?: GroceryItem): Buy {
    const {draft, changeId, now, seen} = context;
    const current = line?.id === tick.id && isCurrent(tick, line) ? line : undefined;
    const shown = tickedLine(context, tick, line);
    const {quantity = shown?.quantity ?? null, unit = shown?.unit ?? null} = tick;
    const shownItemId = homeItem(context, mustExist(tick.catalogItemId ?? shown?.catalogItemId)).id;
    const same = line && meansItem(draft, shownItemId, line.catalogItemId) ? line : undefined;
    const asked = seen?.quantity ?? (current?.unit === unit && current.quantity);
    const isPart = quantity !== null && typeof asked === 'number' && quantity < asked;
    const partId = purchaseId(changeId);
    // Two shoppers who ticked the same version of a line arrive at one id, and so at one entry.
    const entryId = isPart ? partId : purchaseId(tick.id, tick.version, tick.history ?? 0, quantity, unit);
    const goods = {catalogItemId: same?.catalogItemId ?? shownItemId, quantity, unit};
    const askId = purchaseId(tick.id, goods.catalogItemId, quantity, unit);
    const entry = draft.get('kitchenEntries', entryId) ?? unseenEntry(context, tick, askId);
    return {
        id: tick.id,
        line,
        goods,
        askId,
        shown: {catalogItemId: shownItemId, quantity, unit},
        isPart,
        adds: (tick.adds ?? []).filter(add => lineHolding(draft, add)?.id !== line?.id),
        bought: {status: 'bought', boughtAt: now, boughtOn: tick.boughtOn ?? now.slice(0, 10), tickId: changeId},
        entryId,
        partId,
        earlierTickId: isPart ? undefined : (same?.tickId ?? entry?.tickId),
    };
}

export function decodeUpdate(context: ChangeContext, update: Update): LineIntent {
    const {id, status, tickId, catalogItemId, quantity, unit, note} = update;
    const line = lineHolding(context.draft, id);
    const fields = given({quantity, unit, note});
    const isOnCurrent = line?.id === id && isCurrent(update, line);
    // A client that sends whole rows repeats the line's status in every edit.
    if (status === 'bought' && !(isOnCurrent && line.status === 'bought')) {
        return {name: 'buy', ...decodeTick(context, update, line)};
    }
    if (status === 'open' && (line?.status === 'bought' || Object.keys(fields).length === 0)) {
        if (tickId) {
            return {name: 'unbuy', tickIds: [tickId]};
        }
        const tickIds = line?.tickId ? [...laterTicksOf(context.draft, line.tickId), line.tickId] : [];
        return isOnCurrent || tickIds.length === 0 ? {name: 'unbuy', tickIds} : {name: 'stale'};
    }
    return catalogItemId
        ? {name: 'rename', basis: update, fields: {...fields, catalogItemId: homeItem(context, catalogItemId).id}}
        : {name: 'edit', basis: update, fields};
}

const shownSchema = groceryItemSchema.pick({catalogItemId: true, quantity: true, unit: true, note: true, status: true});

export function decodeDelete({draft, seen = {}}: ChangeContext, removal: Delete): LineIntent {
    const {id, takeBack, unit, needsOf, adds = []} = removal;
    if (needsOf) {
        return {name: 'takeBackNeeds', id, sourceId: needsOf};
    }
    if (takeBack === undefined) {
        return {name: 'remove', id, basis: removal, adds, shown: shownSchema.safeParse(seen).data};
    }
    const former = draft.get('formerLines', id);
    const line = lineHolding(draft, id);
    if (!line || former?.kind === 'alias') {
        return {name: 'settled'};
    }
    // The add's own note, from whichever knows it: the change, the fold, or a line that nobody has changed unseen.
    const known = 'note' in seen ? seen : (former?.row ?? (isCurrent(removal, line) ? line : {}));
    return {
        name: 'takeBack',
        id,
        quantity: takeBack,
        unit,
        noteAfter: typeof known.note === 'string' ? known.note : null,
    };
}
