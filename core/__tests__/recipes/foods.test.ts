import fc from 'fast-check';
import {describe, expect, it} from 'vitest';

import {ITEM_NAME_LENGTH, readItemLines} from '../../src';
import {coveringItemIds, foodsOf} from '../../src/recipes/ingredientItems';
import {homeWith, row} from '../items/homes';

const foodsIn = (text: string, index = homeWith()) =>
    readItemLines(text, index.knows).flatMap(line => foodsOf(index, line));

const listed = (text: string, index = homeWith()) => foodsIn(text, index).map(({item}) => item.name);

/** What is left to buy in a home that has these. */
function lacking(text: string, ...names: string[]) {
    const index = homeWith(...names);
    const rows = {get: (_, id) => names.map(name => row(name)).find(each => each.id === id), where: () => []};
    return foodsIn(text, index)
        .filter(food => coveringItemIds(rows, index, food).length === 0)
        .map(({item}) => item.name);
}

describe('an ingredient is listed as what a shop sells', () => {
    it.each([
        ['2 lightly beaten large eggs', 'Eggs'],
        ['3 garlic cloves, crushed', 'Garlic'],
        ['a handful of torn basil leaves, to serve', 'Basil'],
        ['1 aubergine', 'Aubergine'],
        ['400 ml reduced-salt beef stock', 'Beef stock'],
        ['2 tbsp Heinz ketchup', 'Ketchup'],
        ['50 g Old Mill® porridge oats (a 500 g bag)', 'Oats'],
        ['100 g taleggio cheese', 'Taleggio'],
        ['2 hake steaks', 'Hake'],
        ['6 green pitted olives', 'Green olives'],
        ['100 g whipped cream cheese', 'Cream cheese'],
        ['1 tsp ground white pepper', 'White pepper'],
        ['1 jar sweet and sour sauce', 'Sweet and sour sauce'],
        ['2 corn on the cob', 'Corn on the cob'],
        ['1 tsp lime and chilli seasoning', 'Lime and chilli seasoning'],
        ['1 chilli, seeds removed', 'Chillies'],
        ['1 tbsp vinegar, malt', 'Malt vinegar'],
        ['2 tbsp water mixed with cornflour', 'Cornflour'],
        ['finely chopped zorbles, for the top', 'Zorbles'],
        ['1 cup tiger milk', 'Tiger milk'],
        ['4 cocktail sticks', 'Cocktail sticks'],
    ])('%s: %s', (text, name) => {
        expect(listed(text)).toEqual([name]);
    });

    it.each([
        ['1 tsp coriander', 'Ground coriander'],
        ['1 tsp coriander, chopped', 'Coriander'],
        ['1 can peaches', 'Canned peaches'],
        ['1 can chopped tomatoes', 'Chopped tomatoes'],
        ['3 chopped tomatoes', 'Tomatoes'],
        ['1 pepper', 'Peppers'],
        ['1 tsp pepper', 'Pepper'],
    ])('by how it is measured, %s: %s', (text, name) => {
        expect(listed(text)).toEqual([name]);
    });

    it.each([
        ['200 g flour (gluten free)', 'Gluten-free flour'],
        ['400 g beans (white)', 'White beans'],
        ['400 g beans (red)', 'Red beans'],
        ['2 tbsp oil (sesame)', 'Sesame oil'],
        ['6 crumpets, vegan', 'Vegan crumpets'],
        ['200 g flour (gluten free if you like)', 'Flour'],
        ['1 tsp molasses (not blackstrap)', 'Molasses'],
        ['200 g berries (raspberries, blueberries)', 'Berries'],
        ['parsley, washed, dried', 'Parsley'],
    ])('with a remark, %s: %s', (text, name) => {
        expect(listed(text)).toEqual([name]);
    });

    it.each([
        ['salt and pepper', ['Salt', 'Pepper']],
        ['salt/pepper', ['Salt', 'Pepper']],
        ['2 red and yellow peppers', ['Red peppers', 'Yellow peppers']],
        ['2 peeled and diced carrots', ['Carrots']],
        ['To garnish: mint sprigs, chopped pistachios', ['Mint', 'Pistachios']],
        ['For the filling', []],
    ])('%s is %j', (text, names) => {
        expect(listed(text)).toEqual(names);
    });

    it.each(['Water', 'hot tap water', 'water, for the pasta', 'warm or hot water', 'lukewarm water (40°C)'])(
        '%s comes from the tap',
        text => expect(listed(text)).toEqual([]),
    );

    it.each(['sparkling water', 'coconut water', 'rose water', 'bottled water', 'water chestnuts', 'ice'])(
        '%s is bought',
        text => expect(listed(text)).toHaveLength(1),
    );

    it('says which part is used, and in which state it is measured', () => {
        expect(foodsIn('2 tbsp lime juice\n3 egg yolks\n2 cups cooked rice')).toMatchObject([
            {item: {name: 'Limes'}, part: 'juice', form: null},
            {item: {name: 'Eggs'}, part: 'yolk', form: null},
            {item: {name: 'Rice'}, part: null, form: 'cooked'},
        ]);
    });

    it.each([
        ['3 peeled cloves of garlic', 'clove'],
        ['5 garlic cloves sliced small', 'clove'],
        ['2 celery ribs', 'rib'],
    ])('counts the pieces of %s, and not whole plants', (text, unit) => {
        expect(readItemLines(text, homeWith().knows)).toMatchObject([{unit}]);
    });

    it('knows what is bought once and used for months', () => {
        const foods = foodsIn('salt\nwalnut oil\ncumin\ndark soy sauce\nonions\nmilk');
        expect(foods.map(({isStaple}) => isStaple)).toEqual([true, true, true, true, false, false]);
    });

    it('takes the name that the home uses', () => {
        expect(listed('1 small eggplant', homeWith('Aubergine'))).toEqual(['Aubergine']);
        expect(listed('2 large eggs', homeWith('Large eggs'))).toEqual(['Large eggs']);
        expect(listed('2 large eggs', homeWith('Eggs', 'Large eggs'))).toEqual(['Eggs']);
    });

    it('gives any text a name that fits, and is covered once the home has that item', () => {
        const word = fc.oneof(
            fc.constantFrom(...'salt and or of with red dried chopped vegan milk limes juice can , ( ) /'.split(' ')),
            fc.string({unit: 'grapheme', minLength: 1, maxLength: 12}),
        );
        const names = fc.array(word, {minLength: 1, maxLength: 8}).map(words => words.join(' ').trim());
        fc.assert(
            fc.property(names.filter(Boolean), name => {
                for (const {item} of foodsOf(homeWith(), {name})) {
                    expect(item.name).not.toBe('');
                    expect(item.name.length).toBeLessThanOrEqual(ITEM_NAME_LENGTH);
                    const index = homeWith(item.name);
                    const rows = {get: (_, id) => (id === item.id ? row(item.name) : undefined), where: () => []};
                    const covering = foodsOf(index, {name}).flatMap(food => coveringItemIds(rows, index, food));
                    expect(covering).toContain(item.id);
                }
            }),
            {seed: 1, numRuns: 500},
        );
    });
});

