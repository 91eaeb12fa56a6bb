import {BUNDLED_REFERENCE, createItemIndex, kitchenStock, readStockLines, stockingEdits} from '../../src';
import {household, TODAY} from '../household';

export {TODAY};
export const index = createItemIndex(BUNDLED_REFERENCE);

/** What a text puts in the kitchen, once all of it is called food. */
export const stockIn = (text, today = TODAY) =>
    readStockLines(text, index, today)
        .entries.filter(({leftOut}) => !leftOut || leftOut === 'notFood')
        .map(({stock}) => stock);

export function kitchenHome() {
    const home = household();
    const stock = () => kitchenStock(home.rows.kitchenEntries, home.rows.catalogItems);
    return {
        send: home.send,
        apply: home.apply,
        stock,
        rows: () => home.rows,
        entry: id => home.rows.kitchenEntries[id],
        lines: () => Object.values(home.rows.groceryItems).filter(line => line.status === 'open'),
        add(text, fields = {}) {
            const edits = stockingEdits(home.rows, stockIn(text), TODAY);
            Object.assign(edits.at(-1).payload, fields);
            home.apply(edits);
            return edits.at(-1).payload.id;
        },
    };
}

export const names = stock => stock.map(({name}) => name);
