import {
    type CheckedLine,
    type Day,
    endsInPlural,
    formatAmount,
    type GrocerySuggestion,
    type KitchenEntry,
    type Wanted,
} from '@kitchen/core';
import {dayInPassing} from './days';

function stockInWords(entries: readonly KitchenEntry[], today: Day): string | undefined {
    if (!entries[0]) {
        return undefined;
    }
    const amounts = entries.map(({amount, unit}) => amount !== null && formatAmount(amount, unit)).filter(Boolean);
    const bought = `bought ${dayInPassing(entries[0].boughtAt, today)}`;
    return `In the kitchen: ${[amounts.join(' + '), bought].filter(Boolean).join(', ')}`;
}

/** Where the item already is, or else whether it is food. */
export function suggestionHint({choice, isListed, inStock}: GrocerySuggestion, today: Day): string {
    const places = [isListed && 'Already on the list', stockInWords(inStock, today)].filter(Boolean);
    return places.join(' · ') || (choice.isFood ? 'Food' : 'Non-food');
}

/** "3 added", or "3 added. Beef mince and 1 more have expired" with the words of an offer to add those too. */
export function addedInWords(count: number, expired: readonly CheckedLine<Wanted>[]): {text: string; offer?: string} {
    const [first, ...others] = new Set(expired.map(({item}) => item.name));
    if (first === undefined) {
        return {text: `${count} added`};
    }
    const more = others.length > 0 ? ` and ${others.length} more` : '';
    const [has, it] = more || endsInPlural(first) ? ['have', 'them'] : ['has', 'it'];
    return {text: `${count} added. ${first}${more} ${has} expired`, offer: `Add ${it}`};
}
