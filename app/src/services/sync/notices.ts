import {
    type Edit,
    formatAmount,
    type GroceryItem,
    type Home,
    isWaiting,
    type LostEdit,
    openLinesOf,
    type PendingChange,
    readerOf,
    standingRow,
    type Tables,
} from '@kitchen/core';

export const CONFLICT_NOTICE = 'Updated by another member';
export const OWN_CONFLICT_NOTICE = 'Updated on your other device';
const MOST_NAMED = 3;

/** A reason starts with the field that it is about, which helps a program but not a person. */
export function inPlainWords(reason: string): string {
    return reason.replace(/^[a-z][\w.]*: /, '');
}

/** The name of the food, meal or recipe that a change is about. */
export function subjectOf({table, payload, seen}: Edit, rows: Tables, standing?: object): string | undefined {
    const about = {...standing, ...rows[table]?.[payload.id], ...seen, ...payload} as {
        name?: string;
        displayName?: string;
        placeholder?: {name: string};
        catalogItemId?: string;
        recipeId?: string;
    };
    const item = standingRow(readerOf(rows), 'catalogItems', about.catalogItemId ?? '');
    return (about.placeholder ?? item ?? rows.recipes[about.recipeId ?? ''])?.name ?? about.name ?? about.displayName;
}

/** An item's catalog row travels with its first add, and the two are one change to the user. */
export function countChanges(changes: readonly {change: PendingChange}[]): number {
    return changes.filter(({change}) => change.table !== 'catalogItems' || change.op !== 'insert').length;
}

function countInWords(changes: readonly {change: PendingChange}[]): string | undefined {
    const count = countChanges(changes);
    return count > 0 ? `${count} ${count === 1 ? 'change' : 'changes'}` : undefined;
}

export function describeExpiry(queue: readonly {change: PendingChange}[]): string {
    const waiting = countInWords(queue);
    return `You have been signed out${waiting ? `\nYour ${waiting} will be sent when you sign in again` : ''}`;
}

export function describeHomeChange(before?: Home, after?: Home, userId?: string): string | undefined {
    if (before && before.id !== after?.id) {
        return `You are no longer a member of “${before.name}”`;
    }
    const isHandedOver = before && before.ownerId !== userId && after?.ownerId === userId;
    return isHandedOver ? `You are now the owner of “${after?.name}”` : undefined;
}

function listInWords(all: (string | undefined)[]): string {
    const names = [...new Set(all.filter(Boolean))];
    const rest = names.splice(MOST_NAMED).length;
    return names.join(', ') + (rest > 0 ? ` and ${rest} more` : '');
}

/** The line that a tick left open, or that holds what others asked for. */
function stillWanted({result}: LostEdit, rows: Tables): string | undefined {
    const {id = '', catalogItemId = '', unit} = (result.row ?? {}) as Partial<GroceryItem>;
    const open = openLinesOf(readerOf(rows), catalogItemId);
    const line = open.find(each => each.id === id) ?? open.find(each => each.unit === unit);
    return line && `${formatAmount(line.quantity, line.unit)} ${rows.catalogItems[catalogItemId]?.name}`.trim();
}

function describeRefusals(refused: LostEdit[], nameOf: (setback: LostEdit) => string | undefined): string[] {
    const lines = refused.map(setback => {
        const subject = nameOf(setback);
        const reason = inPlainWords(setback.result.reason ?? '');
        return `${subject ? `Your change to “${subject}”` : 'A change'} was not saved. ${reason}.`;
    });
    const shown = [...new Set(lines)];
    const rest = shown.splice(MOST_NAMED).length;
    return rest > 0 ? [...shown, `${rest} more could not be saved.`] : shown;
}

function kindOf(setback: LostEdit): string {
    const {change, result} = setback;
    if (change.undoes && (result.status === 'conflict' || result.code === 'partly_undone')) {
        return 'notUndone';
    }
    if (result.status === 'conflict') {
        return result.code === 'other_device' ? 'ownConflict' : 'conflict';
    }
    const isExplained = ['no_home', 'action_failed', 'still_wanted', 'already_done', 'partly_undone'].includes(
        result.code ?? '',
    );
    return isWaiting(setback) ? 'waiting' : isExplained ? String(result.code) : 'refused';
}

/** One message for all that did not go as shown. The names are in the rows from `before`. */
export function describeSetbacks(setbacks: LostEdit[], before: Tables, after: Tables): string | undefined {
    const of = (kind: string): LostEdit[] => setbacks.filter(setback => kindOf(setback) === kind);
    const nameOf = ({change, result}: LostEdit): string | undefined =>
        subjectOf(change, before, result.row) ?? subjectOf(change, after);
    const titled = (title: string, kind: string): string[] =>
        of(kind).length > 0 ? [title, listInWords(of(kind).map(nameOf))] : [];
    const wanted = listInWords(of('still_wanted').map(setback => stillWanted(setback, after)));
    const dropped = countInWords(of('no_home'));
    const lines = [
        ...titled(CONFLICT_NOTICE, 'conflict'),
        ...titled(OWN_CONFLICT_NOTICE, 'ownConflict'),
        ...titled('Undo left what someone else has changed', 'notUndone'),
        wanted && `Still wanted: ${wanted}`,
        ...titled('Kept on this phone until your server is updated', 'waiting'),
        dropped && `Your last ${dropped.replace(/^1 /, '')} to that home could not be saved`,
        ...describeRefusals(of('refused'), nameOf),
    ];
    return lines.filter(Boolean).join('\n') || undefined;
}
