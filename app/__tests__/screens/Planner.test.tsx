import {inDays, mealSetup} from '../../../e2e/support/meals';
import {dayName} from '../../src/screens/Planner/labels';
import {withServer} from '../support/household';
import {expectMeals, fromMenu, typeMeal} from '../support/planner';

const {server, twoPhones} = withServer();

async function planners() {
    const {household, mum, dad} = await twoPhones();
    await mum.openTab('Planner');
    await dad.openTab('Planner');
    return {mum, dad, setup: mealSetup(server(), household)};
}

test('a recipe that one member shared can be planned by another, and a private one is not offered', async () => {
    const {mum, dad, setup} = await planners();
    await setup.addRecipe('Birthday cake', 'private');
    await setup.addRecipe('Pancakes');
    await dad.press('Add to Breakfast, Tomorrow');
    await dad.press('Pancakes');
    await mum.findByLabelText('Pancakes, recipe, Breakfast, Tomorrow');

    await mum.press('Add to Lunch, Today');
    await mum.findByText('Home recipes');
    expect(mum.queryByText('Birthday cake')).toBeNull();
});

test('exactly ten days are shown, and the eleventh cannot be planned', async () => {
    const {mum, setup} = await planners();
    const days = await mum.findAllByTestId(/^day /);
    expect(days.map(day => day.props.testID)).toEqual(Array.from({length: 10}, (_, n) => `day ${inDays(n)}`));
    expect(mum.getAllByLabelText(/^Add to /)).toHaveLength(40);
    expect(await setup.plan({name: 'Takeout'}, 'dinner', 10)).toMatchObject({status: 'refused'});
});

test('a typed name becomes a placeholder with no ingredients panel, which any member renames', async () => {
    const {mum, dad} = await planners();
    await typeMeal(mum, 'Add to Dinner, Today', 'Takeout');
    await dad.press('Takeout, placeholder, Dinner, Today');
    await dad.findByDisplayValue('Takeout');
    expect(dad.queryByText('Ingredients')).toBeNull();
    await dad.type('Meal', 'Pizza');
    await dad.press("Rename to 'Pizza'");
    await expectMeals(mum, 'Dinner, Today', ['Pizza']);

    await mum.press('Add to Lunch, Tomorrow');
    await mum.findByLabelText('Meal');
    await mum.press('Pizza');
    await expectMeals(dad, 'Lunch, Tomorrow', ['Pizza']);
});

test.each([
    ['a rename', phone => phone.press('Takeout, placeholder, Dinner, Today'), 'Meal', "Rename to 'Curry'", []],
    ['a new recipe', phone => fromMenu(phone, 'Takeout', /^Turn into a recipe/), 'Name', 'Save', ['Curry']],
])('%s leaves a meal that another member changed meanwhile', async (_what, open, field, save, saved) => {
    const {mum, dad, setup} = await planners();
    await setup.plan({name: 'Takeout'});
    await open(mum);
    await mum.type(field, 'Curry');
    await typeMeal(dad, 'Takeout, placeholder, Dinner, Today', 'Pizza');
    const recipeNames = () => Object.values(mum.store.getState().data.confirmed.recipes).map(({name}) => name);
    await mum.waitFor(() => expect(recipeNames()).toContain('Pizza'));
    await mum.press(save);
    await mum.findByText('Updated by another member');
    await mum.waitFor(() => expect(recipeNames().sort()).toEqual([...saved, 'Pizza']));
    await expectMeals(mum, 'Dinner, Today', ['Pizza']);
});

test('a name that is too long stays in the box, with the reason', async () => {
    const {mum} = await planners();
    await typeMeal(mum, 'Add to Dinner, Today', 'a'.repeat(81));
    await mum.findByText('Use at most 80 characters');
    expect(mum.getByLabelText('Meal').props.value).toHaveLength(81);
});

test('the menu reorders, repeats, moves and removes, each with Undo', async () => {
    const {mum, dad, setup} = await planners();
    await setup.plan({name: 'Soup'});
    await setup.plan({name: 'Salad'});
    const later = dayName(inDays(9), inDays(0));

    await fromMenu(mum, 'Salad', 'Move up');
    await expectMeals(dad, 'Dinner, Today', ['Salad', 'Soup']);
    await mum.press('Undo');
    await expectMeals(dad, 'Dinner, Today', ['Soup', 'Salad']);

    await fromMenu(mum, 'Soup', 'Repeat on…');
    await mum.press(`Repeat on ${later}`);
    await mum.findByRole('button', {name: 'Repeat', disabled: false});
    await mum.press('Repeat');
    await expectMeals(dad, `Dinner, ${later}`, ['Soup']);
    await mum.press('Undo');
    await expectMeals(dad, `Dinner, ${later}`, []);

    await fromMenu(mum, 'Soup', 'Remove');
    await expectMeals(dad, 'Dinner, Today', ['Salad']);
    await mum.press('Undo');
    await expectMeals(dad, 'Dinner, Today', ['Soup', 'Salad']);

    await fromMenu(mum, 'Soup', 'Move to…');
    await mum.press('Move to Dinner, Tomorrow');
    await expectMeals(dad, 'Dinner, Tomorrow', ['Soup']);
});

test('a meal planned offline into a slot that has filled is refused by name', async () => {
    const {mum, dad, setup} = await planners();
    dad.device.setConnected(false);
    await typeMeal(dad, 'Add to Dinner, Today', 'Tacos');
    await dad.findByLabelText('Tacos, placeholder, Dinner, Today, pending');
    for (const name of 'ABCDE') {
        await setup.plan({name});
    }
    dad.device.setConnected(true);
    await dad.findByText(/Tacos.*A slot holds at most 5 meals/);
    await expectMeals(dad, 'Dinner, Today', [...'ABCDE']);
    expect((await setup.rows()).recipes).toHaveLength(5);

    await expectMeals(mum, 'Dinner, Today', [...'ABCDE']);
    await mum.press('Add to Dinner, Today');
    await mum.findByText(/Dinner, Today is full/);
});

test('a placeholder turned into a private recipe says so, and takes the recipe only on a yes to sharing it', async () => {
    const {mum, dad, setup} = await planners();
    await setup.plan({name: 'Tacos'});
    await fromMenu(mum, 'Tacos', /^Turn into a recipe/);
    await mum.findByDisplayValue('Tacos');
    await mum.press('Save');
    await mum.findByText(/^Saved as private, so the meal is still a placeholder/);

    await mum.press('Tacos, placeholder, Dinner, Today');
    await mum.press('Share and plan…');
    await mum.press('Keep private');
    await mum.waitFor(() =>
        expect([mum.queryByText('Keep private'), mum.store.getState().data.queue]).toEqual([null, []]),
    );
    expect((await setup.rows()).recipes.map(({visibility}) => visibility).sort()).toEqual(['home', 'private']);
    await mum.press('Share and plan…');
    await mum.press('Share and plan');
    await dad.findByLabelText('Tacos, recipe, Dinner, Today');
});
