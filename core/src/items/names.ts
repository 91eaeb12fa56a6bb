import {v5 as uuidV5} from 'uuid';

const CATALOG_NAMESPACE = '37436e19-991e-493e-b7fb-8034886b414f';

export const ITEM_NAME_LENGTH = 60;
export const NOTE_LENGTH = 120;

export function tidyName(name: string): string {
    return name.normalize('NFC').trim().replace(/\s+/g, ' ');
}

export function nameKeyOf(name: string): string {
    return tidyName(name).toLowerCase();
}

/** Derived from the name, so that two offline phones that create "Tahini" create one item. */
export function catalogItemIdOf(name: string): string {
    return uuidV5(nameKeyOf(name), CATALOG_NAMESPACE);
}

/** Leaves "iPhone cable" alone, and letters such as ß whose capital would change the name's key. */
export function withCapital(name: string): string {
    const capitalised = name.charAt(0).toUpperCase() + name.slice(1);
    const [firstWord = ''] = name.split(' ', 1);
    return firstWord === firstWord.toLowerCase() && nameKeyOf(capitalised) === nameKeyOf(name) ? capitalised : name;
}
