import {BUNDLED_REFERENCE} from '../reference';
import {lazy} from '../helpers/caching';
import {choiceOfSpelling, type ItemChoice} from './matcher';
import {nameKeyOf} from './names';
import {findSpelling, spellingAsWritten, spellingsOf} from './spellings';

const choicesById = lazy(
    () =>
        new Map(
            spellingsOf(BUNDLED_REFERENCE)
                .map(choiceOfSpelling)
                .map(choice => [choice.id, choice]),
        ),
);

/** The first call hashes every name in the reference, which is too slow for a phone. */
export function referenceItemById(id: string): ItemChoice | undefined {
    return choicesById().get(id);
}

export function isReferenceName(name: string): boolean {
    const key = nameKeyOf(name);
    return spellingAsWritten(BUNDLED_REFERENCE, key)?.key === key;
}

/** True of "decaf" and "decaf coffee". */
export function isSameReferenceItem(name: string, other: string): boolean {
    const [first, second] = [name, other].map(each => findSpelling(BUNDLED_REFERENCE, nameKeyOf(each))?.item);
    return first !== undefined && first === second;
}
