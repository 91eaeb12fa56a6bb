import {describe, expect, it} from 'vitest';
import {
    aboutHalf,
    addShopEdit,
    aisleOfItem,
    AISLES,
    deleteShopEdit,
    editShopEdits,
    itemEdit,
    itemRenamed,
    lineFormOf,
    grocerySections,
    MAX_SHOPS,
    readLineForm,
    readPartBought,
    saveLineEdits,
    sectionsAt,
    shopNamed,
    wantedItemEdits,
    withAisleAfter,
    withNameRead,
} from '../../src';
import {groceryHome, TODAY} from './home';

function homeWithShops(list = 'Apples\nBread\nMilk\nZorbles\nDish soap') {
    const home = groceryHome();
    home.add(list);
    home.apply([addShopEdit('Market'), addShopEdit('Corner')]);
    const shop = name => shopNamed(Object.values(home.rows.shops), name)!;
    return Object.assign(home, {
        shop,
        want: (name, fields) => home.apply(wantedItemEdits(home.rows, {...home.find(name).item, ...fields})),
        aisle: name => aisleOfItem(home.find(name).item, home.index().aisleOf),
        at(name) {
            const whole = grocerySections(home.rows, home.index(), TODAY, shop(name));
            const {food, nonFood} = sectionsAt(whole, home.rows.shops, shop(name));
            return [...food, ...nonFood].map(({item}) => item.name);
        },
    });
}

describe('shops', () => {
    it('sorts by each shop’s own walk, with what has no aisle last in its section', () => {
        const home = homeWithShops();
        const {undo} = home.apply(editShopEdits(home.shop('Market'), {aisles: withAisleAfter(AISLES, 'dairy')}));
        expect(home.at('Market')).toEqual(['Milk', 'Apples', 'Bread', 'Zorbles', 'Dish soap']);
        expect(home.at('Corner')).toEqual(['Apples', 'Bread', 'Milk', 'Zorbles', 'Dish soap']);
        home.apply(undo);
        expect(home.at('Market')).toEqual(home.at('Corner'));
    });

    it('keeps a non-food aisle that is put first after all the food', () => {
        expect(withAisleAfter(['produce', 'dairy', 'paper', 'pets'], 'pets')).toEqual([
            'produce',
            'dairy',
            'pets',
            'paper',
        ]);
    });

    it('shows an item everywhere once its shop is deleted, until that is undone', () => {
        const home = homeWithShops('Apples\nBread\nMilk');
        home.want('Apples', {shopIds: [home.shop('Market').id]});
        home.want('Bread', {shopIds: [home.shop('Market').id, home.shop('Corner').id]});
        home.apply(editShopEdits(home.shop('Market'), {aisles: ['dairy']}));
        expect(home.at('Corner')).toEqual(['Bread', 'Milk']);
        const {undo} = home.apply([deleteShopEdit(home.shop('Market'))]);
        expect(home.at('Corner')).toEqual(['Apples', 'Bread', 'Milk']);
        home.apply(undo);
        expect([home.at('Corner'), home.at('Market')]).toEqual([
            ['Bread', 'Milk'],
            ['Milk', 'Apples', 'Bread'],
        ]);
    });

    it('refuses a second shop of one name, and one shop too many', () => {
        const home = homeWithShops();
        expect(() => home.apply(editShopEdits(home.shop('Corner'), {name: 'MARKET'}))).toThrow('already has a shop');
        home.apply(Array.from({length: MAX_SHOPS - 2}, (_, number) => addShopEdit(`Stall ${number}`)));
        expect(() => home.apply([addShopEdit('One more')])).toThrow('at most 12 shops');
        home.apply(editShopEdits(home.shop('Corner'), {name: 'CORNER'}));
        expect(home.shop('Corner').name).toBe('CORNER');
    });
});

describe('an item’s aisle', () => {
    it('moves the line, and gives a picture to an item with none of its own', () => {
        const home = homeWithShops();
        home.want('Zorbles', {aisle: 'bakery'});
        expect(home.list()).toEqual(['Apples', 'Bread', 'Zorbles', 'Milk', 'Dish soap']);
        expect(home.index().pictureOf('Zorbles')).toBe('🍞');
    });

    it('never contradicts Food or Non-food', () => {
        const home = homeWithShops();
        home.want('Zorbles', {aisle: 'cleaning', isFood: false});
        home.apply([
            itemEdit(home.find('Zorbles').item, {isFood: true}),
            itemEdit(home.find('Milk').item, {isFood: false}),
        ]);
        expect([home.aisle('Zorbles'), home.aisle('Milk')]).toEqual([undefined, undefined]);
        expect(home.index().pictureOf('Zorbles')).toBe('🍽️');
    });
});

describe('the Name field', () => {
    function rename(home, from, name) {
        const {line, item} = home.find(from);
        const read = withNameRead({name}, lineFormOf({line, item}), home.index());
        const wanted = itemRenamed(item, read.name!, home.index());
        return home.apply(saveLineEdits(home.rows, line, readLineForm(read).fields!, wanted));
    }

    it.each([
        ['Mlik', 'Mlik', '2 l milk', 'Milk 2 l'],
        ['1 box eggs (large)', 'Eggs', 'eggs x6 (brown)', 'Eggs 6 (large; brown)'],
        ['4 tomatoes', 'Tomatoes', '1 tomato', 'Tomatoes 1'],
        ['2 kg flour', 'Flour', 'sugar', 'Sugar 2 kg'],
    ])('is read like the add box: %s, as %s, renamed to %s', (added, from, name, shown) => {
        const home = groceryHome();
        home.add(added);
        rename(home, from, name);
        expect(home.list()).toEqual([shown]);
    });

    it.each([
        ['Milk', 'MILK', 'MILK'],
        ['Milk', 'milk', 'milk'],
        ['Tomatoes', 'tomato', 'Tomato'],
        ['Zorble', 'Zorbles', 'Zorbles'],
        ['Iphone cable', 'iPhone cable', 'iPhone cable'],
        ['Aubergine', 'Eggplant', 'Eggplant'],
        ["Gran's jam", 'Gran’s jam', 'Gran’s jam'],
    ])('respells %s as %s, and both find the one item', (from, typed, shown) => {
        const home = groceryHome();
        home.add(from);
        const ids = Object.keys(home.rows.catalogItems);
        const {undo} = rename(home, from, typed);
        home.add(from);
        home.add(typed);
        expect([home.list(), Object.keys(home.rows.catalogItems)]).toEqual([[`${shown} 3`], ids]);
        home.apply(undo);
        expect(home.list()).toEqual([`${from} 3`]);
    });

    it('cannot give an item another item’s name', () => {
        const home = homeWithShops();
        expect(home.send(itemEdit(home.find('Milk').item, {name: 'Bread'})).status).toBe('refused');
    });
});

describe('bought only some', () => {
    it('starts at about half', () => {
        const amounts = [
            [12, null],
            [3, null],
            [1, 'bag'],
            [750, 'g'],
            [1, 'kg'],
            [30, 'g'],
        ] as const;
        expect(amounts.map(([quantity, unit]) => aboutHalf(quantity, unit))).toEqual([6, 1, 0.5, 350, 0.5, 15]);
    });

    it('says what is left, and takes neither nothing nor nonsense', () => {
        expect(['0,7', '3', '0', '', '-1'].map(text => readPartBought(text, 1))).toMatchObject([
            {quantity: 0.7, left: 0.3},
            {quantity: 3, left: 0},
            {problem: 'Type how much you bought.'},
            {problem: 'Type how much you bought.'},
            {problem: 'An amount can’t be negative.'},
        ]);
    });
});
