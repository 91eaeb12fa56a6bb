import {describe, expect, test} from 'vitest';
import {
    addDays,
    BUNDLED_REFERENCE,
    foodsToBuy,
    formatAmount,
    measuresOf,
    scaleIngredient,
    totalsOf,
} from '../../../src';
import {cooks, TODAY} from './home';

describe('what the list gets', () => {
    test.each([
        [['3 eggs', '4 eggs'], ['5 eggs'], [], ['Eggs 2']],
        [['3.75 eggs'], [], [], ['Eggs 4']],
        [['500 g mince', '1 lb mince'], [], [], ['Mince 960 g']],
        [['1750 g mince'], [], ['500 g mince'], ['Mince 1750 g']],
        [['1.5 kg chicken'], [], ['100 g chicken'], ['Chicken 1500 g']],
        [['7 eggs'], [], ['12 eggs'], ['Eggs 12']],
        [['1.5 kg chicken'], [], ['chicken'], ['Chicken']],
        [['1 tsp olive oil', '3 tbsp olive oil', '3 tbsp olive oil'], [], [], ['Olive oil']],
        [['5 cloves garlic'], [], [], ['Garlic 1']],
        [['2 kg potatoes'], ['1 potato'], [], ['Potatoes 1.8 kg']],
        [['6 cups flour'], ['50 g flour'], [], ['Flour 700 g']],
        [['2 tbsp olive oil'], ['1 bottle olive oil'], [], []],
        [['onion\nonion\n1 onion'], [], [], ['Onions 3']],
        [['2 egg yolks\n50 g unsalted butter\n200 ml whole milk'], ['eggs', 'butter', 'milk'], [], []],
        [['salt and pepper'], ['salt'], [], [/^(Black p|P)epper$/]],
        [['200 g flour (gluten free)'], ['flour'], [], ['Gluten-free flour 200 g']],
        [['400 g beans (white)\n400 g beans (red)'], [], [], ['Red beans 400 g', 'White beans 400 g']],
        [['1/4 cup lime juice'], [], [], ['Limes 2']],
        [['juice of 2 limes\nzest of 1 lime'], [], [], ['Limes 2']],
        [['juice of 2 limes'], ['100 ml lime juice'], [], []],
        [['3 egg yolks\n3 egg whites\n1 egg'], [], [], ['Eggs 4']],
        [['3 cups cooked rice'], [], [], ['Rice 185 g']],
        [['73 g cheddar'], [], [], ['Cheddar 80 g']],
        [['125 g cheddar\n7 g yeast'], [], [], ['Cheddar 125 g', 'Yeast 7 g']],
        [['3 thumbs of ginger'], [], [], ['Ginger 1']],
        [['1 thumb ginger', '2 thumb-sized pieces ginger'], [], [], ['Ginger 1']],
        [['thumb-sized piece of ginger', 'thumb-sized piece of ginger', 'a thumb of ginger'], [], [], ['Ginger 1']],
        [['30 ml olive oil'], [], [], ['Olive oil']],
        [['100 g butter', '50 g unsalted butter'], [], [], ['Butter 150 g']],
        [
            ['2 cups beef or chicken broth', '1 cup chicken broth', '1 cup chicken broth'],
            [],
            [],
            ['Chicken broth 950 ml'],
        ],
        [['1 eggplant', '2 aubergines'], [], [], ['Eggplant 3']],
        [['2 onions', '1 cup onion', '100 g onions'], [], [], ['Onions 4']],
        [['1 kg flour', '200 g flour'], [], [], ['Flour 1.2 kg']],
        [['1 cup (120 g) flour'], [], [], ['Flour 120 g']],
        [['1 cup plus 2 tbsp sugar'], [], [], ['Sugar 225 g']],
        [['1/3 l milk', '1/3 l milk', '1/3 l milk'], [], [], ['Milk 1 l']],
        [['2 cups milk'], [], [], ['Milk 500 ml']],
        [['2 tbsp parsley', '3 sprigs parsley'], [], [], ['Parsley 1 bunch']],
        [['6 slices bacon'], [], [], ['Bacon 1 pack']],
        [['2 (14 oz) cans chickpeas', '1 cup chickpeas'], [], [], ['Chickpeas 3 cans']],
        [['1 (28 oz) can chickpeas'], [], [], ['Chickpeas 28 oz']],
        [['400g can chopped tomatoes', '14-ounce can chopped tomatoes'], [], [], ['Chopped tomatoes 2 cans']],
        [['1 can chickpeas', '1 (28 oz) can chickpeas'], [], [], ['Chickpeas 3 cans']],
        [['800g tin chickpeas, drained'], [], [], ['Chickpeas 800 g']],
        [['100g bag spinach'], [], [], ['Spinach 100 g']],
        [['a handful of frozen peas'], [], [], ['Frozen peas']],
        [['2 bay leaves\n1 pinch saffron'], [], [], ['Bay leaves', 'Saffron']],
        [['60000 g rice', '60000 g rice'], [], [], ['Rice 120 kg']],
        [['1 lb mince'], [], ['454 g mince'], ['Mince 454 g']],
        [['1 kg mince'], [], ['300 g mince', '1 lb mince'], [/Mince (300|550) g/, /Mince 1(¾)? lb/]],
        [['500 ml warm water\n1 l sparkling water'], [], [], ['Sparkling water 1 l']],
        [['2 tsp zorble'], ['1 jar zorble'], [], []],
        [['200 g zorble'], ['1 jar zorble'], ['2 bags zorble'], ['Zorble 2 bags', 'Zorble 200 g']],
        [['200 g zorble', '2 bags zorble'], [], [], ['Zorble']],
    ])('the plan %j, with %j in the kitchen and %j listed: %j', (meals, kitchen, listed, lines) => {
        const home = cooks();
        meals.forEach((text, day) => home.plan(text, day));
        kitchen.forEach(text => home.stock(text));
        listed.forEach(home.type);
        home.addWeek();
        expect(home.list()).toHaveLength(lines.length);
        lines.forEach(line => expect(home.list()).toContainEqual(line.test ? expect.stringMatching(line) : line));

        expect(home.addWeek()).toEqual({count: 0, undo: []});
        home.buyAll();
        expect(home.week().meals.flatMap(({lacks}) => lacks)).toEqual([]);
    });

    test('a scaled recipe asks for whole eggs', () => {
        const home = cooks();
        home.addPage(home.recipe('5 eggs'), 1.3);
        expect(home.list()).toEqual(['Eggs 7']);
    });

    test('a scaled recipe asks for whole tins', () => {
        const home = cooks();
        home.addPage(home.recipe('400ml tin coconut milk\n400g can chopped tomatoes'), 1.5);
        expect(home.list()).toEqual(['Chopped tomatoes 2 cans', 'Coconut milk 2 cans']);
    });

    test('a name too long for an item blocks nothing', () => {
        const home = cooks();
        home.addPage(home.recipe(`${'zorble '.repeat(15)}\n${'z'.repeat(100)}\nsalt`));
        expect(home.list()).toHaveLength(3);
    });

    test('a third of a cup, typed three times, is a cup, and its undo leaves two thirds', () => {
        const home = cooks();
        const [, , {undo}] = [1, 2, 3].map(() => home.type('1/3 cup milk'));
        expect(home.list()).toEqual(['Milk 1 cup']);
        home.apply(undo);
        expect(home.list()).toEqual(['Milk ⅔ cup']);
    });

    test('every food aisle says how its food is sold, in a unit that has a weight', () => {
        for (const {name} of BUNDLED_REFERENCE.items.filter(({isFood, aisle}) => isFood && aisle !== 'baby')) {
            const {sold, grams} = measuresOf(name);
            expect(grams.cup && grams.pack, name).toBeGreaterThan(0);
            expect(sold, name).toMatch(/^(piece|weight|volume|any|pack|can|jar|tub)$|^(bunch|loaf)$/);
            expect(/bunch|loaf/.test(sold!) ? grams[sold!] : 1, name).toBeGreaterThan(0);
        }
    });
});

