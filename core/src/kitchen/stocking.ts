import type {Day} from '../helpers/dates';
import {catalogEdits, itemEdit} from '../grocery';
import {newId} from '../helpers/ids';
import type {ItemChoice, ItemIndex} from '../items';
import type {Edit} from '../model/protocol';
import {problemWithItem, type ReadItem, readItemLines} from '../reading';
import type {Tables} from '../model/rows';
import {datedSections, type Section} from './datedSections';
import {readExpiry, withDatesInBrackets} from './typedExpiry';

const MAX_LINES = 500;
const MAX_TEXT_LENGTH = 100_000;
const LONE_DATE = 'A date needs its food on the same line, or a colon after it to date the lines below.';

export interface StockLine {
    item: ItemChoice;
    amount: number | null;
    unit: string | null;
    expiresAt: Day | null;
    /** Says which of the line's words an entry cannot keep. The line can still be added. */
    warning?: string;
    problem?: string;
}

/** Reads typed or pasted food. `problem` is about the text as a whole. */
export function readStockLines(text: string, index: ItemIndex, today: Day): {lines: StockLine[]; problem?: string} {
    const itemsOf = ({lines, phrases}: Section): {read: ReadItem; phrases: string[]}[] =>
        readItemLines(withDatesInBrackets(lines.join('\n')), index.knows).map(read => ({read, phrases}));
    const items = text.length > MAX_TEXT_LENGTH ? undefined : datedSections(text).flatMap(itemsOf);
    if (!items || items.length > MAX_LINES) {
        return {lines: [], problem: `Add at most ${MAX_LINES} items at a time.`};
    }
    const resolve = index.pasteResolver();
    const lines = items.map(({read, phrases}): StockLine => {
        const {expiresAt, rest, problem} = readExpiry(read.note ?? '', phrases, today);
        return {
            item: resolve(read.name),
            amount: read.quantity,
            unit: read.unit,
            expiresAt,
            warning: rest ? `“${rest}” is not kept: the kitchen has no notes.` : undefined,
            problem: read.name === '' && expiresAt ? LONE_DATE : (problemWithItem({...read, note: null}) ?? problem),
        };
    });
    return {lines};
}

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
