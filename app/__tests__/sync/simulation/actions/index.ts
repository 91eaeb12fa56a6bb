import {pass} from '../../support/clock';
import {byAnother, findSignal, inTurn, loseSignal, sleep} from './choices';
import {KITCHEN} from './kitchen';
import {LIST} from './list';
import {MEALS} from './meals';
import {PEOPLE} from './people';
import {RECIPES} from './recipes';
import {SHOPS} from './shops';

function answerOffers({person, pick}) {
    const offers = person.phone.offers.filter(({edits}) => edits.length > 0);
    const some = pick([offers, offers.slice(0, 1), offers.slice(-1)]);
    return pick([true, true, true, false]) ? person.accept(some) : person.dismiss(person.phone.offers.slice(0, 1));
}

const undo = ({person}) => person.undo();

const SECOND_THOUGHTS = {
    undo: [5, undo],
    undoLate: [3, ({person, pick}) => person.undo(pick([1, 1, 2, 3]))],
    undoNextDay: [1, inTurn(sleep(24), undo)],
    answerOffers: [4, answerOffers],
};

const act = turn => turn.pick(turn.deeds)(turn);
const actAndUndo = inTurn(act, undo);
const actSomehow = turn => turn.pick([act, act, actAndUndo, inTurn(act, act), inTurn(act, actAndUndo)])(turn);

/** Two people make the same choices unseen by each other, and either may think better of it. */
function doTheSame(turn) {
    const choices = [];
    const recorded = list => list[choices[choices.push(turn.pick([...list.keys()])) - 1]];
    const repeated = list => list[choices.shift()] ?? list[0];
    const maybeUndo = each => each.pick([true, false]) && undo(each);
    const [first, second] = [recorded, repeated].map(pick => each => act({...each, pick}));
    return inTurn(findSignal, loseSignal, first, byAnother(second, maybeUndo), maybeUndo, findSignal)(turn);
}

/** Left to chance, two people seldom get to one row at just the right moment. */
const COLLISIONS = {
    race: [6, inTurn(findSignal, loseSignal, actSomehow, byAnother(actSomehow), findSignal)],
    undoAfterAnother: [3, inTurn(findSignal, act, byAnother(act), undo)],
    doTheSame: [3, doTheSame],
};

const TROUBLE = {
    wait: [5, ({pick}) => pass(pick([100, 600, 2000, 6000]))],
    sleepOnIt: [1, sleep(7)],
    loseSignal: [5, loseSignal],
    findSignal: [4, findSignal],
    switchApps: [1, ({person, pick}) => person.phone.device.setActive(pick([true, true, false]))],
    killPhone: [1, ({person}) => person.phone.launch()],
    killPhoneWhileSaving: [1, ({person, pick}) => (person.phone.writesToLive = pick([1, 2, 3, 4]))],
};

const SERVER = {killServer: [1, ({server}) => server.crash()]};

const byWeight = (...groups) =>
    groups.flatMap(group => Object.entries(group).flatMap(([name, [weight]]) => Array(weight).fill(name)));

export const ACTIONS = {
    ...LIST,
    ...KITCHEN,
    ...MEALS,
    ...RECIPES,
    ...SHOPS,
    ...PEOPLE,
    ...SECOND_THOUGHTS,
    ...COLLISIONS,
    ...TROUBLE,
    ...SERVER,
};

const theme = (deeds, upheavals = []) => ({
    deeds: byWeight(...deeds).map(name => ACTIONS[name][1]),
    actions: byWeight(...deeds, ...upheavals, SECOND_THOUGHTS, COLLISIONS, TROUBLE),
});

/** What one history is about. One that keeps to a few kinds of action has more collisions. */
export const THEMES = [
    theme([LIST]),
    theme([LIST]),
    theme([LIST, KITCHEN]),
    theme([KITCHEN]),
    theme([MEALS]),
    theme([MEALS, RECIPES], [PEOPLE]),
    theme([LIST, KITCHEN, MEALS, RECIPES, SHOPS], [PEOPLE, SERVER]),
];
