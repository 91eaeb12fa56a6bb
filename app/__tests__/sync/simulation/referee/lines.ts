import {amountOf, isOpen, keyOf, sum, takenFrom} from './amounts';

export const lineOf = ({ledger, before}, id) => ledger.holder(before.groceryItems, id);

/** Whether this ask is still there as it was made, with nothing but other asks beside it. */
export function isUnbuiltOn(it, ask) {
    const later = ask?.changes?.length > 0 && it.ledger.since(ask, it.ledger.trail(ask.id));
    return later && later.every(({kind}) => kind === 'ask');
}

/** Whether nothing stands in the way of a change to the line that was seen. */
export function isAsSeen(it) {
    const {saw} = it.deed;
    const ask = it.ledger.arrived.find(({kind, id}) => kind === 'ask' && id === saw.id);
    const line = it.before.groceryItems[saw.id];
    return line ? line.stamp === saw.stamp : saw.stamp === '1:0' && isUnbuiltOn(it, ask);
}

/** The open lines that the server made of asks which their author saw as part of another line. */
export function straysOf(it) {
    const {deed} = it;
    const lines = deed.ownIds.map(id => lineOf(it, id));
    return [...new Set(lines)].filter(line => isOpen(line) && line !== lineOf(it, deed.saw.id));
}

/** How much of those nobody has done anything to. None, if its author had made the line less than that. */
export function untouchedStrays(it, seen) {
    const {deed, ledger} = it;
    // An ask that its phone found listed already was no part of what was seen.
    const asks = ledger.arrived.filter(
        ({kind, id, unlessListed}) => kind === 'ask' && !unlessListed && deed.ownIds.includes(id),
    );
    const isLeftAlone = ask =>
        ask.changes.length > 0 && ledger.since(ask, ledger.trail(ask.id)).every(later => asks.includes(later));
    const isStray = ask => straysOf(it).includes(lineOf(it, ask.id)) && keyOf(ask.says) === keyOf(deed.saw.says);
    const total = sum(asks.filter(ask => isStray(ask) && isLeftAlone(ask)).map(({says}) => amountOf(says)));
    return total < seen ? total : 0;
}

/** Whether someone who saw the whole line has said, since this deed, how much it should hold. */
export function isAmountSetSince({ledger}, deed, line) {
    const placed = ledger.arrived.findLast(
        ({rowId, changes}) => rowId === deed.id && changes.length > 0 && rowId !== line.id,
    );
    return ledger.since(placed ?? deed, [line.id]).some(({kind, saw, fields, changes, isUndone}) => {
        const wasWhole = changes.some(({id, was, is}) => id === saw?.id && id === line.id && was && is);
        return kind === 'editLine' && isOpen(saw) && 'quantity' in fields && wasWhole && !isUndone;
    });
}

/** Notes what left the list, and that this deed keeps it away. */
export function bury(it, namedIds) {
    const {deed, before, changes, ledger} = it;
    const graves = changes.map(({id, was, is}) => {
        const quantity = takenFrom(was, it) / 100;
        const ids = is
            ? namedIds.filter(named => named !== id && ledger.holder(before.groceryItems, named) === was)
            : [id];
        return {ids, asks: [{...was.says, quantity}], keepers: new Set([deed])};
    });
    graves.forEach(({ids}) => ids.forEach(id => ledger.detach(id)));
    ledger.graves.push(...graves);
}
