import type {FormerLine, Row, Table} from '../model/entities';
import type {RowReader} from '../model/rows';
import {type ChangeContext, homeOf} from './context';

/*
 * A phone can make a row that the home turns out to have under another id: the entry of a line that someone else has
 * bought, or an item that goes by two names. The row is not made twice. Its id becomes an alias, kept among the former
 * lines, so that the changes queued behind it find the row that stands.
 */

export function rememberId(context: ChangeContext, id: string, details?: Partial<FormerLine>): void {
    const {draft, userId, now} = context;
    const unfolded = {foldedInto: null, quantity: null, noteBefore: null, noteAfter: null, wasBlank: false};
    draft.put('formerLines', {id, homeId: homeOf(context), addedBy: userId, endedAt: now, ...unfolded, ...details});
}

/** The row with this id or alias. Purchases that were undone can leave aliases that name each other. */
export function standingRow<T extends Table>(rows: RowReader, table: T, id: string): Row<T> | undefined {
    const trail = new Set([id]);
    for (const next of trail) {
        const row = rows.get(table, next);
        if (row) {
            return row;
        }
        trail.add(rows.get('formerLines', next)?.foldedInto ?? next);
    }
    return undefined;
}
