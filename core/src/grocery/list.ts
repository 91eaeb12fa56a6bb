import {aisleOfItem, walkOf} from '../catalog';
import {oncePer, oncePerPair} from '../helpers/caching';
import type {Day} from '../helpers/dates';
import {compareText, createSorter} from '../helpers/sorting';
import type {ItemIndex} from '../items';
import {type CatalogItem, type GroceryItem, rowsIn, type Shop, type Tables} from '../model';
import {writeItem} from '../reading';
import type {Aisle} from '../reference';

export interface ListedLine {
    line: GroceryItem;
    item: CatalogItem;
}

export interface GrocerySections {
    food: ListedLine[];
    nonFood: ListedLine[];
    /** The latest purchase first. */
    boughtToday: ListedLine[];
}

/** The same object for as long as neither row changes, so that it need not be sorted or drawn again. */
const listedLine = oncePerPair((line: GroceryItem, item: CatalogItem): ListedLine => ({line, item}));

const walkOrderOf = oncePerPair((walk: readonly Aisle[], aisleOf: ItemIndex['aisleOf']) => {
    const rankOf = oncePer((item: CatalogItem) => {
        const aisle = aisleOfItem(item, aisleOf);
        return aisle ? walk.indexOf(aisle) : walk.length;
    });
    return createSorter<ListedLine>(
        (a, b) =>
            rankOf(a.item) - rankOf(b.item) ||
            compareText(a.item.nameKey, b.item.nameKey) ||
            compareText(a.line.unit ?? '', b.line.unit ?? '') ||
            compareText(a.line.id, b.line.id),
    );
});

const latestFirst = createSorter<ListedLine>(
    ({line: a}, {line: b}) => compareText(b.boughtAt ?? '', a.boughtAt ?? '') || compareText(a.id, b.id),
);

/** Open lines in the order of a walk through the shop. Nothing that an edit of quantity or note changes moves a line. */
export function grocerySections(
    {groceryItems, catalogItems}: Pick<Tables, 'groceryItems' | 'catalogItems'>,
    {aisleOf}: Pick<ItemIndex, 'aisleOf'>,
    today: Day,
    shop?: Shop,
): GrocerySections {
    const open: ListedLine[] = [];
    const boughtToday: ListedLine[] = [];
    for (const line of rowsIn(groceryItems)) {
        const item = catalogItems[line.catalogItemId];
        if (item && line.status === 'open') {
            open.push(listedLine(line, item));
        } else if (item && line.boughtOn && line.boughtOn >= today) {
            boughtToday.push(listedLine(line, item));
        }
    }
    const walk = walkOrderOf(walkOf(shop), aisleOf)(open);
    return {
        food: walk.filter(({item}) => item.isFood),
        nonFood: walk.filter(({item}) => !item.isFood),
        boughtToday: latestFirst(boughtToday),
    };
}

/** What is still to buy, written so that pasting it into the app gives the same list. */
export function listAsText({food, nonFood}: GrocerySections): string {
    return Object.entries({Food: food, 'Non-food': nonFood})
        .filter(([, lines]) => lines.length > 0)
        .map(([title, lines]) =>
            [`${title}:`, ...lines.map(({line, item}) => `- ${writeItem({...line, name: item.name})}`)].join('\n'),
        )
        .join('\n\n');
}
