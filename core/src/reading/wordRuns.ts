import {isOnlyAmount, takeAmount} from './amount';
import {cleanLine} from './cleanLine';
import type {IsKnownName} from './item';
import {readItem} from './readItem';
import {anyOf, endsInPlural, onlyDescribes} from './words';

/** About a minute of dictation. */
const MOST_WORDS = 120;
/** Enough for "two large tins of chopped tomatoes". */
const LONGEST_ITEM = 7;
const JOINER = /^(?:and|&|plus|then|also|maybe|oh|u[hm]|erm?|[/|+])$/i;
const STAPLE = anyOf('milk bread eggs butter cheese tea coffee sugar');
/** In a run, "milk bread" is far more often two things than the one. */
const TWO_STAPLES = new RegExp(`^${STAPLE} ${STAPLE}$`, 'i');

interface Piece {
    text: string;
    isKnown: boolean;
}

/** A known name after its amount and describing words, or before its amount where the run has them last. */
function isOneItem(words: string[], amountsFollow: boolean, isKnownName: IsKnownName): boolean {
    const text = words.join(' ');
    const {name} = readItem(text, isKnownName);
    const at = text.lastIndexOf(name);
    const after = at < 0 ? '' : text.slice(at + name.length).trim();
    const [first = '', ...others] = name.split(' ');
    const isNamed = isKnownName(name) || (onlyDescribes(first) && isKnownName(others.join(' ')));
    const endsThere = after === '' || (amountsFollow && at === 0 && isOnlyAmount(after));
    return isNamed && endsThere && !TWO_STAPLES.test(name) && !JOINER.test(words[0] ?? '');
}

function piecesOf(words: string[], isKnownName: IsKnownName): Piece[] {
    const amountsFollow = /\d/.test(words.slice(-2).join(' ')) && !takeAmount(words.join(' '));
    const endsInAmount = amountsFollow && [1, 2].some(count => isOnlyAmount(words.slice(-count).join(' ')));
    const pieces: Piece[] = [];
    for (let at = 0; at < words.length;) {
        let length = Math.min(LONGEST_ITEM, words.length - at);
        while (length > 0 && !isOneItem(words.slice(at, at + length), endsInAmount, isKnownName)) {
            length--;
        }
        const text = words.slice(at, at + Math.max(length, 1)).join(' ');
        const last = pieces.at(-1);
        if (length === 0 && last && !last.isKnown && !JOINER.test(text) && !JOINER.test(words[at - 1] ?? '')) {
            last.text += ` ${text}`;
        } else if (!JOINER.test(text)) {
            pieces.push({text, isKnown: length > 0});
        }
        at += Math.max(length, 1);
    }
    return pieces;
}

/**
 * The items of "milk bread eggs", or none where the words are likelier one name. Two known names are one thing
 * ("peanut butter cookies") unless a plural, an amount or "and" parts them.
 */
export function splitWordRun(text: string, isKnownName: IsKnownName): string[] {
    const line = cleanLine(text).replace(/[.!?]$/, '');
    const words = line.split(' ');
    if (words.length < 2 || words.length > MOST_WORDS || /[,;:(“]/.test(line.replace(/\d,\d/g, ''))) {
        return [];
    }
    const pieces = piecesOf(words, isKnownName);
    const known = pieces.filter(({isKnown}) => isKnown).length;
    const [first = '', second = ''] = pieces.map(piece => piece.text);
    const areParted =
        endsInPlural(first) || /\d/.test(second) || Boolean(takeAmount(second)) || `${first} ${second}` !== line;
    const isRun = pieces.length === 2 ? known === 2 && areParted : known >= 3 && known > 2 * (pieces.length - known);
    return isRun ? pieces.map(piece => piece.text) : [];
}
