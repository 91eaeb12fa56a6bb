import type {ReferenceData} from '../reference';
import {lazy} from '../helpers/caching';
import type {ItemChoice, KnownItem} from './matcher';
import {nameKeyOf} from './names';
import {numberForms} from './plurals';
import {findSpelling, withPlainApostrophes} from './spellings';

/** Gives each choice of one paste back, or the item that an earlier line created for the same thing. */
export function createPasteMemory(
    reference: ReferenceData,
    catalog: readonly KnownItem[],
): (choice: ItemChoice) => ItemChoice {
    const existing = lazy(() => new Set(catalog.map(({id}) => id)));
    const created = new Map<string, ItemChoice>();
    return choice => {
        const kind = findSpelling(reference, nameKeyOf(choice.name))?.item.name;
        const key = withPlainApostrophes(nameKeyOf(kind ?? choice.name));
        const forms = kind === undefined ? numberForms(key) : [key];
        const first = forms.map(form => created.get(form)).find(Boolean) ?? choice;
        created.set(key, first);
        return first === choice || existing().has(choice.id) ? choice : first;
    };
}
