import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {COMMON_UNITS, formatAmount} from '../../src/amounts';
import {createItemIndex} from '../../src/items';
import {itemProblem, itemsMeant, readItem, readItemLines, readPaste, writeItem} from '../../src/reading';
import {BUNDLED_REFERENCE} from '../../src/reference';

const index = createItemIndex(BUNDLED_REFERENCE);
const isKnown = name => Boolean(index.match(name));
const read = text => readItem(text, isKnown);
const summary = ({name, quantity, unit, note}) => [name, quantity, unit, note].join('|').replace(/\|+$/, '');

describe('one line, as name|quantity|unit|note', () => {
    test.each([
        ['2 kg flour', 'flour|2|kg'],
        ['rice 3kg', 'rice|3|kg'],
        ['milk x2', 'milk|2'],
        ['1,5 l milk', 'milk|1.5|l'],
        ['1,250 g oats', 'oats|1250|g'],
        ['1,250 kg beef', 'beef|1.25|kg'],
        ['1 lb 4 oz beef', 'beef|1.25|lb'],
        ['2 and a half cups oats', 'oats|2.5|cup'],
        ['half a dozen limes', 'limes|6'],
        ['bag of rice', 'rice|1|bag'],
        ['3-4 pears', 'pears|4||3-4'],
        ['2 (14 oz) cans corn, drained', 'corn|2|can|14 oz, drained'],
        ['2 x 400g tins tomatoes', 'tomatoes|2|can|400g'],
        ['Cola 2l x3', 'Cola|3||2l'],
        ['3 garlic cloves', 'garlic|3|clove'],
        ['2 strip steaks', 'strip steaks|2'],
        ['6 rolls', 'rolls|6'],
        ['2 C batteries', 'C batteries|2'],
        ['2 Head & Shoulders', 'Head & Shoulders|2'],
        ['2 m&ms', 'm&ms|2'],
        ['1 gallon 2% milk', '2% milk|1|gallon'],
        ['bread (gluten free)', 'bread|||gluten free'],
        ['2 leeks, thinly sliced', 'leeks|2||thinly sliced'],
        ['2 lb boneless, skinless thighs', 'boneless, skinless thighs|2|lb'],
        ['salt to taste', 'salt|||to taste'],
        ['Juice of 3 limes', 'limes|3||Juice'],
        ['milk 2 l organic', 'milk|2|l|organic'],
        ['milk 3.99', 'milk|||3.99'],
        ['Laundry Pods 42 ct', 'Laundry Pods|||42 ct'],
        ['1) 2 kg flour', 'flour|2|kg'],
        ['☐ eggs 🥚', 'eggs'],
        ['salmon 2 fillets', 'salmon fillets|2'],
        ['mozzarella 2 balls', 'mozzarella balls|2'],
        ['2 fillets of cod', 'cod fillets|2'],
        ['eggs 6 free range', 'eggs|6||free range'],
        ['small pack basil', 'basil|1|pack|small'],
        ['large bunch flat-leaf parsley, chopped', 'flat-leaf parsley|1|bunch|large, chopped'],
        ['jar pesto', 'pesto|1|jar'],
        ['gallon milk', 'milk|1|gallon'],
        ['lb ground beef', 'ground beef|1|lb'],
        ['2 EL Zucker', 'Zucker|2|EL'],
        ['1 Bund Petersilie', 'Petersilie|1|bund'],
        ['2 El Paso kits', 'El Paso kits|2'],
        ['1/8th teaspoon pepper', 'pepper|0.13|tsp'],
        ['two thirds of a cup milk', 'milk|0.67|cup'],
        ['milk £1.20', 'milk|||£1.20'],
        ['2', '|2'],
        ['2 kg ', '|2|kg'],
        ['2 kg flo', 'flo|2|kg'],
        ['milk (org', 'milk|||org'],
    ])('%j', (text, expected) => {
        expect(summary(read(text))).toBe(expected);
    });

    test.each([
        '7up',
        '2% milk',
        '00 flour',
        '9V battery',
        '3 Musketeers',
        'V8 juice',
        'Size 4 diapers',
        'Diapers size 4',
        'SPF 50 sunscreen',
        '80/20 ground beef',
        '2 in 1 shampoo',
        '12 grain bread',
        '2019 Merlot',
        '13 gallon trash bags',
        'Ibuprofen 200mg',
        'Dr. Pepper',
        'Seven Seas oil',
        'half fat milk',
        'chicken or beef stock',
        'Shampoo for Dry Hair',
        'pizza 4 cheese',
        'toilet paper 3 ply',
        'tin foil trays',
        'large tin foil',
        'clove oil',
        'pound cake',
        'pint glasses',
        'Tub & Tile cleaner',
    ])('%j stays a name, known or not', name => {
        expect(summary(read(name))).toBe(name);
        expect(summary(readItem(name, () => false))).toBe(name);
    });

    test('a third of a cup is stored as 0.33 and shown as a third', () => {
        const {quantity, unit} = read('1/3 cup milk');
        expect([quantity, formatAmount(quantity, unit)]).toEqual([0.33, '⅓ cup']);
    });

    test.each([
        ['2 kg', 'noName'],
        ['z'.repeat(61), 'nameTooLong'],
        [`milk (${'z'.repeat(121)})`, 'noteTooLong'],
        ['100000 g rice', 'amountTooLarge'],
        ['0.001 kg saffron', 'amountTooSmall'],
    ])('%j cannot be added: %s', (text, problem) => {
        expect(itemProblem(read(text))).toBe(problem);
    });
});

