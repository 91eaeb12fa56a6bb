import {describe, expect, it} from 'vitest';

import {catalogItemIdOf, isReferenceName, nameKeyOf, referenceItemById, tidyName} from '../../src/items';
import {generalsOf} from '../../src/items/foods/kinds';
import {wordsOf} from '../../src/items/words';
import {BUNDLED_REFERENCE, referenceSchema} from '../../src/reference';
import foodWords from '../../src/reference/clues/food-words.json';
import brands from '../../src/reference/clues/non-food-brands.json';
import keywords from '../../src/reference/clues/non-food-keywords.json';
import facts from '../../src/reference/kinds.json';
import {homeWith} from './homes';

const {items} = BUNDLED_REFERENCE;
const names = items.flatMap(({name, also = []}) => [name, ...also]);

function repeated(texts: string[]) {
    return [...texts].sort().filter((text, at, sorted) => text === sorted[at - 1]);
}

describe('the bundled reference', () => {
    it('passes its own schema whole', () => {
        expect(referenceSchema.parse(BUNDLED_REFERENCE)).toEqual(BUNDLED_REFERENCE);
    });

    it('has at least 1,500 foods and 500 household goods', () => {
        expect(items.filter(({isFood}) => isFood).length).toBeGreaterThanOrEqual(1500);
        expect(items.filter(({isFood}) => !isFood).length).toBeGreaterThanOrEqual(500);
    });

    it('has tidy names that fit a catalog row', () => {
        expect(names.filter(name => name !== tidyName(name) || name === '' || name.length > 60)).toEqual([]);
    });

    it('has no clashing names', () => {
        expect(repeated(names.map(nameKeyOf))).toEqual([]);
    });

    it('finds each item as itself', () => {
        const index = homeWith();
        expect(items.filter(({name}) => index.match(name)?.id !== catalogItemIdOf(name))).toEqual([]);
    });

    it('finds an item by the id of any of its names', () => {
        const id = catalogItemIdOf('loo roll');
        expect(referenceItemById(id)).toEqual({id, name: 'Loo roll', isFood: false});
        expect(referenceItemById(catalogItemIdOf('Zorbles'))).toBeUndefined();
    });

    it('tells its own names from names that only match', () => {
        expect(
            [' dish SOAP ', 'Washing-up liquid', 'Washing up liquid', 'Dish soaps', 'Zorbles'].map(isReferenceName),
        ).toEqual([true, true, false, false, false]);
    });
});

describe('the keyword and brand lists', () => {
    const phrases = [foodWords, brands, keywords].flatMap(lists => Object.values(lists).flat());

    it('hold each phrase once', () => {
        expect(repeated(phrases)).toEqual([]);
    });

    it('are written as names are read: up to four plain, lower-case words', () => {
        expect(phrases.filter(phrase => wordsOf(phrase).slice(0, 4).join(' ') !== phrase)).toEqual([]);
    });
});

describe('the kinds of food', () => {
    const {staples, boughtAs, ...tables} = facts;
    const listsOf = (table: object): string[] => Object.values(table).flatMap(list => list.split(', '));

    it('name only foods of the reference, by their first names', () => {
        const foods = new Set(items.filter(({isFood}) => isFood).map(({name}) => name));
        const named = Object.values(tables).flatMap(table => [...Object.keys(table), ...listsOf(table)]);
        expect([...named, ...Object.keys(boughtAs), ...staples.split(', ')].filter(name => !foods.has(name))).toEqual(
            [],
        );
    });

    it('put a food among one set of alikes at most, and buy it as one thing', () => {
        expect(repeated([...Object.keys(facts.alike), ...listsOf(facts.alike)])).toEqual([]);
        expect(repeated(listsOf(boughtAs))).toEqual([]);
    });

    it('make no food a kind of itself', () => {
        expect(items.filter(({name}) => generalsOf(name).includes(name))).toEqual([]);
    });
});