describe('in kitchen or needed', () => {
    test.each([
        ['chopped fresh parsley', ['parsley'], true],
        ['coconut milk', ['milk'], false],
        ['1 large egg', ['6 eggs'], true],
        ['100 g plain flour', ['1.5 kg flour'], true],
        ['salt\nfreshly ground black pepper', ['Salt & pepper'], true],
        ['salt and pepper to taste', ['salt', 'black pepper'], true],
        ['cheese', ['Mac and cheese'], false],
        ['500 g flour', ['300 g flour'], false],
        ['500 g flour', ['300 g flour', '0.2 kg flour'], true],
        ['200 g flour', ['1 bag flour'], true],
        ['3 kg flour', ['1 bag flour'], false],
        ['flour', ['5 g flour'], true],
        ['onion\nonion', ['1 onion'], true],
        ['300 g onions', ['2 onions'], true],
        ['1 cup onion', ['2 onions'], true],
        ['500 ml milk', ['2 milk'], true],
        ['1 lb mince', ['450 g mince'], true],
        ['1/3 cup milk', ['1/3 cup milk'], true],
    ])('%j against %j: %s', (text, kitchen, isCovered) => {
        const home = cooks();
        kitchen.forEach(each => home.stock(each));
        expect(home.page(home.recipe(text)).meals[0]!.lacks.length === 0).toBe(isCovered);
    });

    test.each([{status: 'used_up'}, {amount: 0}])('an entry with %j covers nothing', fields => {
        const home = cooks();
        home.stock('flour', fields);
        expect(home.addPage(home.recipe('flour')).count).toBe(1);
    });

    test('a page counts expired food, and uses it last', () => {
        const home = cooks();
        const custard = home.recipe('300 ml milk');
        home.stock('1 l milk', {expiresAt: addDays(TODAY, -1)});
        expect(home.page(custard).meals).toMatchObject([{lacks: [], uses: [{expired: {amount: 1}}]}]);
        home.stock('500 ml milk');
        expect(home.page(custard).meals).toMatchObject([{lacks: [], uses: [{expired: undefined}]}]);
    });

    test('meals draw in date order, and food that expires before its meal is bought again', () => {
        const home = cooks();
        const friday = addDays(TODAY, 2);
        home.stock('800 g cod', {expiresAt: friday});
        home.stock('5 eggs');
        home.plan('400 g cod\n4 eggs', 4);
        home.plan('400 g cod\n3 eggs', 2);
        expect(home.week().meals).toMatchObject([
            {lacks: [], expiring: undefined},
            {
                lacks: [{item: {name: 'Cod'}}, {item: {name: 'Eggs'}}],
                expiring: {item: {name: 'Cod'}, expiresAt: friday},
            },
        ]);
        home.addWeek();
        expect(home.list()).toEqual(['Cod 400 g', 'Eggs 2']);
    });

    test('a meal has a staple to buy only once someone has said so, but its page needs it', () => {
        const home = cooks();
        const {recipe} = home.plan('3 eggs\nblack pepper');
        home.stock('6 eggs');
        const toBuy = (week = home.week()) => foodsToBuy(week, week.meals[0]!).length;
        expect([toBuy(), home.page(recipe).meals[0]!.lacks.length]).toEqual([0, 1]);
        home.addWeek();
        expect(toBuy()).toBe(1);
    });

    test('a staple is asked about until the kitchen has an entry for it', () => {
        const home = cooks();
        home.plan('1 tsp salt\n200 g cumin\n1 leek');
        home.stock('10 g cumin');
        const statuses = () =>
            home
                .week()
                .items()
                .map(({status}) => status);
        expect(statuses()).toEqual(['ask', 'buy', 'buy']);
        home.stock('salt');
        expect(statuses()).toEqual(['covered', 'buy', 'buy']);
    });
});

