import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {formatAmount, itemsOffered, needsPreview, readItem, readPaste, readStockLines, writeItem} from '../../src';
import {homeWith} from '../items/homes';

const index = homeWith();
const read = text => readPaste(text, index.knows);
const written = ({name, quantity, unit, note}) =>
    [name && index.resolve(name).name, formatAmount(quantity, unit), note && `(${note})`].filter(Boolean).join(' ');
const shown = ({item, leftOut, source}) => (leftOut ? `${leftOut}: ${source}` : written(item));

describe('a paste that needs a look', () => {
    test.each([
        ['Dad: 2 kg flour', 'labelDropped', ['Flour 2 kg']],
        ['Baby: nappies', 'labelDropped', ['Nappies']],
        ['Sam: can you get 2 kg zorbles', 'labelDropped', ['Zorbles 2 kg']],
        ['Dog: treats, food', 'labelDropped', ['Dog treats', 'Dog food']],
        ['Gran’s jam: raspberry', 'joinedByGuess', ['Gran’s jam (raspberry)']],
        ['Lasagne: 500 g mince, 2 onions', 'labelAsNote', ['Mince 500 g (for lasagne)', 'Onions 2 (for lasagne)']],
        ['Mum: Taco night: mince', 'labelAsNote', ['Mince (for taco night)']],
        ['for the cake icing sugar\nham', 'labelAsNote', ['Icing sugar (for the cake)', 'Ham']],
        ['for the cake 200 g butter\nham', 'labelAsNote', ['Butter 200 g (for the cake)', 'Ham']],
        ['for the cat litter\nham', 'labelDropped', ['Cat litter', 'Ham']],
        ['milk\n**Bread**\nham', 'maybeNotAnItem', ['Milk', 'Bread', 'Ham']],
        [
            'Peppers:\n- 2 red\n- 1 green\n- ham',
            'headingMerged',
            ['heading: Peppers:', 'Red peppers 2', 'Green peppers 1', 'Ham'],
        ],
        ['Peppers: 2 red, 1 green', 'headingMerged', ['Red peppers 2', 'Green peppers 1']],
        ['Juice:\norange\napple', 'headingMerged', ['heading: Juice:', 'Orange juice', 'Apple juice']],
        ['Flour\n2 kg', 'headingMerged', ['heading: Flour', 'Flour 2 kg']],
        ['1 - 2 kg flour', 'ambiguousNumber', ['Flour 2 kg']],
        ['1 - milk\n2 - eggs\n3 - 2 kg flour', 'ambiguousNumber', ['Milk', 'Eggs', 'Flour 2 kg']],
        ['1,250 kg beef', 'ambiguousNumber', ['Beef 1.25 kg']],
        ['crisps, salt and vinegar', 'joinedByGuess', ['Crisps (salt and vinegar)']],
        ['ham, coffee, decaf, tea', 'joinedByGuess', ['Ham', 'Coffee (decaf)', 'Tea']],
        ['milk, zorbles, ham', 'splitByGuess', ['Milk', 'Zorbles', 'Ham']],
        ['we need milk, ham and something for tea', 'splitByGuess', ['Milk', 'Ham', 'Something for tea']],
        ['milk bread eggs\nham', 'maybeSeveral', ['Milk bread eggs', 'Ham']],
        ['✅ milk\n✅ ham', 'maybeTicked', ['Milk', 'Ham']],
        ['Could you get milk on your way home? We need ham too.', 'wordsDropped', ['Milk', 'Ham']],
    ])('%j: %s', (text, doubt, expected) => {
        const {entries, isDoubtful} = read(text);
        expect(entries.map(shown)).toEqual(expected);
        expect(entries.flatMap(({doubts}) => doubts)).toContain(doubt);
        expect(isDoubtful).toBe(true);
    });

    test.each([
        [
            'Serves 4\nPrep time: 10 mins\n1x 2x 3x\n2 eggs\nMethod\n1. Preheat the oven to 180C.\n2. Add the eggs, milk and salt.',
            [
                'notAnItem: Serves 4',
                'notAnItem: Prep time: 10 mins',
                'notAnItem: 1x 2x 3x',
                'Eggs 2',
                'notAnItem: Method',
                'notAnItem: 1. Preheat the oven to 180C.',
                'notAnItem: 2. Add the eggs, milk and salt.',
            ],
        ],
        [
            'Method\nboil in the bag zorbles\nBake for 20 minutes\nham',
            ['Method', 'Boil in the bag zorbles', 'notAnItem: Bake for 20 minutes', 'Ham'],
        ],
        [
            'Sam: no eggs\n- don’t need cheese\nno bake zorbles\nNo 7 soap',
            ['notAnItem: Sam: no eggs', 'notAnItem: - don’t need cheese', 'No bake zorbles', 'No 7 soap'],
        ],
        ['ham\nok thats all', ['Ham', 'notAnItem: ok thats all']],
        ['milk ❌\neggs - we have some\n`ham`', ['ticked: milk ❌', 'ticked: eggs - we have some', 'Ham']],
        ['✅ bread\n☐ milk\nham, eggs ✓', ['ticked: ✅ bread', 'Milk', 'Ham', 'ticked: eggs ✓']],
        ['milk\nok thanks, see you at 6\n👍', ['Milk', 'notAnItem: ok thanks, see you at 6', 'notAnItem: 👍']],
        ['Hi Sam,\nmilk\nLove,\nJo', ['notAnItem: Hi Sam', 'Milk', 'notAnItem: Love', 'notAnItem: Jo']],
        ['For the pizza dough\nflour', ['heading: For the pizza dough', 'Flour']],
        ['2 kg\nmilk', ['problem: 2 kg', 'Milk']],
        ['TRUE\tMilk\t2\nFALSE\tEggs\t6', ['ticked: TRUE\tMilk\t2', 'Eggs 6']],
        [
            'Note;Unit;Qty;Item\n"plain; fine";g;1 250;Flour\n;;2;Total',
            ['heading: Note;Unit;Qty;Item', 'Flour 1250 g (plain, fine)', 'notAnItem: ;;2;Total'],
        ],
        ['| Item | Qty |\n|---|---|\n| Milk | 2 l |', ['heading: | Item | Qty |', 'notAnItem: |---|---|', 'Milk 2 l']],
    ])('%j shows what is left out, and why', (text, expected) => {
        expect(read(text).entries.map(shown)).toEqual(expected);
        expect(read(text).isDoubtful).toBe(true);
    });

    test('a left-out line says what it would add, or why it cannot', () => {
        const {entries} = read(`## Fish\n✅ 2 kg flour\nmilk\n${'z'.repeat(61)}`);
        expect(entries.slice(0, 2).map(({item}) => written(item))).toEqual(['Fish', 'Flour 2 kg']);
        expect(entries.map(({problem}) => problem)).toEqual([undefined, undefined, undefined, 'nameTooLong']);
    });

    test('each item of a line has its own words', () => {
        const {entries} = read('\nEgg salad: 2 egg, salad cream and ham please');
        expect(entries.map(({line, source}) => [line, source])).toEqual([
            [1, 'Egg salad: 2 egg'],
            [1, 'salad cream and'],
            [1, 'ham please'],
        ]);
    });
});

