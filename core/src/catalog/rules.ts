import {catalogItemIdOf, createItemIndex, isReferenceName, nameKeyOf, referenceItemById} from '../items';
import {keysOfSameThing} from '../items/spellings';
import {
    type CatalogItem,
    type ChangeContext,
    editRow,
    fieldsOf,
    FIRST_VERSION,
    homeOf,
    makeAlias,
    MAX_NAMED_IDS,
    mustExist,
    type Payload,
    type PendingChange,
    Refusal,
    remember,
    revise,
    type RowReader,
    standingId,
    standingRow,
    type Verdict,
} from '../model';
import {BUNDLED_REFERENCE} from '../reference';

function putItem(context: ChangeContext, item: Payload<'catalogItems', 'insert'>): void {
    context.draft.put('catalogItems', {
        id: item.id,
        homeId: homeOf(context),
        name: item.name,
        nameKey: nameKeyOf(item.name),
        isFood: item.isFood ?? createItemIndex(BUNDLED_REFERENCE).resolve(item.name).isFood,
        source: isReferenceName(item.name) ? 'reference' : 'custom',
        defaultUnit: item.defaultUnit ?? null,
        hidden: false,
        aisle: null,
        shopIds: [],
        ...FIRST_VERSION,
    });
}

export function insertItem(context: ChangeContext, item: Payload<'catalogItems', 'insert'>): Verdict {
    const heldId = [item.id, ...(item.sameAs ?? [])].find(id => context.draft.get('catalogItems', id));
    if (!heldId) {
        putItem(context, item);
    } else if (heldId !== item.id) {
        makeAlias(context, 'catalogItems', item.id, heldId);
    }
}

function otherIdsOf(name: string): string[] {
    const [, ...otherKeys] = new Set(keysOfSameThing(BUNDLED_REFERENCE, nameKeyOf(name)));
    return otherKeys.slice(0, MAX_NAMED_IDS).map(catalogItemIdOf);
}

/** Offline, a phone cannot know that the home has the item by another name. So it says which items would do. */
export function withOtherNames(change: PendingChange): PendingChange {
    if (change.table !== 'catalogItems' || change.op !== 'insert') {
        return change;
    }
    return {...change, payload: {...change.payload, sameAs: otherIdsOf(change.payload.name)}};
}

export function updateItem(context: ChangeContext, payload: Payload<'catalogItems', 'update'>): Verdict {
    const {draft} = context;
    const item = mustExist(standingRow(draft, 'catalogItems', payload.id));
    if (payload.name && !keysOfSameThing(BUNDLED_REFERENCE, nameKeyOf(payload.name)).includes(item.nameKey)) {
        throw new Refusal('invalid', 'name: Expected another spelling of the same item');
    }
    const shopIds = payload.shopIds && [...new Set(payload.shopIds.map(id => standingId(draft, 'shops', id)))].sort();
    return editRow(context, item, payload, {...fieldsOf(payload), shopIds}, row => draft.put('catalogItems', row));
}

/** How many lines and kitchen entries the home has of an item. */
export function timesUsed(rows: RowReader, itemId: string): number {
    const lines = rows.where('groceryItems', 'catalogItemId', itemId);
    return lines.length + rows.where('kitchenEntries', 'catalogItemId', itemId).length;
}

/** After a rename: a made-up name that is left with no use was a slip. It leaves the suggestions, and means the new one. */
export function noteRename(context: ChangeContext, fromId: string, toId: string): void {
    const {draft} = context;
    const [from, to] = [homeItem(context, fromId), homeItem(context, toId)];
    if (from.source === 'custom' && timesUsed(draft, from.id) === 0) {
        draft.put('catalogItems', from.hidden ? from : revise(from, {hidden: true}, context));
        remember(context, from.id, 'corrected', {foldedInto: to.id});
    }
    if (to.hidden && to !== from) {
        draft.put('catalogItems', revise(to, {hidden: false}, context));
    }
}

/** Whether someone who saw the first item meant the second: it is the same, or its name has been corrected to it. */
export function meansItem(rows: RowReader, seenId: string, itemId: string): boolean {
    const names = new Set([seenId]);
    for (const id of names) {
        names.add(id === itemId ? id : (rows.get('formerLines', id)?.foldedInto ?? id));
    }
    return names.has(itemId);
}

export function checkItemId({id, name}: {id: string; name: string}): void {
    if (id !== catalogItemIdOf(name)) {
        throw new Refusal('invalid', "id: Expected the UUID v5 of the item's name");
    }
}

/** The home's row for an item. A reference item gets one when first used, unless the home has it by another name. */
export function homeItem(context: ChangeContext, id: string): CatalogItem {
    const row = standingRow(context.draft, 'catalogItems', id);
    if (row) {
        return row;
    }
    const known = referenceItemById(id);
    if (!known) {
        throw new Refusal('invalid', 'catalogItemId: No such item');
    }
    insertItem(context, {id, name: known.name, isFood: known.isFood, sameAs: otherIdsOf(known.name)});
    return standingRow(context.draft, 'catalogItems', id)!;
}
