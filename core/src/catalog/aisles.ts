import type {ItemIndex} from '../items';
import type {CatalogItem} from '../model';
import {type Aisle, aisleWithin} from '../reference';

type Placed = Pick<CatalogItem, 'name' | 'isFood'> & Partial<Pick<CatalogItem, 'aisle'>>;

/** The home's choice, or else the usual one. Food and Non-food come first: an aisle on the other side does not count. */
export function aisleOfItem({name, isFood, aisle}: Placed, aisleOf: ItemIndex['aisleOf']): Aisle | undefined {
    return aisleWithin(isFood, aisle) ?? aisleWithin(isFood, aisleOf(name));
}
