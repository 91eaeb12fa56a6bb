import {NUMBER, numberValue} from '../amounts/numbers';
import {roundQuantity} from '../amounts/quantities';
import {canonicalUnit} from '../amounts/units';
import {isReferenceName} from '../items/bundledItems';
import {takeAmount} from './amount';
import {cleanLine} from './cleanLine';
import {type Draft, type IsKnownName, type ReadItem, withNotes} from './item';
import {readLeadingAmount} from './leadingAmount';
import {cutRemarks, REMARK_LABEL, takeBrackets} from './remarks';
import {readTrailingAmount} from './trailingAmount';

/** Far past the longest name and note together. Longer text is not taken apart, so its cost stays linear. */
const MAX_LINE_LENGTH = 1000;

/** A name in curly quotes is taken as it stands: “Salt, coarse” × 2 kg (note). */
const QUOTED = new RegExp(`^“(.+?)”(?: ×(?: (${NUMBER})(?= |$))?(?: ([^(]+?))?)?(?: \\((.+)\\))?$`);
const LABEL = new RegExp(`^(${REMARK_LABEL}): (?=\\S)`, 'i');

function readQuoted(line: string): ReadItem | undefined {
    const [, name, number, unit = null, note = null] = QUOTED.exec(line) ?? [];
    return name?.trim()
        ? {
              name: name.trim(),
              quantity: number ? roundQuantity(numberValue(number)) : null,
              unit: canonicalUnit(unit),
              note,
          }
        : undefined;
}

function withRemarksAsNotes(draft: Draft, isKnownName: IsKnownName): Draft {
    if (isKnownName(draft.name)) {
        return draft;
    }
    const {outside, inside} = takeBrackets(draft.name);
    if (outside === '' && inside.length === 1 && draft.quantity !== null && draft.name.startsWith('((')) {
        return withRemarksAsNotes({...draft, name: inside.join('')}, isKnownName);
    }
    // A full stop ends a pasted sentence, but belongs to "A.1." and "H.P."
    const sentence = outside.replace(/[ ,;:!?*]+$/, '').replace(/([^.]{3})\.+$/, '$1');
    const [name = '', ...remarks] = cutRemarks(sentence.replace(/^(?:[-–—,)] )?(?:of )?/, ''), isKnownName);
    return {...draft, name, notes: [...draft.notes, ...inside, ...remarks]};
}

function takenApart(line: string, isKnownName: IsKnownName): ReadItem {
    const [labelled = '', label = ''] = LABEL.exec(line) ?? [];
    const leading = readLeadingAmount(line.slice(labelled.length), isKnownName);
    const {name, quantity, unit, notes} = readTrailingAmount(withRemarksAsNotes(leading, isKnownName), isKnownName);
    // An amount too small to store stays as typed, so that it is refused and not saved as 0.
    return withNotes(
        {name: name.trim(), quantity: quantity && (roundQuantity(quantity) || quantity), unit, note: null},
        [label, ...notes],
    );
}

/** A home may have an item called "2 l milk" or "eggs x6". That is still an amount, where "7 spice" is a name. */
function amountInKnownName(line: string, isKnownName: IsKnownName): ReadItem | undefined {
    if (!(/\d/.test(line) || takeAmount(line)) || isReferenceName(line)) {
        return undefined;
    }
    const item = takenApart(line, name => name !== line && isKnownName(name));
    const isAmount = item.quantity !== null && item.name !== '' && (item.unit !== null || isKnownName(item.name));
    return isAmount ? item : undefined;
}

/**
 * Reads one item as people type it, finished or not. Words cut from the name go to the note, and nothing is shortened
 * or clamped: `itemProblem` says whether the result can be added.
 */
export function readItem(text: string, isKnownName: IsKnownName): ReadItem {
    const line = cleanLine(text);
    const isKnown: IsKnownName = name => name !== '' && isKnownName(name);
    const onlyName = {name: line, quantity: null, unit: null, note: null};
    if (line.length > MAX_LINE_LENGTH) {
        return onlyName;
    }
    return isKnown(line)
        ? (amountInKnownName(line, isKnown) ?? onlyName)
        : (readQuoted(line) ?? takenApart(line, isKnown));
}

export const isKnownItem = (text: string, isKnownName: IsKnownName): boolean =>
    isKnownName(readItem(text, isKnownName).name);
