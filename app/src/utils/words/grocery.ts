import {type Day, formatAmount, type GrocerySuggestion, type KitchenEntry} from '@kitchen/core';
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
