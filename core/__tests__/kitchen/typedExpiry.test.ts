import {expect, test} from 'vitest';
import {readStockLines, writeStock} from '../../src';
import {index, kitchenHome, stockIn} from './home';

const WEDNESDAY = '2027-01-06';
const read = text => stockIn(text, WEDNESDAY);
const entriesIn = text => readStockLines(text, index, WEDNESDAY).entries;

test.each([
    ['ham (exp 14 Feb)', '2027-02-14'],
    ['ham, use by Friday', '2027-01-08'],
    ['ham use by Wed', WEDNESDAY],
    ['Ham - Exp: 14.02.27', '2027-02-14'],
    ['ham best before Feb 14, 2028', '2028-02-14'],
    ['ham exp 25/1', '2027-01-25'],
    ['ham exp 1/25', '2027-01-25'],
    ['ham exp 5/5', '2027-05-05'],
    ['ham 14th of October', '2027-10-14'],
    ['ham\t2027-02-01', '2027-02-01'],
    ['ham BBE 02/2028', '2028-02-29'],
    ['ham exp 14 Feb 28', '2028-02-14'],
    ['ham 14-Feb-28', '2028-02-14'],
    ["ham exp 14 Feb '28", '2028-02-14'],
    ['ham EXP 14FEB28', '2028-02-14'],
    ['ham BBE Mar 28', '2028-03-31'],
    ['ham best before end 03/28', '2028-03-31'],
    ['ham exp Mar 28', '2027-03-28'],
    ['ham expiring on the 14th of Feb', '2027-02-14'],
    ['ham expires in 3 days', '2027-01-09'],
    ['[06/01, 18:02] Mum: ham until tomorrow', '2027-01-07'],
])('%j expires on %s', (text, expiresAt) => {
    expect(read(text)).toEqual([{item: index.resolve('Ham'), amount: null, unit: null, expiresAt}]);
});

test.each([
    ['ham exp 10/1', 'unclear', ['exp 10/1']],
    ['ham 10/1', 'unclear', ['10/1']],
    ['ham use by next Friday', 'unreadable', ['use by next Friday']],
    ['ham exp 31 Feb', 'unreadable', ['exp 31 Feb']],
    ['ham exp 30 Dec', 'passed', ['exp 30 Dec']],
    ['ham expired 3 Nov', 'passed', ['expired 3 Nov']],
    ['ham exp 29 Feb', 'unreadable', ['exp 29 Feb']],
    ['ham exp 03/28', 'unclear', ['exp 03/28']],
    ['ham 12 Feb 28', 'unclear', ['12 Feb 28']],
    ['ham 6 Feb 3', 'unclear', ['6 Feb 3']],
    ['ham 9 Jan exp 10 Jan', 'several', ['9 Jan', 'exp 10 Jan']],
])('%j is held back', (text, kind, phrases) => {
    expect(entriesIn(text)).toMatchObject([
        {leftOut: 'problem', stock: {item: {name: 'Ham'}, expiresAt: null}, dateProblem: {kind, phrases}},
    ]);
});

test.each([
    ['ham (freezer)', 'freezer', null],
    ['ham (freezer, exp 14 Feb)', 'freezer', '2027-02-14'],
    ['ham purchased 3 Nov', 'purchased 3 Nov', null],
    ['ham frozen: 3 Nov', 'frozen: 3 Nov', null],
    ['ham (from 3 Nov)', 'from 3 Nov', null],
    ['ham opened on the 3rd of Nov', 'opened on the 3rd of Nov', null],
    ['ham opened 3 Jan', 'opened 3 Jan', null],
])('%j says that %j is not kept', (text, words, expiresAt) => {
    expect(entriesIn(text)).toMatchObject([
        {item: {note: words}, stock: {item: {name: 'Ham'}, expiresAt}, leftOut: undefined},
    ]);
});

