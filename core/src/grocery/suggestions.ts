import {timesUsed} from '../catalog';
import {oncePer} from '../helpers/caching';
import {compareText} from '../helpers/sorting';
import type {ItemChoice, ItemIndex} from '../items';
import {spellingAsWritten} from '../items/spellings';
import {stockedEntriesOf} from '../kitchen';
import {type CatalogItem, type KitchenEntry, readerOf, rowsIn, type Tables} from '../model';
import {BUNDLED_REFERENCE} from '../reference';
import {openLinesOf} from './lines';

/** Few enough to leave “Create” above the keyboard. */
const MAX_SUGGESTIONS = 5;
const MAX_USUAL_ITEMS = 24;

export interface GrocerySuggestion {
    choice: ItemChoice;
    isListed: boolean;
    /** What the kitchen has of it, the latest purchase first. */
    inStock: KitchenEntry[];
    /** The home's row, if the home made this item itself and so may take it out of suggestions. */
    custom?: CatalogItem;
}

const timesListed = oncePer((lines: Tables['groceryItems']) => {
    const counts = new Map<string, number>();
    for (const {catalogItemId} of rowsIn(lines)) {
        counts.set(catalogItemId, (counts.get(catalogItemId) ?? 0) + 1);
    }
    return counts;
});

const isListed = (rows: Tables, itemId: string): boolean => openLinesOf(readerOf(rows), itemId).length > 0;

/** A name that the home made up and has no use for now, which is how a deleted typo looks. */
const isDoubtful = (rows: Tables, itemId: string): boolean =>
    rows.catalogItems[itemId]?.source === 'custom' && timesUsed(readerOf(rows), itemId) === 0;

const isCommon = oncePer((item: CatalogItem) =>
    Number(spellingAsWritten(BUNDLED_REFERENCE, item.nameKey)?.item.common ?? false),
);

function suggestionOf(rows: Tables, choice: ItemChoice): GrocerySuggestion {
    const row = rows.catalogItems[choice.id];
    return {
        choice,
        isListed: isListed(rows, choice.id),
        inStock: stockedEntriesOf(rows, choice.id).sort((a, b) => compareText(b.boughtAt, a.boughtAt)),
        custom: row?.source === 'custom' ? row : undefined,
    };
}

/** The item that the name stands for is always offered: among the suggestions or, if there is none, to create. */
export function grocerySuggestions(
    rows: Tables,
    index: ItemIndex,
    name: string,
): {suggestions: GrocerySuggestion[]; canCreate: boolean} {
    const match = index.match(name);
    const exact = match && !rows.catalogItems[match.id]?.hidden ? match : undefined;
    const choices = index.suggest(name, timesListed(rows.groceryItems), MAX_SUGGESTIONS);
    const offered = exact && !choices.some(({id}) => id === exact.id) ? [exact, ...choices] : choices;
    offered.sort((a, b) => Number(isDoubtful(rows, a.id)) - Number(isDoubtful(rows, b.id)));
    return {suggestions: offered.map(choice => suggestionOf(rows, choice)), canCreate: name !== '' && !exact};
}

/**
 * What the home buys most often and has not yet put on the list. Bought lines are kept for only 30 days, so
 * its older items fill any places that are left.
 */
export function usualItems(rows: Tables): CatalogItem[] {
    const counts = timesListed(rows.groceryItems);
    const latest = new Map<string, number>();
    for (const {catalogItemId, createdAt} of rowsIn(rows.groceryItems)) {
        latest.set(catalogItemId, Math.max(latest.get(catalogItemId) ?? 0, Date.parse(createdAt)));
    }
    const isOffered = ({id, hidden}: CatalogItem): boolean => !hidden && !isListed(rows, id) && !isDoubtful(rows, id);
    const recent = [...counts.keys()].flatMap(id => rows.catalogItems[id] ?? []).filter(isOffered);
    return (recent.length < MAX_USUAL_ITEMS ? rowsIn(rows.catalogItems).filter(isOffered) : recent)
        .sort(
            (a, b) =>
                (counts.get(b.id) ?? 0) - (counts.get(a.id) ?? 0) ||
                isCommon(b) - isCommon(a) ||
                (latest.get(b.id) ?? 0) - (latest.get(a.id) ?? 0) ||
                compareText(a.nameKey, b.nameKey),
        )
        .slice(0, MAX_USUAL_ITEMS);
}
