/* Sums over grocery lines. Amounts are in hundredths, and a blank counts as one. */

const MILLILITRES = {ml: 1, l: 1000};

export const linesIn = view => Object.values(view.groceryItems);
export const isOpen = line => line?.says.status === 'open';
export const isBought = line => line?.says.status === 'bought';

export const amountOf = ({quantity}) => Math.round((quantity ?? 1) * 100);
export const keyOf = ({thing, unit}) => `${thing} ${unit ?? ''}`.trim();
export const sum = amounts => amounts.reduce((total, amount) => total + amount, 0);

/** Undefined if the units do not compare. */
export function convert(amount, from, to) {
    return from === to ? amount : Math.round((amount * MILLILITRES[from]) / MILLILITRES[to]) || undefined;
}

/** How much more of each thing and unit the first asks hold than the second. */
export function tally(more, less = []) {
    const totals = {};
    more.forEach(ask => (totals[keyOf(ask)] = (totals[keyOf(ask)] ?? 0) + amountOf(ask)));
    less.forEach(ask => (totals[keyOf(ask)] = (totals[keyOf(ask)] ?? 0) - amountOf(ask)));
    return Object.fromEntries(Object.entries(totals).filter(([, amount]) => amount !== 0));
}

export const openAsks = view =>
    linesIn(view)
        .filter(isOpen)
        .map(({says}) => says);

export const growth = ({before, after}) => tally(openAsks(after), openAsks(before));

export const askedOn = line => (isOpen(line) ? amountOf(line.says) : 0);

/** How much less this line asks for afterwards. */
export const takenFrom = ({id}, {before, after}) => askedOn(before.groceryItems[id]) - askedOn(after.groceryItems[id]);

/** Every note in a history is written once, so each can be followed. */
export const notesOf = (...asks) => asks.flatMap(ask => ask?.note?.split('; ') ?? []);