test.each([
    ['\ufeff- milk\r\n\r\n•\u00a02\u00a0kg flour\r[x] eg\u200bgs\u2028---', ['milk', 'flour|2|kg', 'eggs']],
    ['Shopping list\nDairy:\nmilk\n## Fruit\npears\nMeat & fish\n- ham', ['milk', 'pears', 'ham']],
    ['Bread\nFruit\nFish', ['Bread', 'Fruit', 'Fish']],
    ['Item\tQty\tUnit\nflour\t2\tkg\n3\tcans\tcorn\neggs\t6\t\tlarge', ['flour|2|kg', 'corn|3|can', 'eggs|6||large']],
    ['1,5 l milk, eggs and bread', ['milk|1.5|l', 'eggs', 'bread']],
    ['Dairy: milk, butter', ['milk', 'butter']],
    ['flour, 2 kg\nonions, peeled, chopped', ['flour|2|kg', 'onions|||peeled, chopped']],
    ['Shopping for Sat\nmilk\nCupboard\nrice\n*Fridge*\nham', ['milk', 'rice', 'ham']],
    ['🛒 Big shop (9 Jan)\nTesco\nmilk\nFrom the butcher\nham', ['milk', 'ham']],
    ['Shopping bags\nTesco milk\nParty rings\nham', ['Shopping bags', 'Tesco milk', 'Party rings', 'ham']],
    ['Shopping list for Mum\nmilk\nGroceries - Sat 9th Jan\nham\nAldi (4 items)\nrice', ['milk', 'ham', 'rice']],
    ['Groceries - milk, eggs\nShopping list, ham, rice\nbutter', ['milk', 'eggs', 'ham', 'rice', 'butter']],
    ['Tesco (milk, eggs)\nFrozen (zorbles)\nAldi - bread', ['milk', 'eggs', 'Frozen|||zorbles', 'bread']],
    ['To get from Boots: plasters\nShopping for Sat - ham\nrice', ['plasters', 'ham', 'rice']],
    ['Shopping 2 pints milk\nfood (for the cat)\nrice', ['Shopping 2 pints milk', 'food|||for the cat', 'rice']],
    ['fresh, chopped parsley\nBread (sourdough)', ['fresh, chopped parsley', 'Bread|||sourdough']],
    ['[06/01, 18:02] Sam: eggs <This message was edited>\nDos Equis XX\nham xx', ['eggs', 'Dos Equis XX', 'ham']],
    ['[06/01, 18:02] Mum: and coffee pls', ['coffee']],
    ['[6:02 PM, 1/6/27] Dad: can you get milk and eggs?\n[6:03 PM, 1/6/27] Dad: thanks x', ['milk', 'eggs']],
    ['06/01/2027, 18:02 - Mum: 2 kg flour\n06/01/2027, 18:03 - Mum: <Media omitted>', ['flour|2|kg']],
    ['Mum, [06.01.27 18:02]\nWe need loo roll, bin bags and bleach', ['loo roll', 'bin bags', 'bleach']],
    ["Mum: we're out of zorbles\nget well card\ncheese and onion", ['zorbles', 'get well card', 'cheese and onion']],
])('the pasted list %j', (text, expected) => {
    expect(readItemLines(text, isKnown).map(summary)).toEqual(expected);
});

