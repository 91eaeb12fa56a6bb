import {plainDigits} from '../amounts/numbers';

const WORD = /[^\s!-/:-@[-`{-~⟨⟩、]+/g;
const BETWEEN_PARTS = /[\s,;、]/;

/**
 * Cuts a line as written into a share for each of the parts that were read from it, so that every word is in one.
 * It works from the end, since a label in front may repeat a part's words. Where it fails, each has the whole line.
 */
export function sourcesOf(line: string, parts: string[]): string[] {
    const plain = plainDigits(line);
    const sources: string[] = [];
    let end = line.length;
    for (const part of parts.slice(1).reverse()) {
        let start = end;
        for (const word of (part.match(WORD) ?? []).reverse()) {
            start = start < word.length ? -1 : plain.lastIndexOf(word, start - word.length);
        }
        while (start > 0 && !BETWEEN_PARTS.test(plain.charAt(start - 1))) {
            start--;
        }
        if (start <= 0 || start === end) {
            return parts.map(() => line);
        }
        sources.push(line.slice(start, end));
        end = start;
    }
    return [...sources, line.slice(0, end)].reverse().map(source => source.trim().replace(/[,;、]$/, '') || source);
}
