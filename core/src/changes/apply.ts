import {
    type ChangeResult,
    Draft,
    type Edit,
    homeOf,
    ifVisible,
    isHomeTable,
    Refusal,
    type Row,
    rowIdOf,
    type RowReader,
    type SentChange,
    standingRow,
    TABLES,
    type Verdict,
    type Write,
} from '../model';
import {dispatch} from './dispatch';

export interface Author {
    userId: string;
    /** The home that the change was made in. */
    homeId: string | null;
    now: string;
}

export interface Applied {
    result: ChangeResult;
    writes: Write[];
}

const RESULTS: Record<Exclude<Verdict, void>, Omit<ChangeResult, 'id'> & {keepsWrites: boolean}> = {
    conflict: {status: 'conflict', keepsWrites: false},
    overruled: {status: 'conflict', keepsWrites: true},
    already_done: {status: 'applied', code: 'already_done', keepsWrites: false},
    still_wanted: {status: 'applied', code: 'still_wanted', keepsWrites: true},
    partly_undone: {status: 'applied', code: 'partly_undone', keepsWrites: true},
};

/** A result that has something to say comes with the row that it is about, as that stands. */
export function withRow(rows: RowReader, userId: string, change: SentChange, result: ChangeResult): ChangeResult {
    const table = TABLES.find(name => name === change.table);
    const hasRow = table && (result.status === 'conflict' || (result.status === 'applied' && result.code));
    const row: Row | undefined = hasRow ? standingRow(rows, table, rowIdOf(change)) : undefined;
    return hasRow ? {...result, row: ifVisible(rows, userId, table, row)} : result;
}

/** What one change does to these rows. The phone and the server both ask this. `read` gives its checked form. */
export function applyChange(
    rows: RowReader,
    {userId, homeId, now}: Author,
    change: SentChange,
    read: () => Edit,
): Applied {
    const {id} = change;
    const draft = new Draft(rows);
    try {
        const edit = read();
        const isMember = rows.get('memberships', userId)?.homeId === homeId;
        const {undoes, seen, seenEntries, syncedVersion} = edit;
        const circumstances = {undoes, seen, seenEntries, syncedVersion};
        const context = {draft, userId, now, changeId: id, homeId: isMember ? homeId : null, ...circumstances};
        if (isHomeTable(edit.table)) {
            homeOf(context);
        }
        const verdict = dispatch(context, edit);
        const {keepsWrites, ...result} = verdict ? RESULTS[verdict] : {status: 'applied' as const, keepsWrites: true};
        return {
            result: withRow(keepsWrites ? draft : rows, userId, change, {id, ...result}),
            writes: keepsWrites ? draft.writes : [],
        };
    } catch (error) {
        if (error instanceof Refusal) {
            return {result: {id, status: 'refused', code: error.code, reason: error.message}, writes: []};
        }
        throw error;
    }
}
