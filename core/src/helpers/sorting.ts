type Compare<T> = (a: T, b: T) => number;

/** By code unit. Not localeCompare: it is slow on phones, and two phones might disagree. */
export const compareText: Compare<string> = (a, b) => (a < b ? -1 : a > b ? 1 : 0);

/**
 * Sorts one version of a list after another. Items that were in the last version keep their order, so only new ones are
 * compared. `compare` must therefore depend on the items alone, and never tie.
 */
export function createSorter<T extends object>(compare: Compare<T>): (items: readonly T[]) => T[] {
    let last: T[] = [];

    function placeAmong(sorted: T[], item: T, from: number): number {
        let [low, high] = [from, sorted.length];
        while (low < high) {
            const middle = (low + high) >>> 1;
            [low, high] = compare(sorted[middle]!, item) < 0 ? [middle + 1, high] : [low, middle];
        }
        return low;
    }

    return items => {
        const fresh = new Set(items);
        const kept = last.filter(item => fresh.delete(item));
        if (fresh.size === 0 && kept.length === last.length) {
            return last;
        }
        const merged: T[] = [];
        let taken = 0;
        for (const item of [...fresh].sort(compare)) {
            for (const place = placeAmong(kept, item, taken); taken < place; taken++) {
                merged.push(kept[taken]!);
            }
            merged.push(item);
        }
        last = merged.concat(kept.slice(taken));
        return last;
    };
}

/** For a rule that picks one of several rows, so that every database and phone picks the same. */
export const byId: Compare<{id: string}> = (a, b) => compareText(a.id, b.id);
