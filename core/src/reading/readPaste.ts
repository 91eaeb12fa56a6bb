import {isRequest, isSignOff, isSmallTalk, looksLikeProse, thingRefused} from './chat';
import {cleanLine, hasListMarker} from './cleanLine';
import {
    doubting,
    type Found,
    isWanted,
    type LeftOutReason,
    type PasteEntry,
    type PasteReading,
    type PasteTarget,
    readingOf,
} from './entries';
import {isHeading, isTitle, standsOut} from './headings';
import {asIngredients} from './ingredientLine';
import {type IsKnownName, itemProblem, type ReadItem} from './item';
import {readKind} from './kinds';
import {afterPurpose} from './labels';
import {MAX_LIST_LENGTH} from './listParts';
import {hasWords, type PastedLine, pastedLines} from './pastedLines';
import {isKnownItem, readItem} from './readItem';
import {readLine} from './readLine';
import {recipeTalkIn} from './recipeTalk';
import {sourcesOf} from './sources';
import {withoutTicked} from './ticks';

interface Verdict {
    found: Found[];
    leftOut?: LeftOutReason;
}

interface Surroundings {
    before?: string;
    next?: string;
    target: PasteTarget;
    isKnownName: IsKnownName;
}

const withoutHeadingMarks = (text: string): string =>
    cleanLine(text.replace(/^[#=[ ]{1,9}/, '')).replace(/[ :=*\]#-]{1,9}$/, '');

function leaveOut({text, source}: PastedLine, leftOut: LeftOutReason, isKnownName: IsKnownName): Verdict {
    const name = cleanLine(text) || source;
    const item =
        leftOut === 'heading'
            ? readItem(withoutHeadingMarks(text), isKnownName)
            : {name, quantity: null, unit: null, note: null};
    return {leftOut, found: [{text, item, doubts: []}]};
}

/** A line by itself is always meant, and so is a sentence among a recipe's ingredients. */
function judge(line: PastedLine, {before, next, target, isKnownName}: Surroundings): Verdict {
    const {text} = line;
    if (text.length > MAX_LIST_LENGTH) {
        return {found: [{text, item: readItem(text, isKnownName), doubts: []}]};
    }
    const clean = cleanLine(text);
    const isAlone = before === undefined && next === undefined;
    const namesItsItem = target !== 'recipe' && afterPurpose(clean, isKnownName) !== undefined;
    if (line.isHeading || (!isAlone && !namesItsItem && isHeading(text, next))) {
        return leaveOut(line, 'heading', isKnownName);
    }
    const read = readLine(text, isKnownName);
    const found = target === 'recipe' ? asIngredients(text, read, isKnownName) : read;
    const isUnknown = !found.some(
        ({item, several}) => isKnownName(item.name) || several?.every(each => isKnownName(each.item.name)),
    );
    const mayBeTalk = isUnknown && !hasListMarker(text) && !clean.startsWith('“');
    const isAsked = isRequest(clean.replace(/^[^:]{1,20}: /, ''));
    const isProse = mayBeTalk && !isAsked && (looksLikeProse(clean) || isSignOff(before ?? ''));
    const isRefusal = isUnknown && isKnownItem(thingRefused(clean), isKnownName);
    const isTalk = (mayBeTalk && isSmallTalk(clean)) || ((isProse || isRefusal) && target !== 'recipe');
    if (found.length === 0 || (isTalk && !isAlone)) {
        return leaveOut(line, 'notAnItem', isKnownName);
    }
    const isSuspect = isTalk || (next !== undefined && standsOut(text, next));
    return {found: isSuspect ? found.map(each => doubting(each, 'maybeNotAnItem')) : found};
}

/** Where the lines under "Peppers:" only say which kinds, each takes that name, and the line above is their heading. */
function withKindsNamed(lines: PastedLine[], verdicts: Verdict[], isKnownName: IsKnownName): Verdict[] {
    const named = [...verdicts];
    let above: {at: number; line: PastedLine; name: string; hasColon: boolean} | undefined;
    for (const [at, line] of lines.entries()) {
        const {found = [], leftOut} = verdicts[at] ?? {};
        const kind =
            above && !leftOut && found.length === 1 && readKind(above.name, line.text, above.hasColon, isKnownName);
        if (above && kind) {
            named[above.at] = leaveOut(above.line, 'heading', isKnownName);
            named[at] = {found: [kind]};
        } else if (leftOut || !above?.hasColon) {
            const name = withoutHeadingMarks(line.text);
            const hasColon = leftOut === 'heading';
            const isName = !line.isHeading && !isTitle(name) && (hasColon || isKnownName(name));
            above = isName ? {at, line, name, hasColon} : undefined;
        }
    }
    return named;
}

function entriesOf(line: PastedLine, {found, leftOut}: Verdict): PasteEntry[] {
    const sources = sourcesOf(
        line.source,
        found.map(({text}) => text),
    );
    return found.map(({item, doubts, several}, at): PasteEntry => {
        const source = sources[at] ?? line.source;
        const problem = itemProblem(item);
        return {
            line: line.line,
            source,
            item,
            leftOut: leftOut ?? (problem && 'problem'),
            problem,
            doubts: leftOut ? [] : [...new Set([...line.doubts, ...doubts])],
            several: several && entriesOf({...line, source}, {found: several}),
        };
    });
}

/** For a caller that rewrites the lines first, as the kitchen does with dates. */
export function readPastedLines(lines: PastedLine[], isKnownName: IsKnownName, target: PasteTarget): PasteEntry[] {
    const worded = lines.filter(({text}) => hasWords(text));
    const texts = worded.map(({text}) => text);
    const isRecipeTalk = target !== 'recipe' && texts.length > 1 ? recipeTalkIn(texts, isKnownName) : [];
    const judged = worded.map((line, at) =>
        isRecipeTalk[at]
            ? leaveOut(line, 'notAnItem', isKnownName)
            : judge(line, {before: texts[at - 1], next: texts[at + 1], target, isKnownName}),
    );
    const verdicts = new Map(withKindsNamed(worded, judged, isKnownName).map((verdict, at) => [worded[at], verdict]));
    const all = lines.flatMap(line =>
        entriesOf(line, verdicts.get(line) ?? leaveOut(line, 'notAnItem', isKnownName)).map(entry => ({
            entry,
            text: line.text,
        })),
    );
    return target === 'list' ? withoutTicked(all, isKnownName) : all.map(({entry}) => entry);
}

/** Reads typed or pasted text, and accounts for every line of it that is not blank. */
export function readPaste(text: string, isKnownName: IsKnownName, target: PasteTarget = 'list'): PasteReading {
    return readingOf(readPastedLines(pastedLines(text, isKnownName, target === 'recipe'), isKnownName, target));
}

/** The items that are not left out, and those with a problem. */
export const itemsMeant = ({entries}: PasteReading): ReadItem[] => entries.filter(isWanted).map(({item}) => item);

/** The items alone, ticked or not, for where there is no preview. One with a problem is among them. */
export const readItemLines = (text: string, isKnownName: IsKnownName): ReadItem[] =>
    itemsMeant(readPaste(text, isKnownName, 'recipe'));

/** For a suggestion row under the add box: the items of "milk bread eggs". Empty where the text is not such a run. */
export function itemsOffered({entries}: PasteReading): ReadItem[] {
    const wanted = entries.filter(isWanted);
    return wanted.some(({several}) => several)
        ? wanted.flatMap(entry => entry.several ?? [entry]).map(({item}) => item)
        : [];
}
