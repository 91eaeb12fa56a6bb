import * as core from '@kitchen/core';
import {any, tapOn} from './choices';

const onShop = makeEdits => tapOn('shops', any, makeEdits);

export const SHOPS = {
    addShop: [2, ({person, count}) => person.homeId && person.tap([core.addShopEdit(`Shop ${count}`)])],
    renameShop: [1, onShop((shop, {count}) => core.editShopEdits(shop, {name: `Shop ${count}`}))],
    deleteShop: [1, onShop(core.deleteShopEdit)],
    placeItem: [
        1,
        tapOn('catalogItems', any, (item, {person, pick}) => {
            const shopIds = person.rowsOf('shops').map(({id}) => id);
            return core.itemEdit(item, pick([{aisle: pick(core.AISLES)}, {shopIds}]));
        }),
    ],
};
