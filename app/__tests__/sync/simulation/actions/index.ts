import {HOUR, pass, skip} from '../../support/clock';
import {COOKING} from './cooking';
import {KITCHEN} from './kitchen';
import {LIST} from './list';
import {PEOPLE} from './people';
import {SHOPS} from './shops';

/** The date moves on, and each phone that is in someone's hand notices. */
function sleep({people}, hours) {
    skip(hours * HOUR);
    people.forEach(({phone}) => phone.state.status.isActive && phone.device.setActive(true));
}

function answerOffers({person, pick}) {
    const offers = person.phone.offers.filter(({edits}) => edits.length > 0);
    const some = pick([offers, offers.slice(0, 1), offers.slice(-1)]);
    return pick([true, true, true, false]) ? person.accept(some) : person.dismiss(person.phone.offers.slice(0, 1));
}

const SECOND_THOUGHTS = {
    undo: [7, ({person}) => person.undo()],
    undoLate: [3, ({person, pick}) => person.undo(pick([1, 1, 2, 3]))],
    undoNextDay: [1, turn => [sleep(turn, 24), turn.person.undo()]],
    answerOffers: [4, answerOffers],
};

const TROUBLE = {
    wait: [5, ({pick}) => pass(pick([100, 600, 2000, 6000]))],
    sleepOnIt: [1, turn => sleep(turn, 7)],
    loseSignal: [6, ({person}) => person.phone.setConnected(false)],
    findSignal: [7, ({person}) => person.phone.setConnected(true)],
    switchApps: [1, ({person, pick}) => person.phone.device.setActive(pick([true, true, false]))],
    killPhone: [1, ({person}) => person.phone.launch()],
    killPhoneWhileSaving: [1, ({person, pick}) => (person.phone.writesToLive = pick([1, 2, 3, 4]))],
};

const SERVER = {killServer: [1, ({server}) => server.crash()]};

/** What one history is about. A history that keeps to a few kinds of action has more collisions. */
export const THEMES = [
    [LIST],
    [LIST],
    [LIST, KITCHEN],
    [KITCHEN],
    [COOKING, SHOPS],
    [LIST, KITCHEN, COOKING, SHOPS, PEOPLE, SERVER],
    [COOKING, PEOPLE, SERVER],
].map(groups => Object.assign({}, ...groups, SECOND_THOUGHTS, TROUBLE));

export const ACTIONS = Object.assign({}, ...THEMES);
