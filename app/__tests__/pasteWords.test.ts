import {
    BUNDLED_REFERENCE,
    createItemIndex,
    NO_ROWS,
    previewRows,
    readStockLines,
    readTyped,
    withMerges,
} from '@kitchen/core';
import fc from 'fast-check';
import {expect, test} from 'vitest';
import {kitchenRowWords, listRowWords} from '../src/screens/Paste/words';

const TODAY = '2027-01-06';
const index = createItemIndex(BUNDLED_REFERENCE);
const onList = text =>
    withMerges(NO_ROWS, index, previewRows(readTyped(index, text).entries)).map(row => ({
        ...row,
        ...listRowWords(row),
    }));
const inKitchen = text =>
    previewRows(readStockLines(text, index, TODAY).entries).map(row => ({...row, ...kitchenRowWords(row, TODAY)}));

const PIECES =
    `milk|eggs|bread|Peppers|red|crisps|salt and vinegar|zorbles|soap|Dad|Lasagne|Dairy|for the|can you get|thanks
    |We need|2|2 kg|[06/01, 18:02]|✅|☐|~~|**|#|-|(|)|👍|牛乳`.split(/\s*\|/);
const BETWEEN = [' ', ' ', ' ', ', ', ': ', ':\n', '. ', '? ', '\t', '\n', '\n', '\n- ', '\n\n'];
const pastes = fc
    .array(fc.tuple(fc.constantFrom(...PIECES), fc.constantFrom(...BETWEEN)), {minLength: 1, maxLength: 12})
    .map(pairs => pairs.flat().join(''));

/** A row may spell its item in the singular, and "and" may only part two items. */
const stemsOf = text =>
    (text.toLowerCase().match(/\p{L}+/gu) ?? []).filter(word => word !== 'and').map(word => word.replace(/s$/, ''));

test.each([
    ['the list', onList],
    ['the kitchen', inKitchen],
])('every line pasted into %s has a row in the preview, which shows its words', (_, rowsOf) => {
    fc.assert(
        fc.property(pastes, text => {
            const rows = rowsOf(text);
            expect(new Set(rows.map(({key}) => key)).size).toBe(rows.length);
            text.split('\n').forEach((line, at) => {
                const own = rows.filter(({entry}) => entry.line === at);
                const shown = own
                    .flatMap(({title, figure, subtitle}) => [title, figure, subtitle])
                    .join(' ')
                    .toLowerCase();
                expect(own.length > 0).toBe(line.trim() !== '');
                expect(stemsOf(line).filter(stem => !shown.includes(stem))).toEqual([]);
            });
        }),
        {seed: 1, numRuns: 400},
    );
});

test.each([
    ['ham exp 10/1', '“exp 10/1” could be read two ways. Write it like “exp 14 Feb”.'],
    ['ham exp 30 Dec', '“exp 30 Dec” has passed. Correct the date, or leave it out.'],
    ['ham 9 Jan exp 10 Jan', '“9 Jan” and “exp 10 Jan” are both dates. Keep one.'],
    [`ham\n${'z'.repeat(61)}`, 'A name can have at most 60 characters. This one has 61.'],
])('the kitchen says what is wrong with %j', (text, subtitle) => {
    expect(inKitchen(text)[0]).toMatchObject({subtitle, tone: 'danger', isTaken: false});
});
