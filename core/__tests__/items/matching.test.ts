import fc from 'fast-check';
import {describe, expect, it} from 'vitest';

import {catalogItemIdOf, createItemIndex} from '../../src/items';
import {homeWith, row} from './homes';

describe('matching', () => {
    it.each(['Oat mylk', 'Soop'])('finds nothing for %s, and resolves it as typed', text => {
        const items = homeWith('Milk', 'Soup');
        expect(items.match(text)).toBeUndefined();
        expect(items.resolve(text)).toEqual({id: catalogItemIdOf(text), name: text, isFood: true});
    });

    const pairs = [
        ['Tomato', 'Tomatoes'],
        ['tomatos', 'Tomatoes'],
        ['mangos', 'mangoes'],
        ['Cookie', 'Cookies'],
        ['Chilli', 'Chillies'],
        ['Bay leaf', 'bay leaves'],
        ['Battery', 'batteries'],
        ['Äpfel', ' äpfel '],
        ['Äpfel', 'A\u0308pfel'],
        ['washing up liquid', 'Washing-up liquid'],
    ];

    it.each(pairs)('gives %s and %s one id on two phones that have not synced', (first, second) => {
        expect(homeWith().resolve(first).id).toBe(homeWith().resolve(second).id);
    });

    it.each([...pairs.slice(0, -1), ['Zookie', 'zookies'], ['Blini', 'blinies'], ['Oddberry', 'oddberries']])(
        "finds a home's own %s and %s by each other",
        (first, second) => {
            expect(homeWith(first).match(second)?.id).toBe(catalogItemIdOf(first));
            expect(homeWith(second).match(first)?.id).toBe(catalogItemIdOf(second));
        },
    );

    it('keeps the name that a home used first', () => {
        expect(homeWith().resolve('aubergine').name).toMatch(/^Aubergine/);
        expect(homeWith('Aubergine').resolve('eggplants').name).toBe('Aubergine');
        expect(homeWith('Eggplants').resolve('aubergine').name).toBe('Eggplants');
    });

    it("follows the home's food override", () => {
        expect(homeWith(row('Baking soda', {isFood: false})).resolve('baking soda').isFood).toBe(false);
    });

    it('keeps a plural apart where it is another thing', () => {
        const items = createItemIndex(
            {
                items: [
                    {name: 'Pepper', isFood: true, aisle: 'spices'},
                    {name: 'Peppers', isFood: true, aisle: 'produce'},
                ],
            },
            [row('Peppers')],
        );
        expect(items.match('pepper')?.name).toBe('Pepper');
    });

    it('does not ignore accents', () => {
        expect(homeWith('Äpfel').match('apfel')).toBeUndefined();
    });

    it.each(['', '  ', 'constructor', '__proto__'])('finds nothing for "%s"', text => {
        expect(homeWith('S').match(text)).toBeUndefined();
    });

    it.each([
        ['  grandma   spice mix ', 'Grandma spice mix'],
        ['iPhone cable', 'iPhone cable'],
        ['ßeta', 'ßeta'],
    ])('names a new item "%s" as %s', (text, name) => {
        expect(homeWith().resolve(text).name).toBe(name);
    });

    it('resolves any text to an item whose id is that of its name, and finds it again', () => {
        const texts = fc.string({unit: 'grapheme', minLength: 1, maxLength: 30}).filter(text => text.trim() !== '');
        fc.assert(
            fc.property(texts, text => {
                const item = homeWith().resolve(text);
                expect(item.id).toBe(catalogItemIdOf(item.name));
                expect(homeWith(item.name).match(text)?.id).toBe(item.id);
            }),
            {seed: 1, numRuns: 300},
        );
    });
});

describe('ingredients', () => {
    const items = homeWith('Parsley', 'Milk', 'Eggs', 'Beef', 'Minced beef', 'Chicken thighs', 'Salt', 'Onions');

    it.each([
        ['chopped fresh parsley', 'Parsley'],
        ['Parsley, finely chopped', 'Parsley'],
        ['parsley (optional)', 'Parsley'],
        ['lightly beaten large egg', 'Eggs'],
        ['fresh minced beef', 'Minced beef'],
        ['bone-in, skin-on chicken thighs', 'Chicken thighs'],
        ['onion peeled and diced', 'Onions'],
        ['salt to taste', 'Salt'],
        ['coconut milk', 'Coconut milk'],
    ])('reads %s as %s', (text, name) => {
        expect(items.matchIngredient(text)?.name).toBe(name);
    });

    it('drops no word that is not about preparation', () => {
        expect(items.matchIngredient('tiger milk')).toBeUndefined();
    });
});
