import {cleanLine} from './cleanLine';
import type {IsKnownName} from './item';
import {isKnownItem} from './readItem';
import {anyOf} from './words';

const FACT = new RegExp(
    `^(?:${[
        `${anyOf('serves servings makes yields? calories')}:? (?:about )?\\d.{0,20}`,
        `${anyOf('prep preparation cook cooking baking total')}(?: time:?|:) \\d.{0,20}`,
        '(?:[\\d./]{1,3}x ?){2,4}',
        '(?:jump to|print|save|pin) recipe',
    ].join('|')})$`,
    'i',
);
/** Method is also a brand, so these head the steps only where one follows. */
const METHOD = new RegExp(`^#* ?${anyOf('method instructions directions steps preparation')}:?$`, 'i');
const VERB = anyOf(`
    preheat heat mix stir whisk beat bake boil simmer fry pour combine place melt chop slice season serve remove drain
    cook cover transfer sprinkle spread fold knead peel grease meanwhile
`);
/** Goods also begin with these verbs (stir fry veg, boil in the bag rice), but do not go on so. */
const STEP = new RegExp(
    `^(?:step \\d|preheat |${VERB},? (?:${anyOf('the an? until together everything well')} |(?:for|at) \\d))`,
    'i',
);
const isSentence = (text: string): boolean => /[.!]$/.test(text) && text.split(' ').length > 3;

/** Which lines came along with a recipe's ingredients: its servings, its times and its method. */
export function recipeTalkIn(lines: string[], isKnownName: IsKnownName): boolean[] {
    const texts = lines.map(cleanLine);
    const isStep = (text = ''): boolean => STEP.test(text) && !isKnownItem(text, isKnownName);
    const opensMethod = (text: string, next = ''): boolean => METHOD.test(text) && (isStep(next) || isSentence(next));
    const start = texts.findIndex((text, at) => isStep(text) || opensMethod(text, texts[at + 1]));
    return texts.map(
        (text, at) =>
            FACT.test(text) || at === start || (start >= 0 && at > start && (isStep(text) || isSentence(text))),
    );
}
