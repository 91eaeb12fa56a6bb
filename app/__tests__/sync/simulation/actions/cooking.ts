import * as core from '@kitchen/core';
import {any, onRow, tapOn} from './choices';

export const secretOf = ({email}) => `secret-of-${email}`;

/** Only a private recipe is given the marker, and sharing one takes it out in the same change. */
function recipeText({person, count}, visibility) {
    const notes = visibility === 'private' ? `${secretOf(person.phone)} ${count}` : `Serves ${count}`;
    return {notes, ingredients: [{id: core.newId(), name: notes}]};
}

const isOwn = (recipe, {phone}) => recipe.ownerId === phone.userId && !recipe.isPlaceholder;
const isShared = recipe => recipe.visibility === 'home' && !recipe.isPlaceholder;

/** The owner is asked about the meals that their phone knows of, and agrees. */
function removal(recipe, {rows, today, phone}) {
    const asker = {userId: phone.userId, now: new Date().toISOString(), today};
    return {today, mealIds: core.upcomingMealsOf(core.readerOf(rows), recipe.id, asker).map(({id}) => id)};
}

function writeRecipe(turn) {
    const visibility = turn.pick(['private', 'home', 'home']);
    const meal = turn.pick([undefined, undefined, turn.person.rowsOf('plannedMeals')[0]]);
    turn.person.tap(
        core.newRecipeEdits(
            core.newId(),
            {name: `Stew ${turn.count}`, visibility, ...recipeText(turn, visibility)},
            meal,
        ),
    );
}

const onRecipe = (isOffered, makeEdit) =>
    tapOn('recipes', (recipe, person) => isOwn(recipe, person) && isOffered(recipe), makeEdit);

const onMeal = makeEdits =>
    tapOn('plannedMeals', any, ({id}, turn) => makeEdits(core.mealById(turn.person.rows, id), turn));

const somePlace = ({person, pick}) => ({
    date: core.addDays(person.today, pick([0, 0, 1])),
    slot: pick(['lunch', 'dinner']),
});

function someDish(turn) {
    const recipe = onRow('recipes', isShared, row => row)(turn);
    return recipe && turn.pick([true, true, false]) ? {recipeId: recipe.id} : {name: `Takeout ${turn.count}`};
}

function plan(turn) {
    const {person} = turn;
    return person.homeId && person.tap([core.planMealEdit(someDish(turn), somePlace(turn), person.today)]);
}

/** The owner is asked again about an unshare or a delete that was refused, and agrees again. */
function askAgain({person}) {
    const offer = person.phone.offers.find(({kind}) => kind === 'withdraw');
    if (offer) {
        const recipe = person.rows.recipes[offer.edit.payload.id];
        const agreed = removal(recipe, person);
        const isDelete = offer.edit.op === 'delete';
        const edit = isDelete
            ? core.deleteRecipeEdit(recipe, agreed)
            : core.updateRecipeEdit(recipe, {visibility: 'private'}, agreed);
        person.accept([{...offer, edits: [edit]}]);
    }
}

export const COOKING = {
    askAgain: [2, askAgain],
    writeRecipe: [4, writeRecipe],
    editRecipe: [
        3,
        onRecipe(any, (recipe, turn) => core.updateRecipeEdit(recipe, recipeText(turn, recipe.visibility))),
    ],
    share: [
        2,
        onRecipe(
            recipe => !isShared(recipe),
            (recipe, turn) => core.updateRecipeEdit(recipe, {visibility: 'home', ...recipeText(turn, 'home')}),
        ),
    ],
    unshare: [
        3,
        onRecipe(isShared, (recipe, turn) => {
            const text = turn.pick([{}, recipeText(turn, 'private')]);
            return core.updateRecipeEdit(recipe, {visibility: 'private', ...text}, removal(recipe, turn.person));
        }),
    ],
    deleteRecipe: [1, onRecipe(any, (recipe, {person}) => core.deleteRecipeEdit(recipe, removal(recipe, person)))],
    plan: [7, plan],
    repeatMeal: [
        1,
        onMeal((meal, {person: {today}}) => core.repeatMealEdits(meal, [today, core.addDays(today, 1)], today)),
    ],
    moveMeal: [
        3,
        onMeal((meal, turn) =>
            core.moveMealEdit(
                turn.person.rows,
                meal,
                {...somePlace(turn), index: turn.pick([0, 1])},
                turn.person.today,
            ),
        ),
    ],
    swapMeal: [3, onMeal((meal, turn) => core.swapMealEdit(meal, someDish(turn)))],
    setServings: [1, onMeal((meal, {pick}) => core.mealServingsEdits(meal, pick([null, 2, 4])))],
    setUsualServings: [1, tapOn('homes', any, (home, {pick}) => core.usualServingsEdits(home, pick([null, 2, 4])))],
    removeMeal: [4, onMeal(core.removeMealEdit)],
    travel: [
        1,
        ({person, pick, server}) =>
            server.answer({
                method: 'PUT',
                path: '/home/time-zone',
                token: person.phone.token,
                body: {timeZone: pick(['America/Los_Angeles', 'Asia/Tokyo'])},
            }),
    ],
};
