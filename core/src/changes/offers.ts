import {remedyForDeletedShop} from '../catalog';
import {remedyForLine} from '../grocery';
import type {Day} from '../helpers/dates';
import {remedyForEntry} from '../kitchen';
import {
    basisOf,
    type ChangeResult,
    type Edit,
    fieldsOf,
    holds,
    type LostWork,
    type PendingChange,
    readerOf,
    type Remedy,
    type Row,
    standingId,
    standingRow,
    type Tables,
    TABLES,
} from '../model';
import {remedyForMeal} from '../planner';
import {holdsText, updateRecipeEdit} from '../recipes';

/** A change that was not saved, and why. */
export interface LostEdit {
    change: PendingChange;
    result: ChangeResult;
    /** Its place among its phone's changes, which is not the order in which they are found to have lost. */
    order?: number;
}

/** Lost work on one row, with the way to have it after all. */
export interface Offer extends LostWork {
    changeIds: string[];
    /** Why the last of them was not saved. */
    result: ChangeResult;
    /** The row that stands, if there is one. */
    standing?: Row;
    /** A recipe's text goes back to its editor, and taking one from the home is asked about again. */
    kind: Remedy['kind'] | 'rewrite' | 'withdraw' | 'wait';
    edits: Edit[];
}

/** A change that the server cannot take yet. It is sent again once the server has been updated. */
export const isWaiting = ({result}: Pick<LostEdit, 'result'>): boolean => result.code === 'unsupported';

const NOT_ITS_FAULT = ['not_found', 'entry_changed', 'action_failed', 'unsupported'];

/** It is wrong in itself, so it goes back to the form that it came from. Other changes lose to what someone else did. */
export const isMistake = ({change, result}: LostEdit): boolean =>
    !change.undoes && result.status === 'refused' && !NOT_ITS_FAULT.includes(result.code ?? '');

/** Whether a result leaves its author something to decide. An undo that others stand in the way of is only reported. */
export function isOfferedBack({change, result}: LostEdit): boolean {
    const isWorthAsking = !change.undoes || change.op === 'insert' || result.status === 'refused';
    return result.status !== 'applied' && result.code !== 'no_home' && isWorthAsking;
}

function plainRemedy({edit}: LostWork, standing?: Row): Remedy | undefined {
    const fields = fieldsOf(edit.payload);
    if (edit.op === 'insert') {
        return standing ? undefined : {kind: 'addAgain', edits: [edit]};
    }
    const kind = edit.op === 'delete' ? 'remove' : 'useMine';
    const isWanted = standing && 'version' in standing && (kind === 'remove' || !holds(standing, fields));
    return isWanted ? {kind, edits: [{...edit, payload: {...fields, ...basisOf(standing)}} as Edit]} : undefined;
}

function remedyFor(
    rows: Tables,
    work: LostWork,
    standing: Row | undefined,
    today: Day,
): Pick<Offer, 'kind' | 'edits'> | undefined {
    const {table, op, payload} = work.edit;
    switch (table) {
        case 'groceryItems':
            return remedyForLine(rows, work);
        case 'kitchenEntries':
            return remedyForEntry(rows, work);
        case 'plannedMeals':
            return remedyForMeal(rows, work, today);
        case 'shops':
            return op === 'update' && !standing ? remedyForDeletedShop(rows, work) : plainRemedy(work, standing);
        case 'recipes': {
            const recipe = rows.recipes[payload.id];
            if (holdsText(payload)) {
                return {kind: 'rewrite', edits: []};
            }
            const isWithdrawal = op === 'delete' || payload.visibility === 'private';
            if (isWithdrawal && recipe && (op === 'delete' || recipe.visibility === 'home')) {
                return {kind: 'withdraw', edits: []};
            }
            const isShare = !isWithdrawal && payload.visibility && recipe?.visibility === 'private';
            return isShare ? {kind: 'useMine', edits: [updateRecipeEdit(recipe, {visibility: 'home'})]} : undefined;
        }
        default:
            return plainRemedy(work, standing);
    }
}

/** Later changes to a row build on earlier ones, so they are offered as one. */
function joined(earlier: LostWork | undefined, {table, op, payload, seen}: PendingChange): LostWork {
    const builtOn = op === 'update' ? earlier : undefined;
    const edit = {table, op: builtOn?.edit.op ?? op, payload: {...builtOn?.edit.payload, ...payload}} as Edit;
    return {edit, mine: {...builtOn?.mine, ...seen, ...fieldsOf(edit.payload)}};
}

/** All that is worth offering back. A lost edit that no offer names has nothing left to ask for. */
export function offersOf(lostEdits: readonly LostEdit[], rows: Tables, today: Day): Offer[] {
    const reader = readerOf(rows);
    const byRow = new Map<string, Omit<Offer, 'kind' | 'edits'>>();
    const ended: Omit<Offer, 'kind' | 'edits'>[] = [];
    for (const {change, result} of [...lostEdits].sort((a, b) => (a.order ?? 0) - (b.order ?? 0))) {
        const table = TABLES.find(name => name === change.table);
        const id = table ? standingId(reader, table, change.payload.id) : change.id;
        // A recipe's text is kept apart from its deletion, which its owner may think better of, and an untick from edits.
        const isApart = (change.table === 'recipes' && holdsText(change.payload)) || 'tickId' in change.payload;
        const key = [change.table, id, isWaiting({result}), isApart].join();
        // A deletion is the last word on what came before it, and nothing builds on it.
        if (change.op !== 'delete' && byRow.get(key)?.edit.op === 'delete') {
            ended.push(byRow.get(key)!);
            byRow.delete(key);
        }
        const earlier = byRow.get(key);
        const changeIds = [...(earlier?.changeIds ?? []), change.id];
        byRow.set(key, {
            ...joined(earlier, change),
            changeIds,
            result,
            standing: table && standingRow(reader, table, id),
        });
    }
    return [...ended, ...byRow.values()].flatMap(lost => {
        const remedy = isWaiting(lost)
            ? {kind: 'wait' as const, edits: []}
            : remedyFor(rows, lost, lost.standing, today);
        return remedy ? {...lost, ...remedy} : [];
    });
}
