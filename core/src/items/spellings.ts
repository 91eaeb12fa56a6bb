import type {ReferenceData, ReferenceItem} from '../reference';
import {oncePer, remembering} from '../helpers/caching';
import {nameKeyOf} from './names';
import {numberForms} from './plurals';

/** One of the names that a reference item goes by. */
export interface Spelling {
    name: string;
    /** The name's key. The reference's names are tidy already, so this is only lower case. */
    key: string;
    item: ReferenceItem;
}

/** Keyboards differ in which of these they type. */
const APOSTROPHES = "'’‘ʼ´`";
const APOSTROPHE = new RegExp(`[${APOSTROPHES}]`, 'g');
const PUNCTUATION = new RegExp(`[-&${APOSTROPHES}]`);

export const withPlainApostrophes = (key: string): string => key.replace(APOSTROPHE, "'");

const withEachApostrophe = (key: string): string[] =>
    key.search(APOSTROPHE) < 0 ? [] : [...APOSTROPHES].map(mark => key.replace(APOSTROPHE, mark));

/** "All purpose flour" is all-purpose flour, and phones type curly apostrophes. */
function withoutPunctuation(key: string): string {
    return key.replace(/-/g, ' ').replace(APOSTROPHE, '').replace(/ & /g, ' and ');
}

export function namesOf(item: ReferenceItem): string[] {
    return item.also ? [item.name, ...item.also] : [item.name];
}

export const spellingsOf = oncePer((reference: ReferenceData): Spelling[] => {
    const spellings: Spelling[] = [];
    reference.items.forEach(item =>
        namesOf(item).forEach(name => spellings.push({name, key: name.toLowerCase(), item})),
    );
    return spellings;
});

const spellingsByKey = oncePer((reference: ReferenceData) => {
    const byKey = new Map<string, Spelling>();
    spellingsOf(reference).forEach(spelling => {
        byKey.set(spelling.key, spelling);
        if (PUNCTUATION.test(spelling.key) && !byKey.has(withoutPunctuation(spelling.key))) {
            byKey.set(withoutPunctuation(spelling.key), spelling);
        }
    });
    return byKey;
});

/** In the number that it is written in. */
export function spellingAsWritten(reference: ReferenceData, key: string): Spelling | undefined {
    const byKey = spellingsByKey(reference);
    return byKey.get(key) ?? (PUNCTUATION.test(key) ? byKey.get(withoutPunctuation(key)) : undefined);
}

export function findSpelling(reference: ReferenceData, key: string): Spelling | undefined {
    return (
        spellingAsWritten(reference, key) ??
        numberForms(key)
            .map(form => spellingAsWritten(reference, form))
            .find(Boolean)
    );
}

const everyKeyOf = oncePer((item: ReferenceItem) => namesOf(item).flatMap(name => numberForms(nameKeyOf(name))));

function findKeys(reference: ReferenceData, key: string): readonly string[] {
    const spelling = findSpelling(reference, key);
    const keys = spelling
        ? [...numberForms(key), ...everyKeyOf(spelling.item)].filter(
              form => (spellingAsWritten(reference, form) ?? spelling).item === spelling.item,
          )
        : numberForms(key);
    return [...keys, ...keys.flatMap(withEachApostrophe)];
}

const knownKeys = oncePer((reference: ReferenceData) => remembering(key => [...new Set(findKeys(reference, key))]));

/** The key, then the others for the same thing. A plural can be another: pepper is a spice, and peppers are not. */
export const keysOfSameThing = (reference: ReferenceData, key: string): readonly string[] => knownKeys(reference)(key);
