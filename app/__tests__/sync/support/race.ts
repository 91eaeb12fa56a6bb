import {formatAmount} from '@kitchen/core';
import {expect} from 'vitest';
import {pass, SECOND} from './clock';

/** Both phones act offline. Then they reconnect, in the order given, and must come to show the same. */
export async function race(...turns) {
    for (const [phone] of turns) {
        await phone.setConnected(false);
    }
    for (const [phone, act] of turns) {
        await act(phone);
    }
    for (const [phone] of turns) {
        await phone.setConnected(true);
        await pass(SECOND);
    }
    const shown = turns.map(([{queue, rows}]) => [queue, rows.groceryItems, rows.kitchenEntries, rows.plannedMeals]);
    shown.forEach(each => expect(each).toEqual([[], ...shown[0].slice(1)]));
}

const inWords = ({rows}, {catalogItemId, unit, note}, quantity) =>
    [rows.catalogItems[catalogItemId].name, formatAmount(quantity, unit), note && `(${note})`]
        .filter(Boolean)
        .join(' ');

/** The open lines, each as "Eggs 6 (large)". */
export const listOf = phone => phone.openLines.map(line => inWords(phone, line, line.quantity)).sort();

export const kitchenOf = phone => phone.entries.map(entry => inWords(phone, entry, entry.amount)).sort();

export const offersOf = phone => phone.offers.map(({kind}) => kind);
