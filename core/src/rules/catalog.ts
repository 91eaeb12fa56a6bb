import type {CatalogItem} from '../model/entities';
import {catalogItemIdOf, createItemIndex, isReferenceName, nameKeyOf, referenceItemById} from '../items';
import {keysOfSameThing} from '../items/spellings';
import {MAX_NAMED_IDS, type Payload, type PendingChange} from '../model/protocol';
import {BUNDLED_REFERENCE} from '../reference';
import {rememberId, standingRow} from './aliases';
import {type ChangeContext, homeOf, Refusal, type Verdict} from './context';
import {editRow} from './edits';
import {FIRST_VERSION} from './versions';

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
        ...FIRST_VERSION,
    });
}

export function insertItem(context: ChangeContext, item: Payload<'catalogItems', 'insert'>): Verdict {
    const standingId = [item.id, ...(item.sameAs ?? [])].find(id => context.draft.get('catalogItems', id));
    if (!standingId) {
        putItem(context, item);
    } else if (standingId !== item.id) {
        rememberId(context, item.id, {foldedInto: standingId});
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
    const {isFood, hidden, defaultUnit} = payload;
    return editRow(context, 'catalogItems', payload, {isFood, hidden, defaultUnit});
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
