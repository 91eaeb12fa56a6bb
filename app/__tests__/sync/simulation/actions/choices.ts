import {HOUR, settle, skip} from '../../support/clock';

/*
 * An action is `[weight, turn => …]`. A turn has the `person` whose turn it is, `pick`, which draws from a list,
 * `count`, which differs in every turn, and the `deeds` that its history is about.
 */

/** An action on one of the rows that the phone shows, if there is any. The first is picked most, so that people collide. */
export const onRow = (table, isOffered, act) => turn => {
    const offered = turn.person.rowsOf(table).filter(row => isOffered(row, turn.person));
    const row = turn.pick([offered[0], turn.pick(offered)]);
    return row && act(row, turn);
};

/** The same, where the action is one tap that makes these edits. */
export const tapOn = (table, isOffered, makeEdits) =>
    onRow(table, isOffered, (row, turn) => turn.person.tap([makeEdits(row, turn)].flat()));

/** Opens an editor on a row. The next time, saves it, whatever has become of the row. */
export const inEditor = (table, isOffered, save) => turn => {
    const {editors, homeId} = turn.person;
    const opened = editors[table];
    editors[table] = opened ? undefined : onRow(table, isOffered, row => row)(turn);
    return opened?.homeId === homeId && opened && save(opened, turn);
};

/** Several actions in one turn, each with a count of its own. */
export const inTurn =
    (...actions) =>
    async turn => {
        for (const [place, action] of actions.entries()) {
            if (turn.person.phone.isRunning && turn.person.phone.userId) {
                await action({...turn, count: `${turn.count}.${place}`});
                await settle();
            }
        }
    };

/** Actions by someone else, in this person's turn. */
export const byAnother =
    (...actions) =>
    turn =>
        inTurn(findSignal, ...actions)({...turn, person: turn.pick(turn.people.filter(each => each !== turn.person))});

export const loseSignal = ({person}) => person.phone.setConnected(false);
export const findSignal = ({person}) => person.phone.setConnected(true);

/** The date moves on, and each phone that is in someone's hand notices. */
export const sleep =
    hours =>
    ({people}) => {
        skip(hours * HOUR);
        people.forEach(({phone}) => phone.state.status.isActive && phone.device.setActive(true));
    };

export const any = () => true;
