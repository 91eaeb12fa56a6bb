import {expiryChoices} from '@kitchen/core';
import {afterEach, expect, test, vi} from 'vitest';
import {
    addedInWords,
    dayInPassing,
    daysLeftInWords,
    dayWithWeekday,
    expiryChoiceInWords,
    reminderInWords,
    suggestionHint,
} from '../src/utils/words';

const TODAY = '2027-01-06';
const ZONES = ['UTC', 'America/Los_Angeles', 'America/New_York', 'Pacific/Auckland', 'Asia/Kathmandu'];

afterEach(() => vi.unstubAllEnvs());

test.each(ZONES)('12 March reads as 12 March in %s', zone => {
    vi.stubEnv('TZ', zone);
    expect(dayInPassing('2027-03-12', TODAY)).toBe('12 Mar');
    expect(dayWithWeekday('2027-03-12', TODAY)).toBe('Fri 12 Mar');
});

test('a date shows its year when it could be mistaken', () => {
    const days = [TODAY, '2027-01-05', '2026-12-28', '2026-01-07', '2028-01-07'];
    expect(days.map(day => dayInPassing(day, TODAY))).toEqual([
        'today',
        'yesterday',
        '28 Dec',
        '7 Jan 2026',
        '7 Jan 2028',
    ]);
});

test('a badge says it in words', () => {
    expect([-1, 0, 1, 2, 3].map(daysLeftInWords)).toEqual(['Expired', 'Today', 'Tomorrow', 'In 2 days', 'In 3 days']);
});

test('an expiry choice is named by how long it keeps', () => {
    const titles = (boughtAt, keepingDays) => expiryChoices(boughtAt, keepingDays, TODAY).map(expiryChoiceInWords);
    expect(titles('2027-01-04', 21)[0]).toBe('Typical: 3 weeks');
    expect(titles(TODAY, 547)[0]).toBe('Typical: 18 months');
    expect(titles('2026-12-01', 21)).toEqual(['Tomorrow', '3 days', '1 week', '2 weeks', '1 month']);
});

test('a reminder counts the foods and names the first twelve', () => {
    expect(reminderInWords(['Cream'])).toEqual({title: 'Expires tomorrow', body: 'Cream'});
    expect(reminderInWords(['Jam 0', 'Jam 40', 'Jam 80'])).toEqual({
        title: '3 items expire tomorrow',
        body: 'Jam 0, Jam 40, Jam 80',
    });
    expect(reminderInWords([...'ABCDEFGHIJKLMN']).body).toBe('A, B, C, D, E, F, G, H, I, J, K, L and 2 more');
});

test('a suggestion says where the item already is', () => {
    const hint = facts => suggestionHint({choice: {isFood: true}, isListed: false, inStock: [], ...facts}, TODAY);
    expect(hint({})).toBe('Food');
    expect(hint({isListed: true})).toBe('Already on the list');
    expect(hint({inStock: [{amount: 300, unit: 'g', boughtAt: '2027-01-02'}]})).toBe(
        'In the kitchen: 300 g, bought 2 Jan',
    );
});

test('the count of what was added names expired food, and offers to add it', () => {
    const added = (...names) =>
        addedInWords(
            3,
            names.map(name => ({item: {name}})),
        );
    expect(added('Beef mince', 'Eggs')).toEqual({
        text: '3 added. Beef mince and 1 more have expired',
        offer: 'Add them',
    });
    expect(added('Beef mince')).toEqual({text: '3 added. Beef mince has expired', offer: 'Add it'});
    expect(added('Eggs')).toEqual({text: '3 added. Eggs have expired', offer: 'Add them'});
    expect(added()).toEqual({text: '3 added'});
});
