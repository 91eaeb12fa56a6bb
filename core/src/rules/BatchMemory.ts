import {type ChangeResult, type Edit, rowIdOf, type SentChange} from '../model/protocol';

const NO_HISTORY = -1;

/**
 * Ties a change to earlier ones in its batch, for clients that send versions without `history` and `tickId`:
 * an edit built on one that lost also loses, and an untick undoes its own tick.
 */
export class BatchMemory {
    private readonly lostRows = new Set<string>();
    private readonly ticks = new Map<string, string>();

    /** Call with every result, repeated ones too, before the next change runs. */
    remember(change: SentChange, {status}: ChangeResult): void {
        const {id, table, payload} = change;
        const key = `${table}/${rowIdOf(change)}`;
        if (status === 'conflict') {
            this.lostRows.add(key);
        }
        if (status !== 'refused' && payload.status === 'bought') {
            this.ticks.set(key, id);
        }
    }

    link(edit: Edit): Edit {
        if (edit.op === 'insert' || edit.payload.history !== undefined) {
            return edit;
        }
        const key = `${edit.table}/${edit.payload.id}`;
        const history = this.lostRows.has(key) ? NO_HISTORY : undefined;
        const tick = this.ticks.has(key) && {tickId: this.ticks.get(key)};
        return {...edit, payload: {...tick, ...edit.payload, history}} as Edit;
    }
}
