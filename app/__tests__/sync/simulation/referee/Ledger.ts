import {askedOn, isOpen, linesIn} from './amounts';

/** What the referee remembers of a history. All of it comes from deeds, and from what was seen to follow them. */
export class Ledger {
    /** The deeds that reached the server, in that order. Each has its `status` and its `changes` by then. */
    readonly arrived = [];
    /** `{ticks, lineIds, entry}`: the ticks that stand for one purchase, and what it left. */
    readonly purchases = [];
    /** `{ids, keepers}`: what a deletion took, as `asks` or a `row`, and the deeds that keep it away. */
    readonly graves = [];
    /** For each deed that lost, what would leave its author nothing to be offered. */
    readonly debts = new Map();
    /** The ids under which members planned a meal that was planned already. */
    readonly twins = new Set();
    /** For an id that has no row of its own, the row that it was seen to go into. */
    private readonly heirs = new Map();

    merge(id, heirId) {
        this.heirs.set(id, heirId);
    }

    detach(id) {
        this.heirs.delete(id);
    }

    /** This id, the one that it went into, and so on. */
    trail(id) {
        const trail = new Set([id]);
        trail.forEach(each => this.heirs.has(each) && trail.add(this.heirs.get(each)));
        return [...trail];
    }

    /** The row with this id, or the one that holds it now. */
    holder(rows, id) {
        return this.trail(id)
            .map(each => rows[each])
            .find(Boolean);
    }

    graveOf(id) {
        return this.graves.findLast(
            ({ids, keepers}) => keepers.size > 0 && this.trail(id).some(each => ids.includes(each)),
        );
    }

    /** The deeds that have changed any of these rows since this deed. */
    since(deed, ids) {
        const later = this.arrived.slice(this.arrived.indexOf(deed) + 1);
        const touched = ({changes, saw, ownIds}) =>
            changes.length > 0 ? [...changes.map(({id}) => id), saw?.id, ...(saw ? ownIds : [])] : [];
        return later.filter(each => touched(each).some(id => ids.includes(id)));
    }

    owe(deed, isMoot) {
        this.debts.set(deed, isMoot);
    }

    /** These lines, and any that left the list, went into the one that grew. */
    followLines({before, after, changes}, ids = []) {
        const changed = changes.filter(({table, is}) => table === 'groceryItems' && isOpen(is));
        const heir = changed.find(({was, is}) => askedOn(is) > askedOn(was)) ?? changed[0];
        const gone = [...ids, ...linesIn(before).map(({id}) => id)].filter(id => !after.groceryItems[id]);
        gone.forEach(id => heir && this.merge(id, heir.id));
        linesIn(after).forEach(({id}) => this.detach(id));
    }
}
