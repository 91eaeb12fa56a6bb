import type {PasteEntry} from './entries';

/** As they are shown, from the top. */
export const PREVIEW_SECTIONS = ['toCorrect', 'added', 'leftOut'] as const;
export type PreviewSection = (typeof PREVIEW_SECTIONS)[number];

export interface PreviewRow<Entry extends PasteEntry = PasteEntry> {
    /** Made from the row's words, so that a choice outlasts an edit elsewhere in the text. */
    key: string;
    entry: Entry;
    /** Where the reading first put it. No choice changes this, so no row moves from under a finger. */
    section: PreviewSection;
    isTaken: boolean;
}

/** By a row's key: whether to take it after all, or the entries that correct or split it. */
export type PreviewChoices<Entry extends PasteEntry = PasteEntry> = Record<string, boolean | Entry[] | undefined>;

export const needsCorrecting = ({problem, leftOut}: PasteEntry): boolean =>
    problem !== undefined || leftOut === 'problem';

function rowsOf<Entry extends PasteEntry>(
    row: Omit<PreviewRow<Entry>, 'isTaken'>,
    choices: PreviewChoices<Entry>,
): PreviewRow<Entry>[] {
    const choice = choices[row.key];
    return Array.isArray(choice)
        ? choice.flatMap((entry, at) => rowsOf({...row, entry, key: `${row.key}\n${at}`}, choices))
        : [{...row, isTaken: !needsCorrecting(row.entry) && (choice ?? !row.entry.leftOut)}];
}

/** A row for every entry of a paste, with the person's choices made. */
export function previewRows<Entry extends PasteEntry>(
    entries: readonly Entry[],
    choices: PreviewChoices<Entry> = {},
): PreviewRow<Entry>[] {
    const counts = new Map<string, number>();
    const rows = entries.flatMap(entry => {
        const {source, leftOut} = entry;
        counts.set(source, (counts.get(source) ?? 0) + 1);
        const section = leftOut === 'problem' ? 'toCorrect' : leftOut ? 'leftOut' : 'added';
        return rowsOf({key: `${counts.get(source)} ${source}`, entry, section}, choices);
    });
    return PREVIEW_SECTIONS.flatMap(name => rows.filter(({section}) => section === name));
}

export const entriesTaken = <Entry extends PasteEntry>(rows: readonly PreviewRow<Entry>[]): Entry[] =>
    rows.filter(({isTaken}) => isTaken).map(({entry}) => entry);
