import {type ChangeResult, Draft, type Edit, rowIdOf, type RowReader, type SentChange, type Write} from '../model';
import {type Applied, applyChange, type Author, withRow} from './apply';

/** What one action did: a result for each of its changes, and their writes. */
export interface Outcome {
    results: ChangeResult[];
    writes: Write[];
}

export const WITHHELD = {
    status: 'refused',
    code: 'action_failed',
    reason: 'It goes with a change that was not saved',
} as const;
export const TOO_NEW = {status: 'refused', code: 'unsupported', reason: 'The server is too old for this'} as const;

const keyOf = (change: SentChange): string => `${change.table}/${rowIdOf(change)}`;

/** Changes in the groups that apply together: a run of them that name one action, or else one alone. */
export function actionsOf<Item>(items: readonly Item[], changeOf: (item: Item) => SentChange): [Item, ...Item[]][] {
    const actions: [Item, ...Item[]][] = [];
    const ids = new Set<string>();
    for (const item of items) {
        const {id, action} = changeOf(item);
        const last = actions.at(-1);
        if (action && last && changeOf(last[0]).action === action && !ids.has(id)) {
            last.push(item);
        } else {
            actions.push([item]);
        }
        ids.add(id);
    }
    return actions;
}

/** One person's changes, run in order. It knows what became of their earlier ones. */
export class Batch<Change extends SentChange> {
    /** For each row that a change has lost on, the version that the first such change was made on. */
    private readonly lostAt = new Map<string, unknown>();
    private readonly ticks = new Map<string, string>();
    /** Who had last changed each row before this batch did. */
    private readonly changers = new Map<string, string | null>();

    constructor(
        private readonly read: (change: Change) => Edit,
        /** The results of changes that have run, by id. */
        private readonly receipts = new Map<string, ChangeResult>(),
    ) {}

    /** What an action would do. It changes nothing, so it can be asked again. */
    run(rows: RowReader, author: Author, action: readonly Change[]): Outcome {
        const draft = new Draft(rows);
        const results = action.map(change => {
            const {result, writes} = this.runOne(draft, author, change);
            draft.include(writes);
            return result;
        });
        const failure = action.length > 1 && results.find(({status}) => status !== 'applied');
        if (!failure) {
            return {results, writes: draft.writes};
        }
        const withheld = failure.code === TOO_NEW.code ? TOO_NEW : WITHHELD;
        const isWithheld = ({id, status}: ChangeResult): boolean => status === 'applied' && !this.receipts.has(id);
        return {
            results: results.map(result => (isWithheld(result) ? {id: result.id, ...withheld} : result)),
            writes: [],
        };
    }

    /** Call with each outcome that stands, before the next action runs. Returns the results that are new receipts. */
    keep(action: readonly Change[], {results, writes}: Outcome): ChangeResult[] {
        // What this server cannot take yet gets no receipt, so that it can be sent again.
        const fresh = results.filter(({id, code}) => !this.receipts.has(id) && code !== 'unsupported');
        fresh.forEach(result => this.receipts.set(result.id, result));
        action.forEach((change, place) => this.note(change, results[place]!));
        for (const {table, id, before} of writes) {
            if (before && 'changedBy' in before && !this.changers.has(`${table}/${id}`)) {
                this.changers.set(`${table}/${id}`, before.changedBy);
            }
        }
        return fresh;
    }

    private note(change: Change, {status, code}: ChangeResult): void {
        const key = keyOf(change);
        if ((status === 'conflict' || code === 'already_done') && !this.lostAt.has(key)) {
            this.lostAt.set(key, change.payload.version);
        }
        if (status !== 'refused' && change.payload.status === 'bought') {
            this.ticks.set(key, change.id);
        }
    }

    private runOne(rows: RowReader, author: Author, change: Change): Applied {
        const settled = this.receipts.get(change.id) ?? this.mootUndo(change);
        if (settled) {
            return {result: withRow(rows, author.userId, change, settled), writes: []};
        }
        const applied = applyChange(rows, author, change, () => this.linked(change));
        const {status, row} = applied.result;
        const key = `${change.table}/${row?.id}`;
        const changer = row && 'changedBy' in row && (this.changers.has(key) ? this.changers.get(key) : row.changedBy);
        const isOwnConflict = status === 'conflict' && changer === author.userId && applied.writes.length === 0;
        return isOwnConflict ? {...applied, result: {...applied.result, code: 'other_device'}} : applied;
    }

    /** A change that did nothing leaves nothing to undo, even where someone else has done the same. */
    private mootUndo({id, undoes = ''}: Change): ChangeResult | undefined {
        const undone = this.receipts.get(undoes);
        if (undone?.code === 'already_done') {
            return {id, status: 'conflict'};
        }
        return undone && undone.status !== 'applied' ? {id, status: 'applied'} : undefined;
    }

    /** Works out from the batch what a plain client does not say: that it builds on a lost edit, or which tick it undoes. */
    private linked(change: Change): Edit {
        const edit = this.read(change);
        const key = keyOf(change);
        const syncedVersion = edit.syncedVersion ?? this.lostAt.get(key);
        const isPlain = edit.op !== 'insert' && edit.payload.history === undefined;
        const implied = isPlain && {isStale: this.lostAt.has(key), tickId: this.ticks.get(key)};
        return {...edit, syncedVersion, payload: {...implied, ...edit.payload}} as Edit;
    }
}
