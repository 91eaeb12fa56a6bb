import {describe, expect, it} from 'vitest';

import {createItemIndex} from '../../src/items';
import {wordsOf} from '../../src/items/words';
import {BUNDLED_REFERENCE} from '../../src/reference';
import pictures from '../../src/reference/pictures.json';
import {homeWith} from './homes';

const {pictureOf, aisleOf} = homeWith();
const shelves = Object.values(pictures);

describe('an item’s picture', () => {
    it.each([
        ['Bananas', '🍌'],
        ['banana', '🍌'],
        ['Cherry tomatoes', '🍅'],
        ['Oat milk', '🥛'],
        ['Peanut butter', '🥜'],
        ['Butter beans', '🥫'],
        ['Eggplant', '🍆'],
        ['aubergine', '🍆'],
        ['Black pepper', '🧂'],
        ['Dish soap', '🧴'],
        ['Cat milk', '🐈'],
        ['loo roll', '🧻'],
    ])('shows what %s is, not a word in its name', (name, picture) => {
        expect(pictureOf(name)).toBe(picture);
    });

    it.each(['Custard apples', 'Green beans', 'Rhubarb'])('is the aisle’s for %s, rather than a wrong one', name => {
        expect(pictureOf(name)).toBe(pictures.produce.picture);
    });

    it.each([
        ['Gran’s strawberry jam', '🍓', 'condiments'],
        ['smoked cod loin', '🐟', 'seafood'],
        ['coconut shampoo', '🧴', 'toiletries'],
        ['frozen mango chunks', '🥭', 'frozen'],
        ['frozen zorbles', '❄️', 'frozen'],
        ['Zorbles', '🍽️', undefined],
        ['egg timer', '🛍️', undefined],
    ])('is guessed with the aisle for %s', (name, picture, aisle) => {
        expect([pictureOf(name), aisleOf(name)]).toEqual([picture, aisle]);
    });

    it('follows the aisle that the home chose, unless the item has its own', () => {
        const names = ['Zorbles', 'Rhubarb', 'Bananas'];
        expect(names.map(name => pictureOf(name, {aisle: 'frozen'}))).toEqual(['❄️', '❄️', '🍌']);
    });

    it('is no food once the home says that the item is none', () => {
        expect(['Zorbles', 'Baking soda', 'Lemons'].map(name => pictureOf(name, {isFood: false}))).toEqual([
            '🛍️',
            '🛍️',
            '🛍️',
        ]);
        expect(pictureOf('Baking soda', {isFood: false, aisle: 'cleaning'})).toBe('🧽');
    });

    it('needs only names and aisles from a server’s reference', () => {
        const index = createItemIndex({
            items: [
                {name: 'Zorble cheese', isFood: true, aisle: 'dairy'},
                {name: 'Zorbles', isFood: true, aisle: 'bakery'},
            ],
        });
        expect([index.pictureOf('Zorble cheese'), index.pictureOf('Zorbles')]).toEqual(['🧀', '🍞']);
    });
});

describe('the list of pictures', () => {
    const all = [...new Set(shelves.flatMap(({picture, words}) => [picture, ...Object.keys(words)]))];

    it('gives every item one emoji, drawn in colour', () => {
        const shown = new Set([...all, ...BUNDLED_REFERENCE.items.map(({name}) => pictureOf(name))]);
        const inColour = /^(?:\p{Emoji_Presentation}|\p{Extended_Pictographic}\ufe0f)$/u;
        expect([...shown].filter(picture => !inColour.test(picture))).toEqual([]);
    });

    it('keeps to Unicode 12, which older phones can draw', () => {
        const after12 =
            /[\u{1f6d6}-\u{1f6df}\u{1f6fb}\u{1f6fc}\u{1f7f0}\u{1f90c}\u{1f972}\u{1f977}-\u{1f979}\u{1f9a3}\u{1f9a4}\u{1f9ab}-\u{1f9ad}\u{1f9cb}\u{1f9cc}\u{1fa74}-\u{1fa77}\u{1fa7b}-\u{1fa7f}\u{1fa83}-\u{1fa8f}\u{1fa96}-\u{1faff}]/u;
        expect(all.filter(picture => after12.test(picture))).toEqual([]);
    });

    it('holds each phrase once in an aisle, written as names are read', () => {
        const faulty = shelves.flatMap(({words}) =>
            Object.values(words)
                .flatMap(list => list.split(', '))
                .filter((phrase, at, phrases) => phrases.indexOf(phrase) < at || wordsOf(phrase).join(' ') !== phrase),
        );
        expect(faulty).toEqual([]);
    });
});