test.each([
    ['milk, eggs', ['Milk', 'Eggs']],
    ['2 kg flour', ['Flour 2 kg']],
    ['Nan: 2 packs', ['Nan 2 packs']],
    ['Milk: 2 l', ['Milk 2 l']],
    ['toothpaste 2 for £3', ['Toothpaste (2 for £3)']],
    ['2 EL Zucker\n1/8th teaspoon pepper', ['Zucker 2 EL', 'Pepper ⅛ tsp']],
    ['milk, 2 l, eggs x6 and a loaf of bread', ['Milk 2 l', 'Eggs 6', 'Bread 1 loaf']],
    ['crisps, milk and eggs', ['Crisps', 'Milk', 'Eggs']],
    ['- milk\n- Grandma spice mix\n---\n- 3-4 pears', ['Milk', 'Grandma spice mix', 'notAnItem: ---', 'Pears 4 (3-4)']],
    ['Food:\n- 2 kg Flour\n\nNon-food:\n- Soap', ['heading: Food:', 'Flour 2 kg', 'heading: Non-food:', 'Soap']],
])('%j is added at once', (text, expected) => {
    expect(read(text).entries.map(shown)).toEqual(expected);
    expect(needsPreview(read(text))).toBe(false);
});

test.each([
    ['Milk bread eggs', null],
    ['Milk and a loaf', null],
    ['For the cat litter', null],
    ['Apples', 'got it'],
])('a shared list that holds %j, noted %j, pastes back as it was', (name, note) => {
    const item = {name, quantity: null, unit: null, note};
    expect(read(`Food:\n- ${writeItem(item)}\n- Ham`)).toMatchObject({entries: [{}, {item}, {}], isDoubtful: false});
});

test('a long paste is previewed, however tidy', () => {
    expect([12, 13].map(count => needsPreview(read('milk\n'.repeat(count))))).toEqual([false, true]);
});

