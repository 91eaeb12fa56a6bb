import {type Day, formatAmount, type ItemNeed, type Measured, roundQuantity, type Tables} from '@kitchen/core';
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

/** "5 cloves · Lasagne, Fish pie", or "1 kg for Lasagne · 250 g at home". */
function reasonOf(need: ItemNeed): string {
    const {uses, item} = need;
    const isKnown = ({quantity}: {quantity: number | null}): boolean => quantity !== null;
    const atHome = stockInFigures(uses.flatMap(({use}) => use.draws.filter(isKnown).map(({entry}) => entry)));
    const meals = mealsOf(uses);
    return atHome
        ? `${totalInWords(wholeOf(uses), item.name)} for ${mealsInWords(meals)} · ${atHome} at home`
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
