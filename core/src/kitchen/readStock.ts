import {type Day, writeDay} from '../helpers/dates';
import type {ItemChoice, ItemIndex} from '../items';
import {itemProblem, type PasteEntry, type PasteReading, writeItem} from '../reading';
import {isWanted, readWithin} from '../reading/entries';
import {withNotes} from '../reading/item';
import {pastedLines} from '../reading/pastedLines';
import {readPastedLines} from '../reading/readPaste';
import {datedLines} from './datedLines';
import {type DateProblem, readExpiry} from './typedExpiry';

const MAX_LINES = 500;

export interface StockLine {
    item: ItemChoice;
    amount: number | null;
    unit: string | null;
    expiresAt: Day | null;
}

/** Its item's note holds the words that the kitchen cannot keep. */
export interface StockEntry extends PasteEntry {
    /** What goes into the kitchen if it is taken. */
    stock: StockLine;
    dateProblem?: DateProblem;
}

function stockEntry(entry: PasteEntry, phrases: string[], resolve: ItemIndex['resolve'], today: Day): StockEntry {
    const {expiresAt, rest, problem: misdated} = readExpiry(entry.item.note ?? '', phrases, today);
    const bare = {...entry.item, note: null};
    const stock = {item: resolve(bare.name), amount: bare.quantity, unit: bare.unit, expiresAt};
    const problem = itemProblem(bare);
    const dateProblem = bare.name === '' && expiresAt ? {kind: 'alone' as const, phrases} : misdated;
    const ownReason = (problem ?? dateProblem) ? 'problem' : stock.item.isFood ? undefined : 'notFood';
    return {
        ...entry,
        item: {...bare, note: rest || null},
        leftOut: isWanted(entry) ? ownReason : entry.leftOut,
        problem,
        dateProblem,
        several: entry.several?.map(each => stockEntry(each, phrases, resolve, today)),
        stock,
    };
}

/** Reads typed or pasted food, and accounts for every line as `readPaste` does. */
export function readStockLines(text: string, index: ItemIndex, today: Day): PasteReading<StockEntry> {
    return readWithin(MAX_LINES, text, () => {
        const dated = datedLines(pastedLines(text, index.knows));
        const phrases = new Map(dated.map(line => [line.line, line.phrases]));
        const resolve = index.pasteResolver();
        return readPastedLines(dated, index.knows, 'kitchen').map(entry =>
            stockEntry(entry, phrases.get(entry.line) ?? [], isWanted(entry) ? resolve : index.resolve, today),
        );
    });
}

/** A line that reads back as this entry, with its date even where that came from a heading. */
export function writeStock({item, stock: {expiresAt}}: StockEntry): string {
    return writeItem(withNotes(item, expiresAt ? [`exp ${writeDay(expiresAt, 'd LLL yyyy')}`] : []));
}
