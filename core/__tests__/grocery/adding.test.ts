import {describe, expect, test} from 'vitest';
import {
    additionOfChoice,
    cleanUpHome,
    deleteLineEdit,
    grocerySuggestions,
    itemEdit,
    itemsMeant,
    readTyped,
    usualItems,
} from '../../src';
import {groceryHome} from './home';

const undo = (home, addition) => home.apply(addition.undo);
const offersFor = (home, name) => grocerySuggestions(home.rows, home.index(), name);
const namesFor = (home, name) => offersFor(home, name).suggestions.map(({choice}) => choice.name);

describe('adding', () => {
    test('keeps different units apart and sums equal ones', () => {
        const home = groceryHome();
        ['Butter 2', 'Butter 250 g', 'Onion 1', 'onions 2'].forEach(text => home.add(text));
        expect(home.list()).toEqual([expect.stringMatching(/^Onions? 3$/), 'Butter 2', 'Butter 250 g']);
    });

    test('starts afresh after a purchase', () => {
        const home = groceryHome();
        home.add('Milk 2 l');
        home.tick('Milk');
        home.add('Milk 1 l');
        expect(home.list()).toEqual(['Milk 1 l']);
    });

    test('keeps the note of a line that is added again', () => {
        const home = groceryHome();
        home.add('Bread (gluten free)');
        home.add('Bread');
        expect(home.list()).toEqual(['Bread 2 (gluten free)']);
    });

    test.each([
        ['Tomato', 'Tomatoes'],
        ['Cookie', 'Cookies'],
        ['Chilli', 'Chillies'],
        ['Äpfel', ' äpfel '],
        ['Zorblet', 'zorblets'],
        ['aubergine', 'eggplant'],
        ['eggplants', 'aubergine'],
        ["Gran's jam", 'Gran’s jam'],
        ['Gran’s jam', "gran's jams"],
    ])('takes %s and %s as one item, typed or pasted', (first, second) => {
        const [typed, pasted] = [groceryHome(), groceryHome()];
        typed.add(first);
        typed.add(second);
        pasted.add(`${first}\n${second}`);
        expect(typed.list()).toEqual([expect.stringMatching(/ 2$/)]);
        expect(pasted.list()).toEqual(typed.list());
    });

    test.each([
        ['Eggs\n- Milk\n- Butter', 3],
        ['Bread\n2. Milk', 2],
        ['Eggs\n🥛 milk', 2],
        ['milk\nBREAD\njam', 3],
        ['Frozen fish\n- Milk', 2],
        ['Eggs:\n- Milk', 1],
        ['**Bread**\nbagels', 2],
        ['**Fruit**\npears', 1],
        ['# Fish\ncod', 1],
        ['Fruit & Veg\n- apples', 1],
    ])('tells the items from the headings in %j', (text, count) => {
        const home = groceryHome();
        home.add(text);
        expect(home.list()).toHaveLength(count);
    });

    test('gives a chosen suggestion the typed amount', () => {
        const home = groceryHome();
        const [typed] = itemsMeant(readTyped(home.index(), '2 kg flo'));
        home.apply(additionOfChoice(home.rows, home.index().resolve('flour'), typed).edits);
        expect(home.list()).toEqual(['Flour 2 kg']);
    });

    test.each(['milk\n'.repeat(1001), 'm'.repeat(300_000)])('does not read too long a text: %#', text => {
        expect(readTyped(groceryHome().index(), text)).toMatchObject({entries: [], limit: 1000});
    });
});

describe('undoing an add', () => {
    test('takes back a whole paste, repeats included', () => {
        const home = groceryHome();
        home.add('Bread (sliced)');
        undo(home, home.add('milk\n2 milk\nbread (white)\nmilk\nsoap'));
        expect(home.list()).toEqual(['Bread (sliced)']);
    });

    test('leaves what another member added since', () => {
        const home = groceryHome();
        const addition = home.add('milk');
        home.add('3 milk', home.dad);
        undo(home, addition);
        expect(home.list()).toEqual(['Milk 3']);
    });
});

describe('suggestions', () => {
    test.each(['Oat mylk', 'Soop'])('offer to create %s, and Return adds it as typed', name => {
        const home = groceryHome();
        home.add('Milk\nSoup');
        expect(offersFor(home, name).canCreate).toBe(true);
        expect(home.add(name).names).toEqual([name]);
        expect(offersFor(home, name).canCreate).toBe(false);
    });

    test('say where an item already is', () => {
        const home = groceryHome();
        const flour = () => offersFor(home, 'flour').suggestions[0];
        expect(flour()).toMatchObject({choice: {isFood: true}, isListed: false, inStock: []});
        home.add('300 g flour');
        expect(flour()).toMatchObject({isListed: true, inStock: []});
        home.tick('Flour', '2027-01-02');
        expect(flour()).toMatchObject({isListed: false, inStock: [{amount: 300, unit: 'g', boughtAt: '2027-01-02'}]});
    });

    test('leave out a removed item until it is created again', () => {
        const home = groceryHome();
        home.add('Mlikk');
        home.apply([itemEdit(offersFor(home, 'Mlikk').suggestions[0]!.custom!, {hidden: true})]);
        expect(namesFor(home, 'Mlikk')).not.toContain('Mlikk');
        expect(offersFor(home, 'Mlikk').canCreate).toBe(true);
        home.add('Mlikk\nmlikk');
        expect(namesFor(home, 'Mli')).toContain('Mlikk');
    });

    test('put the most bought first, and usual items leave out what is listed', () => {
        const home = groceryHome();
        for (const name of ['Bread', 'Milk', 'Mint', 'Mint']) {
            home.add(name);
            home.tick(name);
        }
        home.add('Bread');
        expect(namesFor(home, 'mi').slice(0, 2)).toEqual(['Mint', 'Milk']);
        expect(usualItems(home.rows).map(({name}) => name)).toEqual(['Mint', 'Milk']);
    });

    test('put a made-up name last once its only line is deleted or undone, and never among the usual items', () => {
        const home = groceryHome();
        undo(home, home.add('Mux'));
        home.add('Brocoli');
        expect(namesFor(home, 'broc')[0]).toBe('Brocoli');
        home.apply([deleteLineEdit(home.find('Brocoli').line)]);
        expect([namesFor(home, 'broc').at(-1), namesFor(home, 'mu').at(-1)]).toEqual(['Brocoli', 'Mux']);
        expect(usualItems(home.rows)).toEqual([]);
    });

    test('of usual items bought equally often are the everyday ones, then the latest, also after 30 days', () => {
        const home = groceryHome();
        const usual = () => usualItems(home.rows).map(({name}) => name);
        for (const name of ['Bread', 'Toilet paper', 'Asafoetida']) {
            home.add(name);
            home.tick(name);
        }
        expect(usual()).toEqual(['Toilet paper', 'Bread', 'Asafoetida']);

        home.act(home.mum, ({draft}) => cleanUpHome(draft, home.id, '2027-02-11T12:00:00.000Z'));
        home.add('Milk');
        home.tick('Milk');
        expect(usual()).toEqual(['Milk', 'Bread', 'Toilet paper', 'Asafoetida']);
    });
});
