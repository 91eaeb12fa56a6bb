import {isHeading} from '../reading/headings';
import type {PastedLine} from '../reading/pastedLines';
import {expiryPhrasesIn, withDatesInBrackets, withoutDates} from './typedExpiry';

export interface DatedLine extends PastedLine {
    /** What its heading says of expiry, such as "Use by Friday". */
    phrases: string[];
}

const plain = (line: string): string => line.replace(/[*_#]/g, '').trim();
const phrasesOf = (text: string): string[] => expiryPhrasesIn(withDatesInBrackets(text));

function phrasesIfOnlyDate(text: string): string[] {
    const carrying = withDatesInBrackets(text);
    return /^[\s()[\]]*$/.test(withoutDates(carrying)) ? expiryPhrasesIn(carrying) : [];
}

const isGapBetween = (one: PastedLine | undefined, other: PastedLine | undefined): boolean =>
    !one || !other || other.line - one.line > 1;

/**
 * Readies lines for the reader, with each date in brackets. A heading with a date holds for the rest of its line or
 * else for the lines under it, up to a gap or another heading.
 */
export function datedLines(lines: PastedLine[]): DatedLine[] {
    let phrases: string[] = [];
    let isUnderHeading = false;
    return lines.map((line, at): DatedLine => {
        const next = lines[at + 1];
        const followsGap = isGapBetween(lines[at - 1], line);
        const [, title = plain(line.text), items] = /^([^:]+): *(.*)$/.exec(plain(line.text)) ?? [];
        const heads = next !== undefined && (isHeading(line.text, next.text) || items === '');
        const opensBlock = followsGap && !isGapBetween(line, next);
        const forItsLine = items ? phrasesIfOnlyDate(title) : [];
        const forLinesBelow = heads ? phrasesOf(title) : opensBlock ? phrasesIfOnlyDate(title) : [];
        if (heads || forItsLine.length > 0 || forLinesBelow.length > 0 || (followsGap && !isUnderHeading)) {
            phrases = forItsLine.length > 0 ? [] : forLinesBelow;
        }
        if (items && forItsLine.length > 0) {
            return {...line, text: withDatesInBrackets(items), phrases: forItsLine};
        }
        isUnderHeading = forLinesBelow.length > 0;
        return isUnderHeading
            ? {...line, isHeading: true, phrases: []}
            : {...line, text: withDatesInBrackets(line.text), phrases};
    });
}