test('amounts and names are not taken for dates', () => {
    const lines = read(
        'milk 1/2\n2 Mars bars\nbeef 80/20\n2 l milk exp 14 Feb, 6 eggs\nham exp 14 Feb 28 g\nrice exp 14 Feb 2000 g',
    );
    expect(lines.map(({item, amount, expiresAt}) => [item.name, amount, expiresAt])).toEqual([
        ['Milk', 0.5, null],
        ['Mars bars', 2, null],
        ['Beef 80/20', null, null],
        ['Milk', 2, '2027-02-14'],
        ['Eggs', 6, null],
        ['Ham', 28, '2027-02-14'],
        ['Rice', 2000, '2027-02-14'],
    ]);
});

test('the entry gets the date, and stays untracked', () => {
    const home = kitchenHome();
    expect(home.entry(home.add('1 tub cream exp 14 Feb 2028'))).toMatchObject({
        expiresAt: '2028-02-14',
        tracked: false,
    });
});

test.each([
    'Use by 14 Feb:',
    '14 Feb:',
    'exp 14/2:',
    '**Use by 14 Feb:**',
    '## Use by 14 Feb',
    'Fridge (use by 14 Feb):',
    'Use by 14 Feb',
    'Use by 14 Feb:\n',
])('the heading %j dates the lines under it', heading => {
    const lines = read(
        `${heading}\n- ham\nmilk, eggs\nflour, 2 kg\ncream exp 20 Jan\n\nrice\nUse by Friday:\nfish\nCupboard:\ntea`,
    );
    expect(lines.map(({item, amount, expiresAt}) => [item.name, amount, expiresAt])).toEqual([
        ['Ham', null, '2027-02-14'],
        ['Milk', null, '2027-02-14'],
        ['Eggs', null, '2027-02-14'],
        ['Flour', 2, '2027-02-14'],
        ['Cream', null, '2027-01-20'],
        ['Rice', null, null],
        ['Fish', null, '2027-01-08'],
        ['Tea', null, null],
    ]);
});

test('the verb "may" is no month', () => {
    expect(read('eggs 6 may be old\nham 6 May').map(({expiresAt}) => expiresAt)).toEqual([null, '2027-05-06']);
});

test.each([
    ['Use by Friday:\nmilk\nFREEZER\npeas', 'Milk*, Peas'],
    ['Use by Friday:\nmilk\n**Pantry:**\nrice', 'Milk*, Rice'],
    ['Use by Friday:\nmilk\n# Cupboard\nrice', 'Milk*, Rice'],
    ['Use by Friday:\r\nmilk\r\nham\r\n\r\nrice', 'Milk*, Ham*, Rice'],
    ['Use by Friday:\nmilk,eggs,ham', 'Milk*, Eggs*, Ham*'],
    ['Use by Friday:\nmilk (opened 5 Jan)', 'Milk*'],
    ['Fridge:\nUse by Friday:\nmilk', 'Milk*'],
    ['tea\nUse by Friday: milk, ham\nrice', 'Tea, Milk*, Ham*, Rice'],
    ['ham: use by Friday\nrice', 'Ham*, Rice'],
])('in %j, the starred are dated: %s', (text, expected) => {
    const marked = read(text).map(({item, expiresAt}) => item.name + (expiresAt ? '*' : ''));
    expect(marked.join(', ')).toBe(expected);
});

test('a date between two foods is given to neither', () => {
    expect(entriesIn('milk\nuse by Friday\nham')[1].dateProblem.kind).toBe('alone');
});

test.each([
    'Use by Friday:\n2 l milk',
    'ham (freezer, exp 14 Feb 2028)',
    'Use by Friday:\n“Salt, coarse” × 2 kg',
    '6 eggs',
])('%j keeps its amount and date when it is opened for correcting', text => {
    const entry = entriesIn(text).at(-1);
    expect(entriesIn(writeStock(entry))).toMatchObject([{item: entry.item, stock: entry.stock}]);
});