test.each([
    ['⅛ l milk', 8, '1 l'],
    ['⅓ l milk', 3, '1 l'],
    ['1/3 cup milk', 3, '1 cup'],
    ['3 eggs', 0.5, '1½'],
    ['0.01 g saffron', 0.25, '0.01 g'],
    ['salt', 2, ''],
    ['1 cup (120 g) flour', 2, '2 cups; 240 g'],
    ['3-4 apples', 2, '8; 6-8'],
    ['1 to 1½ tbsp oil', 3, '4½ tbsp; 3 to 4½'],
    ['1 cup plus 2 tbsp sugar', 2, '2 cups; plus 4 tbsp'],
    ['200g/7oz flour', 1.5, '300 g; 10½oz'],
    ['2 chicken breasts (about 1 lb)', 2, '4; about 2 lb'],
    ['4 carrots (300 g)', 2, '8; 600 g'],
    ['4 (6 oz) salmon fillets', 2, '8; 6 oz'],
    ['2 chicken breasts (200 g each)', 2, '4; 200 g each'],
    ['2 x 400g cans tomatoes', 2, '4 cans; 400g'],
    ['1 onion, cut into 2 cm pieces', 2, '2; cut into 2 cm pieces'],
    ['500 g mince (5% fat)', 2, '1000 g; 5% fat'],
    ['1 cup water (110°F)', 2, '2 cups; 110°F'],
])('%s times %s is "%s"', (text, factor, shown) => {
    const {quantity, unit, note} = scaleIngredient(cooks().recipe(text).ingredients[0]!, factor);
    expect([formatAmount(quantity, unit), note].filter(Boolean).join('; ')).toBe(shown);
});

test.each([
    [[[19, 'tsp']], 'about 6 tbsp'],
    [
        [
            [0.5, 'tsp'],
            [0.25, 'tsp'],
        ],
        '¾ tsp',
    ],
    [
        [
            [1 / 3, 'cup'],
            [1 / 3, 'cup'],
        ],
        '⅔ cup',
    ],
    [
        [
            [1, 'cup'],
            [1, 'tbsp'],
        ],
        'about 1 cup',
    ],
    [
        [
            [1000, 'g'],
            [0.5, 'kg'],
        ],
        '1.5 kg',
    ],
    [
        [
            [2, 'clove'],
            [3, 'clove'],
            [1, 'tsp'],
        ],
        '5 cloves + 1 tsp',
    ],
])('%j come to %s', (amounts, said) => {
    const totals = totalsOf(amounts.map(([quantity, unit]) => ({quantity, unit})));
    expect(
        totals
            .map(({quantity, unit, isAbout}) => `${isAbout ? 'about ' : ''}${formatAmount(quantity, unit)}`)
            .join(' + '),
    ).toBe(said);
});

test.each([
    ['1 onion', 1.5, 'onions'],
    ['1 large egg', 2, 'large eggs'],
    ['1 bay leaf', 2, 'bay leaves'],
    ['2 tomatoes', 0.5, 'tomato'],
    ['1 garlic', 2, 'garlic'],
    ['1 cup onion', 2, 'onion'],
])('%s times %s is named "%s"', (text, factor, name) => {
    expect(scaleIngredient(cooks().recipe(text).ingredients[0]!, factor).name).toBe(name);
});