describe('lines that are ticked off', () => {
    test.each(['✅ bread', '[x] bread', '- [X] bread', '1. ✔️ bread', 'bread ✓', 'bread - done', '~~bread~~', 'b̶r̶e̶a̶d̶'])(
        '%j is not to buy, but is still food for the kitchen or a recipe',
        line => {
            expect(itemsMeant(readPaste(`${line}\n☐ milk`, isKnown)).map(summary)).toEqual(['milk']);
            expect(readItemLines(`${line}\n☐ milk`, isKnown).map(summary)).toEqual(['bread', 'milk']);
        },
    );

    test.each([
        ['[x] milk\n[x] eggs\n[ ] zorbles', ['zorbles']],
        ['milk ✓\n~~eggs~~\nzorbles', ['zorbles']],
        ['Jo’s bits\n✅ milk\n✅ eggs', ['Jo’s bits', 'milk', 'eggs']],
        ['milk, eggs, bread ✓\nflour, 2 kg ✓\nham', ['milk', 'eggs', 'ham']],
        ['milk ✓, eggs\n~rice~, pasta\nham', ['eggs', 'pasta', 'ham']],
        ['Dairy\n☐ milk\nBakery:\n☑ bread', ['milk']],
        ['✅ milk, eggs\nham', ['ham']],
        ['✅ milk ☐ eggs ☐ bread\nham', ['eggs', 'bread', 'ham']],
        ['m̶i̶l̶k̶ oat milk\nham', ['oat milk', 'ham']],
    ])('%j leaves out what is marked, and nothing else', (text, expected) => {
        expect(itemsMeant(readPaste(text, isKnown)).map(summary)).toEqual(expected);
    });

    test('ticks on every line are bullets', () => {
        expect(itemsMeant(readPaste('Shopping\n✅ bread\n✅ milk', isKnown)).map(summary)).toEqual(['bread', 'milk']);
    });
});

test('no name in the reference is taken for a title or for small talk', () => {
    const names = BUNDLED_REFERENCE.items.flatMap(({name, also = []}) => [name, ...also]);
    expect(readItemLines(names.join('\n'), isKnown).map(summary)).toEqual(names);
});

test.each([
    ['The Sun\nmilk', isKnown, ['The Sun', 'milk']],
    ['For the weekend\nmilk', isKnown, ['milk']],
    ['- milk\n- Sure', isKnown, ['milk', 'Sure']],
    ['milk\nSure', name => name === 'Sure', ['milk', 'Sure']],
    ['milk\nSure', isKnown, ['milk']],
])('a name that looks like a title or small talk: %j', (text, knows, names) => {
    expect(readItemLines(text, knows).map(summary)).toEqual(names);
});

describe('any text', () => {
    const SEEDED = {seed: 1, numRuns: 1000};
    const PIECES = [
        '2',
        '1/2',
        '1,5',
        '½',
        '00',
        'kg',
        'cans',
        'x',
        'a',
        'of',
        'milk',
        'chopped',
        ',',
        '(',
        ')',
        '-',
        ':',
        '%',
        '.',
        '"',
    ];
    const words = fc.array(fc.constantFrom(...PIECES), {minLength: 1, maxLength: 6}).map(parts => parts.join(' '));

    test('reads without an error or an impossible quantity', () => {
        const texts = fc.oneof(
            words,
            words.map(text => text.replaceAll(' ', '')),
            fc.string({unit: 'binary'}),
        );
        fc.assert(
            fc.property(texts, text =>
                [read(text), ...readItemLines(text, isKnown)].every(
                    ({quantity}) => quantity === null || (quantity >= 0 && quantity < Infinity),
                ),
            ),
            SEEDED,
        );
    });

    // A pattern that went back over its text would not finish these.
    test.each([' ', '1', '(', '- ', '1 g ', '\u200d', '"', '\t', 'also '])(
        'a very long run of %j is read in one pass',
        piece => {
            expect(readItemLines(`z${piece.repeat(200_000)}z`, isKnown)).toHaveLength(1);
        },
    );

    test('a long run of kisses is no small talk', () => {
        expect(readItemLines(`${'x'.repeat(900)}z\nmilk`, isKnown)).toHaveLength(2);
    });

    test('a written item reads back the same', () => {
        const items = fc.record({
            name: words,
            quantity: fc.option(fc.integer({min: 0, max: 300_000}).map(hundredths => hundredths / 100)),
            unit: fc.option(fc.constantFrom(...COMMON_UNITS, 'fl oz', 'bund')),
            note: fc.option(words),
        });
        fc.assert(
            fc.property(items, item => {
                expect(read(writeItem(item))).toEqual(item);
            }),
            SEEDED,
        );
    });
});

test('an ordinary item is written plainly', () => {
    expect(writeItem({name: 'Corn', quantity: 3, unit: 'can', note: 'no salt'})).toBe('3 cans Corn (no salt)');
});
