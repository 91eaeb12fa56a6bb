import {settle} from '../../support/clock';

/*
 * An action is `[weight, turn => …]`. A turn has the `person` whose turn it is, `pick`, which draws from a list, and
 * `count`, which differs in every turn.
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

/** Several actions in one turn. */
export const inTurn =
    (...actions) =>
    async turn => {
        for (const [place, action] of actions.entries()) {
            if (turn.person.phone.isRunning) {
                await action({...turn, count: `${turn.count}.${place}`});
                await settle();
            }
        }
    };

export const any = () => true;
