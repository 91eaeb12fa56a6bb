import assert from 'node:assert/strict';
import {isOpen, keyOf, linesIn, notesOf} from './amounts';
import {ask, need, takeOff, undoAsk, undoNeed, undoTakeOff, withheldAsk} from './asks';
import {changesNothing} from './checks';
import {CALL_PROMISES, checkHome} from './homes';
import {Ledger} from './Ledger';
import {deleteLine, undoDeleteLine} from './lineDeletes';
import {editLine, isGranted, undoEditLine} from './lineEdits';
import {tick, untick} from './purchases';
import * as rows from './rows';
import {differences, viewOf} from './view';

/** For each kind of deed, its promise and that of its undo. */
const PROMISES = {
    ask: [ask, undoAsk],
    need: [need, undoNeed],
    takeOff: [takeOff, undoTakeOff],
    editLine: [editLine, undoEditLine],
    deleteLine: [deleteLine, undoDeleteLine],
    tick: [tick, untick],
    untick: [untick],
    create: [rows.create, rows.undoCreate],
    edit: [rows.edit, rows.undoEdit],
    remove: [rows.remove, rows.undoRemove],
    nameItem: [it => changesNothing(it, 'Naming an item changed something')],
};

/** What is owed for a part of an action that failed. */
const WITHHELD = {ask: withheldAsk, editLine, create: rows.create, edit: rows.edit, remove: rows.remove};

const LONGEST_NOTE = 120;

/** The home's row for an item comes with its first use, and a rename may hide a name from suggestions or show it. */
const isAboutNames = (deed, {table, was, is}) =>
    table === 'catalogItems' && (!was || ((deed.of ?? deed).kind === 'editLine' && was.says.isFood === is.says.isFood));

/** Open lines of one thing and unit are one line, unless their notes were too long for one. */
function checkMerged({before, after}) {
    const open = linesIn(after).filter(isOpen);
    const areTwins = (a, b) => isOpen(a) && isOpen(b) && a !== b && keyOf(a.says) === keyOf(b.says);
    for (const [a, b] of open.flatMap(first => open.map(second => [first, second]))) {
        const isNew = areTwins(a, b) && !areTwins(before.groceryItems[a.id], before.groceryItems[b.id]);
        const note = [...new Set(notesOf(a.says, b.says))].join('; ');
        assert.ok(!isNew || note.length > LONGEST_NOTE, 'Two open lines of one item and unit were not merged');
    }
}

/** Is told what people did and what their phones showed, and holds what the server did to the promises. */
export class Referee {
    /** What people did, by the id of the change that carries it. */
    readonly deeds = new Map();
    /** Each kind of deed with its status, and each call that succeeded. */
    readonly outcomes = new Set();
    /** The history in words, for when a promise is broken. */
    readonly story = [];
    private readonly ledger = new Ledger();

    /** What someone did with one tap. */
    tap(deeds) {
        for (const deed of deeds) {
            this.deeds.set(deed.changeId, Object.assign(deed, {tap: deeds}));
            (deed.of ?? {}).isUndone = true;
            // It was made in an editor that had been left open, and the phone knew already that it had lost.
            if (!deed.isSent && deed.kind === 'editLine') {
                this.ledger.owe(deed, view => isGranted({deed, ledger: this.ledger}, view));
            }
        }
    }

    /** One change has reached the server for the first time. `before` and `after` are its author's rows. */
    judge(changeId, result, {before, after, hasLeftHome, isWithheld}) {
        const deed = this.deeds.get(changeId);
        const [was, is] = [before, after].map(viewOf);
        const changes = differences(was, is).filter(change => !isAboutNames(deed, change));
        const {kind, table} = deed.of ?? deed;
        const zones = Object.values(before.memberships).map(({id, timeZone}) =>
            id === deed.userId ? undefined : (timeZone ?? undefined),
        );
        const it = {
            deed,
            table,
            result,
            before: was,
            after: is,
            changes,
            ledger: this.ledger,
            zones,
            hasLeftHome,
            isWithheld,
        };
        this.story.push({deed, result, changes});
        checkHome(after, is);
        if (hasLeftHome && !['recipes', 'users'].includes(table)) {
            changesNothing(it, 'A former member changed a home');
        } else if (isWithheld) {
            changesNothing(it, 'An action was applied in part');
            WITHHELD[deed.kind]?.(it);
        } else {
            PROMISES[kind][deed.of ? 1 : 0](it);
            checkMerged(it);
        }
        this.ledger.arrived.push(Object.assign(deed, {status: result.status, changes, after: is}));
        this.checkWhole(deed);
        this.outcomes.add(`${deed.of ? 'undo ' : ''}${kind} ${result.status}`);
    }

    judgeCall(path, {before, after, ...call}) {
        CALL_PROMISES[path]?.({before, after, ...call});
        checkHome(after, viewOf(after));
        this.outcomes.add(path);
    }

    /** A phone shows these rows, has these changes still to send, and offers these back. */
    look(phone, {rows: shown, unsentIds, offeredIds, homeId}) {
        for (const [deed, isMoot] of this.ledger.debts) {
            if (deed.phone === phone && !unsentIds.includes(deed.changeId) && !offeredIds.includes(deed.changeId)) {
                const isSettled =
                    deed.isAnswered || deed.isUndone || deed.homeId !== homeId || this.isSuperseded(deed, shown);
                assert.ok(isSettled || isMoot(viewOf(shown)), `Lost work was not offered back: ${deed.name}`);
                this.ledger.debts.delete(deed);
            }
        }
    }

    /** Someone who changes their own lost work again has seen it, and the later change is the one to offer. */
    private isSuperseded(lost, shown) {
        const deeds = [...this.deeds.values()];
        const trail = this.ledger.trail(lost.saw?.id ?? lost.rowId);
        const isWhole = lost.table === 'plannedMeals' && !this.ledger.holder(shown.plannedMeals, lost.rowId);
        return deeds.slice(deeds.indexOf(lost) + 1).some(later => {
            const {phone, saw, fields, isPart} = later.of?.fields ? later.of : later;
            const isOnRow = phone === lost.phone && saw && this.ledger.trail(saw.id).some(id => trail.includes(id));
            const isOnValue =
                isWhole ||
                !fields ||
                !lost.fields ||
                fields.status === 'used_up' ||
                Object.keys(fields).some(field => field in lost.fields);
            return isOnRow && isOnValue && !isPart;
        });
    }

    /** A new item or recipe stands alone, an undo takes back what it can, and an add never waits on an item's setting. */
    private checkWhole({tap}) {
        const parts = tap.filter(
            ({kind, table, of}) => !of && table !== 'catalogItems' && !(kind === 'create' && table === 'recipes'),
        );
        const isPartial =
            parts.some(({changes}) => changes?.length > 0) && parts.some(({status}) => status && status !== 'applied');
        assert.ok(!isPartial, 'An action was applied in part');
    }
}
