import {currentNeeds, opaqueKeyOf, openLinesOf} from '../../grocery';
import {oncePer} from '../../helpers/caching';
import {groupBy} from '../../helpers/grouping';
import type {ItemChoice, ItemIndex} from '../../items';
import {readerOf, type RowsById, rowsWhere, type Tables} from '../../model';
import {coveringItemIds, type Food, kindOf} from '../ingredientItems';
import type {Cooking} from './cooking';
import type {Use} from './drawing';

export interface MealUses {
    cooking: Cooking;
    uses: Use[];
}

type Wish = {cooking: Cooking; use: Use; item: ItemChoice};
type Group = [Wish, ...Wish[]];

export const keyOfFood = oncePer(({item, part, alternatives}: Food) =>
    opaqueKeyOf([part, ...[item, ...alternatives].map(kindOf)].join()),
);

/** For each recipe and food, the item of the open line that was listed for them. It may have been renamed since. */
const listedItemIds = oncePer((lines: RowsById<'groceryItems'>) => {
    const ids = new Map<string, string>();
    for (const {needs, catalogItemId} of rowsWhere<'groceryItems'>(lines, 'status', 'open')) {
        currentNeeds(needs).forEach(({recipeKey, foodKey}) => ids.set(`${recipeKey} ${foodKey}`, catalogItemId));
    }
    return ids;
});

/** The item of a line that is there for this food, or that will do for it. Otherwise the food's own. */
function itemToList(rows: Tables, index: ItemIndex, food: Food, {recipe}: Cooking): ItemChoice {
    const reader = readerOf(rows);
    const id =
        listedItemIds(rows.groceryItems).get(`${opaqueKeyOf(recipe.id)} ${keyOfFood(food)}`) ??
        coveringItemIds(reader, index, food).find(each => openLinesOf(reader, each).length > 0);
    return (id && rows.catalogItems[id]) || food.item;
}

/** Butter and unsalted butter get one new line. So does "oil" with the olive oil that more meals ask for. */
function withKindsJoined(rows: Tables, groups: Group[]): Group[] {
    const isNew = (uses: Group): boolean =>
        uses.some(({use}) => use.lacking > 0) && openLinesOf(readerOf(rows), uses[0].item.id).length === 0;
    const covers = ([{item}]: Group, uses: Group): boolean =>
        uses.every(({use}) => use.food.coveredBy.includes(kindOf(item)));
    const kept = new Map<string, Group>();
    const joined = new Set<Group>();
    for (const uses of groups.filter(isNew).sort((a, b) => b.length - a.length)) {
        const host = uses[0].use.food.coveredBy
            .map(kind => kept.get(kind))
            .find(other => other && covers(other, uses) && (other.length > uses.length || covers(uses, other)));
        if (host) {
            host.push(...uses);
            joined.add(uses);
        } else {
            kept.set(kindOf(uses[0].item), uses);
        }
    }
    return groups.filter(uses => !joined.has(uses));
}

/** The uses that share a line. The first of each group has the line's item. */
export function usesByItem(rows: Tables, index: ItemIndex, meals: readonly MealUses[]): Group[] {
    const all = meals.flatMap(({cooking, uses}) =>
        uses.map(use => ({cooking, use, item: itemToList(rows, index, use.food, cooking)})),
    );
    return withKindsJoined(rows, [...groupBy(all, ({item}) => kindOf(item)).values()]);
}
