import {isSameReferenceItem} from '../items/bundledItems';
import {isOnlyAmount, takeAmount} from './amount';
import {isRequest, thingsAskedFor} from './chat';
import {isSectionName, isTitle} from './headings';
import type {IsKnownName} from './item';
import {isFlavourOf} from './kinds';
import {splitAtCommas, startsWithItem} from './listParts';
import {isKnownItem, readItem} from './readItem';
import {REMARK_LABEL} from './remarks';
import {anyOf, onlyDescribes} from './words';

/** The items after a label, and what the label says of each. */
export interface Labelled {
    items: string;
    note?: string;
}

const PERSON = new RegExp(
    `^${anyOf('mum mom mummy mommy dad daddy gran granny grandma grandad grandpa nan nana me you baby kids')}$`,
    'i',
);
const DISH = new RegExp(
    `(?:^| )${anyOf(`
        bake base batter bolognese breakfast brunch cake casserole chill?i crumble crust curry dessert dinner dough dressing
        fajitas filling frosting fry glaze icing lasagn[ae] lunch(?:es)? marinade night pancakes pie pizza pudding risotto
        roast salad sandwiches sauce soup stew supper tacos topping
    `)}$`,
    'i',
);
const FAMILY = new RegExp(`^${anyOf('cheeses? herbs nuts berries cereals? sweets')}$`, 'i');
const BEGINS_NAMES = /^(?:for the )?(baby|cat|dog|frozen)$/i;
const FOR_A_NOTE = new RegExp(`^${REMARK_LABEL}$`, 'i');
const BEFORE_A_COLON = /^([^:(,]{1,40}?) ?:(?: |(?=[a-z]))(.+)$/i;
const BEFORE_A_DASH = /^([^,(]{1,40}?)(?:( [-–—]|,) (.+)| \(([^()]+)\))$/;
const PURPOSE_FIRST = /^(for (?:the |my |our )?)([^,:(]{1,80})(.*)$/i;

export const isDish = (text: string): boolean => DISH.test(text);

/** "Peppers" and "2 red, 1 green", of a line with a colon or a dash between them. */
export function splitAtLabel(line: string): {label: string; rest: string; mark: string} | undefined {
    const [, label, rest] = BEFORE_A_COLON.exec(line) ?? [];
    if (label && rest) {
        return {label, rest, mark: ':'};
    }
    const [, title, mark = '(', after, inBrackets = ''] = BEFORE_A_DASH.exec(line) ?? [];
    return title ? {label: title, rest: after ?? inBrackets, mark: mark.trim().replace(/[–—]/, '-')} : undefined;
}

/** "for the cake icing sugar" is icing sugar, and "for the cat litter" cat litter. "For the pizza dough" is a heading. */
export function afterPurpose(line: string, isKnownName: IsKnownName): Labelled | undefined {
    const [, opening = '', named = '', remarks = ''] = PURPOSE_FIRST.exec(line) ?? [];
    const words = named.trim().split(' ');
    const namesItem = (_: string, start: number): boolean => isKnownItem(words.slice(start).join(' '), isKnownName);
    const atAmount = words.findIndex((word, start) => /^\d/.test(word) && namesItem(word, start));
    const at = atAmount >= 0 ? atAmount : words.findIndex(namesItem);
    if (at < 0 || words.length < 2 || remarks.startsWith(':') || (at === 0 && isDish(named))) {
        return undefined;
    }
    const note = at > 0 ? opening + words.slice(0, at).join(' ') : undefined;
    return note && isDish(words.slice(at).join(' '))
        ? undefined
        : {items: named.split(' ').slice(at).join(' ') + remarks, note};
}

/** "litter" after "Cat:" is cat litter. */
function withOwner(label: string, part: string, isKnownName: IsKnownName): string {
    const owner = BEGINS_NAMES.exec(label)?.[1];
    const name = `${owner?.toLowerCase()} ${part}`;
    return owner && isKnownName(name) && !isSameReferenceItem(part, name) ? name : part;
}

/** "Dairy: milk", "Dad: 2 kg flour" or "Lasagne: mince, onions". "Nan: 2 packs" and "Fish: fresh" have no label. */
export function afterLabel(line: string, isKnownName: IsKnownName): Labelled | undefined {
    const {label = '', rest: items = '', mark} = splitAtLabel(line) ?? {};
    if (label === '' || (takeAmount(label) && !isTitle(label))) {
        return undefined;
    }
    const parts = splitAtCommas(items);
    const named = parts.map(part => withOwner(label, part, isKnownName));
    if (named.some((part, at) => part !== parts[at])) {
        return {items: named.join(', ')};
    }
    const [first = ''] = parts;
    const {name, quantity} = readItem(first, isKnownName);
    const opensWithItem = (text: string): boolean => startsWithItem(text, isKnownName);
    const hasItem = opensWithItem(thingsAskedFor(first, opensWithItem)) || isRequest(items);
    const hasName = !onlyDescribes(name) && !isOnlyAmount(first);
    const isPlainList = hasItem && hasName && (quantity !== null || parts.length > 1);
    const forDish = {items, note: `for ${label.toLowerCase()}`};
    if (mark === ':' && FOR_A_NOTE.test(label)) {
        return {items: items.replace(/^\(([^()]*)\)$/, '$1'), note: label};
    }
    if ((isTitle(label) && !isDish(label)) || PERSON.test(label)) {
        return (mark === ':' ? hasItem || hasName : hasItem && !onlyDescribes(label)) ? {items} : undefined;
    }
    if (mark !== ':') {
        return mark === '-' && isDish(label) && isPlainList ? forDish : undefined;
    }
    if (!hasName || (parts.length === 1 && isFlavourOf(label, first))) {
        return undefined;
    }
    if (isDish(label)) {
        return hasItem || quantity !== null ? forDish : undefined;
    }
    if (isKnownName(label) && !isSectionName(label) && !FAMILY.test(label)) {
        return isPlainList ? forDish : undefined;
    }
    // "Gran's jam: raspberry" may well be an item of the home's own.
    if (parts.length === 1 && !isSectionName(label) && label.includes(' ') && label.split(' ').some(isKnownName)) {
        return undefined;
    }
    // One unknown word is likely a person, and more a purpose: "Birthday party".
    const note = label.includes(' ') && !isSectionName(label) && !isRequest(label) ? label : undefined;
    return hasItem || (takeAmount(first) && !isKnownName(label)) ? {items, note} : undefined;
}
