import {anyOf} from './words';

type Column = 'name' | 'quantity' | 'unit' | 'other';

export interface Table {
    separator: string;
    columns: Column[];
}

const titled = (words: string): RegExp => new RegExp(`^${anyOf(words)}$`, 'i');
const TITLES: [Column, RegExp][] = [
    ['name', titled('items? name products? ingredients? food what')],
    ['quantity', titled('qty\\.? quantity amount count how.many')],
    ['unit', titled('units?')],
];
const OTHER_TITLE = titled('notes? comments? category aisle shop store price brand expiry');
const CHECK_BOX_CELL = /^(?:TRUE|FALSE)\t|\t(?:TRUE|FALSE)$/;
const CELL = new Map(
    ['\t', ';', ','].map(mark => [mark, new RegExp(`${mark}(?: ?"((?:[^"]|"")*)" ?(?=${mark}|$)|([^${mark}]*))`, 'g')]),
);

const cellsOf = (row: string, separator: string): string[] =>
    [...(separator + row).matchAll(CELL.get(separator)!)].map(([, quoted, plain = '']) =>
        (quoted?.replace(/""/g, '"') ?? plain).trim(),
    );

/** A Markdown table's row as a spreadsheet's. */
export const withTabs = (row: string): string =>
    /^\|.+\|$/.test(row) ? row.slice(1, -1).trim().split('|').join('\t') : row;

/** A spreadsheet's check box as a written one, and its "1 250" as one number. */
export function withPlainCells(row: string): string {
    const [box] = CHECK_BOX_CELL.exec(row) ?? [];
    const plain = row.replace(/(\t\d{1,3}) (?=\d{3}\b)/g, '$1');
    return box ? `[${box.includes('TRUE') ? 'x' : ' '}] ${plain.replace(box, '')}` : plain;
}

/** The table that a row of column titles starts: "Item, Qty, Unit". */
export function tableUnder(row: string): Table | undefined {
    const separator = [...CELL.keys()].find(mark => row.includes(mark));
    const titles = separator ? cellsOf(row, separator) : [];
    const columns = titles.map(title => TITLES.find(([, pattern]) => pattern.test(title))?.[0] ?? 'other');
    const named = titles.filter((title, at) => columns[at] !== 'other' || OTHER_TITLE.test(title));
    return separator && columns.includes('name') && named.length > 1 ? {separator, columns} : undefined;
}

/** A row's cells as name, amount and the rest, with tabs between. A row with no name, or too many cells, stays as it is. */
export function inReadingOrder(row: string, {separator, columns}: Table): string {
    const cells = cellsOf(row, separator);
    const places = (['name', 'quantity', 'unit'] as const).map(column => columns.indexOf(column));
    const [name = '', quantity = '', unit = ''] = places.map(at => cells[at]);
    const amount = `${quantity} ${unit}`.trim();
    const others = cells.filter((_, at) => !places.includes(at));
    const fits = name !== '' && !cells.slice(columns.length).some(Boolean);
    return fits ? [name, amount, ...others].filter(Boolean).join('\t') : row;
}
