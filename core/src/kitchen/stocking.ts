import type {Day} from '../helpers/dates';
import {catalogEdits, itemEdit} from '../catalog';
import {newId} from '../helpers/ids';
import type {Edit} from '../model/protocol';
import type {Tables} from '../model/rows';
import type {StockLine} from './readStock';

/** One entry for each line, bought today. Whatever goes into the kitchen is food from then on. */
export function stockingEdits(rows: Tables, lines: StockLine[], today: Day): Edit[] {
    const items = new Map(lines.map(({item}) => [item.id, item]));
    const catalog = [...items.values()].flatMap((item): Edit[] => {
        const row = rows.catalogItems[item.id];
        return row && !row.isFood ? [itemEdit(row, {isFood: true})] : catalogEdits(rows, {...item, isFood: true});
    });
    const entries = lines.map(({item, amount, unit, expiresAt}): Edit => ({
        table: 'kitchenEntries',
        op: 'insert',
        payload: {id: newId(), catalogItemId: item.id, boughtAt: today, amount, unit, expiresAt},
    }));
    return [...catalog, ...entries];
}