describe('what the kitchen covers', () => {
    it('eggs, butter and milk cover yolks, unsalted butter and whole milk', () => {
        expect(lacking('2 egg yolks\n50 g unsalted butter\n200 ml whole milk', 'Eggs', 'Butter', 'Milk')).toEqual([]);
    });

    it('salt leaves the pepper of "salt and pepper", and the pair covers each', () => {
        expect(lacking('salt and pepper', 'Salt')).toEqual(['Pepper']);
        expect(lacking('sea salt\nground black pepper', 'Salt and pepper')).toEqual([]);
    });

    it.each([
        ['1 l milk', 'Whole milk', 'Coconut milk'],
        ['1 l milk', 'Tesco semi skimmed milk', 'Tiger milk'],
        ['100 g almond flour', 'Ground almonds', 'Flour'],
        ['200 g flour (gluten free)', 'Gluten-free flour', 'Flour'],
        ['400 g beans (white)', 'Cannellini beans', 'Red beans'],
        ['100 g cheese', 'Gouda', 'Cream cheese'],
        ['500 ml beef stock', 'Stock cubes', 'Chicken stock'],
        ['300 g penne', 'Pasta', 'Spaghetti'],
        ['1 tbsp lime juice', 'Limes', 'Lemons'],
        ['1 tbsp lime juice', 'Lime juice', 'Lime cordial'],
        ['1 lime', 'Key limes', 'Lime juice'],
        ['2 eggs', 'Free-range eggs', 'Egg whites'],
        ['200 g rice', 'Basmati rice', 'Leftover rice'],
        ['2 carrots', 'Heritage carrots', 'Pickled carrots'],
        ['2 heritage carrots', 'Carrots', 'Chantenay carrots'],
        ['4 mushrooms', 'Chestnut mushrooms', 'Garlic mushrooms'],
        ['1 l lamb or beef stock', 'Beef stock', 'Lamb'],
        ['1 tbsp honey or golden syrup', 'Golden syrup', 'Maple syrup'],
        ['500 g ground pork or chicken', 'Chicken mince', 'Chicken'],
        ['6 tortillas (flour or corn)', 'Corn tortillas', 'Flour'],
        ['1 bulb fennel, celeriac or leek', 'Leeks', 'Fennel seeds'],
        ['1 tsp thyme', 'Dried thyme', 'Dried basil'],
        ['1 tsp fresh thyme', 'Thyme', 'Dried thyme'],
    ])('%s: %s will do, and %s will not', (text, enough, lookAlike) => {
        expect(lacking(text, enough)).toEqual([]);
        expect(lacking(text, lookAlike)).toHaveLength(1);
    });
});
