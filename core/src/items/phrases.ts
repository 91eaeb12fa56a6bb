import {numberForms} from './plurals';
import {wordsOf} from './words';

/** From lists of phrases, with commas between, each with its value. */
export function byPhrase<Value>(lists: readonly (readonly [string, Value])[]): Map<string, Value> {
    const values = new Map<string, Value>();
    lists.forEach(([list, value]) => list.split(', ').forEach(phrase => values.set(phrase, value)));
    return values;
}

/** The longest phrase that ends latest, since English names the thing last: cherry tomatoes are tomatoes. */
export function lastPhraseIn<Value>(name: string, values: ReadonlyMap<string, Value>): Value | undefined {
    const words = wordsOf(name);
    for (let end = words.length - 1; end >= 0; end--) {
        const endings = numberForms(words[end] ?? '');
        for (let start = 0; start <= end; start++) {
            const phrases = endings.map(ending => [...words.slice(start, end), ending].join(' '));
            const value = phrases.map(phrase => values.get(phrase)).find(Boolean);
            if (value) {
                return value;
            }
        }
    }
    return undefined;
}
