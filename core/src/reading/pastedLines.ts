import {knownUnit} from '../amounts/units';
import {isRequest, isSmallTalk, withoutStamp} from './chat';
import {cleanLine, linesOf, splitAtBoxes, splitAtStrokes} from './cleanLine';
import type {Doubt} from './entries';
import type {IsKnownName} from './item';
import {MAX_LIST_LENGTH} from './listParts';
import {isKnownItem} from './readItem';
import {inReadingOrder, type Table, tableUnder, withPlainCells, withTabs} from './tables';

/** A line that is not blank, or one of its sentences or check boxes. */
export interface PastedLine {
    line: number;
    source: string;
    /** The source without a chat's stamp or the line's number. */
    text: string;
    doubts: Doubt[];
    /** Known for one before the lines are read: column titles, or the kitchen's "Use by Friday". */
    isHeading?: boolean;
}

const ONLY_PUNCTUATION = /^[\s!-/:-@[-`{-~\u2010-\u2027\u2500-\u25ff]*$/;
const SENTENCE_END = /([^ .!?]{0,20})(\.{1,3}(?= [A-Z\d])|[!?]{1,3}) /g;
const NUMBERED = /^(\d{1,3})( ?[-–—:] | |\t)(?=\S)/;
const FEWEST_NUMBERED = 3;

export const hasWords = (text: string): boolean => !ONLY_PUNCTUATION.test(cleanLine(text));

/** "Can you get milk? We need eggs too." and "Milk. Eggs." are two lines each, and "Dr. Pepper" is one. */
function splitSentences(line: string, isKnownName: IsKnownName): string[] {
    if (line.length > MAX_LIST_LENGTH || line.includes('“')) {
        return [line];
    }
    const endsSentence = (word: string, mark: string): boolean =>
        mark !== '.' || isKnownName(word) || (word.length > 3 && !knownUnit(word) && !/^approx$/i.test(word));
    const sentences = line
        .replace(SENTENCE_END, (end, word: string, mark: string) => (endsSentence(word, mark) ? `${end}\n` : end))
        .split(' \n');
    if (sentences.length === 1) {
        return [line];
    }
    const texts = sentences.map(sentence => cleanLine(withoutStamp(sentence)));
    const isList = texts.some(isRequest) || texts.every(text => isSmallTalk(text) || isKnownItem(text, isKnownName));
    return isList ? sentences : [line];
}

/**
 * "1 - milk", "2 - eggs" count the lines, and so does the 1 of "1 - 2 kg flour", except in a recipe, where that is a
 * range. "1 milk", "2 eggs", "3 buns" stay amounts. All of these can be wrong.
 */
function withoutNumbering(lines: PastedLine[], hasRanges: boolean): PastedLine[] {
    const numbers = lines.flatMap(({text}) => NUMBERED.exec(text)?.[1] ?? []).map(Number);
    const isCounting = numbers.length > 1 && numbers.every((number, at) => number === at + 1);
    return lines.map(line => {
        const [start = '', number, separator] = NUMBERED.exec(line.text) ?? [];
        const rest = line.text.slice(start.length);
        const hasOwnAmount = /^\d+(?![\d/])/.test(rest);
        const isNumbering =
            separator !== ' ' &&
            (isCounting
                ? separator !== '\t' || /\d/.test(rest)
                : hasOwnAmount && !hasRanges && (number === '1' || Number(number) >= parseFloat(rest)));
        return start !== '' && (isNumbering || (isCounting && numbers.length >= FEWEST_NUMBERED))
            ? {...line, text: isNumbering ? rest : line.text, doubts: [...line.doubts, 'ambiguousNumber']}
            : line;
    });
}

/** Under a row of column titles, the cells are taken by their column. Unknown words just above it are its title. */
function withTablesRead(lines: PastedLine[], isKnownName: IsKnownName): PastedLine[] {
    const started = lines.map(({text}) => (text.length > MAX_LIST_LENGTH ? undefined : tableUnder(text)));
    const filled = [...lines.keys()].filter(at => !/^[,;]+$/.test(lines[at]?.text ?? ''));
    const aboveTitles = new Set(filled.filter((_, place) => started[filled[place + 1] ?? -1]));
    let table: Table | undefined;
    return lines.map((line, at) => {
        if (started[at] || (!table && aboveTitles.has(at) && !isKnownItem(line.text, isKnownName))) {
            table = started[at];
            return {...line, isHeading: true};
        }
        const row = table && line.text.length <= MAX_LIST_LENGTH ? inReadingOrder(line.text, table) : line.text;
        return {...line, text: withPlainCells(row)};
    });
}

export function pastedLines(text: string, isKnownName: IsKnownName, hasRanges = false): PastedLine[] {
    const lines = linesOf(text).flatMap((written, line) =>
        (written === '' ? [] : splitAtBoxes(written.replace(/[^\S\t]+/g, ' ')))
            .flatMap(splitAtStrokes)
            .flatMap(piece => splitSentences(piece, isKnownName))
            .map((source): PastedLine => {
                const said = withoutStamp(source);
                return {line, source, text: withTabs(said), doubts: said === source ? [] : ['labelDropped']};
            }),
    );
    return withoutNumbering(withTablesRead(lines, isKnownName), hasRanges);
}
