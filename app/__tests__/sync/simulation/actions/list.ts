import * as core from '@kitchen/core';
import {THINGS} from '../referee/view';
import {any, inEditor, inTurn, onRow, tapOn} from './choices';

const {milk, oatMilk, cheese, chese, aubergine, zorble, soap} = THINGS;

// Few things and amounts, so that people keep running into each other.
const WANTED = [milk, milk, milk, milk, milk, chese, chese, oatMilk, cheese, aubergine, zorble, soap];
const AMOUNTS = [[null], [null], [1], [2], [2], [3], [6], [6], [1, 'l'], [2.5, 'l'], [500, 'ml']];

export const someName = ({pick}) => pick(pick(WANTED));

export function someAmount({pick}) {
    const [quantity, unit = null] = pick(AMOUNTS);
    return {quantity, unit};
}

/** Two long ones do not fit on one line. */
const someNote = ({pick, count}) => `note ${count}${pick(['', '', '', '', '.'.repeat(60)])}`;

const isOpen = line => line.status === 'open';
const isBought = line => line.status === 'bought';
const onLine = makeEdits => tapOn('groceryItems', isOpen, makeEdits);

function add(turn, note = null) {
    const {rows, index} = turn.person;
    turn.person.tap(core.addToListEdits(rows, index.resolve(someName(turn)), {...someAmount(turn), note}));
}

function paste(turn) {
    const {rows, index} = turn.person;
    const items = [1, 2].map(() => ({name: someName(turn), ...someAmount(turn), note: null}));
    turn.person.tap(core.additionOfItems(rows, index, items).edits);
}

const MEAL_IDS = ['Monday', 'Tuesday'].map(core.catalogItemIdOf);

/** There are few recipes and meals, so that people add the same needs. */
function addNeeded(turn) {
    const {rows, index, today} = turn.person;
    const [name, quantity] = [someName(turn), turn.pick([2, 2, 5, null])];
    const recipe = {
        id: `${name} ${quantity}`,
        name,
        ingredients: [{id: core.newId(), name, quantity, unit: null, note: null}],
    };
    const meals = MEAL_IDS.map(mealId => ({recipe, mealId, date: today}));
    const cookings = turn.pick([[{recipe}], meals.slice(0, 1), meals]);
    turn.person.tap(core.listingEdits(rows, core.needsOf(rows, index, cookings, today).items()));
}

/** What someone may type in a line's editor. A bought line's name cannot be changed. */
function typed(line, turn) {
    const name = turn.pick([someName(turn), 'Cheese', 'Oat milk']);
    const [amount, note] = [someAmount(turn), {note: turn.pick([someNote(turn), someNote(turn), null])}];
    const more = {quantity: (line.quantity ?? 1) * turn.pick([2, 0.5].filter(by => by > 1 || line.quantity >= 1))};
    const renames = isOpen(line) ? [{name}, {name}, {name, ...amount}] : [];
    return turn.pick([amount, more, more, note, note, {...amount, ...note}, {isFlipped: true, ...note}, ...renames]);
}

/** As the editor does: it follows the line while that is still the one it opened, and warns before it overwrites. */
function saveLine(opened, turn) {
    const {rows, index} = turn.person;
    const {name, isFlipped, ...fields} = typed(opened, turn);
    const current = rows.groceryItems[opened.id];
    const line = current?.status === opened.status ? current : opened;
    const item = name ? index.resolve(name) : rows.catalogItems[line.catalogItemId];
    if (item && !core.overwritesUnseen(opened, line, {...fields, catalogItemId: item.id})) {
        const choice = {...item, isFood: isFlipped ? !item.isFood : item.isFood};
        turn.person.tap(core.saveLineEdits(rows, line, fields, choice), line);
    }
}

const edit = onRow('groceryItems', isOpen, saveLine);
const remove = onLine(core.deleteLineEdit);
export const tick = onLine((line, {person}) => core.tickEdit(line, person.today));

/** One meal leaves the plan, or is made for fewer. */
const lower = tapOn(
    'groceryItems',
    line => isOpen(line) && line.needs.some(({mealId}) => mealId),
    (line, {person, pick}) => {
        const [mealId, factor] = [pick(MEAL_IDS), pick([0, 0.5])];
        const needs = core
            .currentNeeds(line.needs)
            .filter(need => need.mealId && (need.mealId !== mealId || factor > 0))
            .map(({addId, ...need}) =>
                need.mealId === mealId ? {...need, quantity: need.quantity && need.quantity * factor} : need,
            );
        return core.loweringOf(person.rows, line, MEAL_IDS, needs)?.edits ?? [];
    },
);

const tickPart = tapOn(
    'groceryItems',
    line => isOpen(line) && line.quantity >= (line.unit === 'ml' ? 200 : 2),
    (line, {person, pick}) => core.tickEdit(line, person.today, pick([1, 1.5]) * (line.unit === 'ml' ? 100 : 1)),
);

export const LIST = {
    add: [10, turn => add(turn)],
    addWithNote: [3, turn => add(turn, someNote(turn))],
    paste: [1, paste],
    addNeeded: [4, addNeeded],
    lower: [2, lower],
    editLine: [9, edit],
    leaveLineEditorOpen: [3, inEditor('groceryItems', any, saveLine)],
    correctBoughtLine: [2, onRow('groceryItems', isBought, saveLine)],
    deleteLine: [5, remove],
    tick: [6, tick],
    tickPart: [3, tickPart],
    untick: [3, tapOn('groceryItems', isBought, (line, {person}) => core.untickEdits(person.rows, line, line.tickId))],
    addAndThen: [5, turn => inTurn(add, turn.pick([edit, tick, remove, tickPart]))(turn)],
    editAndTick: [2, inTurn(edit, tick)],
    setItem: [
        1,
        tapOn('catalogItems', any, (item, {pick}) =>
            core.itemEdit(item, pick([{isFood: !item.isFood}, {hidden: !item.hidden}])),
        ),
    ],
};
