import {MAX_SERVINGS, recipeSchema} from '../model/entities';
import type {ItemIndex} from '../items';
import {readItem} from '../reading';
import {cleanLine, hasListMarker, linesOf} from '../reading/cleanLine';
import {isHeading} from '../reading/headings';
import {anyOf} from '../reading/words';
import {type RecipeDraft, readIngredients} from './draft';

type Part = 'opening' | 'ingredients' | 'steps' | 'notes';

/** Alone on its line, after an emoji at most, or before a colon or a dash and the start of its part. */
const heading = (words: string): RegExp =>
    new RegExp(
        `^[\\u200d-\\uffff ]{0,12}(?:the )?(?:${words})(?:(?: ?:| [-–—])(.*)| (\\(.*\\)|for (?:\\d|the ).*))?$`,
        'i',
    );
const HEADINGS: [Part, RegExp][] = [
    ['ingredients', heading("ingredients?(?: list)?|(?:what )?you(?: will|['’]ll)? need")],
    ['steps', heading('(?:cooking )?(?:method|directions|instructions)|steps|preparation|how to make(?: it| them)?')],
    ['notes', heading('(?:recipe )?(?:notes?|tips?)|nutrition(?: facts)?')],
];
const SERVINGS = /\b(?:serves|servings|portions|feeds):? (\d+)|\b(\d+) (?:servings|portions|people)\b/i;
/** A line for the notes that, unlike a heading, leaves the next line where it was. */
const FACT = new RegExp(
    `^(?:(?:serves|servings|portions|feeds|makes|yields?):? (?:about )?\\d|(?:for )?\\d+ (?:servings|portions|people)$|` +
        `(?:prep|preparation|cook|cooking|total|ready in)(?: time)?:? ?(?:about )?\\d|https?://|www\\.|source:|(?:note|tip)(?::| -) .)`,
    'i',
);
/** The labels of a web page's buttons, which are copied with it. */
const BUTTONS = /^(?:(?:jump to|print|pin|save|rate|share)(?: this)? (?:recipe|video)[ |·]{0,3}){1,6}$/i;
const VERB = anyOf(`
    add bake beat blend boil bring chop combine cook cut drain fry grease heat knead melt mix peel place pour preheat
    put rinse roast season serve sift simmer slice soak stir toss wash whisk
`);
const OF_A_SENTENCE = anyOf('the until into together everything it them mins? minutes');
const LEAD_IN = `(?:${anyOf('first then next now meanwhile')},? |${anyOf('in on using with')} an? [^,]{1,30}, )?`;
const INSTRUCTION = new RegExp(
    `^(?:step \\d|cream (?:the|together) |${LEAD_IN}${VERB} (?!of |for the )(?:.*\\b${OF_A_SENTENCE}\\b|.*\\.$))`,
    'i',
);
const STARTS_WITH_NUMBER = /^[\d½¼¾⅓⅔]/;
/** A step's number that was copied without its full stop: "1 Chop the onions." */
const STEP_NUMBER = /^\d\d? (?=[A-Z][a-z].*\.$)/;

