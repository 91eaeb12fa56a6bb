import {findFood, foodNamed} from './knownFoods';
import {textOf, type Word} from './words';

/** The reference has it as an item, since shops sell the pair. A recipe means each. */
const PAIR = 'Salt and pepper';
const REACH = [1, 2, 3];

/** True of the "and" in "sweet and sour sauce", and of the "on" in "corn on the cob". */
function isInsideName(words: Word[], at: number): boolean {
    return REACH.some(
        back =>
            back <= at &&
            REACH.some(on => {
                const food = at + on < words.length ? foodNamed(words.slice(at - back, at + on + 1)) : undefined;
                return food !== undefined && food.asked.name !== PAIR;
            }),
    );
}

/** False of "large, ripe", which still waits for its noun. */
export const namesSomething = (words: Word[]): boolean =>
    words.some(({role}) => !role) || findFood(words) !== undefined;

/** "Butter for the tin" is butter. A link before the food is only talk: "to taste salt". */
export function beforeRemark(words: Word[]): Word[] {
    const end = words.findIndex(
        ({role}, at) => role === 'link' && namesSomething(words.slice(0, at)) && !isInsideName(words, at),
    );
    const start = words.findIndex(({role}) => role !== 'link' && role !== 'idle');
    return words.slice(0, end < 0 ? undefined : end).filter(({role}, at) => role !== 'link' || at > start);
}

/** Gives "chicken" its noun in "chicken or beef stock", and leaves "honey" alone in "honey or maple syrup". */
function completed(side: Word[], next: Word[]): Word[] {
    const last = side.at(-1) as Word;
    const endings = next.some(({key}) => key === last.key) ? [] : next.slice(1).map((_, at) => next.slice(at + 1));
    const shared = endings.find(ending => foodNamed([last, ...ending]) ?? foodNamed([...side.slice(-2), ...ending]));
    if (shared) {
        return [...side, ...shared];
    }
    const food = findFood(next);
    if (!namesSomething(side)) {
        const noun = food?.words ?? next;
        return [
            ...side,
            ...noun.slice(
                Math.max(
                    0,
                    noun.findIndex(({role}) => !role),
                ),
            ),
        ];
    }
    // "Plum or apricot jam": the one stands where the other does.
    const [own, other] = [findFood(side), next.length === 2 ? foodNamed(next.slice(0, 1)) : undefined];
    const aisle = own?.words.length === 1 ? own.asked.aisle : undefined;
    const isParallel = aisle && aisle === other?.asked.aisle && food && aisle !== food.asked.aisle;
    return isParallel && endings[0] ? [...side, ...endings[0]] : side;
}

/** Gives "turkey" its state in "ground beef or turkey". */
export function inStateOf(first: Word[], side: Word[]): Word[] {
    const state = first.filter(({role}) => role === 'ground' || role === 'dried');
    return state.length > 0 && foodNamed([...state, ...side]) ? [...state, ...side] : side;
}

/** The names on either side of each "and" or "or", with the words that they share. */
export function sidesOf(words: Word[], joiner: 'and' | 'or'): Word[][] {
    const sides: Word[][] = [[]];
    words.forEach((word, at) =>
        word.role === joiner && !isInsideName(words, at) ? sides.push([]) : sides.at(-1)?.push(word),
    );
    if (sides.length === 1) {
        return sides;
    }
    const whole = sides.reduceRight<Word[][]>((later, side) => {
        const next = later[0];
        if (joiner === 'and' && next && side.every(({role}) => role === 'idle')) {
            return [[...side, ...next], ...later.slice(1)];
        }
        // "Butter and a little extra", "lemon zest and juice".
        const isEmpty = side.length === 0 || (!next && (!namesSomething(side) || textOf(side) === 'juice'));
        return isEmpty ? later : [next ? completed(side, next) : side, ...later];
    }, []);
    return whole.length > 0 ? whole.map(side => inStateOf(whole[0] ?? [], side)) : [words];
}
