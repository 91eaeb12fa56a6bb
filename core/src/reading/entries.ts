import type {ItemProblem, ReadItem} from './item';

/** Where the text is going. Only the list leaves out what is ticked off, and only the kitchen what is not food. */
export type PasteTarget = 'list' | 'kitchen' | 'recipe';

export type LeftOutReason = 'heading' | 'ticked' | 'notAnItem' | 'notFood' | 'problem';

export type Doubt =
    /** "Dad:" or a chat's time is not kept. */
    | 'labelDropped'
    /** "Lasagne:" or "for the cake" became the note. */
    | 'labelAsNote'
    /** "can you get" is not kept. */
    | 'wordsDropped'
    /** The line was split, though not all of its parts are known. */
    | 'splitByGuess'
    /** What could be another item became the note: "crisps, salt and vinegar". */
    | 'joinedByGuess'
    /** "2 red" took its name from "Peppers:". */
    | 'headingMerged'
    /** 1,250 kg, or a number that may only count the lines. */
    | 'ambiguousNumber'
    /** Read as one item; `several` holds the other reading. */
    | 'maybeSeveral'
    /** Taken, though it looks like a heading or a sentence. */
    | 'maybeNotAnItem'
    /** Taken, since its tick seems to be a bullet. */
    | 'maybeTicked';

/** An item found in a line, with the cleaned text that it was read from. */
export interface Found {
    text: string;
    item: ReadItem;
    doubts: Doubt[];
    several?: Found[];
}

export interface PasteEntry {
    /** The line of the text, from 0. */
    line: number;
    /** Its share of that line, as written. */
    source: string;
    /** What it adds if it is taken. */
    item: ReadItem;
    leftOut?: LeftOutReason;
    /** Set whatever the reason for leaving it out: the entry can't be taken until it is corrected. */
    problem?: ItemProblem;
    doubts: Doubt[];
    /** The entries to offer in its place: "milk bread eggs" as three. */
    several?: this[];
}

export interface PasteReading<Entry extends PasteEntry = PasteEntry> {
    /** In the order written. Their sources hold every word of the text. */
    entries: Entry[];
    /** Something was guessed or left out, so the person should see the reading before it is added. */
    isDoubtful: boolean;
    /** The most items that are read at once. Set only where the text has more, and then there are no entries. */
    limit?: number;
}

/** Rules, and the headings of a list that the app shared, are left out without loss. */
const SAYS_NOTHING = /^(?:(?:Non-f|F)ood:|[-–—=_*~.|\s\u2500-\u257f]*)$/;
/** More than can be checked at a glance on the list. */
const LONG_PASTE = 12;

export function readingOf<Entry extends PasteEntry>(entries: Entry[]): PasteReading<Entry> {
    const isDoubtful = entries.some(({leftOut, source, doubts}) =>
        leftOut ? !SAYS_NOTHING.test(source) : doubts.length > 0,
    );
    return {entries, isDoubtful};
}

export function needsPreview({entries, isDoubtful}: PasteReading): boolean {
    return isDoubtful || entries.filter(({leftOut}) => !leftOut).length > LONG_PASTE;
}

/** Meant as an item, whether or not it has a problem. */
export const isWanted = ({leftOut}: PasteEntry): boolean => leftOut === undefined || leftOut === 'problem';

const LONGEST_LINE = 200;

export function readWithin<Entry extends PasteEntry>(
    limit: number,
    text: string,
    read: () => Entry[],
): PasteReading<Entry> {
    const entries = text.length > limit * LONGEST_LINE ? undefined : read();
    return entries && entries.filter(isWanted).length <= limit ? readingOf(entries) : {...readingOf([]), limit};
}

export const doubting = (found: Found, doubt: Doubt): Found => ({
    ...found,
    doubts: [...new Set([...found.doubts, doubt])],
});
