import {formatAmount, MAX_QUANTITY} from '../amounts';
import {addToListEdits} from '../grocery';
import type {Day} from '../helpers/dates';
import {type ItemIndex, NOTE_LENGTH} from '../items';
import type {Edit, Tables} from '../model';
import {type CheckedLine, checkIngredients, groupByItem, measuredAmong, type Wanted} from './coverage';
import {totalsOf} from './quantities';

export interface ListAdds {
    edits: Edit[];
    /** How many lines they add. */
    count: number;
}

/** One line for each item that is not on the list yet. Amounts that the line cannot hold go in its note. */
export function listingEdits(rows: Tables, lines: readonly CheckedLine<Wanted>[]): ListAdds {
    const unlisted = lines.filter(({isListed}) => !isListed);
    const groups = [...groupByItem(unlisted).values()];
    const edits = groups.flatMap(group => {
        const totals = totalsOf(measuredAmong(group.map(({line}) => line)));
        const main = totals.find(({quantity}) => quantity <= MAX_QUANTITY);
        const rest = totals.filter(total => total !== main).map(({quantity, unit}) => formatAmount(quantity, unit));
        const note = rest.length > 0 ? `${main ? 'plus ' : ''}${rest.join(', ')}`.slice(0, NOTE_LENGTH) : null;
        return addToListEdits(rows, group[0].item, {...main, note, unlessListed: true});
    });
    return {edits, count: groups.length};
}

/** Adds, in full, what the kitchen cannot cover of these ingredients taken together. */
export function neededEdits(rows: Tables, index: ItemIndex, ingredients: readonly Wanted[], today: Day): ListAdds {
    const needed = checkIngredients(rows, index, ingredients, today).filter(({isInKitchen}) => !isInKitchen);
    return listingEdits(rows, needed);
}

/** The ingredients that count as in the kitchen only through expired food, and are not on the list. */
export function expiredNeeds(
    rows: Tables,
    index: ItemIndex,
    ingredients: readonly Wanted[],
    today: Day,
): CheckedLine<Wanted>[] {
    return checkIngredients(rows, index, ingredients, today).filter(line => line.reliesOnExpired && !line.isListed);
}
