import type {Aisle} from '../../reference';
import lists from '../../reference/ingredient-words.json';
import {withCapital} from '../names';
import type {Spelling} from '../spellings';
import {findFood, foodNamed, type KnownFood} from './knownFoods';
import {keyOf, type Role, type State, textOf, type Word} from './words';

/** What is taken from the item that is bought. The ingredient's amount is of this: 2 tbsp of juice, 3 yolks. */
export type FoodPart = 'juice' | 'zest' | 'yolk' | 'white';

/** The state in which the ingredient is measured, where its item's name does not say it: 2 cups of cooked rice. */
export type FoodForm = Exclude<State, 'ground'>;

/** One food, by the reference alone. */
export interface NamedFood {
    /** What to put on a list. */
    name: string;
    /** The reference's name for what was asked for, or else the stem of the name. */
    kind: string;
    /** For a name that the reference lacks, the food that it is a variety of: Salmon, for Coho salmon. */
    general?: string;
    /** Its name joins two foods, as "herb seasoning" does. */
    isCompound?: boolean;
    /** The name is, or ends in, a food of the reference. */
    isKnown: boolean;
    part: FoodPart | null;
    form: FoodForm | null;
}

const FRESH: Aisle[] = ['produce', 'meat', 'seafood'];
/** The aisles in which a state makes another product: dried apples, but not dried pasta. */
const SOLD_APART: Partial<Record<Role, Aisle[]>> = {
    cooked: [],
    dried: [...FRESH, 'canned'],
    tinned: FRESH,
    frozen: FRESH,
    ground: ['produce', 'meat'],
};
const FORMS: FoodForm[] = ['cooked', 'dried', 'tinned', 'frozen'];
const PARTS = new Map<string, FoodPart>([
    ['juice', 'juice'],
    ['zest', 'zest'],
    ['peel', 'zest'],
    ['rind', 'zest'],
    ['twist', 'zest'],
    ['yolks', 'yolk'],
    ['whites', 'white'],
]);
/** Whatever stands before one of these says what it is made from: almond flour is no flour. */
const MADE_FROM = new Set(lists.madeFrom.split(' '));
const MOST_WORDS = 4;

/** The same for a name in either number. */
const stemOf = (name: string): string => keyOf(name).replace(/(?:ie|y|e)?s?$/, '');

/** The writer's own word (aubergine), unless it only adds to the everyday one (garlic cloves, all-purpose flour). */
function everydayName({name, item}: Spelling): string {
    const words = keyOf(name).split(' ');
    const isLonger = keyOf(item.name)
        .split(' ')
        .every(word => words.includes(word));
    return isLonger || words.length > MOST_WORDS ? item.name : withCapital(name);
}

/** "Dried" goes unsaid of pasta, and "chopped" of anything. */
const isSaidOf = ({bought}: KnownFood, {role}: Word): boolean =>
    (role && SOLD_APART[role]?.includes(bought.item.aisle)) ?? true;

const isFood = (word: Word): boolean => !word.role && foodNamed([word]) !== undefined;

/** Neither a food nor something done to one, so most likely a variety, a place or a maker. */
const isProperWord = (word: Word): boolean => !word.role && !isFood(word) && !/ed$/.test(word.key);

function partOf({bought: {item}, ending}: KnownFood): FoodPart | null {
    return ((item.aisle === 'produce' || item.name === 'Eggs') && PARTS.get(ending)) || null;
}

const isVague = ({words, ending}: KnownFood): boolean => words.length === 1 && MADE_FROM.has(ending);

/** A food of the reference, with more said of it than the reference has a name for. */
function ownItem(food: KnownFood, words: Word[], said: Word[]): Omit<NamedFood, 'part' | 'form'> {
    const last = food.words.at(-1) as Word;
    const before = words.filter(word => word !== last && (said.includes(word) || food.words.includes(word)));
    const text = food.isAsWritten
        ? textOf([...before, {...last, text: food.ending}])
        : `${textOf(said)} ${food.bought.key}`;
    const isTitleCase = last.text !== last.text.toLowerCase();
    const name = withCapital((isTitleCase ? text.toLowerCase() : text).replace(/\b(?:cans?|tins?)\b/, 'canned'));
    const isVariety = said.every(word => word.role === 'colour' || word.role === 'frozen' || isProperWord(word));
    return {
        name,
        kind: stemOf(name),
        general: isVariety && !isVague(food) ? food.asked.name : undefined,
        isCompound: said.some(isFood),
        isKnown: true,
    };
}

/** Without a maker's name, which is a run of capitals, or whatever else makes the name too long to be a shop's. */
function withoutMaker(food: KnownFood, said: Word[]): Word[] {
    const proper = said.filter(isProperWord);
    const capitals = proper.filter(({text}) => /^[A-Z]/.test(text));
    const tooMany = said.some(isFood) ? 0 : Math.max(0, said.length + food.words.length - MOST_WORDS);
    const dropped = capitals.length > 1 && !isVague(food) ? capitals : proper.slice(0, tooMany);
    return said.filter(word => !dropped.includes(word));
}

function unknownFood(words: Word[]): NamedFood {
    const first = words.findIndex(({role}) => role !== 'idle' && role !== 'cooked');
    const kept = words.slice(Math.max(first, 0));
    while (kept.length > 1 && kept.at(-1)?.role === 'idle' && /ed$|ly$/.test(kept.at(-1)?.key ?? '')) {
        kept.pop();
    }
    const name = withCapital(textOf(kept));
    return {name, kind: stemOf(name), isKnown: false, part: null, form: null};
}

/** The one food that the words name. */
export function nameFood(words: Word[]): NamedFood {
    const food = findFood(words);
    if (!food) {
        return unknownFood(words);
    }
    const part = partOf(food);
    const unsaid = food.bought.item.aisle === 'alcohol' ? [] : food.rest.filter(word => !isSaidOf(food, word));
    const form = FORMS.find(each => unsaid.some(({role}) => role === each)) ?? null;
    const said = withoutMaker(
        food,
        food.rest.filter(word => isSaidOf(food, word)),
    );
    return said.length === 0 || part
        ? {name: everydayName(food.bought), kind: food.asked.name, isKnown: true, part, form}
        : {...ownItem(food, words, said), part, form};
}
