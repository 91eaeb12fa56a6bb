import assert from 'node:assert/strict';
import {lineHolding, readerOf} from '@kitchen/core';
import {dismissLostEdits, selectHome, selectItemIndex, selectToday, submit} from '../../../src/store';
import {deedOf} from './deeds';
import {differences, same, viewOf} from './referee/view';

/** Someone with a phone. All that they do goes through `tap`, which also tells the referee. */
export class Person {
    /** What they could still undo, the latest last. */
    readonly undoable = [];
    /** The row that each of their editors was opened on, by table. */
    readonly editors = {};

    constructor(
        readonly phone,
        readonly name,
        private readonly referee,
    ) {}

    get rows() {
        return this.phone.rows;
    }

    get index() {
        return selectItemIndex(this.phone.state);
    }

    get today() {
        return selectToday(this.phone.state);
    }

    get homeId() {
        return selectHome(this.phone.state)?.id;
    }

    rowsOf(table) {
        return Object.values(this.rows[table]).sort((a, b) => (a.id < b.id ? -1 : 1));
    }

    /** Submits one action's edits, as a screen does. `opened` is the row in the editor that they come from. */
    tap(edits, opened?) {
        const {phone, referee, homeId} = this;
        const before = this.rows;
        const held = phone.state.data;
        const unconfirmed = [...held.pendingIds].filter(id => !before.groceryItems[id]);
        const submitted = phone.store.dispatch(submit(edits));
        const seen = {before, after: this.rows, opened, deeds: referee.deeds};
        const author = {phone, userId: phone.userId, homeId};
        const queued = phone.queue.slice(held.queue.length);
        const lost = phone.state.data.lostEdits.slice(held.lostEdits.length);
        const deeds = [...queued, ...lost].map(({change}, place) => ({
            ...deedOf(change, seen),
            ...author,
            changeId: change.id,
            table: change.table,
            rowId: change.payload.id,
            isSent: place < queued.length,
            name: `${this.name}#${referee.deeds.size + place}`,
            // What they had put on the line that they saw, and the server had not yet confirmed.
            ownIds: unconfirmed.filter(id => lineHolding(readerOf(before), id)?.id === change.payload.id),
        }));
        const isEdit = ({table, op, undoes}) => table === 'groceryItems' && op === 'update' && !undoes;
        assert.ok(
            !edits.some(isEdit) || deeds.some(({table}) => table === 'groceryItems'),
            'An edit was neither sent nor kept',
        );
        referee.tap(deeds);
        referee.story.push({tapped: deeds, problem: submitted.problem});
        if (submitted.undo.length > 0) {
            this.undoable.push({edits: submitted.undo, before, after: this.rows, homeId});
        }
        return submitted;
    }

    /** Takes back the last action but `back`. If nothing has happened since, all must look as it did before. */
    undo(back = 0) {
        const [undone] = this.undoable.splice(-1 - back, 1);
        if (undone && undone.homeId === this.homeId) {
            const isLatest = this.phone.queue.length > 0 && same(undone.after, this.rows);
            this.tap(undone.edits);
            const left = isLatest ? differences(viewOf(undone.before), viewOf(this.rows)) : [];
            assert.deepEqual(
                left.filter(({table}) => table !== 'catalogItems' && table !== 'recipes'),
                [],
                'An undo did not take back the last action',
            );
        }
    }

    /** Takes up offers, as the screen of unsaved changes does. */
    accept(offers) {
        const {problem, isOfferedBack} = this.tap(offers.flatMap(({edits}) => edits));
        if (!problem || isOfferedBack) {
            this.dismiss(offers);
        }
    }

    dismiss(offers) {
        const changeIds = offers.flatMap(offer => offer.changeIds);
        changeIds.forEach(id => ((this.referee.deeds.get(id) ?? {}).isAnswered = true));
        this.phone.store.dispatch(dismissLostEdits(changeIds));
    }

    /** Shows the referee what the phone offers back. */
    look() {
        const {phone, rows, homeId} = this;
        if (phone.isRunning && phone.state.data.cursor) {
            const unsentIds = phone.queue.map(({change}) => change.id);
            this.referee.look(phone, {
                rows,
                homeId,
                unsentIds,
                offeredIds: phone.offers.flatMap(({changeIds}) => changeIds),
            });
        }
    }
}