/** Without the marks that make a heading stand out. */
const plain = (line: string): string => cleanLine(line.replace(/^#{1,6} /, '')).replace(/[*_]/g, '');

function isIngredient(text: string, index: ItemIndex): boolean {
    // "Slice the onions" reads as onions too.
    return !/^\w+ the /i.test(text) && index.matchIngredient(readItem(text, index.knows).name) !== undefined;
}

/** The first instruction after the last amount, or -1. */
function firstStepAmong(texts: string[], index: ItemIndex): number {
    const sentences = texts.map(text => text.replace(STEP_NUMBER, ''));
    const hasAmount = (text: string): boolean =>
        STARTS_WITH_NUMBER.test(text) && readItem(text, index.knows).quantity !== null;
    const lastAmount = Math.max(0, sentences.map(hasAmount).lastIndexOf(true));
    return sentences.findIndex((text, at) => at > lastAmount && INSTRUCTION.test(text) && !isIngredient(text, index));
}

/** Sorts the lines by their headings. Where a heading is missing, the lines themselves show where a part starts. */
function partsOf(lines: string[], index: ItemIndex): Record<Part, string[]> {
    const parts: Record<Part, string[]> = {opening: [], ingredients: [], steps: [], notes: []};
    const texts = lines.map(plain);
    const headings = texts.map(text => HEADINGS.find(([, pattern]) => pattern.test(text) && !FACT.test(text)));
    const isHeaded = (part: Part): boolean => headings.some(found => found?.[0] === part);
    const firstStep = isHeaded('steps') ? -1 : firstStepAmong(texts, index);
    let part: Part = isHeaded('ingredients') ? 'opening' : 'ingredients';
    for (const [at, line] of lines.entries()) {
        const text = texts[at] ?? '';
        const found = headings[at];
        if (found) {
            part = found[0];
            const [, start = '', remark] = found[1].exec(text) ?? [];
            parts[part].push(start.trim());
            parts.notes.push(remark?.replace(/^\((.*)\)$/, '$1') ?? '');
        } else {
            if (part === 'opening' && STARTS_WITH_NUMBER.test(text) && isIngredient(text, index)) {
                part = 'ingredients';
            }
            part = at === firstStep && part === 'ingredients' ? 'steps' : part;
            parts[part !== 'steps' && FACT.test(text) ? 'notes' : part].push(line);
        }
    }
    return parts;
}

/** An ingredient has no place for "For the sauce", so the notes say which ones it stood over. */
function groupsInWords(lines: string[], index: ItemIndex): string[] {
    const starts = lines.flatMap((line, at) => (isHeading(line, lines[at + 1]) ? [at] : []));
    const groups = starts.map((start, place) => {
        const under = readIngredients(lines.slice(start + 1, starts[place + 1]).join('\n'), index);
        return `${plain(lines[start] ?? '').replace(/:$/, '')}: ${under.map(({name}) => name).join(', ')}`;
    });
    return [...groups, ...lines.filter(line => /^for the [^:]+: \S/i.test(line))];
}

const joined = (...texts: string[]): string => texts.filter(Boolean).join('\n');

/**
 * Adds what was typed or pasted under the ingredients. A whole recipe also fills the steps, and the name and servings
 * where they are empty. Whatever has no field of its own goes to the notes.
 */
export function withRecipeText<Draft extends RecipeDraft>(draft: Draft, text: string, index: ItemIndex): Draft {
    const lines = linesOf(text).filter(line => line !== '' && !BUTTONS.test(line));
    const parts = partsOf(lines, index);
    const [first = '', second = ''] = lines;
    const isWhole = parts.steps.length > 0 || parts.notes.some(note => SERVINGS.test(note));
    const {name: firstName, quantity} = readItem(first, index.knows);
    const standsApart = FACT.test(plain(second)) || linesOf(text.trim())[1] === '' || hasListMarker(second);
    const looksLikeTitle =
        quantity === null && !/^[-•\d]|:$/.test(first) && (standsApart || !index.matchIngredient(firstName));
    if (isWhole && parts.opening.length === 0 && parts.ingredients[0] === first && looksLikeTitle) {
        parts.opening = parts.ingredients.splice(0, 1);
    }

    const title = plain(parts.opening[0] ?? '');
    const name = draft.name.trim() === '' && recipeSchema.shape.name.safeParse(title).success ? title : draft.name;
    const [, counted, counting] =
        SERVINGS.exec(
            parts.notes
                .filter(note => FACT.test(plain(note)))
                .map(plain)
                .join('\n'),
        ) ?? [];
    const count = Number(counted ?? counting);
    const servings =
        draft.servings.trim() === '' && count >= 1 && count <= MAX_SERVINGS ? String(count) : draft.servings;
    const saysOnlyServings = (note: string): boolean =>
        plain(note)
            .replace(SERVINGS, '$1$2')
            .replace(/ people$|\.$/, '') === servings;
    const ingredients = parts.ingredients.filter(Boolean);
    return {
        ...draft,
        name,
        servings,
        ingredients: [...draft.ingredients, ...readIngredients(ingredients.join('\n'), index)],
        steps: joined(draft.steps, ...parts.steps),
        notes: joined(
            draft.notes,
            ...parts.opening.slice(name === title ? 1 : 0),
            ...parts.notes.filter(note => !saysOnlyServings(note)),
            ...groupsInWords(ingredients, index),
        ),
    };
}
