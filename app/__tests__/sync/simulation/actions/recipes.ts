import * as core from '@kitchen/core';
import {any, byAnother, findSignal, inTurn, loseSignal, sleep, tapOn} from './choices';
import {isShared, plan} from './meals';

export const secretOf = ({email}) => `secret-of-${email}`;

/** Only a private recipe is given the marker, and sharing one takes it out in the same change. */
function recipeText({person, count}, visibility) {
    const notes = visibility === 'private' ? `${secretOf(person.phone)} ${count}` : `Serves ${count}`;
    return {notes, ingredients: [{id: core.newId(), name: notes}]};
}

const isOwn = (recipe, {phone}) => recipe.ownerId === phone.userId && !recipe.isPlaceholder;

/** The owner is asked about the meals that their phone knows of, and agrees. */
function removal(recipe, {rows, today, phone}) {
    const asker = {userId: phone.userId, now: new Date().toISOString(), today};
    return {today, mealIds: core.upcomingMealsOf(core.readerOf(rows), recipe.id, asker).map(({id}) => id)};
}

function writeRecipe(turn, visibility = turn.pick(['private', 'home'])) {
    const meal = turn.pick([undefined, undefined, turn.person.rowsOf('plannedMeals')[0]]);
    const fields = {name: `Stew ${turn.count}`, visibility, ...recipeText(turn, visibility)};
    turn.person.tap(core.newRecipeEdits(core.newId(), fields, meal));
}

const onRecipe = (isOffered, makeEdit) =>
    tapOn('recipes', (recipe, person) => isOwn(recipe, person) && isOffered(recipe), makeEdit);

const edit = onRecipe(any, (recipe, turn) => core.updateRecipeEdit(recipe, recipeText(turn, recipe.visibility)));
const remove = onRecipe(any, (recipe, {person}) => core.deleteRecipeEdit(recipe, removal(recipe, person)));

const share = onRecipe(
    recipe => !isShared(recipe),
    (recipe, turn) => core.updateRecipeEdit(recipe, {visibility: 'home', ...recipeText(turn, 'home')}),
);

const unshare = onRecipe(isShared, (recipe, turn) => {
    const text = turn.pick([{}, recipeText(turn, 'private')]);
    return core.updateRecipeEdit(recipe, {visibility: 'private', ...text}, removal(recipe, turn.person));
});

const withdraw = turn => turn.pick([unshare, unshare, remove])(turn);
const hasShared = turn => turn.person.rowsOf('recipes').some(isShared) || writeRecipe(turn, 'home');

/** Every phone here keeps UTC, so this reports another zone as a phone would. */
function travel({person: {phone}, pick, server}) {
    const body = {timeZone: pick(['America/Los_Angeles', 'Pacific/Honolulu', 'Asia/Tokyo'])};
    return server.answer({method: 'PUT', path: '/home/time-zone', token: phone.token, body});
}

const sleepPastMidnight = turn => sleep(25 - new Date().getUTCHours())(turn);

/** The owner is asked again about an unshare or a delete that was refused, and agrees again. */
function askAgain({person}) {
    const offer = person.phone.offers.find(({kind}) => kind === 'withdraw');
    if (offer) {
        const recipe = person.rows.recipes[offer.edit.payload.id];
        const agreed = removal(recipe, person);
        const isDelete = offer.edit.op === 'delete';
        const again = isDelete
            ? core.deleteRecipeEdit(recipe, agreed)
            : core.updateRecipeEdit(recipe, {visibility: 'private'}, agreed);
        person.accept([{...offer, edits: [again]}]);
    }
}

export const RECIPES = {
    writeRecipe: [4, turn => writeRecipe(turn)],
    editRecipe: [3, edit],
    share: [2, share],
    withdraw: [3, withdraw],
    withdrawWhilePlanned: [3, inTurn(findSignal, hasShared, plan, loseSignal, byAnother(plan), withdraw, findSignal)],
    withdrawAfterMidnight: [1, inTurn(findSignal, hasShared, plan, byAnother(travel), sleepPastMidnight, withdraw)],
    askAgain: [2, askAgain],
};
