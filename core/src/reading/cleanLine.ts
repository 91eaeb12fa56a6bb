import {plainDigits} from '../amounts/numbers';

// The joiners U+200C and U+200D are part of Persian words and of emoji, so they go only beside plain characters.
const INVISIBLE = /[^\t-\r -~\u0085\u00a0-\uffff]|[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060-\u2069\ufeff\ufffc]/g;
const STRAY_JOINER = /(^|[\s -~])[\u200c\u200d]+/g;

const BULLET = '[-–—−*+>·•‣⁃∙\\u2190-\\u21ff\\u25a0-\\u27bf\\u2b00-\\u2bff\\uf0a7\\uf0b7]\\ufe0f?';
const EMOJI = '[\\ud83c-\\ud83e][\\udc00-\\udfff]\\ufe0f?';
const CHECK_BOX = '\\[\\s?[xX✓✔]?\\s?\\]|\\(\\s?\\)';
const NUMBERING = '\\d\\ufe0f?\\u20e3|\\d{1,3}(?:\\)|\\.(?=[^\\d]))|[a-z]\\)\\s|o\\t';
const MARKERS = new RegExp(`^(?:(?:${BULLET}|${CHECK_BOX}|${NUMBERING})\\s*|(?:${EMOJI})+\\s*(?=\\w)){1,6}`);

const CLOSING_EMOJI = new RegExp(`(\\w) ?(?:${EMOJI}){1,4}$`);

const LINE_ENDING = /\r\n|[\n\v\f\r\u0085\u2028\u2029]/;
const TICK = '(?:[✓✔✅☑☒❌]\\ufe0f?|\\[[xX✓✔]\\])';
const DONE = '(?:done|bought|(?:(?:we|i) )?(?:got|have) (?:it|them|some)|already (?:have|got)(?: it| them| some)?)';
const CLOSING_TICK = new RegExp(` ?(?:${TICK}|\\(${DONE}\\)|- ${DONE})$`, 'i');
const EMPTY_BOX = '(?:[☐□▢◻⬜]\\ufe0f?|\\[ ?\\])';
const opening = (box: string): RegExp => new RegExp(`^(?:(?:[-*•]|${NUMBERING}) ?)?${box}`);
const [OPENING_TICK, OPENING_EMPTY_BOX] = [opening(TICK), opening(EMPTY_BOX)];
const BEFORE_A_BOX = new RegExp(`([^-*•.) ]) (?=(?:${TICK}|${EMPTY_BOX}) ?\\w)`, 'g');
const STRUCK_OUT = /^((?:[-*•] )?)~~?([^~]+)~~?$/;
const STROKES = /\u0336/g;
const EMPHASIS = /^(_{1,2}|`)([^_`]+)\1(:?)$/;

const hasStrokes = (text: string): boolean => text.search(STROKES) >= 0;

/** After a name in curly quotes, "(done)" is the note. */
const keptIfNote = (tick: string, _at: number, text: string): string =>
    tick.endsWith(')') && text.includes('”') ? tick : '';

function withoutInvisibles(text: string): string {
    return text.replace(INVISIBLE, '').replace(STRAY_JOINER, '$1').normalize('NFC').trim();
}

export function linesOf(text: string): string[] {
    return text.split(LINE_ENDING).map(withoutInvisibles);
}

export const opensWithTick = (line: string): boolean => OPENING_TICK.test(line);

export const opensWithEmptyBox = (line: string): boolean => OPENING_EMPTY_BOX.test(line);

export const isStruckOut = (text: string): boolean => STRUCK_OUT.test(text) || hasStrokes(text);

/** Struck out, or ticked at its end. Unlike an opening tick, these are never bullets. */
export const isCrossedOff = (text: string): boolean =>
    text.replace(CLOSING_TICK, keptIfNote) !== text || isStruckOut(text);

/** Parts the words that are struck through from those that stand. */
export function splitAtStrokes(line: string): string[] {
    if (!hasStrokes(line)) {
        return [line];
    }
    const runs: string[][] = [];
    let wasStruck: boolean | undefined;
    for (const word of line.split(' ')) {
        const isStruck = hasStrokes(word) || (MARKERS.test(word) && cleanLine(word) === '' ? wasStruck : false);
        if (runs.length === 0 || (wasStruck !== undefined && isStruck !== wasStruck)) {
            runs.push([]);
        }
        runs.at(-1)?.push(word);
        wasStruck = isStruck;
    }
    return runs.map(words => words.join(' ').trim());
}

/** "☑ milk ☐ eggs" is a check list that has lost its line breaks. */
export function splitAtBoxes(line: string): string[] {
    return opensWithTick(line) || opensWithEmptyBox(line) ? line.replace(BEFORE_A_BOX, '$1\n').split('\n') : [line];
}

export function hasListMarker(line: string): boolean {
    return MARKERS.test(line);
}

/** One line without its bullet, check box or numbering. A spreadsheet's cells become parts between commas. */
export function cleanLine(text: string): string {
    return plainDigits(withoutInvisibles(text))
        .replace(STROKES, '')
        .replace(STRUCK_OUT, '$1$2')
        .replace(MARKERS, '')
        .replace(EMPHASIS, '$2$3')
        .replace(CLOSING_TICK, keptIfNote)
        .replace(CLOSING_EMOJI, '$1')
        .split('\t')
        .map(cell => cell.replace(/\s+/g, ' ').trim())
        .filter(Boolean)
        .join(', ')
        .replace(/(^|[,;] ?)"([^"]*)"(?=$|[,;])/g, '$1$2')
        .replace(/^([^*]*)\*\*/, '$1');
}
