import {LineEdit} from './Edit';
import {GroceryList} from './List';
import {ShopEdit} from './shops/ShopEdit';
import {Shops} from './shops/Shops';

export const screens = {
    'Grocery/List': () => GroceryList,
    'Grocery/Edit': () => LineEdit,
    'Grocery/Shops': () => Shops,
    'Grocery/ShopEdit': () => ShopEdit,
};
