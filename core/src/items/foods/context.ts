import {measureOf} from '../../amounts/units';
import preparationWords from '../../reference/preparation-words.json';
import {bySpoon} from './kinds';
import {findFood, foodNamed} from './knownFoods';
import {type NamedFood, nameFood} from './naming';
import {type Role, type Word, wordsIn} from './words';

/** As much of an ingredient's amount as bears on which food it is. */
export type Measuring = 'teaspoon' | 'tablespoon' | 'can' | 'count' | 'other';

const MOST_WORDS_IN_A_REMARK = 3;
/** "Tomatoes, chopped" are not the tinned chopped tomatoes, where "milk, whole" is whole milk. */
const PREPARATION = new Set(preparationWords.filter(word => word !== 'whole' && word !== 'fresh'));
const SAYS_RAW = /^(?:fresh|ripe|finely|roughly|coarsely)$/;
const SAYS_JARRED = /^(?:jarred|roasted)$/;
const SAYS_FRESH = /^(?:fresh|chopped|minced|grated|sliced|diced|snipped|torn|peeled|lea(?:f|ves)|sprigs?|root|whole)/;

export function measuringOf(quantity: number | null, unit: string | null): Measuring {
    if (unit === null) {
        return quantity === null ? 'other' : 'count';
    }
    const {kind, size = 0} = measureOf(unit) ?? {};
    if (unit === 'pinch' || unit === 'dash' || (kind === 'volume' && size > 1 && size <= 5)) {
        return 'teaspoon';
    }
    return unit === 'can' ? 'can' : unit === 'tbsp' || unit === 'EL' ? 'tablespoon' : 'other';
}

const isOnly = (remark: Word[], roles: Role[]): boolean =>
    remark.some(({role}) => role !== 'idle') &&
    remark.every(({role}) => role === 'idle' || (role && roles.includes(role)));

/** True of a colour, and of whatever makes another name of the reference with the food: "oil (olive)". */
function namesKind(words: Word[], remark: Word[]): boolean {
    if (
        remark.length > MOST_WORDS_IN_A_REMARK ||
        remark.some(({key, role}) => role === 'link' || PREPARATION.has(key))
    ) {
        return false;
    }
    if (isOnly(remark, ['colour']) || isOnly(remark, ['tinned'])) {
        return !words.some(({role}) => role !== 'idle' && remark.some(word => word.role === role));
    }
    const after = findFood([...remark, ...words]);
    return (
        after?.rest.length === 0 &&
        after.words.includes(remark.at(-1) as Word) &&
        after.asked !== findFood(words)?.asked
    );
}

/** The name with those remarks that change what to buy. Several kinds, or a choice of them, are only examples. */
export function withRemarks(words: Word[], remarks: Word[][]): Word[] {
    const said = remarks.flat();
    const isWashed = said.some(({key}) => key === 'washed' || key === 'rinsed');
    const kinds = said.some(({role}) => role === 'or')
        ? []
        : remarks.filter(remark => !(isWashed && isOnly(remark, ['dried'])) && namesKind(words, remark));
    const changes = remarks.filter(
        remark => isOnly(remark, ['changing']) && !words.some(({key}) => key === remark[0]?.key),
    );
    const added = [...new Set([...changes, ...(kinds.length === 1 ? kinds : [])])].flat();
    return added.length > 0 ? [...added, ...words] : words;
}

/** "2 chopped tomatoes" and "fresh pineapple chunks" are no tins, and "1 pepper" is no spice. */
function asProduce(words: Word[], isCounted: boolean): Word[] {
    const food = findFood(words);
    if (isCounted && food?.bought.key === 'pepper') {
        return words.flatMap(word => (word.key === 'pepper' ? wordsIn('peppers') : word));
    }
    if (food?.bought.item.aisle !== 'canned' || words.some(({key}) => SAYS_JARRED.test(key))) {
        return words;
    }
    const isFresh = isCounted || food.words.at(-1)?.key !== food.ending || words.some(({key}) => SAYS_RAW.test(key));
    const plain = words.filter(({role}) => role !== 'idle');
    return isFresh && foodNamed(plain)?.asked.aisle === 'produce' ? plain : words;
}

/** The food that the words name when it is measured in this way, then any other that they could as well mean. */
export function foodsMeasured(words: Word[], remarks: Word[][], measuring: Measuring): NamedFood[] {
    if (measuring === 'can') {
        const isTinned = words.some(({role}) => role === 'tinned') || findFood(words)?.bought.item.aisle === 'canned';
        return [nameFood(isTinned ? words : [...wordsIn('canned'), ...words])];
    }
    const isCounted = measuring === 'count' && !remarks.some(remark => remark.some(({key}) => /^\d/.test(key)));
    const food = nameFood(asProduce(words, isCounted));
    const dried = measuring === 'teaspoon' || measuring === 'tablespoon' ? bySpoon(food.kind) : undefined;
    if (!dried || [words, ...remarks].some(clause => clause.some(({key}) => SAYS_FRESH.test(key)))) {
        return [food];
    }
    const both = [food, nameFood(wordsIn(dried))];
    return measuring === 'teaspoon' ? both.reverse() : both;
}
