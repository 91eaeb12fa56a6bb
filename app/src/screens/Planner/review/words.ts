import {type Day, formatAmount, groupBy, type ItemNeed, type Measured, roundQuantity, type Tables} from '@kitchen/core';
import {mealDay, mealsInWords, purposeInWords, stockInFigures, totalInWords} from '../../../utils/words';

export interface NeedWords {
    figure?: string;
    subtitle: string;
    tone?: 'danger';
}

const mealsOf = (uses: ItemNeed['uses']): {name: string}[] =>
    [...new Set(uses.map(({cooking}) => cooking))].map(({recipe}) => ({name: recipe.name}));

const wholeOf = (uses: ItemNeed['uses']): Measured[] => uses.flatMap(({use}) => use.amount ?? []);

/** "Yours expires before Sunday", of the first meal that it will not last for. */
function expiryOf({uses}: ItemNeed, today: Day): string | undefined {
    const {expired, date = today} = uses.find(({use}) => use.expired)?.use ?? {};
    if (!expired?.expiresAt) {
        return undefined;
    }
    return expired.expiresAt < today ? 'Yours has expired' : `Yours expires before ${mealDay(date, today)}`;
}

/** "250 g at home", or "90 g to spare" where meals that ask for another kind of the food take the rest. */
function stockOf({uses}: ItemNeed): string {
    const draws = uses.flatMap(({use}) => use.draws).filter(({quantity}) => quantity !== null);
    const held = stockInFigures(draws.map(({entry}) => entry));
    const drawn = totalInWords(draws.map(({entry, quantity}) => ({quantity: quantity ?? 0, unit: entry.unit})));
    const isShared = [...groupBy(draws, ({entry}) => entry)].some(
        ([{amount}, own]) => roundQuantity(own.reduce((sum, {quantity}) => sum + (quantity ?? 0), 0)) < (amount ?? 0),
    );
    return held && (isShared ? `${drawn} to spare` : `${held} at home`);
}

/** "5 cloves · Lasagne, Fish pie", or "1 kg for Lasagne · 250 g at home". */
function reasonOf(need: ItemNeed): string {
    const {uses, item} = need;
    const stock = stockOf(need);
    const meals = mealsOf(uses);
    return stock
        ? `${totalInWords(wholeOf(uses), item.name)} for ${mealsInWords(meals)} · ${stock}`
        : purposeInWords({amounts: wholeOf(uses), meals}, item.name, need);
}

export function needInWords(need: ItemNeed, rows: Tables, today: Day): NeedWords {
    const {status, line, quantity, unit, uses, item} = need;
    const amount = formatAmount(quantity, unit);
    if (status === 'covered') {
        const ids = new Set(uses.flatMap(({use}) => use.draws.map(({entry}) => entry.catalogItemId)));
        const others = [...ids].flatMap(id => (id === item.id ? [] : (rows.catalogItems[id]?.name ?? [])));
        const reason = purposeInWords({amounts: wholeOf(uses), meals: mealsOf(uses)}, item.name, need);
        return {subtitle: others.length > 0 ? `${reason} · you have ${others.join(', ')}` : reason};
    }
    const expiry = expiryOf(need, today);
    const tone = expiry ? 'danger' : undefined;
    if (status === 'raise' && line) {
        const change = `On the list: ${formatAmount(line.quantity, line.unit)} becomes ${amount}`;
        const more = formatAmount(roundQuantity((quantity ?? 0) - (line.quantity ?? 0)), unit);
        return {figure: `+${more}`, subtitle: [change, expiry].filter(Boolean).join(' · '), tone};
    }
    return {figure: amount, subtitle: expiry ?? reasonOf(need), tone};
}
