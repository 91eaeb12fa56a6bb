import {type Aisle, FOOD_AISLES, type ReferenceData, type ReferenceItem} from '../reference';
import ingredientWords from '../reference/ingredient-words.json';
import {type Clue, type ClueKind, cluesIn} from './clues';
import {wordsOf} from './words';

/** Above zero speaks against food. */
const WEIGHTS: Record<ClueKind, number> = {
    nonFood: 9,
    nonFoodBrand: 8,
    nonFoodThing: 2,
    nonFoodHint: 2,
    sharedBrand: 2,
    nonFoodVague: 0.4,
    foodVague: -0.5,
    foodThing: -1,
    food: -3,
};
const HEAD_WEIGHTS = {nonFood: 3.5, food: -3.5, flavour: -2};
/** Soaps and pet foods list many foods, so more of them say no more. */
const MOST_FOR_FOOD = -4;
/** Doses and watts. */
const NON_FOOD_MEASURE = /\d ?(?:mg|mcg|µg|iu)\b|\dw\b(?!\/)/i;
const MEASURE_WEIGHT = 5;
/** Words that end a name and place it, though they are no items: banana extract is not among the fruit. */
const LAST_WORDS: Partial<Record<Aisle, string>> = ingredientWords.lastWords;

/** Shelf names often end in a scent or flavour, as in "vitamins, mixed berry", so those come last as head nouns. */
function headWeight(clues: Clue[]): number {
    const things = clues.filter(({kind}) => kind === 'foodThing' || kind === 'nonFoodThing');
    const head = things.find(({item}) => item?.aisle !== 'produce' && item?.aisle !== 'spices');
    if (head) {
        return head.kind === 'foodThing' ? HEAD_WEIGHTS.food : HEAD_WEIGHTS.nonFood;
    }
    return clues[0]?.kind === 'foodThing' ? HEAD_WEIGHTS.flavour : 0;
}

function sum(weights: number[]): number {
    return weights.reduce((total, weight) => total + weight, 0);
}

function speaksForFood(clues: Clue[], name: string): boolean {
    const weights = clues.map(({kind}) => WEIGHTS[kind]);
    const against = sum(weights.filter(weight => weight > 0)) + (NON_FOOD_MEASURE.test(name) ? MEASURE_WEIGHT : 0);
    const forFood = Math.max(MOST_FOR_FOOD, sum(weights.filter(weight => weight < 0)));
    return against + forFood + headWeight(clues) <= 0;
}

/** For a name that is not in the reference. With nothing to go on, it is food. */
export function looksLikeFood(reference: ReferenceData, name: string): boolean {
    return speaksForFood(cluesIn(reference, name), name);
}

function headItem(clues: Clue[], isFood: boolean): ReferenceItem | undefined {
    return clues.find(({item}) => item?.isFood === isFood)?.item;
}

/** The item that a name's head noun is, on the side of the shop where the name belongs: cod, for smoked cod loin. */
export function guessItem(reference: ReferenceData, name: string): ReferenceItem | undefined {
    const clues = cluesIn(reference, name);
    return headItem(clues, speaksForFood(clues, name));
}

/** The aisle of that item, unless the name says that it is frozen or canned. */
export function guessAisle(reference: ReferenceData, name: string): ReferenceItem['aisle'] | undefined {
    const clues = cluesIn(reference, name);
    const isFood = speaksForFood(clues, name);
    if (isFood && /^frozen /i.test(name)) {
        return 'frozen';
    }
    if (isFood && /^(?:canned|tinned) /i.test(name)) {
        return 'canned';
    }
    const last = wordsOf(name).at(-1) ?? '';
    const isBare = isFood && !clues[0]?.item?.name.toLowerCase().endsWith(last);
    const byForm = FOOD_AISLES.find(aisle => isBare && LAST_WORDS[aisle]?.split(' ').includes(last));
    return byForm ?? headItem(clues, isFood)?.aisle;
}
