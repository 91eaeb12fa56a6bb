import {itemEdit} from '../catalog';
import type {ItemChoice, ItemIndex} from '../items';
import type {Edit} from '../model/protocol';
import {problemWithItem, type ReadItem, readItemsToBuy, writeItem} from '../reading';
import type {Tables} from '../model/rows';
import {addToListEdits} from './adding';

const MAX_ITEMS_AT_ONCE = 1000;
const MAX_TEXT_LENGTH = 200 * MAX_ITEMS_AT_ONCE;

export interface Addition {
    edits: Edit[];
    /** One for each line that the edits add. */
    names: string[];
    /** The text that could not be added, to be left in the box, and why. */
    rest: string;
    problem?: string;
}

export function readTyped(index: ItemIndex, text: string): ReadItem[] {
    return text.length > MAX_TEXT_LENGTH ? [] : readItemsToBuy(text, index.knows);
}

const refused = (rest: string, problem: string): Addition => ({edits: [], names: [], rest, problem});

/** Adds a suggestion, with the amount and note that were typed beside it. */
export function additionOfChoice(rows: Tables, index: ItemIndex, choice: ItemChoice, text: string): Addition {
    const [{quantity, unit, note} = {quantity: null, unit: null, note: null}] = readTyped(index, text);
    const problem = problemWithItem({name: choice.name, quantity, unit, note});
    return problem
        ? refused(text, problem)
        : {edits: addToListEdits(rows, choice, {quantity, unit, note}), names: [choice.name], rest: ''};
}

/** Adds what was typed or pasted, never a guess. A line with a problem holds back none of the others. */
export function additionOfText(rows: Tables, index: ItemIndex, text: string): Addition {
    const items = readTyped(index, text);
    if (text.length > MAX_TEXT_LENGTH || items.length > MAX_ITEMS_AT_ONCE) {
        return refused(text, `Add at most ${MAX_ITEMS_AT_ONCE} items at a time.`);
    }
    if (items.length === 0 && text.trim() !== '') {
        return refused(text, 'Type the name of the item.');
    }
    const choiceOf = index.pasteResolver();
    const good = items.filter(item => !problemWithItem(item)).map(item => ({item, choice: choiceOf(item.name)}));
    // Typing a removed item in full brings it back into suggestions.
    const unhidden = [...new Set(good.map(({choice}) => rows.catalogItems[choice.id]))].flatMap(row =>
        row?.hidden ? [itemEdit(row, {hidden: false})] : [],
    );
    const bad = items.filter(problemWithItem);
    return {
        edits: [...unhidden, ...good.flatMap(({choice, item}) => addToListEdits(rows, choice, item))],
        names: good.map(({choice}) => choice.name),
        rest: bad.length === 0 ? '' : good.length === 0 ? text : bad.map(writeItem).join('\n'),
        problem: bad[0] && problemWithItem(bad[0]),
    };
}
