import fc from 'fast-check';
import {expect, test} from 'vitest';
import {createSorter} from '../src/helpers/sorting';

const items = Array.from({length: 40}, (_, n) => ({rank: (n * 17) % 40}));

test('each version of a list comes out as a full sort would leave it', () => {
    fc.assert(
        fc.property(fc.array(fc.shuffledSubarray(items), {maxLength: 8}), versions => {
            const sort = createSorter((a, b) => a.rank - b.rank);
            for (const version of versions) {
                expect(sort(version)).toEqual([...version].sort((a, b) => a.rank - b.rank));
            }
        }),
        {seed: 1},
    );
});

test('only what is new is compared', () => {
    const compared = new Set();
    const sort = createSorter((a, b) => compared.add(b) && a.rank - b.rank);
    const sorted = sort(items);
    expect(sort(items.toReversed())).toBe(sorted);

    const added = {rank: 20.5};
    compared.clear();
    expect(sort([...items.slice(1), added])).toHaveLength(40);
    expect([...compared]).toEqual([added]);
});
