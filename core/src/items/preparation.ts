import preparationWords from '../reference/preparation-words.json';
import {remembering} from '../helpers/caching';
import {nameKeyOf, tidyName} from './names';

/** Well past an ingredient's longest name. Dropping words one by one from longer text would take quadratic time. */
const MAX_LENGTH = 200;
const PREPARATION = new Set(preparationWords);
const BRACKETS = /\([^()]*\)|\[[^[\]]*\]/g;
const REMARK =
    / (?:to taste|to serve|to garnish|as needed|if needed|as required|at room temperature|cut in|cut into|for|plus)(?: .*)?$/i;
const GRADE = /^(?:large|medium|small|jumbo|organic|free-range|boneless|skinless|grated) /i;
const TAP_WATER = /^(?:(?:hot|tap|ice|iced|plain|filtered|simmering|just-boiled|or) )*water$/;

function isPreparation(word: string | undefined): boolean {
    return word !== undefined && PREPARATION.has(word.toLowerCase());
}

function isJoiner(word: string | undefined): boolean {
    return word !== undefined && /^(?:and|or|of|&)$/i.test(word);
}

/**
 * Ever plainer names for an ingredient, starting with its own. Words go one at a time, because some belong to the
 * product: "fresh minced beef" is minced beef before it is beef.
 */
export const plainerNames = remembering((text): readonly string[] => {
    if (text.length > MAX_LENGTH) {
        return [tidyName(text)];
    }
    const clauses = text
        .replace(BRACKETS, ' ')
        .split(/[,;]/)
        .map(clause => tidyName(clause).replace(REMARK, '').split(' '));
    const words = clauses.find(clause => clause.some(word => word !== '' && !isPreparation(word))) ?? [];
    const names = [tidyName(text), words.join(' ')];
    while (words.length > 1 && (isPreparation(words.at(-1)) || isJoiner(words.at(-1)))) {
        words.pop();
        names.push(words.join(' '));
    }
    while (words.length > 1 && (isPreparation(words[0]) || isJoiner(words[0]))) {
        words.shift();
        names.push(words.join(' '));
    }
    return [...new Set(names)].filter(name => name !== '');
});

/** A word that leaves the food what it was, where "minced" or "crushed" can make another product of it. */
export function startsWithGrade(name: string): boolean {
    return GRADE.test(name);
}

export function isTapWater(name: string): boolean {
    return /water/i.test(name) && plainerNames(name).some(plainer => TAP_WATER.test(nameKeyOf(plainer)));
}
