import {itemEdit} from '../catalog';
import type {ItemChoice, ItemIndex} from '../items';
import type {Edit} from '../model/protocol';
import type {Tables} from '../model/rows';
import {type PasteReading, type ReadItem, readPaste} from '../reading';
import {readWithin} from '../reading/entries';
import {addToListEdits} from './adding';

const MAX_ITEMS_AT_ONCE = 1000;

export interface Addition {
    edits: Edit[];
    /** One for each line that the edits add. */
    names: string[];
}

export function readTyped(index: ItemIndex, text: string): PasteReading {
    return readWithin(MAX_ITEMS_AT_ONCE, text, () => readPaste(text, index.knows).entries);
}

/** Adds a suggestion, with the amount and note that were typed beside it. */
export function additionOfChoice(rows: Tables, choice: ItemChoice, typed?: ReadItem): Addition {
    return {edits: addToListEdits(rows, choice, typed), names: [choice.name]};
}

/** Adds items under the names that were typed or pasted, never a guess. */
export function additionOfItems(rows: Tables, index: ItemIndex, items: readonly ReadItem[]): Addition {
    const choiceOf = index.pasteResolver();
    const chosen = items.map(item => ({item, choice: choiceOf(item.name)}));
    // Typing a removed item in full brings it back into suggestions.
    const unhidden = [...new Set(chosen.map(({choice}) => rows.catalogItems[choice.id]))].flatMap(row =>
        row?.hidden ? [itemEdit(row, {hidden: false})] : [],
    );
    return {
        edits: [...unhidden, ...chosen.flatMap(({choice, item}) => addToListEdits(rows, choice, item))],
        names: chosen.map(({choice}) => choice.name),
    };
}
