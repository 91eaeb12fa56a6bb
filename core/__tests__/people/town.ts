import {newId} from '../../src';
import {CODE, household} from '../household';

export {CODE};
export const NOW = '2027-03-01T12:00:00.000Z';
export const TODAY = '2027-03-01';

export function town() {
    const home = household(NOW);
    const {mum, dad, gran, id: homeId, act: as} = home;
    const send = (userId: string, op, table, payload) => home.send({table, op, payload}, userId);

    function recipe(userId: string, name: string, visibility = 'home') {
        const id = newId();
        send(userId, 'insert', 'recipes', {id, name, visibility});
        return home.rows.recipes[id]!;
    }

    function plan(userId: string, what) {
        const id = newId();
        send(userId, 'insert', 'plannedMeals', {id, date: TODAY, today: TODAY, slot: 'dinner', ...what});
        return home.rows.plannedMeals[id]!;
    }

    return {mum, dad, gran, homeId, as, send, apply: home.apply, recipe, plan, rows: () => home.rows};
}
