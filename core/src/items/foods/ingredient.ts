import pluralize from 'pluralize';
import {remembering} from '../../helpers/caching';
import lists from '../../reference/ingredient-words.json';
import {foodsMeasured, type Measuring, measuringOf, withRemarks} from './context';
import {findFood, foodNamed} from './knownFoods';
import {type NamedFood, nameFood} from './naming';
import {beforeRemark, inStateOf, namesSomething, sidesOf} from './sides';
import {type Word, wordsIn} from './words';

/** The amount helps where it is given: a teaspoon of coriander is ground, and a can of tomatoes is not fresh. */
export interface IngredientText {
    name: string;
    note?: string | null;
    quantity?: number | null;
    unit?: string | null;
}

/** One thing that is needed: the food to buy, then the others that would do. */
export type FoodChoice = readonly [NamedFood, ...NamedFood[]];

/** Past the longest name and the telling part of a note. The search among the words would be slow on more. */
const MOST_CHARACTERS = 200;
const BRACKETS = /\(([^()]*)\)|\[([^[\]]*)\]/g;
const CLAUSE_BREAK = /[;:()|]|,(?!\d)| [-–—] | \*(?=[a-z])/i;
const HEADING = new RegExp(
    `^(?:for |to (?!taste|your|serve|garnish)|(?:the )?(?:${lists.headings.replace(/ /g, '|')})$)|:$`,
    'i',
);
const OFFERS_ANOTHER = /^(?:or|sub|substitute)$/;
/** The note of "juice of 2 limes" and "1 lemon, zested". */
const ONLY_A_PART = /^(?:finely )?(?:grated )?(juice|zest)(?:e?d)?(?: only)?$/i;
const TAP =
    /^(?:(?:ice|pasta|cooking|starchy|reserved|soaking|drinking|running|simmering|just|just-boiled)[ -])*water$/i;

/** What stands in brackets comes after the rest. */
function clausesOf(text: string): Word[][] {
    const inside: string[] = [];
    const outside = text.slice(0, MOST_CHARACTERS).replace(BRACKETS, (_, round = '', square = '') => {
        inside.push(round + square);
        return ' ';
    });
    return [outside, ...inside]
        .flatMap(part => part.split(CLAUSE_BREAK))
        .map(wordsIn)
        .filter(words => words.length > 0);
}

/** "Bone-in, skin-on chicken" and "red, yellow, or green peppers" have commas inside the name. */
function joined(clauses: Word[][]): Word[] {
    return clauses.flatMap((words, at) =>
        at < clauses.length - 1 && words.at(-1)?.role === 'colour' ? [...words, ...wordsIn('or')] : words,
    );
}

/**
 * The foods that the remarks offer in place of the first: "or 2 tbsp capers", "(corn or flour)" after tortillas, and
 * "fennel or zucchini" after eggplant. "Or more to taste" offers none.
 */
function offeredIn(remarks: Word[][], first: Word[]): NamedFood[] {
    const isOffer = (remark: Word[]): boolean => OFFERS_ANOTHER.test(remark[0]?.key ?? '');
    const own = remarks.some(remark => isOffer(remark) || remark.some(({role}) => role === 'or')) && findFood(first);
    const noun = own ? own.words.slice(-1) : [];
    return (own === false ? [] : remarks).flatMap(remark => {
        const words = isOffer(remark) ? remark.slice(1) : remark;
        const sides = words[0]?.role === 'link' ? [] : sidesOf(beforeRemark(words), 'or');
        return sides.flatMap(side => {
            const said = side.filter(({role}) => role !== 'idle');
            const food = said.some(({role}) => !role) ? findFood(side) : undefined;
            if (said.length > 0 && said.length >= (food?.words.length ?? 0) && own && foodNamed([...said, ...noun])) {
                return nameFood([...said, ...noun]);
            }
            const isOffered =
                isOffer(remark) || (food?.rest.length === 0 && own && food.asked.aisle === own.asked.aisle);
            return food && isOffered ? nameFood(inStateOf(first, side)) : [];
        });
    });
}

function choiceOf(words: Word[], remarks: Word[][], measuring: Measuring): NamedFood[] {
    const sides = sidesOf(words, 'or');
    const foods = [
        ...sides.flatMap(side => foodsMeasured(withRemarks(side, remarks), remarks, measuring)),
        ...offeredIn(remarks, sides[0] ?? []),
    ];
    if (!foods.some(({isKnown}) => isKnown)) {
        return [nameFood(words)];
    }
    return [...foods.filter(({isKnown}) => isKnown), ...foods.filter(({isKnown}) => !isKnown)].filter(
        (food, at, all) => all.findIndex(({kind}) => kind === food.kind) === at,
    );
}

/** "Lemon and herb seasoning" is one food, since "herb seasoning" is none by itself. */
function choicesOf(words: Word[], remarks: Word[][], measuring: Measuring): NamedFood[][] {
    const sides = sidesOf(words, 'and');
    // A count is of the pair, not of each.
    const each = sides.map(side =>
        choiceOf(side, remarks, sides.length > 1 && measuring === 'count' ? 'other' : measuring),
    );
    const [first, second] = each[0] ?? [];
    if (each.length === 1) {
        // Written "salt/pepper".
        return first && second?.kind === 'Black pepper' && /salt$/i.test(first.kind) ? [[first], [second]] : each;
    }
    return each.every(([food]) => food?.isKnown && !food.isCompound)
        ? each.filter(([food], at) => each.findIndex(([other]) => other?.name === food?.name) === at)
        : [choiceOf(words, remarks, measuring)];
}

const isOnTap = ({name}: NamedFood): boolean => TAP.test(name);

/** "Water mixed with 1 tbsp cornflour" is the cornflour. */
function mixedIn(words: Word[]): Word[] | undefined {
    const at = words.findIndex(({key}) => key === 'with');
    const mixed = beforeRemark(words.slice(at + 1));
    return at > 0 && findFood(mixed) && isOnTap(nameFood(words.slice(0, at))) ? mixed : undefined;
}

function foodsIn(name: string, note: string, measuring: Measuring): FoodChoice[] {
    if (measuring === 'other' && note === '' && HEADING.test(name)) {
        return [];
    }
    const part = ONLY_A_PART.exec(note)?.[1];
    const ofPart = part ? foodsIn(`${pluralize.singular(name)} ${part}`, '', measuring) : [];
    if (ofPart[0]?.[0].part) {
        return ofPart;
    }
    const clauses = [...clausesOf(name), ...clausesOf(note)];
    const main = Math.max(0, clauses.findIndex(namesSomething));
    const words = joined(clauses.slice(0, main + 1));
    return choicesOf(
        mixedIn(clauses.slice(0, 2).flat()) ?? beforeRemark(words),
        clauses.slice(main + 1),
        measuring,
    ).flatMap(([food, ...others]): FoodChoice[] =>
        food && !isOnTap(food) ? [[food.name ? food : {...food, name}, ...others.filter(each => !isOnTap(each))]] : [],
    );
}

const read = remembering((key): readonly FoodChoice[] => {
    const [measuring, name = '', note = ''] = key.split('\n');
    return foodsIn(name, note, measuring as Measuring);
});

/** What an ingredient asks for, by the reference alone. Nothing for a heading or tap water. Callers share the result. */
export function readIngredient({name, note, quantity = null, unit = null}: IngredientText): readonly FoodChoice[] {
    return read([measuringOf(quantity, unit), name.replace(/\n/g, ' '), note?.replace(/\n/g, ', ') ?? ''].join('\n'));
}

export const isTapWater = (name: string): boolean => /water/i.test(name) && readIngredient({name}).length === 0;
