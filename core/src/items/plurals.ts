import pluralize from 'pluralize';
import {remembering} from '../helpers/caching';

/**
 * The key, then what it may be in the other number. Inflecting what is sought spares inflecting every known name.
 * The plain endings cover what pluralize gets wrong (cookies, chillies, mangoes) or will not count (cheeses).
 */
export const numberForms = remembering((key): readonly string[] => {
    const forms = [key, pluralize.singular(key), pluralize.plural(key)];
    if (/[^s]s$/.test(key)) {
        forms.push(key.slice(0, -1));
    }
    const stem = /^(.*[io])(?:e?s)?$/.exec(key)?.[1];
    if (stem) {
        forms.push(stem, `${stem}s`, `${stem}es`);
    }
    if (!key.endsWith('s')) {
        forms.push(`${key}s`);
    }
    return [...new Set(forms)];
});
