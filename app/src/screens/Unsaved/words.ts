import {
    type Day,
    type Fields,
    fieldsOf,
    formatAmount,
    type GroceryItem,
    type Home,
    type KitchenEntry,
    type MealPlace,
    type Offer,
    pick,
    type PlannedMeal,
    type Tables,
} from '@kitchen/core';
import {inPlainWords, subjectOf} from '../../services/sync/notices';
import {entryFieldsInWords, itemFieldsInWords, shopFieldsInWords} from '../../utils/words';
import {placeName, usualServingsInWords} from '../Planner/labels';

export interface OfferWords {
    title: string;
    reason: string;
    mine?: string;
    theirs?: string;
    /** The button that takes the offer up. */
    accept?: string;
}

const ACCEPT: Record<Offer['kind'], string | undefined> = {
    useMine: 'Use mine',
    addAgain: 'Add it',
    addMore: 'Add them',
    remove: 'Remove it',
    unbuy: 'Put it back',
    rewrite: 'Open my edit',
    withdraw: 'Try again',
    wait: undefined,
};

const joined = (...parts: unknown[]): string => parts.filter(Boolean).join(' · ');
const nameOf = ({edit, mine}: Offer, rows: Tables): string | undefined =>
    (edit.table === 'recipes' && rows.recipes[edit.payload.id]?.name) || subjectOf({...edit, seen: mine}, rows);

function lineInWords(
    {catalogItemId = '', quantity = null, unit = null, note, status}: Partial<GroceryItem>,
    rows: Tables,
): string {
    const goods = `${formatAmount(quantity, unit)} ${rows.catalogItems[catalogItemId]?.name ?? ''}`.trim();
    return joined(goods, note, status === 'bought' && 'Bought');
}

function mealInWords(meal: Partial<PlannedMeal> & Fields, rows: Tables, today: Day): string {
    const name = (meal.placeholder as Fields | undefined)?.name ?? rows.recipes[meal.recipeId ?? '']?.name ?? meal.name;
    return joined(
        name,
        meal.date && meal.slot && placeName(meal as MealPlace, today),
        meal.servings && `for ${meal.servings}`,
    );
}

/** What a row says, of what the lost change was about. */
function rowInWords({edit, standing}: Offer, row: Fields, rows: Tables, today: Day): string {
    switch (edit.table) {
        case 'groceryItems':
            return lineInWords(row, rows);
        case 'kitchenEntries': {
            const entry = {...standing, ...row} as KitchenEntry;
            const about = edit.op === 'delete' ? {amount: null, expiresAt: null} : fieldsOf(edit.payload);
            const isUsedUp = (standing as KitchenEntry | undefined)?.status === 'used_up';
            return entryFieldsInWords(entry, {...about, ...(isUsedUp && {status: entry.status})}, today);
        }
        case 'plannedMeals':
            return mealInWords(row, rows, today);
        case 'homes':
            return joined(
                'name' in edit.payload && row.name,
                'usualServings' in edit.payload && usualServingsInWords((row as Home).usualServings),
            );
        case 'catalogItems':
            return itemFieldsInWords(pick(row, Object.keys(edit.payload)), rows);
        case 'shops':
            return shopFieldsInWords(pick(row, ['name', ...Object.keys(edit.payload)]));
        case 'recipes':
            return 'visibility' in edit.payload ? (row.visibility === 'home' ? 'Shared' : 'Private') : '';
        default:
            return String(row.displayName);
    }
}

function reasonOf({kind, result, standing}: Offer): string {
    if (kind === 'wait') {
        return 'Your server needs an update for this. It will be sent then.';
    }
    if (result.status === 'refused' && result.code !== 'not_found') {
        return `${inPlainWords(result.reason ?? '')}.${kind === 'unbuy' ? ' Putting it back on the list removes that entry.' : ''}`;
    }
    const who = result.code === 'other_device' ? 'Your other device' : 'Another member';
    const isBought = (standing as GroceryItem | undefined)?.status === 'bought';
    return standing ? `${who} ${isBought ? 'bought' : 'changed'} it first.` : 'It has been deleted.';
}

export function offerInWords(offer: Offer, rows: Tables, today: Day): OfferWords {
    const {kind, edit, mine, standing, edits} = offer;
    const name = nameOf(offer, rows) ?? (edit.table === 'recipes' ? 'A deleted recipe' : 'A change');
    const {quantity = null, unit = null} = (edits.at(-1)?.payload ?? {}) as Partial<GroceryItem>;
    // What taking it up would give: the rest of the other person's change stays.
    const meant = kind === 'useMine' ? {...standing, ...edits.at(-1)?.payload} : mine;
    const deed = edit.op === 'delete' ? 'Deleted' : kind === 'unbuy' && 'Not bought';
    return {
        title: kind === 'addMore' ? `${formatAmount(quantity, unit)} more ${name}?` : name,
        reason: reasonOf(offer),
        mine: deed || rowInWords(offer, meant, rows, today),
        theirs: standing && rowInWords(offer, standing, rows, today),
        accept: ACCEPT[kind],
    };
}

/** Nothing when all is saved. */
export function unsavedInWords([first, ...others]: readonly Offer[], rows: Tables): string | undefined {
    if (!first || others.length > 0) {
        return first && `${others.length + 1} of your changes were not saved.`;
    }
    const name = nameOf(first, rows);
    const recipe = first.edit.table === 'recipes' ? rows.recipes[first.edit.payload.id] : undefined;
    const isStillShared = recipe?.visibility === 'home' && first.mine.visibility === 'private';
    const outcome = first.kind === 'wait' ? 'waits for your server to be updated' : 'was not saved';
    return `Your ${first.edit.table === 'recipes' ? 'edit' : 'change'}${name ? ` to “${name}”` : ''} ${outcome}${isStillShared ? ', and it is still shared' : ''}.`;
}
