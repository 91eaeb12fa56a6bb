import {byId} from '../helpers/sorting';
import type {ItemChoice, ItemIndex} from '../items';
import {readerOf, type Tables} from '../model';
import {needsCorrecting, type PreviewRow} from '../reading';
import {openLinesOf} from './lines';
import {type Foldable, foldOf} from './rules/folding';

export interface Merge {
    /** The line that it joins is on the list already, and not an earlier one of the paste. */
    isListed: boolean;
    unit: string | null;
    before: number | null;
    after: number;
}

export interface ListPreviewRow extends PreviewRow {
    choice: ItemChoice;
    /** What it does to a line of the same item and unit, if it is taken. */
    merge?: Merge;
}

type Line = Foldable & Pick<Merge, 'isListed'>;

/** Says of each row which item it adds, and which line it joins once the taken rows above it have been added. */
export function withMerges(tables: Tables, index: ItemIndex, rows: readonly PreviewRow[]): ListPreviewRow[] {
    const choiceOf = index.pasteResolver();
    const linesByItem = new Map<string, Line[]>();
    const listed = (id: string): Line[] =>
        openLinesOf(readerOf(tables), id)
            .sort(byId)
            .map(line => ({...line, isListed: true}));

    return rows.map(row => {
        const {entry, isTaken} = row;
        const {item} = entry;
        const choice = (isTaken ? choiceOf : index.resolve)(item.name);
        const lines = linesByItem.get(choice.id) ?? listed(choice.id);
        const twin = needsCorrecting(entry) ? undefined : lines.find(line => foldOf(line, item));
        const both = twin && foldOf(twin, item);
        if (isTaken) {
            const joined = lines.map(line => (line === twin ? {...line, ...both} : line));
            linesByItem.set(choice.id, twin ? joined : [...lines, {...item, isListed: false}]);
        }
        const merge = both && {isListed: twin.isListed, unit: twin.unit, before: twin.quantity, after: both.quantity};
        return {...row, choice, merge};
    });
}
