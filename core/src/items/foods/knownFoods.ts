import {lazy, oncePer} from '../../helpers/caching';
import {type Aisle, BUNDLED_REFERENCE, type ReferenceItem} from '../../reference';
import lists from '../../reference/ingredient-words.json';
import facts from '../../reference/kinds.json';
import {namesOf, type Spelling, spellingAsWritten} from '../spellings';
import {generalsOf} from './kinds';
import {isState, keyOf, otherNumbers, type Word} from './words';

/** A food of the reference, found among the words of a name. */
export interface KnownFood {
    /** What the words ask for: Lime juice. */
    asked: ReferenceItem;
    /** What is bought for it: Limes. */
    bought: Spelling;
    isAsWritten: boolean;
    /** The words that named it, and the last of them in the number that the reference has. */
    words: Word[];
    ending: string;
    /** The other words, less those that say nothing more. */
    rest: Word[];
}

/** How many words before its last one a name is sought among. Each doubles the work. */
const MOST_BEFORE = 5;
const IMPLIED_IN: Partial<Record<Aisle, string>> = lists.implied;

export const spellingOf = (name: string): Spelling | undefined =>
    spellingAsWritten(BUNDLED_REFERENCE, name.toLowerCase());

const sources = lazy(
    () =>
        new Map(
            Object.entries(facts.boughtAs).flatMap(([source, phrases]) =>
                phrases.split(', ').map(phrase => [keyOf(phrase), source] as const),
            ),
        ),
);

const sourceOf = oncePer(({name}: ReferenceItem) => sources().get(keyOf(name)) ?? '');

/** The words of a food's other names and of its general foods, which add nothing to it: "brie cheese", "beef sirloin". */
const impliedWords = oncePer((item: ReferenceItem): Set<string> => {
    const names = [item, ...generalsOf(item.name).flatMap(name => spellingOf(name)?.item ?? [])].flatMap(namesOf);
    const keys = [...names, IMPLIED_IN[item.aisle] ?? ''].flatMap(name => keyOf(name).split(' '));
    return new Set(keys.flatMap(key => [key, ...otherNumbers(key)]));
});

/** The food that exactly these words name, in either number. */
export function foodNamed(words: Word[]): KnownFood | undefined {
    const start = words.slice(0, -1).reduce((text, {key}) => `${text}${key} `, '');
    const last = words.at(-1)?.key ?? '';
    const named = (ending: string): KnownFood | undefined => {
        const spelling = spellingAsWritten(BUNDLED_REFERENCE, start + ending);
        const source = sources().get(start + ending) ?? (spelling && sourceOf(spelling.item));
        const bought = source ? spellingOf(source) : spelling;
        // One word that is no food is more likely said of one: "baby", "plain".
        return bought && (bought.item.isFood || words.length > 1)
            ? {asked: (spelling ?? bought).item, bought, isAsWritten: !source, words, ending, rest: []}
            : undefined;
    };
    return named(last) ?? otherNumbers(last).map(named).find(Boolean);
}

/** Every choice among the words, in their order, the fullest first. */
function choicesAmong(words: Word[]): Word[][] {
    return words.reduceRight<Word[][]>((rests, word) => [...rests.map(rest => [word, ...rest]), ...rests], [[]]);
}

/** The fewer words left unexplained the better, then the longer name, then the more particular food. */
function costOf({rest, words, asked}: KnownFood): number {
    const unexplained = rest.reduce((sum, {role}) => sum + (isState(role) ? 1 : 2), 0);
    const named = words.filter(({role}) => role !== 'idle').length;
    return 100 * unexplained - 10 * named - words.length - generalsOf(asked.name).length / 10;
}

function search(words: Word[]): KnownFood | undefined {
    let best: KnownFood | undefined;
    for (let end = words.length - 1; end >= 0; end--) {
        const last = words[end] as Word;
        const after = words.slice(end + 1);
        // What describes a food may be written after it: "butter salted".
        const before = [...after.filter(({role}) => role && role !== 'idle'), ...words.slice(0, end)];
        for (const choice of choicesAmong(before.slice(-MOST_BEFORE))) {
            const food = foodNamed([...choice, last]);
            if (food) {
                const implied = impliedWords(food.asked);
                food.rest = words.filter(
                    word => word.role !== 'idle' && !food.words.includes(word) && !implied.has(word.key),
                );
                const isHead = !after.some(word => !word.role && food.rest.includes(word));
                best = isHead && (!best || costOf(food) < costOf(best)) ? food : best;
            }
        }
    }
    return best;
}

const found = oncePer((words: Word[]) => foodNamed(words) ?? search(words) ?? null);

/**
 * The food that the words are about. English names it last, so only words that describe may follow it. Its name may be
 * spread among the others, as Kalamata olives is in "kalamata pitted olives".
 */
export const findFood = (words: Word[]): KnownFood | undefined => found(words) ?? undefined;
