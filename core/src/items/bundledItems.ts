import {BUNDLED_REFERENCE} from '../reference';
import {lazy} from '../helpers/caching';
import {choiceOfSpelling, type ItemChoice} from './matcher';
import {nameKeyOf} from './names';
import {spellingAsWritten, spellingsOf} from './spellings';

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
