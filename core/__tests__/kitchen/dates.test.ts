import {afterEach, describe, expect, test, vi} from 'vitest';
import {addDays, expiryBadge, expiryChoices, localDay, planReminders, reminderTime, updateEntryEdits} from '../../src';
import {kitchenHome, TODAY} from './home';

afterEach(() => vi.unstubAllEnvs());

const ZONES = ['UTC', 'America/Los_Angeles', 'America/New_York', 'Pacific/Auckland', 'Asia/Kathmandu'];
const colourOf = badge => badge && (badge.isExpired ? 'red' : 'amber');

describe.each(ZONES)('in %s', zone => {
    test('badges move on at local midnight', () => {
        vi.stubEnv('TZ', zone);
        const expiries = ['2027-03-12', '2027-03-13', '2027-03-16', '2027-03-17'];
        const at = time => expiries.map(day => colourOf(expiryBadge(day, localDay(new Date(time).getTime()))));
        expect(at('2027-03-13T23:59:59')).toEqual(['red', 'amber', 'amber', undefined]);
        expect(at('2027-03-14T00:00:00')).toEqual(['red', 'red', 'amber', 'amber']);
    });

    test('a reminder is at 09:00 local on the day before, all year round', () => {
        vi.stubEnv('TZ', zone);
        for (let count = 0; count < 365; count++) {
            const day = addDays(TODAY, count);
            expect(reminderTime(addDays(day, 1))).toBe(new Date(`${day}T09:00:00`).getTime());
        }
    });
});

test('the reminder on the day that New York’s clocks go back is at 09:00 standard time', () => {
    vi.stubEnv('TZ', 'America/New_York');
    expect(new Date(reminderTime('2027-11-08')).toISOString()).toBe('2027-11-07T14:00:00.000Z');
});

test('a badge counts the days left, up to three', () => {
    const left = [-1, 0, 1, 2, 3, 4].map(days => expiryBadge(addDays(TODAY, days), TODAY)?.daysLeft);
    expect(left).toEqual([-1, 0, 1, 2, 3, undefined]);
    expect(expiryBadge(null, TODAY)).toBeUndefined();
});

test('the typical time counts from the purchase, and is not offered once it has passed', () => {
    expect(expiryChoices('2027-01-04', 21, TODAY)[0]).toEqual({day: '2027-01-25', days: 21, isTypical: true});
    expect(expiryChoices('2026-12-01', 21, TODAY).map(({days}) => days)).toEqual([1, 3, 7, 14, 30]);
});

describe('reminders', () => {
    const now = new Date(`${TODAY}T12:00:00`).getTime();

    test('100 entries over 40 dates make one reminder for each of the nearest 25', () => {
        const home = kitchenHome();
        for (let count = 99; count >= 0; count--) {
            home.add(`“Jam ${count}”`, {remind: true, expiresAt: addDays(TODAY, 2 + (count % 40))});
        }
        const plan = planReminders(home.stock().inStock, now);
        expect(plan.map(({at}) => localDay(at))).toEqual(Array.from({length: 25}, (_, day) => addDays(TODAY, day + 1)));
        expect(plan[0]).toMatchObject({names: ['Jam 0', 'Jam 40', 'Jam 80']});
    });

    test('none is planned for what is undated, unasked, used up or past 09:00', () => {
        const home = kitchenHome();
        home.add('Rice', {remind: true});
        home.add('Milk', {expiresAt: '2027-01-20'});
        home.add('Eggs', {remind: true, expiresAt: '2027-01-20', status: 'used_up'});
        home.add('Cream', {remind: true, expiresAt: '2027-01-07'});
        expect(planReminders(home.stock().inStock, now)).toEqual([]);
    });

    describe('one that is late to fire', () => {
        const CREAM = {remind: true, expiresAt: '2027-01-07'};
        const timeOf = time => new Date(`${TODAY}T${time}`).getTime();

        function lateHome() {
            const home = kitchenHome();
            const id = home.add('Cream', CREAM);
            const planAt = (time, ids) => planReminders(home.stock().inStock, timeOf(time), ids);
            return {home, id, planAt, scheduled: planAt('08:00', []).map(reminder => reminder.id)};
        }

        test('is kept for as long as "tomorrow" is true, unless it has fired or its food is used up', () => {
            const {home, id, planAt, scheduled} = lateHome();
            expect(planAt('23:59', scheduled)).toMatchObject([{id: scheduled[0]}]);
            expect(planAt('24:00', scheduled)).toEqual([]);
            expect(planAt('09:05', [])).toEqual([]);
            home.apply(updateEntryEdits(home.rows(), id, {status: 'used_up'}));
            expect(planAt('09:05', scheduled)).toEqual([]);
        });

        test.each(['08:59:59', '09:30:00'])('is set again, with time to spare, when its foods change at %s', time => {
            const {home, planAt, scheduled} = lateHome();
            home.add('Fish', CREAM);
            const plan = planAt(time, scheduled);
            expect(plan).toMatchObject([{names: ['Cream', 'Fish'], at: timeOf(time) + 10_000}]);
            expect(planAt('09:45', [plan[0].id])).toMatchObject([{id: plan[0].id}]);
        });

        test('is still shown after a flight to where 09:00 has passed', () => {
            vi.stubEnv('TZ', 'America/New_York');
            const {planAt, scheduled} = lateHome();
            vi.stubEnv('TZ', 'UTC');
            expect(planAt('13:00', scheduled)).toMatchObject([{names: ['Cream'], at: timeOf('13:00:10')}]);
        });
    });

    test('an id changes with the foods or the zone, and with nothing else', () => {
        const home = kitchenHome();
        const id = home.add('Milk', {remind: true, expiresAt: '2027-01-20'});
        const planned = () => planReminders(home.stock().inStock, now)[0].id;
        vi.stubEnv('TZ', 'UTC');
        const first = planned();
        home.apply(updateEntryEdits(home.rows(), id, {amount: 2}));
        expect(planned()).toBe(first);
        vi.stubEnv('TZ', 'Pacific/Auckland');
        const moved = planned();
        home.add('Eggs', {remind: true, expiresAt: '2027-01-20'});
        expect(new Set([first, moved, planned()]).size).toBe(3);
    });
});
