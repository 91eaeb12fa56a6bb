import type {Aisle, ReferenceData} from '../reference';
import {lazy, oncePer} from '../helpers/caching';
import {catalogItemIdOf, nameKeyOf, withCapital} from './names';
import {numberForms} from './plurals';
import {spellingAsWritten, findSpelling, keysOfSameThing, namesOf, type Spelling} from './spellings';

export interface ItemChoice {
    id: string;
    name: string;
    isFood: boolean;
}

/** A row of a home's catalog. */
export interface KnownItem extends ItemChoice {
    nameKey: string;
    hidden: boolean;
    aisle?: Aisle | null;
}

export type Matcher = (text: string) => ItemChoice | undefined;

export const choiceOfSpelling = oncePer(({name, item}: Spelling): ItemChoice => ({
    id: catalogItemIdOf(name),
    name: withCapital(name),
    isFood: item.isFood,
}));

/** Where the reference lists both mangoes and mangos, the first stands for both, so that they share an id. */
function inFirstNumber(reference: ReferenceData, spelling: Spelling): Spelling {
    const forms = numberForms(spelling.key);
    const first = namesOf(spelling.item)
        .map(nameKeyOf)
        .find(key => forms.includes(key));
    return spellingAsWritten(reference, first ?? spelling.key) ?? spelling;
}

export function createMatcher(reference: ReferenceData, catalog: readonly KnownItem[]): Matcher {
    const rowsByKey = lazy(() => {
        const rows = new Map<string, KnownItem>();
        catalog.forEach(row => rows.set(row.nameKey, row));
        return rows;
    });

    function relatedRow(key: string): KnownItem | undefined {
        return keysOfSameThing(reference, key)
            .map(form => rowsByKey().get(form))
            .find(Boolean);
    }

    return text => {
        const key = nameKeyOf(text);
        if (key === '') {
            return undefined;
        }
        const row = rowsByKey().get(key) ?? relatedRow(key);
        if (row) {
            return {id: row.id, name: row.name, isFood: row.isFood};
        }
        const spelling = findSpelling(reference, key);
        return spelling && choiceOfSpelling(inFirstNumber(reference, spelling));
    };
}
