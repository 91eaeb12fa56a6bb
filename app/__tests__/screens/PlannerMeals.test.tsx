import {inDays, mealSetup} from '../../../e2e/support/meals';
import {dayName} from '../../src/screens/Planner/labels';
import {withServer} from '../support/household';
import {expectMeals, fromMenu, typeMeal} from '../support/planner';

const {server, twoPhones} = withServer();

async function planners() {
    const {household, mum, dad} = await twoPhones();
    await mum.openTab('Planner');
    await dad.openTab('Planner');
    return {mum, dad, household, setup: mealSetup(server(), household)};
}

const dinnerIn = days => `Dinner, ${dayName(inDays(days), inDays(0))}`;

test('a meal is for its own number, the usual one or its recipe’s, and opens for that many', async () => {
    const {mum, dad, setup} = await planners();
    await setup.plan(await setup.addRecipe('Quiche', 'home', [{name: 'eggs', quantity: 4}], {servings: 4}));
    await dad.findByText(/^Dinner for 4/);
    await dad.press(/^Usual servings/);
    await dad.press('Save');
    await mum.findByText(/^Dinner for 2/);

    await fromMenu(mum, 'Quiche', 'Servings…');
    await mum.press('Increase servings');
    await mum.findByText('3');
    await mum.press('Save');
    await dad.findByText(/^Dinner for 3/);
    await dad.press('Quiche, recipe, Dinner, Today');
    await dad.findByText('Written for 4');
    expect(dad.within(dad.getByTestId('ingredient')).getByText(/3\s+eggs/)).toBeTruthy();
    await mum.press('Undo');
    await mum.findByText(/^Dinner for 2/);
});

test('planning and swapping a meal both offer Undo', async () => {
    const {mum, dad, setup} = await planners();
    await setup.addRecipe('Soup');
    await typeMeal(mum, 'Add to Lunch, Today', 'Toast');
    await expectMeals(dad, 'Lunch, Today', ['Toast']);
    await mum.press('Undo');
    await expectMeals(dad, 'Lunch, Today', []);

    await setup.plan({name: 'Takeout'});
    await fromMenu(mum, 'Takeout', 'Rename or swap');
    await mum.press(/^Soup/);
    await mum.findByText('Takeout is now Soup');
    await expectMeals(dad, 'Dinner, Today', ['Soup']);
    await mum.press('Undo');
    await dad.findByLabelText('Takeout, placeholder, Dinner, Today');
});

test('a slot that has a meal already is not given it again', async () => {
    const {mum, setup} = await planners();
    await setup.plan({name: 'Takeout'});
    await setup.plan({name: 'Takeout'}, 'dinner', 1);
    await expectMeals(mum, dinnerIn(1), ['Takeout']);
    await typeMeal(mum, 'Add to Dinner, Today', 'takeout');
    await mum.findByText('takeout is already planned for Dinner, Today');
    await expectMeals(mum, 'Dinner, Today', ['Takeout']);
    await fromMenu(mum, 'Takeout', 'Repeat on…');
    await mum.findByRole('button', {name: 'Repeat on Tomorrow', disabled: true});
});

test.each([
    [
        'shared as it is saved',
        async phone => {
            await phone.press(/^Share with home/);
            await phone.findByRole('switch', {checked: true});
            await phone.press('Save');
        },
    ],
    [
        'shared afterwards',
        async phone => {
            await phone.press('Save');
            await phone.press('Takeout, placeholder, Dinner, Today');
            await phone.press(/Share and plan…/);
            await phone.press('Share and plan');
        },
    ],
])('one of three placeholders, turned into a recipe and %s, offers to take over the others', async (_how, share) => {
    const {mum, dad, setup} = await planners();
    for (const [days, name] of ['Takeout', 'Takeout', 'takeout', 'Toast'].entries()) {
        await setup.plan({name}, 'dinner', days);
    }
    await mum.findByText('Toast');
    await fromMenu(mum, 'Takeout', /^Turn into a recipe/);
    await share(mum);
    await mum.findByText('“Takeout” is still a placeholder for 2 meals');
    await mum.press('Use the recipe');
    await mum.findByText('Takeout took over 2 meals');
    await dad.waitFor(() => expect(dad.getAllByLabelText(/^Takeout, recipe/)).toHaveLength(3));
    await mum.press('Undo');
    await dad.waitFor(() => expect(dad.getAllByLabelText(/, placeholder, /)).toHaveLength(3));
});

test('“Repeat last week” shows only while it can fill a slot, and has one Undo', async () => {
    const {mum, dad, setup} = await planners();
    await setup.plan({name: 'Party'}, 'dinner', 2);
    await setup.plan({name: 'Pizza'}, 'dinner', -5);
    await mum.findByText('Party');
    expect(mum.queryByText('Repeat last week')).toBeNull();
    await setup.plan({name: 'Soup'}, 'dinner', -7);
    await setup.plan({name: 'Tacos'}, 'dinner', -6);
    await mum.findByText('2 meals');
    await mum.press(/^Repeat last week/);
    await expectMeals(dad, dinnerIn(0), ['Soup']);
    await expectMeals(dad, dinnerIn(1), ['Tacos']);
    await expectMeals(dad, dinnerIn(2), ['Party']);
    expect(dad.queryByText('Repeat last week')).toBeNull();
    await mum.press('Undo');
    await dad.findByText('2 meals');
});
