import {knownUnit} from '../../amounts/units';
import {lazy, remembering} from '../../helpers/caching';
import lists from '../../reference/ingredient-words.json';
import preparationWords from '../../reference/preparation-words.json';

/** A food can be sold in these states, which make another product of some foods and not of others. */
const STATES = ['cooked', 'dried', 'tinned', 'frozen', 'ground'] as const;
export type State = (typeof STATES)[number];

/** What a word does where it is no part of a name that the reference has. */
export type Role =
    /** Says nothing of what to buy: chopped, large, sprigs, Heinz. */
    | 'idle'
    /** Makes another product of any food: gluten-free, smoked. */
    | 'changing'
    | 'colour'
    /** Starts a remark: for, with. */
    | 'link'
    | 'and'
    | 'or'
    | State;

/** A word, or a set phrase such as "low sodium". */
export interface Word {
    text: string;
    /** In lower case, with no hyphen or apostrophe. */
    key: string;
    role?: Role;
}

const ROLES: [Role, string[]][] = [
    ['idle', [...preparationWords, ...lists.idle.split(' '), ...lists.brands.split(' ')]],
    ['changing', lists.changing.split(' ')],
    ['colour', lists.colours.split(' ')],
    ['link', lists.links.split(' ')],
    ['and', ['and']],
    ['or', ['or']],
    ['cooked', ['cooked', 'leftover', 'steamed', 'boiled']],
    ['dried', ['dried', 'dry', 'dehydrated']],
    ['tinned', ['tinned', 'canned', 'can', 'cans', 'tin', 'tins']],
    ['frozen', ['frozen']],
    ['ground', ['ground']],
];
const ENDINGS = [
    ['s', ''],
    ['es', ''],
    ['ies', 'y'],
    ['ves', 'f'],
    ['', 's'],
    ['y', 'ies'],
    ['f', 'ves'],
    ['o', 'oes'],
    ['i', 'ies'],
    ['h', 'hes'],
] as const;
const LONGEST_PHRASE = 3;
const NUMBER = /^[\d.¼-¾⅐-⅞]/;
const ADVERB = /[^lp]ly$/;
const TRADE_MARK = /[®™]|^[A-Z].*['’]s$/;
const SIGNS: [RegExp, string][] = [
    [/\band\/or\b|([a-z]{2}) ?\/ ?(?=[a-z]{2})/gi, '$1 or '],
    [/\bw\//gi, 'with '],
    [/[&+]/g, ' and '],
    [/% fat\b/gi, '%'],
];
/** A hyphen stays at the end of its word, so that the name can be put together again. */
const WORD = /[^\s\-–—"“”*!?()[\]]+-?/g;

const listed = lazy(
    () =>
        new Map(ROLES.flatMap(([role, texts]) => texts.map(text => [text.replace(/-/g, ' '), {text, role}] as const))),
);

/**
 * What a word may be in the other number. A name is sought in dozens of ways, which is too many for `numberForms` on a
 * phone, and the names of foods are regular.
 */
export const otherNumbers = remembering((key): readonly string[] =>
    ENDINGS.flatMap(([own, other]) => (key.endsWith(own) ? [key.slice(0, key.length - own.length) + other] : [])),
);

export const isState = (role: Role | undefined): boolean => STATES.some(state => state === role);

export const keyOf = (text: string): string =>
    text
        .toLowerCase()
        .replace(/['’‘®™]|[-.]$/g, '')
        .replace(/-/g, ' ');

const wordOf = remembering((text): Word => {
    const key = keyOf(text);
    const isIdle = key === '' || NUMBER.test(key) || ADVERB.test(key) || knownUnit(key) !== undefined;
    return {text, key, role: listed().get(key)?.role ?? (isIdle ? 'idle' : undefined)};
});

function withPhrasesJoined(words: Word[]): Word[] {
    const joined: Word[] = [];
    for (let at = 0; at < words.length; at++) {
        let word = words[at] as Word;
        let key = word.key;
        for (const [extra, next] of words.slice(at + 1, at + LONGEST_PHRASE).entries()) {
            key += ` ${next.key}`;
            const phrase = listed().get(key);
            word = phrase ? {...phrase, key} : word;
            if (phrase) {
                at += extra + 1;
                break;
            }
        }
        joined.push(word);
    }
    return joined;
}

/** The words of one clause. A maker's name runs from the start to its trade mark: "Old Mill® oats", "Rao's pesto". */
export function wordsIn(clause: string): Word[] {
    const plain = /[/&+%]/.test(clause)
        ? SIGNS.reduce((text, [sign, word]) => text.replace(sign, word), clause)
        : clause;
    const words = withPhrasesJoined((plain.match(WORD) ?? []).map(wordOf));
    const mark = words.findIndex(({text}) => TRADE_MARK.test(text));
    return words.map((word, at) =>
        at <= mark && (!word.role || word.role === 'colour') && /^[A-Z]/.test(word.text)
            ? {...word, role: 'idle'}
            : word,
    );
}

export const textOf = (words: readonly Word[]): string =>
    words
        .map(({text}) => text.replace(/[®™]/g, ''))
        .join(' ')
        .replace(/- /g, '-')
        .replace(/-$/, '');
