import type {ReferenceData, ReferenceItem} from '../reference';
import foodWords from '../reference/clues/food-words.json';
import brands from '../reference/clues/non-food-brands.json';
import keywords from '../reference/clues/non-food-keywords.json';
import {lazy} from '../helpers/caching';
import {numberForms} from './plurals';
import {spellingAsWritten} from './spellings';
import {wordsOf} from './words';

const PHRASES = {
    /** Settles it wherever it stands: shampoo. */
    nonFood: keywords.certain,
    /** Settles it as the thing that is named: a cake rack, but not rack of lamb. */
    nonFoodThing: keywords.things,
    /** What a product is for or made of: face, silicone. */
    nonFoodHint: keywords.hints,
    /** Counts only when nothing speaks of food: bottle. */
    nonFoodVague: keywords.vague,
    nonFoodBrand: brands.certain,
    /** Also a plain word or a food brand: Dove. */
    sharedBrand: brands.shared,
    /** Said of food and little else: roasted. */
    food: foodWords.certain,
    foodThing: foodWords.things,
    /** Just as often a cosmetic's form or scent: cream, coconut. */
    foodVague: foodWords.vague,
};

export type ClueKind = keyof typeof PHRASES;

export interface Clue {
    kind: ClueKind;
    item?: ReferenceItem;
}

const LONGEST_PHRASE = 4;
const CLAUSE_BREAK = /[,;:()|]| [-–—] | (?:w\/|in|plus|from|by) | (?=for |with )/i;
const DRUG_NAME =
    /(?:azole|profen|fenac|cillin|mycin|tidine|tadine|rizine|dramine|caine|[ai]sone|thicone|statin|oxetine)$/;

const kindsByPhrase = lazy(() => {
    const kinds = new Map<string, ClueKind>();
    (Object.keys(PHRASES) as ClueKind[]).forEach(kind => PHRASES[kind].forEach(phrase => kinds.set(phrase, kind)));
    return kinds;
});

/** `forms` is a phrase as written, then in the other number. The lists outrank the reference, being made for this. */
function clueOf(reference: ReferenceData, forms: readonly string[]): Clue | undefined {
    const [written = ''] = forms;
    const item = forms.map(form => spellingAsWritten(reference, form)?.item).find(Boolean);
    // A phrase that is listed in the plural means only that: "green" is not greens, nor "pond" Pond's.
    const listed = forms
        .filter(form => form.length <= written.length)
        .map(form => kindsByPhrase().get(form))
        .find(Boolean);
    const kind = listed ?? (item && (item.isFood ? 'foodThing' : 'nonFoodThing'));
    return kind && {kind, item};
}

function longestPhraseEnding(reference: ReferenceData, words: string[]): {clue?: Clue; length: number} {
    const last = words.at(-1) ?? '';
    const endings = numberForms(last);
    for (let length = words.length; length > 0; length--) {
        const start = words.slice(-length, -1);
        const clue = clueOf(
            reference,
            endings.map(ending => [...start, ending].join(' ')),
        );
        if (clue) {
            return {clue, length};
        }
    }
    return {clue: DRUG_NAME.test(last) ? {kind: 'nonFood'} : undefined, length: 1};
}

/** "Almond Joy" is not made by Joy, and a "tray of eggs" is not a tray. */
function isOutOfPlace({kind}: Clue, start: number, nextWord: string | undefined): boolean {
    return kind === 'sharedBrand'
        ? start > 0
        : nextWord === 'of' && (kind === 'nonFoodThing' || kind === 'nonFoodVague');
}

/** Takes the longest phrases, so that the paper in "rice paper" is never seen by itself. */
function cluesOfClause(reference: ReferenceData, clause: string): Clue[] {
    const words = wordsOf(clause);
    const clues: Clue[] = [];
    for (let end = words.length; end > 0;) {
        const {clue, length} = longestPhraseEnding(reference, words.slice(Math.max(0, end - LONGEST_PHRASE), end));
        if (clue && !isOutOfPlace(clue, end - length, words[end])) {
            clues.push(clue);
        }
        end -= length;
    }
    return clues;
}

/**
 * The known words and phrases of a name, the likeliest to be its head noun first: English puts that at the end of the
 * first clause, as in "coconut milk shampoo for dry hair".
 */
export function cluesIn(reference: ReferenceData, name: string): Clue[] {
    return name.split(CLAUSE_BREAK).flatMap(clause => cluesOfClause(reference, clause));
}
