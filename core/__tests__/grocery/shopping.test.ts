import {describe, expect, test} from 'vitest';
import {
    basisOf,
    deleteLineEdit,
    isPurchaseEdited,
    itemEdit,
    listAsText,
    overwritesUnseen,
    readLineForm,
    saveLineEdits,
    steppedQuantity,
    tickEdit,
    unstockEdits,
    untickEdits,
} from '../../src';
import {groceryHome, TODAY} from './home';

describe('the list', () => {
    test('runs by aisle within Food and Non-food, whatever the order of adding', () => {
        const names = ['Apples', 'Bananas', 'Bread', 'Milk', 'Rice', 'Toilet paper', 'Dish soap'];
        const home = groceryHome();
        home.add([...names].reverse().join('\n'));
        expect(home.list()).toEqual(names);
        expect(home.sections().nonFood).toHaveLength(2);
    });

    test('shows today’s purchases, the latest first', () => {
        const home = groceryHome();
        home.add('Milk\nBread\nRice');
        home.tick('Rice', '2027-01-05');
        home.tick('Bread');
        home.tick('Milk');
        expect(home.sections().boughtToday.map(({item}) => item.name)).toEqual(['Milk', 'Bread']);
        expect(home.sections('2027-01-07').boughtToday).toEqual([]);
    });

    test('is shared as text that pastes back as the same list', () => {
        const [home, other] = [groceryHome(), groceryHome()];
        home.add('1,5 l milk\n6 eggs (large)\n7up\n4 AA batteries');
        const text = listAsText(home.sections());
        expect(text).toMatch(/^Food:\n- .+\n\nNon-food:\n- 4 AA batteries$/s);
        other.add(text);
        expect(other.list()).toEqual(home.list());
    });
});

describe('undoing', () => {
    test('a tick restores quantity, note and adder, and removes the entry', () => {
        const home = groceryHome();
        home.add('6 eggs (large)', home.dad);
        const {line} = home.find('Eggs');
        const tickId = home.tick('Eggs').id;
        expect(isPurchaseEdited(home.rows, tickId)).toBe(false);

        const [entry] = Object.values(home.rows.kitchenEntries);
        home.apply([{table: 'kitchenEntries', op: 'update', payload: {...basisOf(entry!), amount: 4}}]);
        expect(isPurchaseEdited(home.rows, tickId)).toBe(true);

        home.apply(untickEdits(home.rows, line, tickId));
        expect(home.find('Eggs').line).toMatchObject({quantity: 6, note: 'large', addedBy: home.dad});
        expect(home.rows.kitchenEntries).toEqual({});
    });

    test('ticks whose entries became aliases of each other leave an edit refused, not stuck', () => {
        const home = groceryHome();
        home.add('Milk');
        const {line} = home.find('Milk');
        home.apply([{table: 'groceryItems', op: 'update', payload: {...basisOf(line), note: 'cold'}}]);
        const ticks = [line, home.find('Milk').line].map(seen => tickEdit(seen, TODAY));
        const entries = [ticks, [...ticks].reverse()].map(arrivals => {
            arrivals.forEach(tick => home.send(tick));
            const [entry] = Object.values(home.rows.kitchenEntries);
            home.apply(untickEdits(home.rows, line, entry!.tickId!));
            return entry!;
        });
        const payload = {...basisOf(entries[0]!), tracked: true};
        expect(home.send({table: 'kitchenEntries', op: 'update', payload}).status).toBe('refused');
    });

    test('a delete restores the very same line', () => {
        const home = groceryHome();
        home.add('2 l milk (cold)', home.dad);
        const {line} = home.find('Milk');
        const {undo} = home.apply([deleteLineEdit(line)]);
        expect(home.list()).toEqual([]);
        home.apply(undo);
        expect(home.find('Milk').line).toEqual(line);
    });
});

