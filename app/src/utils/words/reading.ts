import {
    type DateProblem,
    ITEM_NAME_LENGTH,
    type ItemProblem,
    itemsMeant,
    MAX_UNIT_LENGTH,
    NOTE_LENGTH,
    type PasteReading,
    type ReadItem,
    type StockEntry,
    TOO_LARGE,
    TOO_SMALL,
} from '@kitchen/core';

const NO_NAME = 'Type the name of the item.';

const ITEM_PROBLEMS: Record<ItemProblem, (item: ReadItem) => string> = {
    noName: () => NO_NAME,
    nameTooLong: ({name}) => `A name can have at most ${ITEM_NAME_LENGTH} characters. This one has ${name.length}.`,
    noteTooLong: ({note}) => `A note can have at most ${NOTE_LENGTH} characters. This one has ${note?.length}.`,
    unitTooLong: () => `A unit can have at most ${MAX_UNIT_LENGTH} characters.`,
    amountTooSmall: () => TOO_SMALL,
    amountTooLarge: () => TOO_LARGE,
};

const DATE_PROBLEMS: Record<DateProblem['kind'], (quoted: string) => string> = {
    alone: () => 'A date needs its food on the same line, or a colon after it to date the lines below.',
    several: quoted => `${quoted} are both dates. Keep one.`,
    unclear: quoted => `${quoted} could be read two ways. Write it like “exp 14 Feb”.`,
    unreadable: quoted => `${quoted} cannot be read as a date. Write it like “exp 14 Feb”.`,
    passed: quoted => `${quoted} has passed. Correct the date, or leave it out.`,
};

/** Why a typed or pasted line cannot be added as it stands. */
export function problemInWords(entry: Pick<StockEntry, 'item' | 'problem' | 'dateProblem'>): string | undefined {
    const {item, problem, dateProblem} = entry;
    return dateProblem
        ? DATE_PROBLEMS[dateProblem.kind](`“${dateProblem.phrases.join('” and “')}”`)
        : problem && ITEM_PROBLEMS[problem](item);
}

/** Why a text has nothing to add, and nothing to show in a preview. */
export function readingProblem(reading: PasteReading): string | undefined {
    if (reading.limit) {
        return `Add at most ${reading.limit} items at a time.`;
    }
    return !reading.isDoubtful && itemsMeant(reading).length === 0 ? NO_NAME : undefined;
}
