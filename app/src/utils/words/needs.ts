import {
    type Amount,
    type Day,
    daysBetween,
    endsInPlural,
    type Food,
    formatAmount,
    type Ingredient,
    isShopUnit,
    isTapWater,
    type ItemNeed,
    type KitchenEntry,
    type Measured,
    measuresOf,
    type Purpose,
    type Tables,
    totalsOfFood,
    type Use,
    writeDay,
} from '@kitchen/core';

const MOST_NAMED = 2;
const LONGEST_NAMES = 32;

/** Bay leaves are counted in leaves, not in pieces. */
function amountInWords({quantity, unit}: Measured, itemName: string): string {
    return unit === 'piece' && /\bleaves$/i.test(itemName)
        ? `${formatAmount(quantity, null)} ${quantity > 1 ? 'leaves' : 'leaf'}`
        : formatAmount(quantity, unit);
}

/** "about 6 tbsp", or "500 g + 2 cans". */
export function totalInWords(amounts: readonly Measured[], itemName = ''): string {
    const totals = totalsOfFood(measuresOf(itemName), amounts);
    const text = totals.map(total => amountInWords(total, itemName)).join(' + ');
    return totals.some(({isAbout}) => isAbout) ? `about ${text}` : text;
}

/** Empty where no entry has an amount. */
export const stockInFigures = (entries: readonly KitchenEntry[]): string =>
    totalInWords([...new Set(entries)].flatMap(({amount, unit}) => (amount ? {quantity: amount, unit} : [])));

/** "today", "Friday", or "Fri 15" once a weekday could mean two days. */
export function mealDay(day: Day, today: Day): string {
    const days = daysBetween(today, day);
    return ['today', 'tomorrow'][days] ?? writeDay(day, days < 7 ? 'cccc' : 'ccc d');
}

/** "Lasagne, Fish pie" or "3 meals". A recipe that this user may not see is counted, and never named. */
export function mealsInWords(meals: Purpose['meals']): string {
    const names = [...new Set(meals.map(({name}) => name))];
    const isShort = names.length <= 1 || (names.length <= MOST_NAMED && names.join(', ').length <= LONGEST_NAMES);
    if (isShort && names.every(Boolean)) {
        return names.length === 1 && meals.length > 1 ? `${names[0]} × ${meals.length}` : names.join(', ');
    }
    return meals.length === 1 ? 'For a recipe' : `${meals.length} meals`;
}

/** The second line of something to buy: "1.5 kg · Curry". It repeats no amount that the line itself holds. */
export function purposeInWords({amounts, meals}: Purpose, itemName: string, line: Amount): string {
    const measures = measuresOf(itemName);
    const isNews =
        line.quantity === null || totalsOfFood(measures, amounts).some(({unit}) => !isShopUnit(measures, unit));
    return [isNews && totalInWords(amounts, itemName), mealsInWords(meals)].filter(Boolean).join(' · ');
}

/** What a recipe's page says under an ingredient, given its uses and their items. */
export function ingredientRemarks(rows: Tables, {name}: Ingredient, uses: Use[], items: ItemNeed[]): string[] {
    const short = uses.filter(({lacking}) => lacking > 0);
    const amounts = stockInFigures(short.flatMap(({stock}) => stock));
    const others = uses.flatMap(({food, draws}) =>
        draws.flatMap(({entry: {catalogItemId}}) =>
            catalogItemId === food.item.id ? [] : (rows.catalogItems[catalogItemId]?.name ?? []),
        ),
    );
    const had = amounts || [...new Set(others)].join(' and ');
    return [
        uses.length === 0 && isTapWater(name) && 'From the tap',
        short.length > 0 && short.length < uses.length && `Needs ${short.map(({food}) => food.item.name).join(', ')}`,
        had && `You have ${had}`,
        short.length > 0 && items.some(({status}) => status === 'listed') && 'Already on the list',
    ].filter(remark => typeof remark === 'string' && remark !== '') as string[];
}

/** "Ready", "Needs feta, olives" or "Needs 3". */
export function lacksInWords(lacks: readonly Food[]): string {
    const names = lacks.map(({item}) => item.name.toLowerCase());
    return names.length === 0 ? 'Ready' : `Needs ${names.length > MOST_NAMED ? names.length : names.join(', ')}`;
}

/** "3 added", or "3 added. Beef mince and 1 more have expired" with the words of an offer to add those too. */
export function addedInWords(count: number, expired: readonly ItemNeed[]): {text: string; offer?: string} {
    const [first, ...others] = expired.map(({item}) => item.name);
    if (first === undefined) {
        return {text: `${count} added`};
    }
    const more = others.length > 0 ? ` and ${others.length} more` : '';
    const [has, it] = more || endsInPlural(first) ? ['have', 'them'] : ['has', 'it'];
    return {text: `${count} added. ${first}${more} ${has} expired`, offer: `Add ${it}`};
}
