import type {Day} from '../helpers/dates';
import type {ItemChoice, ItemIndex} from '../items';
import {itemProblem, type PasteEntry, type PasteReading, problemWithItem} from '../reading';
import {isWanted, readingOf} from '../reading/entries';
import {pastedLines} from '../reading/pastedLines';
import {readPastedLines} from '../reading/readPaste';
import {datedLines} from './datedLines';
import {readExpiry} from './typedExpiry';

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

export interface StockEntry extends PasteEntry {
    /** What goes into the kitchen if it is taken. Its `problem` also covers the date. */
    stock: StockLine;
    several?: StockEntry[];
}

export interface StockReading extends PasteReading<StockEntry> {
    /** The stock of the entries that are meant as items, food or not, and with a problem or not. */
    lines: StockLine[];
    /** About the text as a whole. */
    problem?: string;
}

function stockEntry(entry: PasteEntry, phrases: string[], resolve: ItemIndex['resolve'], today: Day): StockEntry {
    const {expiresAt, rest, problem: dateProblem} = readExpiry(entry.item.note ?? '', phrases, today);
    const bare = {...entry.item, note: null};
    const stock: StockLine = {
        item: resolve(bare.name),
        amount: bare.quantity,
        unit: bare.unit,
        expiresAt,
        warning: rest ? `“${rest}” is not kept: the kitchen has no notes.` : undefined,
        problem: bare.name === '' && expiresAt ? LONE_DATE : (problemWithItem(bare) ?? dateProblem),
    };
    const ownReason = stock.problem ? 'problem' : stock.item.isFood ? undefined : 'notFood';
    return {
        ...entry,
        item: {...bare, note: rest || null},
        leftOut: isWanted(entry) ? ownReason : entry.leftOut,
        problem: itemProblem(bare),
        doubts: rest ? [...new Set([...entry.doubts, 'wordsDropped' as const])] : entry.doubts,
        several: entry.several?.map(each => stockEntry(each, phrases, resolve, today)),
        stock,
    };
}

/** Reads typed or pasted food, and accounts for every line as `readPaste` does. */
export function readStockLines(text: string, index: ItemIndex, today: Day): StockReading {
    const dated = text.length > MAX_TEXT_LENGTH ? undefined : datedLines(pastedLines(text, index.knows));
    const read = dated && readPastedLines(dated, index.knows, 'kitchen');
    if (!read || read.filter(isWanted).length > MAX_LINES) {
        return {...readingOf([]), lines: [], problem: `Add at most ${MAX_LINES} items at a time.`};
    }
    const phrases = new Map(dated.map(line => [line.line, line.phrases]));
    const resolve = index.pasteResolver();
    const entries = read.map(entry =>
        stockEntry(entry, phrases.get(entry.line) ?? [], isWanted(entry) ? resolve : index.resolve, today),
    );
    const lines = entries.filter(entry => isWanted(entry) || entry.leftOut === 'notFood').map(({stock}) => stock);
    return {...readingOf(entries), lines};
}
