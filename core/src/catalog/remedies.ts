import {
    basisOf,
    type Edit,
    FIRST_VERSION,
    given,
    type LostWork,
    type Remedy,
    rowsIn,
    type Shop,
    type Tables,
} from '../model';
import {itemEdit} from './edits';
import {shopNamed} from './shopRules';
import {addShopEdit, editShopEdits, shopIdsWith, shopsByName} from './shops';

/** Someone else's deletion cannot be undone, so the shop is made anew, with the items that were bought there. */
export function remedyForDeletedShop(rows: Tables, {edit, mine}: LostWork): Remedy | undefined {
    const {name = '', aisles} = mine as Partial<Shop>;
    const twin = shopNamed(shopsByName(rows.shops), name);
    if (twin) {
        const edits = editShopEdits(twin, given({aisles}));
        return edits.length > 0 ? {kind: 'useMine', edits} : undefined;
    }
    const added = addShopEdit(name);
    const {id} = added.payload;
    const walk: Edit[] = aisles
        ? [{table: 'shops', op: 'update', payload: {...basisOf({id, ...FIRST_VERSION}), aisles}}]
        : [];
    const items = rowsIn(rows.catalogItems)
        .filter(({shopIds}) => shopIds.includes(edit.payload.id))
        .map(item => itemEdit(item, {shopIds: [...shopIdsWith(rows.shops, item.shopIds, {}), id].sort()}));
    return {kind: 'addAgain', edits: [added, ...walk, ...items]};
}
