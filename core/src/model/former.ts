import {type Actor, type ChangeContext, homeOf} from './context';
import type {FormerLine, Row, Table} from './entities';
import {MAX_NAMED_IDS} from './protocol';
import type {RowReader} from './rows';

const DELETED = {groceryItems: 'deletedLine', plannedMeals: 'deletedMeal', shops: 'deletedShop'} as const;

type Restorable = keyof typeof DELETED;

/** Keeps an id that is no longer a row's, so that changes which still name it can be understood. */
export function remember(
    context: Actor & Pick<ChangeContext, 'homeId'>,
    id: string,
    kind: FormerLine['kind'],
    details: Partial<FormerLine>,
): void {
    const {draft, userId, now} = context;
    const unfolded = {
        foldedInto: null,
        quantity: null,
        noteBefore: null,
        noteAfter: null,
        wasBlank: false,
        editId: null,
    };
    const ended = {homeId: homeOf(context), addedBy: userId, endedAt: now};
    draft.put('formerLines', {id, kind, row: {}, deletedBy: [], ...unfolded, ...ended, ...details});
}

/** From now on, changes that name `id` go to the row that stands for it. */
export function makeAlias(context: ChangeContext, table: Table, id: string, standingId: string): void {
    context.draft.remove(table, id);
    remember(context, id, 'alias', {foldedInto: standingId});
}

/** An id, and those that it leads to through folds and aliases. Undone purchases can leave aliases that name each other. */
export function trailOf(rows: RowReader, table: Table, id: string): string[] {
    const trail = new Set([id]);
    for (const last of trail) {
        trail.add(rows.get(table, last) ? last : (rows.get('formerLines', last)?.foldedInto ?? last));
    }
    return [...trail];
}

export const standingId = (rows: RowReader, table: Table, id: string): string => trailOf(rows, table, id).at(-1) ?? id;

export function standingRow<T extends Table>(rows: RowReader, table: T, id: string): Row<T> | undefined {
    return rows.get(table, id) ?? rows.get(table, standingId(rows, table, id));
}

export function deletionOf(rows: RowReader, table: Restorable, id: string): FormerLine | undefined {
    const former = rows.get('formerLines', standingId(rows, table, id));
    return former?.kind === DELETED[table] ? former : undefined;
}

/** Deletes a row and keeps it whole, so that it can come back as it was. */
export function bury<T extends Restorable>(context: ChangeContext, table: T, row: Row<T>): void {
    context.draft.remove(table, row.id);
    remember(context, row.id, DELETED[table], {row, deletedBy: [context.userId]});
}

/** Deleting what is already deleted still counts: someone else's undo must not bring it back. */
export function joinDeletion({draft, userId}: ChangeContext, table: Restorable, id: string): void {
    const deletion = deletionOf(draft, table, id);
    if (deletion && deletion.deletedBy.length < MAX_NAMED_IDS) {
        draft.put('formerLines', {...deletion, deletedBy: [...deletion.deletedBy, userId]});
    }
}

/**
 * Takes back this user's deletion, and returns what was kept of the row, for the caller to put back as `newId`.
 * Undefined while someone else's deletion keeps it away.
 */
export function unbury<T extends Restorable>(
    context: ChangeContext,
    table: T,
    id: string,
    newId = id,
): Partial<Row<T>> | undefined {
    const deletion = deletionOf(context.draft, table, id);
    if (!deletion) {
        return {};
    }
    const own = deletion.deletedBy.indexOf(context.userId);
    const deletedBy = deletion.deletedBy.filter((_, place) => place !== own);
    if (deletedBy.length > 0) {
        return void context.draft.put('formerLines', {...deletion, deletedBy});
    }
    makeAlias(context, table, deletion.id, newId);
    context.draft.remove('formerLines', newId);
    return deletion.row as Partial<Row<T>>;
}
