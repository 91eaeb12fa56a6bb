import {describe, expect, test} from 'vitest';
import {
    addToListEdits,
    BUNDLED_REFERENCE,
    catalogEdits,
    checkIngredients,
    createItemIndex,
    draftOf,
    expiredNeeds,
    formatAmount,
    listingEdits,
    neededEdits,
    newId,
    readDraft,
    readIngredients,
    scaleIngredients,
} from '../../src';
import {TODAY, town} from '../people/town';

function kitchen() {
    const {apply, rows} = town();
    const index = () => createItemIndex(BUNDLED_REFERENCE, Object.values(rows().catalogItems));
    const read = (text: string) =>
        readDraft({...draftOf({name: 'Dish'}), ingredients: readIngredients(text, index())}).fields!
            .ingredients as never[];
    return {
        rows,
        index,
        apply,
        read,
        stock(name: string, fields = {}) {
            const item = index().resolve(name);
            const payload = {id: newId(), catalogItemId: item.id, boughtAt: '2027-02-01', ...fields};
            apply([...catalogEdits(rows(), item), {op: 'insert', table: 'kitchenEntries', payload}]);
        },
        check: (text: string) => checkIngredients(rows(), index(), read(text), TODAY),
        needs: (text: string) => neededEdits(rows(), index(), read(text), TODAY),
        list: () =>
            Object.values(rows().groceryItems).map(({catalogItemId, quantity, unit, note}) =>
                [rows().catalogItems[catalogItemId]!.name, formatAmount(quantity, unit), note]
                    .filter(Boolean)
                    .join(' '),
            ),
    };
}

describe('in kitchen or needed', () => {
    test.each([
        ['chopped fresh parsley', 'Parsley', [{}], true],
        ['coconut milk', 'Milk', [{}], false],
        ['1 large egg', 'Eggs', [{amount: 6}], true],
        ['100 g plain flour', 'Flour', [{amount: 1.5, unit: 'kg'}], true],
        ['all-purpose flour', 'Flour', [{}], true],
        ['flour', 'Plain flour', [{}], true],
        ['self-raising flour', 'Flour', [{}], false],
        ['granulated sugar', 'Sugar', [{}], true],
        ['beef mince', 'Mince', [{}], true],
        ['1 tsp dried oregano', 'Oregano', [{}], true],
        ['salt\nfreshly ground black pepper', 'Salt & pepper', [{}], true],
        ['salt and freshly ground black pepper', 'Salt & pepper', [{}], true],
        ['salt and pepper', 'Salt', [{}], false],
        ['cheese', 'Mac and cheese', [{}], false],
        ['2 aubergines', 'Eggplant', [{}], true],
        ['200 g flour', 'Flour', [{amount: 1, unit: 'kg'}], true],
        ['500 g flour', 'Flour', [{amount: 300, unit: 'g'}], false],
        [
            '500 g flour',
            'Flour',
            [
                {amount: 300, unit: 'g'},
                {amount: 0.2, unit: 'kg'},
            ],
            true,
        ],
        ['200 g flour', 'Flour', [{amount: 1, unit: 'bag'}], true],
        ['200 g flour', 'Flour', [{amount: 1, unit: 'bag', tracked: true}], false],
        ['200 g flour', 'Flour', [{tracked: true}], true],
        ['flour', 'Flour', [{status: 'used_up'}], false],
        ['flour', 'Flour', [{amount: 0}], false],
        ['0.1 kg flour\n0.2 kg flour', 'Flour', [{amount: 0.3, unit: 'kg'}], true],
        ['0.1 kg flour\n0.2 kg flour', 'Flour', [{amount: 0.25, unit: 'kg'}], false],
        ['1/3 cup milk', 'Milk', [{amount: 0.33, unit: 'cup'}], true],
    ])('%j against %s %j: %s', (text, name, entries, isInKitchen) => {
        const home = kitchen();
        entries.forEach(entry => home.stock(name, entry));
        expect(new Set(home.check(text).map(line => line.isInKitchen))).toEqual(new Set([isInKitchen]));
    });

    test.each(['salt and pepper to taste', 'Salt & pepper', 'salt and freshly ground black pepper'])(
        '%j is covered by salt with pepper',
        text => {
            const home = kitchen();
            home.stock('Salt');
            home.stock('Black pepper');
            expect(home.check(text)).toMatchObject([{isInKitchen: true, reliesOnExpired: false}]);
        },
    );

    test('a home with two items for one thing has the entries and lines of both', () => {
        const home = kitchen();
        const [flour, plainFlour] = ['Flour', 'Plain flour'].map(home.index().resolve);
        home.apply([...catalogEdits(home.rows(), flour!), ...addToListEdits(home.rows(), plainFlour!)]);
        home.stock('Flour', {amount: 100, unit: 'g'});
        home.stock('Plain flour', {amount: 400, unit: 'g'});
        expect(home.check('500 g all-purpose flour')).toMatchObject([{isInKitchen: true, isListed: true}]);
        expect(home.check('300 g flour\n300 g plain flour').map(line => line.isInKitchen)).toEqual([false, false]);
    });

    test('expired food is pointed out until it is on the list', () => {
        const home = kitchen();
        ['Beef mince', 'Eggs'].forEach(name => home.stock(name, {expiresAt: '2027-02-28'}));
        home.stock('Rice');
        const expired = text => expiredNeeds(home.rows(), home.index(), home.read(text), TODAY);
        const week = '500 g beef mince\n2 eggs\nrice\n250 g beef mince';
        expect([week, 'beef mince', 'eggs', 'rice'].map(text => expired(text).map(({item}) => item.name))).toEqual([
            ['Beef mince', 'Eggs', 'Beef mince'],
            ['Beef mince'],
            ['Eggs'],
            [],
        ]);
        home.apply(listingEdits(home.rows(), expired(week)).edits);
        expect([home.list(), expired(week)]).toEqual([['Beef mince 750 g', 'Eggs 2'], []]);
    });

    test('expired food counts, says so, and can be added by itself', () => {
        const home = kitchen();
        home.stock('Milk', {amount: 1, unit: 'l', expiresAt: '2027-02-28'});
        expect(home.check('300 ml milk')).toMatchObject([{isInKitchen: true, reliesOnExpired: true}]);
        expect(home.needs('300 ml milk').count).toBe(0);
        home.apply(listingEdits(home.rows(), home.check('300 ml milk')).edits);
        expect(home.list()).toEqual(['Milk 300 ml']);

        home.stock('Milk', {amount: 1, unit: 'l', expiresAt: TODAY});
        expect(home.check('300 ml milk')).toMatchObject([{reliesOnExpired: false, isListed: true}]);
    });
});

