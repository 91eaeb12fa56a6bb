import type {IsKnownName} from './item';
import {anyOf, MANNER, onlyDescribes, PREPARED} from './words';

const PURPOSE = anyOf(`
    baking basting brushing coating cooking decorating decoration deep-frying dipping dredging drizzling dusting
    finishing frying garnish garnishing glaze glazing greasing grilling kneading rolling sautéing seasoning serving
    spreading sprinkling topping breakfast lunch dinner tonight tomorrow [a-z]{3,6}day
`);
const REMARK_OPENING = [
    `for ${PURPOSE}\\b`,
    'for the (?!cat|dog)',
    '(?:@ ?|\\d+ for )?[£$€]\\d',
    `to ${anyOf('taste serve garnish decorate finish cover coat dust drizzle sprinkle top')}\\b`,
    `(?:as|if) ${anyOf('needed desired required necessary available possible using they on you cheap')}\\b`,
    '(?:or|plus|and|from|about) (?:about )?[\\d½¼¾⅓⅔]+[ /]',
    '(?:or|plus) (?:more|extra|additional|other|any|a|to|as|substitute|use)\\b',
    '(?:optional|preferably|such as|(?:at )?room temperature|of (?:your )?choice|see note|recipe follows)\\b',
    `(?:${MANNER} )*${PREPARED}(?=$|,| \\(| (?:and|in|into|with|to|of|for|on|at|until|lengthwise|crosswise|fine|finely|small|thin|thinly|over|through|up|well)\\b)`,
];
/** Before a colon, these say something of the items after it. */
export const REMARK_LABEL =
    '(?:optional|(?:optional )?(?:garnish(?:es)?|toppings?)|to (?:serve|garnish|decorate|finish)|for [^:]{1,30})';
const SEPARATOR = '[,;]| [-–—|=]+ |[—=]|: ?|\\. (?=[a-z]{2})';
const CUT = new RegExp(`(${SEPARATOR})| (?=${REMARK_OPENING.join('|')})`, 'gi');

/** Takes out what stands in brackets. A bracket left open, as while typing, runs to the end. */
export function takeBrackets(text: string): {outside: string; inside: string[]} {
    const inside: string[] = [];
    let outside = '';
    let depth = 0;
    let opened = 0;
    for (let at = 0; at < text.length; at++) {
        const character = text.charAt(at);
        if ('(['.includes(character)) {
            opened = depth++ === 0 ? at + 1 : opened;
        } else if (depth === 0) {
            outside += character;
        } else if (')]'.includes(character) && --depth === 0) {
            inside.push(text.slice(opened, at));
            outside += ' ';
        }
    }
    if (depth > 0) {
        inside.push(text.slice(opened));
    }
    return {outside: outside.replace(/ +/g, ' ').replace(/ ,/g, ',').trim(), inside};
}

function isInsideName(text: string, at: number): boolean {
    const around = text.slice(Math.max(at - 1, 0), at + 3);
    // 1,5 and 3:1; St. Louis and Dr. Pepper; an address.
    return (
        /^\d[,:]\d|^.:\/\//.test(around) || (text[at] === '.' && /(?:^|[ .])\S{1,3}$|[A-Z]\w*$/.test(text.slice(0, at)))
    );
}

/** "butter or margarine" names two things, and "chicken or beef stock" only one. */
function cutAlternative(name: string, isKnownName: IsKnownName): string[] {
    const [, first, other] = /^(.+?) or (.+)$/i.exec(name) ?? [];
    const isWhole = first && other && (first.includes(' ') || !other.includes(' ')) && isKnownName(first);
    return isWhole && !isKnownName(name) ? [first, name.slice(first.length + 1)] : [name];
}

/** Splits "onions, thinly sliced" or "salt to taste" into the name, and then whatever is said about it. */
export function cutRemarks(text: string, isKnownName: IsKnownName): string[] {
    for (const cut of isKnownName(text) ? [] : text.matchAll(CUT)) {
        const name = text.slice(0, cut.index).trim();
        const isTitleCase = cut[1] === undefined && /^ [A-Z][a-z]/.test(text.slice(cut.index));
        if (!isTitleCase && !isInsideName(text, cut.index) && (!onlyDescribes(name) || isKnownName(name))) {
            return [...cutAlternative(name, isKnownName), text.slice(cut.index + cut[0].length)];
        }
    }
    return cutAlternative(text, isKnownName);
}

const REMARK = new RegExp(
    `^(?:${REMARK_OPENING.join('|')}|${anyOf('no not if any for but or with without from only either')}\\b|.*\\b(?:free|ones?)$)`,
    'i',
);

/** True of "if cheap", "thinly sliced" and "the big ones": words about the item before them. */
export const isRemark = (text: string): boolean => onlyDescribes(text) || REMARK.test(text);
