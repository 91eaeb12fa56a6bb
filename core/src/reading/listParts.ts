import {knownUnit} from '../amounts/units';
import {isOnlyAmount} from './amount';
import {doubting, type Found} from './entries';
import type {IsKnownName} from './item';
import {isFlavourOf} from './kinds';
import {isKnownItem, readItem} from './readItem';
import {isRemark} from './remarks';
import {splitWordRun} from './wordRuns';
import {onlyDescribes} from './words';

/** Room for about 500 items on one line. */
export const MAX_LIST_LENGTH = 5000;
const MOST_WORDS_OFFERED = 5;
const EXAMPLES = /^(?:such as|like|including|e\.?g\.?) /i;
const AND = / (?:and|&) /i;
const AND_AN_AMOUNT = / (?:and|&) (?:\d|an? )/i;
const OTHER_SEPARATOR = / [-–—/|+•·] /;

/** The parts between commas and semicolons, leaving "1,5" and brackets whole. */
export function splitAtCommas(line: string): string[] {
    const parts = line.match(/(?:\([^()]{0,200}\)|\d,\d|[^,;、])+/g) ?? [];
    return parts.map(part => part.trim().replace(/^(?:and|&) /i, '')).filter(Boolean);
}

export const startsWithItem = (text: string, isKnownName: IsKnownName): boolean =>
    [text, text.split(/ and /i)[0] ?? ''].some(start => isKnownItem(start, isKnownName));

const plainly = (text: string, isKnownName: IsKnownName): Found => ({
    text,
    item: readItem(text, isKnownName),
    doubts: [],
});

const offering = (found: Found, several: Found[]): Found => ({...doubting(found, 'maybeSeveral'), several});

/** One item, with the offer of several where an unknown name is a run of known ones. */
export function readOne(text: string, isKnownName: IsKnownName): Found {
    const found = plainly(text, isKnownName);
    const pieces = isKnownName(found.item.name) ? [] : splitWordRun(text, isKnownName);
    const several = pieces.map(piece => plainly(piece, isKnownName));
    return several.length > 0 ? offering(found, several) : found;
}

/** "milk, 2 l, eggs, large" is two parts: an amount, a remark or a flavour stays with the item before it. */
function withRemarksJoined(parts: string[], isKnownName: IsKnownName): {texts: string[]; flavoured: Set<number>} {
    const groups: string[][] = [];
    const flavoured = new Set<number>();
    let lastName = '';
    let areExamples = false;
    for (const part of parts) {
        const {name} = readItem(part, isKnownName);
        const isFlavour = isFlavourOf(lastName, part);
        const isAside =
            onlyDescribes(name) || (!isKnownName(name) && (isOnlyAmount(part) || knownUnit(part) || isRemark(part)));
        areExamples ||= EXAMPLES.test(part);
        if (groups.length > 0 && (isFlavour || isAside || areExamples)) {
            groups.at(-1)?.push(part);
        } else {
            groups.push([part]);
            lastName = name;
        }
        if (isFlavour) {
            flavoured.add(groups.length - 1);
        }
    }
    return {texts: groups.map(group => group.join(', ')), flavoured};
}

/**
 * "milk, eggs and bread" ends in two items, and "milk, mac and cheese" in one. A sentence that lists things may end in
 * an unknown one.
 */
function splitLastPair(parts: string[], isSentence: boolean, isKnownName: IsKnownName): string[] {
    const last = parts.at(-1) ?? '';
    const pair = last.split(AND);
    const {name} = readItem(last, isKnownName);
    const isOneName = AND.test(name) && isKnownName(name);
    const mustBeKnown = isSentence && parts.length > 1 ? pair.slice(0, 1) : pair;
    // "milk bread and eggs" is left to be offered as three.
    return !isOneName &&
        mustBeKnown.every(text => isKnownItem(text, isKnownName)) &&
        splitWordRun(last, isKnownName).length <= pair.length
        ? [...parts.slice(0, -1), ...pair]
        : parts;
}

/**
 * Several items when most parts are known ("milk, eggs, bread"), and one otherwise ("onions, thinly sliced").
 * Asked for in a sentence, "cheese and onions" is two things. Typed, it may be the start of a name.
 */
export function readList(text: string, isSentence: boolean, isKnownName: IsKnownName): Found[] {
    const separated = text.split(OTHER_SEPARATOR);
    if (separated.length > 2 && separated.every(part => isKnownItem(part, isKnownName))) {
        return separated.map(part => plainly(part, isKnownName));
    }
    const {texts, flavoured} = withRemarksJoined(splitAtCommas(text), isKnownName);
    const parts =
        texts.length > 1 || isSentence || AND_AN_AMOUNT.test(text)
            ? splitLastPair(texts, isSentence, isKnownName)
            : texts;
    const withFlavourDoubt = (found: Found, at: number): Found =>
        flavoured.has(at) ? doubting(found, 'joinedByGuess') : found;
    if (parts.length <= 1) {
        return [withFlavourDoubt(readOne(text, isKnownName), 0)];
    }
    const each = parts.map(part => readOne(part, isKnownName)).map(withFlavourDoubt);
    const unknown = each.filter(({item, several}) => !isKnownName(item.name) && !several);
    if (unknown.some(({item, text: part}) => onlyDescribes(item.name) || isOnlyAmount(part))) {
        return [plainly(text, isKnownName)];
    }
    if (unknown.length * 2 < each.length) {
        return unknown.length > 0 ? each.map(found => doubting(found, 'splitByGuess')) : each;
    }
    const whole = plainly(text, isKnownName);
    const couldBeNames = unknown.every(({item}) => item.name.split(' ').length <= MOST_WORDS_OFFERED);
    return [couldBeNames ? offering(whole, each) : whole];
}