describe('editing', () => {
    const edits = (home, listed, form) =>
        saveLineEdits(
            home.rows,
            listed.line,
            readLineForm(form).fields!,
            home.index().resolve(form.name ?? listed.item.name),
        );

    test('a bought line corrects its kitchen entry, until that has an amount of its own', () => {
        const home = groceryHome();
        home.add('800 g spaghetti');
        home.tick('Spaghetti');
        const correct = form => home.apply(edits(home, home.sections().boughtToday[0], form));
        const entry = () => Object.values(home.rows.kitchenEntries)[0]!;
        correct({quantity: '1', unit: 'kg'});
        expect(entry()).toMatchObject({amount: 1, unit: 'kg', tracked: false});

        home.apply([{table: 'kitchenEntries', op: 'update', payload: {...basisOf(entry()), amount: 0.5}}]);
        correct({quantity: '2'});
        expect(entry().amount).toBe(0.5);
    });

    test('a new name keeps amount, note and adder, and takes a typo out of suggestions', () => {
        const home = groceryHome();
        home.add('2 brocoli (small)', home.dad);
        const typo = home.find('Brocoli');
        home.apply(edits(home, typo, {name: ' broccoli '}));
        expect(home.list()).toEqual(['Broccoli 2 (small)']);
        expect(home.find('Broccoli').line.addedBy).toBe(home.dad);
        expect(home.rows.catalogItems[typo.item.id]!.hidden).toBe(true);

        home.apply(edits(home, home.find('Broccoli'), {name: 'brocoli'}));
        expect(Object.values(home.rows.catalogItems).map(({hidden}) => hidden)).toEqual([false, false]);
    });

    test('a new name that loses a conflict makes no second line', () => {
        const home = groceryHome();
        home.add('Milk');
        const offline = edits(home, home.find('Milk'), {name: 'Oat milk'});
        home.add('Milk', home.dad);
        expect(offline.map(edit => home.send(edit).status)).toContain('conflict');
        expect(home.list()).toEqual(['Milk 2']);
    });

    test('the second of two new names for a line loses a conflict, unless they agree', () => {
        const home = groceryHome();
        home.add('Milk');
        const renames = ['Oat milk', 'Soy milk', 'Oat milk'].map(name => edits(home, home.find('Milk'), {name}));
        const lost = renames.map(rename => rename.filter(edit => home.send(edit).status === 'conflict').length);
        expect([lost, home.list()]).toEqual([[0, 1, 0], ['Oat milk']]);
    });

    test('steps up from a blank quantity as from one, unless there is a unit', () => {
        const blank = {name: 'Milk', quantity: '', note: ''};
        expect(['', 'g'].map(unit => steppedQuantity({...blank, unit}, 1))).toEqual(['2', '50']);
    });

    test('reads only the fields that were touched', () => {
        expect(readLineForm({quantity: '1,5', unit: ' Litres '}).fields).toEqual({quantity: 1.5, unit: 'l'});
        expect(readLineForm({quantity: '', note: ' '}).fields).toEqual({quantity: null, note: null});
    });

    test('has a message for each bad field', () => {
        expect(readLineForm({name: ' ', quantity: '-1', unit: 'u'.repeat(11), note: 'n'.repeat(121)})).toEqual({
            problems: {
                name: 'Enter a name',
                quantity: 'An amount can’t be negative.',
                unit: 'Use at most 10 characters',
                note: 'Use at most 120 characters',
            },
        });
    });

    test('notices a change by another member only in a field that it would replace', () => {
        const home = groceryHome();
        home.add('Milk');
        const seen = home.find('Milk').line;
        home.add('Milk', home.dad);
        const {line} = home.find('Milk');
        expect(overwritesUnseen(seen, line, {quantity: 5})).toBe(true);
        expect(overwritesUnseen(seen, line, {note: 'cold', unit: 'l'})).toBe(false);
        expect(edits(home, home.find('Milk'), {quantity: '2'})).toEqual([]);
        home.apply(edits(home, home.find('Milk'), {note: 'cold'}));
        expect(home.list()).toEqual(['Milk 2 (cold)']);
    });

    test('the food override is remembered, and can empty the kitchen of the item', () => {
        const home = groceryHome();
        home.add('Vinegar');
        const {item} = home.find('Vinegar');
        home.tick('Vinegar');
        home.apply([itemEdit(item, {isFood: false}), ...unstockEdits(home.rows, item.id)]);
        home.add('vinegar');
        expect(home.sections().nonFood).toHaveLength(1);
        home.tick('Vinegar');
        expect(home.rows.kitchenEntries).toEqual({});
    });
});