describe('adding what is needed', () => {
    test.each([
        ['3 eggs\n4 eggs', ['Eggs 7']],
        ['1 eggplant\n2 aubergines', ['Eggplant 3']],
        ['1 kg flour\n200 g flour', ['Flour 1.2 kg']],
        ['0.5 kg flour\n5 g flour', ['Flour 505 g']],
        ['200 g flour\n1 cup flour\nflour', ['Flour 200 g plus 1 cup']],
        ['1/3 cup milk\n1/3 cup milk\n1/3 cup milk', ['Milk 1 cup']],
        ['60000 g rice\n60000 g rice', ['Rice 120000 g']],
        ['500 ml warm water\nwater\n1 l sparkling water', ['Sparkling water 1 l']],
    ])('%j, with 5 eggs in the kitchen, gives %j once', (text, lines) => {
        const home = kitchen();
        home.stock('Eggs', {amount: 5});
        const {edits, count} = home.needs(text);
        home.apply(edits);
        expect([home.list(), count]).toEqual([lines, 1]);
        expect(home.needs(text)).toEqual({edits: [], count: 0});
    });

    test('a name too long for an item blocks nothing', () => {
        const home = kitchen();
        home.apply(home.needs(`${'zorble '.repeat(15)}\n${'z'.repeat(100)}\nsalt`).edits);
        expect(home.list().map(line => line.length)).toEqual([55, 60, 4]);
    });

    test('two phones that add the same recipe list it once', () => {
        const home = kitchen();
        const [first, second] = [home.needs('3 eggs'), home.needs('3 eggs')];
        home.apply(first.edits);
        home.apply(home.apply(second.edits).undo);
        expect(home.list()).toEqual(['Eggs 3']);
    });

    test('undo leaves what was added since', () => {
        const home = kitchen();
        const {undo} = home.apply(home.needs('3 eggs\nsalt').edits);
        home.apply(addToListEdits(home.rows(), home.index().resolve('eggs'), {quantity: 6}));
        home.apply(undo);
        expect(home.list()).toEqual(['Eggs 6']);
    });
});

test.each([
    ['1/3 cup milk', 1, '⅓ cup'],
    ['1/3 cup milk', 3, '1 cup'],
    ['0.33 l milk', 3, '0.99 l'],
    ['3 eggs', 0.5, '1½'],
    ['0.01 g saffron', 0.25, '0.01 g'],
    ['salt', 2, ''],
])('%s times %s is "%s"', (text, factor, shown) => {
    const [line] = scaleIngredients(kitchen().read(text), factor);
    expect(formatAmount(line!.quantity, line!.unit)).toBe(shown);
});
