import {
    type Day,
    type Doubt,
    formatAmount,
    type ItemChoice,
    type LeftOutReason,
    type ListPreviewRow,
    type Merge,
    type PasteEntry,
    type PreviewRow,
    type StockEntry,
} from '@kitchen/core';
import {expiryInWords, problemInWords} from '../../utils/words';

export interface RowWords {
    title: string;
    subtitle?: string;
    figure?: string;
    tone?: 'warning' | 'danger';
    /** Whose picture it has. */
    item?: ItemChoice;
}

const REASONS: Record<LeftOutReason, string | undefined> = {
    heading: 'A heading',
    ticked: 'Already ticked',
    notAnItem: 'Not an item',
    notFood: 'Not food',
    problem: undefined,
};

/** The others are shown by the note, or by quoting what was written. */
const WARNINGS: Partial<Record<Doubt, string>> = {
    joinedByGuess: 'Read as one item',
    ambiguousNumber: 'Check the amount',
    maybeNotAnItem: 'May not be an item',
    maybeTicked: 'Had a tick',
};
const QUOTES: Doubt[] = ['labelDropped', 'wordsDropped', 'splitByGuess', 'headingMerged', 'ambiguousNumber'];
/** A few lines of a phone. */
const MOST_SHOWN = 240;

export const shortened = (text: string): string => (text.length > MOST_SHOWN ? `${text.slice(0, MOST_SHOWN)}…` : text);
const joined = (parts: (string | false | null | undefined)[]): string => parts.filter(Boolean).join(' · ');

function warningsOn({doubts, several}: PasteEntry): string[] {
    return [
        ...(several ? [`Could be ${several.length} items`] : []),
        ...doubts.flatMap(doubt => WARNINGS[doubt] ?? []),
    ];
}

function wordsOf({entry, section, isTaken}: PreviewRow, item: ItemChoice, details: string, isWarned = false): RowWords {
    const {source, leftOut, doubts} = entry;
    const problem = problemInWords(entry);
    const reason = leftOut && REASONS[leftOut];
    if (!isTaken && (problem || leftOut === 'heading' || leftOut === 'notAnItem')) {
        return {title: shortened(source), subtitle: reason ?? problem, tone: reason ? undefined : 'danger'};
    }
    const warnings = warningsOn(entry);
    const quote = doubts.some(doubt => QUOTES.includes(doubt)) && `“${shortened(source)}”`;
    const fate = isTaken ? section !== 'added' && 'Will be added' : reason;
    return {
        title: item.name,
        subtitle: joined([fate, details, ...warnings, quote]),
        figure: formatAmount(entry.item.quantity, entry.item.unit),
        tone: !reason && (isWarned || warnings.length > 0) ? 'warning' : undefined,
        item,
    };
}

function mergeInWords({isListed, unit, before, after}: Merge, isTaken: boolean): string {
    const where = isListed ? 'On the list' : 'Also above';
    return `${where}: ${formatAmount(before ?? 1, unit)} ${isTaken ? 'becomes' : 'would be'} ${formatAmount(after, unit)}`;
}

export function listRowWords(row: ListPreviewRow): RowWords {
    const {entry, choice, merge, isTaken} = row;
    return wordsOf(
        row,
        choice,
        joined([merge && mergeInWords(merge, isTaken), entry.item.note, !choice.isFood && 'Non-food']),
    );
}

export function kitchenRowWords(row: PreviewRow<StockEntry>, today: Day): RowWords {
    const {stock, item} = row.entry;
    const unkept = item.note && `“${item.note}” is not kept: the kitchen has no notes.`;
    const details = joined([stock.expiresAt && expiryInWords(stock.expiresAt, today), unkept]);
    return wordsOf(row, stock.item, details, Boolean(unkept));
}
