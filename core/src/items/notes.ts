const SEPARATOR = '; ';

const partsOf = (note: string | null): string[] => (note ? note.split(SEPARATOR) : []);
const noteOf = (parts: string[]): string | null => parts.join(SEPARATOR) || null;

/** Both notes, with nothing said twice. */
export function joinNotes(first: string | null, second: string | null): string | null {
    const said = partsOf(first).map(part => part.toLowerCase());
    return noteOf([...partsOf(first), ...partsOf(second).filter(part => !said.includes(part.toLowerCase()))]);
}

/** The note without what was joined to `before` to make `after`. */
export function unjoinNote(note: string | null, before: string | null, after: string | null): string | null {
    const joined = partsOf(after).slice(partsOf(before).length);
    return noteOf(partsOf(note).filter(part => !joined.includes(part)));
}
