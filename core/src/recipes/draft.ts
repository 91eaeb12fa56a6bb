import {readAmount} from '../amounts';
import {plainDigits} from '../amounts/numbers';
import {newId} from '../helpers/ids';
import type {ItemIndex} from '../items';
import {type Payload, PAYLOAD_SCHEMAS} from '../model/protocol';
import {readItemLines, withTinCounted} from '../reading';

/** What the owner writes of a recipe, and who may read it. */
export type RecipeFields = Omit<Payload<'recipes', 'insert'>, 'id' | 'isPlaceholder'>;

type Line = NonNullable<RecipeFields['ingredients']>[number];

export type DraftLine = Record<'id' | 'name' | 'quantity' | 'unit' | 'note', string>;

/** A recipe as it stands in the editor: text as typed, right or wrong. */
export interface RecipeDraft extends Record<'name' | 'servings' | 'steps' | 'notes', string> {
    isShared: boolean;
    ingredients: DraftLine[];
}

/** Messages by field. An ingredient's are under `<its id>.<field>`. */
export type DraftProblems = Partial<Record<string, string>>;

const fieldsSchema = PAYLOAD_SCHEMAS.recipes.insert.omit({id: true, isPlaceholder: true});

function draftLineOf({id, name, quantity, unit, note}: Line): DraftLine {
    return {id, name, quantity: String(quantity ?? ''), unit: unit ?? '', note: note ?? ''};
}

export function draftOf({name, servings, steps, notes, visibility, ingredients}: Partial<RecipeFields>): RecipeDraft {
    return {
        name: name ?? '',
        servings: String(servings ?? ''),
        steps: steps ?? '',
        notes: notes ?? '',
        isShared: visibility === 'home',
        ingredients: ingredients?.map(draftLineOf) ?? [],
    };
}

/** Typed or pasted lines, as ingredients. */
export function readIngredients(text: string, index: ItemIndex): DraftLine[] {
    return readItemLines(text, index.knows).map(item => draftLineOf({id: newId(), ...withTinCounted(item)}));
}

/** Undefined while the quantity is not a number. */
export function quantityOf({quantity}: DraftLine): number | null | undefined {
    const read = readAmount(quantity);
    return 'quantity' in read ? read.quantity : undefined;
}

/** The fields to save, or else all that is wrong with them. */
export function readDraft(draft: RecipeDraft): {fields?: RecipeFields; problems: DraftProblems} {
    const problems: DraftProblems = {};
    const servings = plainDigits(draft.servings).trim();
    const parsed = fieldsSchema.safeParse({
        ...draft,
        servings: servings === '' ? null : Number(servings),
        visibility: draft.isShared ? 'home' : 'private',
        ingredients: draft.ingredients.map(line => {
            const amount = readAmount(line.quantity);
            if ('problem' in amount) {
                problems[`${line.id}.quantity`] = amount.problem;
            }
            return {...line, quantity: null, ...amount};
        }),
    });
    for (const {path, message} of parsed.error?.issues ?? []) {
        const [field, place, lineField] = path;
        const line = draft.ingredients[Number(place)];
        problems[line ? `${line.id}.${String(lineField)}` : String(field)] ??= message;
    }
    return {fields: Object.keys(problems).length === 0 ? parsed.data : undefined, problems};
}
