import {formatAmount} from '../amounts/fields';
import {canonicalUnit} from '../amounts/units';
import {isReferenceName} from '../items/bundledItems';
import {isWanted} from './entries';
import type {ReadItem} from './item';
import {readItem} from './readItem';
import {readPaste} from './readPaste';

/** The plainest line that reads back as the same item, also in a home that has never heard of it. */
export function writeItem({name, quantity, unit, note}: ReadItem): string {
    const amount = formatAmount(quantity, unit);
    const oneLineNote = note?.replace(/\s+/g, ' ').trim() || null;
    const line = (...parts: string[]): string =>
        [...parts, oneLineNote && `(${oneLineNote})`].filter(Boolean).join(' ');
    const times = amount && `× ${amount}`;
    const pastesAsOne = (text: string): boolean => {
        const {entries} = readPaste(text, isReferenceName);
        return entries.length === 1 && entries.every(entry => isWanted(entry) && entry.doubts.length === 0);
    };
    const readsBack = (text: string): boolean =>
        [readItem(text, () => false), readItem(text, known => known === name)].every(
            read =>
                read.name === name &&
                read.quantity === quantity &&
                read.unit === canonicalUnit(unit) &&
                read.note === oneLineNote,
        ) && pastesAsOne(text);
    return [line(amount, name), line(name, times)].find(readsBack) ?? line(`“${name}”`, times);
}