test.each([
    ['milk bread eggs', ['Milk', 'Bread', 'Eggs']],
    ['I need milk bread and eggs', ['Milk', 'Bread', 'Eggs']],
    ['two pints of milk six eggs and a loaf of bread', ['Milk 2 pints', 'Eggs 6', 'Bread 1 loaf']],
    ['milk 2 eggs 6', ['Milk 2', 'Eggs 6']],
    ['chocolate milk peanut butter zorbles bananas', ['Chocolate milk', 'Peanut butter', 'Zorbles', 'Bananas']],
    ['Äpfel, Brot, Milch', ['Äpfel', 'Brot', 'Milch']],
    ['chocolate milk', []],
    ['peanut butter cookies', []],
    ['egg noodles', []],
    ['Grandma spice mix', []],
    ['milk, eggs', []],
])('for %j, the add box offers %j', (text, expected) => {
    expect(itemsOffered(read(text)).map(written)).toEqual(expected);
});

test.each([
    ['2 l milk', 'Milk 2 l'],
    ['eggs x6', 'Eggs 6'],
    ['a dozen eggs', 'Eggs 12'],
    ['7up', '7up'],
    ['2% milk', '2% milk'],
    ['5 spice', '5 spice'],
    ['4 Seasons pizza', '4 Seasons pizza'],
])('in a home that has an item named %j, it reads as %s', (name, expected) => {
    expect(written(readItem(name, homeWith(name).knows))).toBe(expected);
});

test('the kitchen shows what it leaves out too, and each line as it was written', () => {
    const text = 'Use by Friday:\n✅ ham\n\nsoap\nmilk exp 14 Feb, 6 eggs\ncod exp 10/1\nthanks';
    const {entries, isDoubtful} = readStockLines(text, index, '2027-01-06');
    expect(entries.map(({source, leftOut, stock}) => [source, leftOut ?? stock.expiresAt])).toEqual([
        ['Use by Friday:', 'heading'],
        ['✅ ham', '2027-01-08'],
        ['soap', 'notFood'],
        ['milk exp 14 Feb', '2027-02-14'],
        ['6 eggs', null],
        ['cod exp 10/1', 'problem'],
        ['thanks', 'notAnItem'],
    ]);
    expect(isDoubtful).toBe(true);
});

describe('whatever is pasted', () => {
    const PIECES =
        `milk|eggs|bread|Peppers|red|crisps|salt and vinegar|zorbles|Dad|Lasagne|Dairy|Item|Qty|for the|can you get|and
        |thanks|We need|2|1,5|٣|kg|x|exp 14 Feb|Use by Friday|[06/01, 18:02]|✅|☐|✓|m̶i̶l̶k̶|~~|**|#|-|(|)|"|👍|牛乳`.split(
            /\s*\|/,
        );
    const BETWEEN = [' ', ' ', ' ', ', ', ',', ': ', ':\n', '. ', '? ', '\t', ' | ', '\n', '\n- ', '\n\n', ''];
    const pastes = fc
        .array(fc.tuple(fc.constantFrom(...PIECES), fc.constantFrom(...BETWEEN)), {minLength: 1, maxLength: 12})
        .map(pairs => pairs.flat().join(''));
    const wordsOf = text => text.match(/[\p{L}\p{N}\p{M}]+/gu) ?? [];

    test.each([
        ['the list', read],
        ['the kitchen', text => readStockLines(text, index, '2027-01-06')],
    ])('into %s, every line is in the reading, in order, with all its words', (_, readText) => {
        fc.assert(
            fc.property(pastes, text => {
                const {entries} = readText(text);
                const lines = text.split('\n');
                const numbers = entries.map(({line}) => line);
                expect([...new Set(numbers)]).toEqual([...lines.keys()].filter(at => lines[at].trim() !== ''));
                lines.forEach((words, at) => {
                    const kept = entries.filter(({line}) => line === at).flatMap(({source}) => wordsOf(source));
                    expect(kept).toEqual(expect.arrayContaining(wordsOf(words)));
                });
            }),
            {seed: 1, numRuns: 500},
        );
    });

    test('a reading that is not doubtful keeps every word in its items', () => {
        const UNDERSTOOD = /^(?:and|x|kg|Qty)$/;
        fc.assert(
            fc.property(pastes, text => {
                const {entries, isDoubtful} = read(text);
                const kept = entries.map(({item}) => `${item.name} ${item.note}`).join(' ');
                const words = text.match(/[\p{L}\p{M}]+/gu) ?? [];
                expect(isDoubtful ? [] : words.filter(word => !UNDERSTOOD.test(word) && !kept.includes(word))).toEqual(
                    [],
                );
            }),
            {seed: 1, numRuns: 500},
        );
    });
});
