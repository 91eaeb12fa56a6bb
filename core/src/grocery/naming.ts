import {type ItemChoice, type ItemIndex, joinNotes, tidyName, withCapital} from '../items';
import {readItem} from '../reading';
import type {LineForm} from './editing';

/** The Name field is read as the add box is: an amount or a remark in it goes to its own field. */
export function withNameRead(typed: LineForm, stored: Required<LineForm>, index: ItemIndex): LineForm {
    if (typed.name === undefined || typed.name === stored.name) {
        return typed;
    }
    const {name, quantity, unit, note} = readItem(typed.name, index.knows);
    const hasAmount = (quantity ?? unit) !== null;
    return {
        ...typed,
        // "1 tomato" says how many, not how the home spells it.
        name: name && (hasAmount || note) ? index.resolve(name).name : name,
        ...(hasAmount && {quantity: String(quantity ?? ''), unit: unit ?? ''}),
        ...(note && {note: joinNotes(typed.note ?? stored.note, note) ?? ''}),
    };
}

/** The item that a line's new name stands for. Where that is the line's own item, the name is its new spelling. */
export function itemRenamed(item: ItemChoice, text: string, index: ItemIndex): ItemChoice {
    const name = tidyName(text);
    const named = name === '' || name === item.name ? item : index.resolve(name);
    if (named.id !== item.id || named === item) {
        return named;
    }
    // A small first letter is meant only where it is all that was changed.
    return {...named, name: withCapital(name) === item.name ? name : withCapital(name)};
}
