import {isAmbiguousNumber} from '../amounts/numbers';
import {thingsAskedFor} from './chat';
import {cleanLine} from './cleanLine';
import {doubting, type Found} from './entries';
import {isSectionName, isTitle} from './headings';
import {type IsKnownName, withNotes} from './item';
import {readKind} from './kinds';
import {afterLabel, afterPurpose, isDish, splitAtLabel} from './labels';
import {readList, readOne, splitAtCommas, startsWithItem} from './listParts';
import {isKnownItem, readItem} from './readItem';

/** A chat's writer may stand before another label. */
const MOST_LABELS = 2;

/** "Peppers: 2 red, 1 green". An amount alone, or one kind without an amount, is the named item's own. */
function readKinds(line: string, isKnownName: IsKnownName): Found[] | undefined {
    const {label = '', rest = '', mark} = splitAtLabel(line) ?? {};
    if (!isKnownName(label) || isTitle(label) || mark === ',') {
        return undefined;
    }
    const parts = splitAtCommas(rest).flatMap(part => part.split(/ and (?=\d)/i));
    const kinds = parts.flatMap(part => readKind(label, part, mark === ':' && !isDish(label), isKnownName) ?? []);
    const areCounted = kinds.every(({item}) => item.quantity !== null);
    const areKnown = mark === ':' && kinds.length > 1 && kinds.every(({item}) => isKnownName(item.name));
    const isList = (areCounted && (mark === ':' || kinds.length > 1)) || areKnown;
    return isList && kinds.length === parts.length && kinds.every(({item}) => item.name !== label) ? kinds : undefined;
}

/** A spreadsheet's row is one item, unless each of its cells is one. */
function readRow(cells: string[], isKnownName: IsKnownName): Found[] {
    const [first = '', second = '', ...others] = cells;
    if ((isTitle(first) || (isSectionName(first) && others.length > 0)) && isKnownItem(second, isKnownName)) {
        return [doubting(readOne(cells.slice(1).join('\t'), isKnownName), 'labelDropped')];
    }
    return cells.every(cell => isKnownItem(cell, isKnownName)) && (others.length > 0 || !isSectionName(second))
        ? cells.map(cell => doubting(readOne(cell, isKnownName), 'splitByGuess'))
        : [readOne(cells.join('\t'), isKnownName)];
}

function withLabel(found: Found, note: string | undefined): Found {
    return {
        ...doubting(found, note ? 'labelAsNote' : 'labelDropped'),
        item: withNotes(found.item, [note ?? '']),
        several: found.several?.map(each => withLabel(each, note)),
    };
}

function readAsked(text: string, isKnownName: IsKnownName): Found[] {
    const asked = thingsAskedFor(text, rest => startsWithItem(rest, isKnownName));
    const found = asked === '' ? [] : readList(asked, asked !== text, isKnownName);
    return asked === text ? found : found.map(each => doubting(each, 'wordsDropped'));
}

function readLabelled(line: string, labelsLeft: number, isKnownName: IsKnownName): Found[] {
    const kinds = readKinds(line, isKnownName);
    if (kinds) {
        return kinds;
    }
    const labelled = labelsLeft > 0 && (afterPurpose(line, isKnownName) ?? afterLabel(line, isKnownName));
    if (labelled) {
        return readLabelled(labelled.items, labelsLeft - 1, isKnownName).map(found => withLabel(found, labelled.note));
    }
    return readAsked(line, isKnownName).map(found => {
        const {label, mark} = splitAtLabel(found.text) ?? {};
        const {name, quantity} = found.item;
        return mark === ':' && name === label && quantity === null ? doubting(found, 'joinedByGuess') : found;
    });
}

function readItems(text: string, isKnownName: IsKnownName): Found[] {
    const line = cleanLine(text);
    if (line.startsWith('“') || isKnownName(line)) {
        return [{text, item: readItem(text, isKnownName), doubts: []}];
    }
    const cells = text.split('\t').filter((cell, at) => cell.trim() !== '' && (at > 0 || cleanLine(cell) !== ''));
    if (cells.length > 1) {
        return readRow(cells, isKnownName);
    }
    return readLabelled(line, MOST_LABELS, isKnownName);
}

/** The items of one line. There are none where it only asks: "we need". */
export function readLine(text: string, isKnownName: IsKnownName): Found[] {
    return readItems(text, isKnownName).map(found =>
        found.item.quantity !== null && found.text.match(/\d+(?:[.,]\d+)*/g)?.some(isAmbiguousNumber)
            ? doubting(found, 'ambiguousNumber')
            : found,
    );
}
