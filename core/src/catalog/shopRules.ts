import {nameKeyOf} from '../items';
import {
    bury,
    type ChangeContext,
    deleteRow,
    deletionOf,
    editRow,
    fieldsOf,
    FIRST_VERSION,
    homeOf,
    joinDeletion,
    makeAlias,
    MAX_SHOPS,
    mustExist,
    type Payload,
    Refusal,
    type Shop,
    standingRow,
    unbury,
    type Verdict,
} from '../model';

export const SHOP_NAME_TAKEN = 'Your home already has a shop of that name';

export function shopNamed(shops: readonly Shop[], name: string): Shop | undefined {
    return shops.find(shop => nameKeyOf(shop.name) === nameKeyOf(name));
}

function otherShops(context: ChangeContext, id: string): Shop[] {
    return context.draft.where('shops', 'homeId', homeOf(context)).filter(shop => shop.id !== id);
}

function putShop(context: ChangeContext, shop: Shop): void {
    const others = otherShops(context, shop.id);
    if (shopNamed(others, shop.name)) {
        throw new Refusal('invalid', `name: ${SHOP_NAME_TAKEN}`);
    }
    if (others.length >= MAX_SHOPS) {
        throw new Refusal('limit_reached', `A home has at most ${MAX_SHOPS} shops`);
    }
    context.draft.put('shops', shop);
}

/** Two members who name the same shop get one. Under a deleted shop's id, this brings that shop back. */
export function insertShop(context: ChangeContext, {id, name}: Payload<'shops', 'insert'>): Verdict {
    if (standingRow(context.draft, 'shops', id)) {
        return;
    }
    const shop = {id, homeId: homeOf(context), name, aisles: [], ...FIRST_VERSION};
    const deletion = deletionOf(context.draft, 'shops', id);
    if (deletion) {
        const kept = unbury(context, 'shops', deletion.id);
        return kept ? putShop(context, {...shop, ...kept}) : 'overruled';
    }
    const twin = shopNamed(otherShops(context, id), name);
    return twin ? makeAlias(context, 'shops', id, twin.id) : putShop(context, shop);
}

export function updateShop(context: ChangeContext, payload: Payload<'shops', 'update'>): Verdict {
    const shop = mustExist(standingRow(context.draft, 'shops', payload.id));
    return editRow(context, shop, payload, fieldsOf(payload), edited => putShop(context, edited));
}

/** Items go on naming a deleted shop, so that it comes back with them. */
export function deleteShop(context: ChangeContext, basis: Payload<'shops', 'delete'>): Verdict {
    const shop = standingRow(context.draft, 'shops', basis.id);
    if (!shop) {
        return joinDeletion(context, 'shops', basis.id);
    }
    // Undoing one member's naming of it leaves the other's.
    const isNamedTwice = context.undoes && context.draft.where('formerLines', 'foldedInto', shop.id).length > 0;
    return isNamedTwice ? 'conflict' : deleteRow(shop, basis, row => bury(context, 'shops', row));
}
