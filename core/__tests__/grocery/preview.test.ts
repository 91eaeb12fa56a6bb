import fc from 'fast-check';
import {expect, test} from 'vitest';
import {additionOfItems, countOf, entriesTaken, isPutToUse, previewRows, readTyped, withMerges} from '../../src';
import {groceryHome} from './home';

const entriesOf = (home, text) => readTyped(home.index(), text).entries;
const shown = rows => rows.map(({entry, section, isTaken}) => [entry.source, section, isTaken]);

test('no choice moves a row, and a line with a problem is taken only once it is corrected', () => {
    const home = groceryHome();
    const entries = entriesOf(home, 'milk\n✅ bread\n100000 g rice');
    const [rice, milk, bread] = previewRows(entries).map(({key}) => key);
    expect(shown(previewRows(entries, {[rice]: true, [milk]: false, [bread]: true}))).toEqual([
        ['100000 g rice', 'toCorrect', false],
        ['milk', 'added', false],
        ['✅ bread', 'leftOut', true],
    ]);
    expect(shown(previewRows(entries, {[rice]: entriesOf(home, '1 kg rice, salt')})).slice(0, 3)).toEqual([
        ['1 kg rice', 'toCorrect', true],
        ['salt', 'toCorrect', true],
        ['milk', 'added', true],
    ]);
});

test('a choice stays with its line when another is typed above it', () => {
    const home = groceryHome();
    const [, {key}] = previewRows(entriesOf(home, 'milk\nmilk'));
    const rows = previewRows(entriesOf(home, 'eggs\nmilk\nmilk'), {[key]: false});
    expect(rows.map(({isTaken}) => isTaken)).toEqual([true, true, false]);
});

test('the list ends up as the preview said it would', () => {
    const line = fc.constantFrom(
        'milk',
        '2 l milk',
        '1 litre Milk',
        '✅ milk',
        'milk (oat)',
        'aubergine',
        '3 eggplants',
        'zorblet',
        '2 zorblets',
    );
    const text = fc.array(line, {maxLength: 7}).map(lines => lines.join('\n'));
    fc.assert(
        fc.property(text, text, fc.array(fc.boolean()), (listed, pasted, flips) => {
            const home = groceryHome();
            home.add(listed);
            const entries = entriesOf(home, pasted);
            const choices = Object.fromEntries(previewRows(entries).map(({key}, at) => [key, flips[at]]));
            const rows = withMerges(home.rows, home.index(), previewRows(entries, choices));
            const promised = home.open().map(({line}) => countOf(line));
            for (const {entry, merge} of rows.filter(({isTaken}) => isTaken)) {
                if (merge) {
                    promised[promised.indexOf(merge.before ?? 1)] = merge.after;
                } else {
                    promised.push(countOf(entry.item));
                }
            }
            const items = entriesTaken(rows).map(({item}) => item);
            home.apply(additionOfItems(home.rows, home.index(), items).edits);
            expect(
                home
                    .open()
                    .map(({line}) => countOf(line))
                    .sort(),
            ).toEqual(promised.sort());
        }),
        {seed: 1, numRuns: 100},
    );
});

test('lines that are too much for one are not said to merge', () => {
    const home = groceryHome();
    home.add(`milk (${'a'.repeat(70)})\n60000 g rice`);
    const rows = previewRows(entriesOf(home, `milk (${'b'.repeat(70)})\n60000 g rice`));
    expect(withMerges(home.rows, home.index(), rows).map(({merge}) => merge)).toEqual([undefined, undefined]);
});

test('a paste is in use once one of its lines is bought, also one that joined another line', () => {
    const home = groceryHome();
    home.add('milk, soap');
    const {undo} = home.add('milk, eggs');
    home.tick('Soap');
    expect(isPutToUse(home.rows, undo)).toBe(false);
    home.tick('Milk');
    expect(isPutToUse(home.rows, undo)).toBe(true);
});
