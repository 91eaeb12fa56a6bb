import {
    actionsOf,
    Batch,
    Draft,
    FIRST_REVISION,
    isHomeTable,
    isWaiting,
    type LostEdit,
    NO_ROWS,
    type PendingChange,
    readerOf,
    REVISION,
    type SyncPage,
    TABLES,
    type Tables,
    upgradeRow,
    withUpdates,
    type Write,
} from '@kitchen/core';
import {createAction, type UnknownAction} from '@reduxjs/toolkit';

export interface QueuedChange {
    change: PendingChange;
    /** The home that it was made in. */
    homeId: string | null;
    order: number;
}

/** A change that was not saved. It keeps what is needed to queue it again. */
export interface KeptEdit extends LostEdit, Partial<Omit<QueuedChange, 'change'>> {
    /** Of the server that answered. */
    revision?: number;
}

/** What is kept on the device for one user. */
export interface UserData {
    /** The server's rows as of `cursor`. */
    confirmed: Tables;
    cursor?: string;
    /** The latest revision that both sides knew when the full copy of the rows was taken. */
    revision?: number;
    queue: readonly QueuedChange[];
    lostEdits: readonly KeptEdit[];
}

export interface DataState extends UserData {
    userId?: string;
    /** The confirmed rows with the queue replayed on top. */
    visible: Tables;
    pendingIds: ReadonlySet<string>;
}

const NO_IDS: ReadonlySet<string> = new Set();

export const NO_USER_DATA: UserData = {confirmed: NO_ROWS, queue: [], lostEdits: []};
const SIGNED_OUT: DataState = {...NO_USER_DATA, visible: NO_ROWS, pendingIds: NO_IDS};

export const userOpened = createAction<UserData & {userId: string}>('data/userOpened');
export const userClosed = createAction('data/userClosed');
export const changesQueued = createAction<{queued: QueuedChange[]; writes: Write[]}>('data/changesQueued');
/** Changes that another browser tab saved. */
export const changesAdopted = createAction<QueuedChange[]>('data/changesAdopted');
/** Rows and the changes that they settle arrive as one step, so nothing flicks back or counts twice. */
export const synced = createAction<{pages: SyncPage[]; settledIds: string[]; lostEdits: KeptEdit[]}>('data/synced');
/** Marks the data as new, so that a save that failed is tried again. */
export const saveRetried = createAction('data/saveRetried');
export const editsLost = createAction<readonly KeptEdit[]>('data/editsLost');
export const dismissLostEdits = createAction<readonly string[]>('data/dismissLostEdits');

export const revisionOf = ({revision = FIRST_REVISION}: {revision?: number} = {}): number => revision;

function withPage(tables: Tables, {reset, rows, removed, revision = FIRST_REVISION}: SyncPage): Tables {
    const updates = TABLES.flatMap(table => [
        ...(removed[table] ?? []).map(id => ({table, id})),
        ...(rows[table] ?? []).map(row => ({table, id: row.id, after: upgradeRow(table, row, revision)})),
    ]);
    return withUpdates(reset ? NO_ROWS : tables, updates);
}

const inOrder = (queue: QueuedChange[]): QueuedChange[] => queue.sort((a, b) => a.order - b.order);
const isOfHome = ({change: {table}}: LostEdit): boolean => isHomeTable(table) || table === 'homes';

/** Two browser tabs that both sent a change both hear that it lost. */
function withLost({lostEdits}: DataState, more: readonly KeptEdit[]): readonly KeptEdit[] {
    const known = new Set(more.length > 0 ? lostEdits.map(({change}) => change.id) : []);
    return more.length > 0 ? [...lostEdits, ...more.filter(({change}) => !known.has(change.id))] : lostEdits;
}

function withWrites(state: DataState, writes: Write[]): DataState {
    const pendingIds =
        writes.length > 0 ? new Set([...state.pendingIds, ...writes.map(({id}) => id)]) : state.pendingIds;
    return {...state, visible: withUpdates(state.visible, writes), pendingIds};
}

function replayed(state: DataState): DataState {
    const {userId = '', confirmed, queue} = state;
    const draft = new Draft(readerOf(confirmed));
    const batch = new Batch<PendingChange>(change => change);
    for (const action of actionsOf(queue, ({change}) => change)) {
        const [{homeId, change: first}] = action;
        const changes = action.map(({change}) => change);
        const outcome = batch.run(draft, {userId, homeId, now: first.createdAt}, changes);
        batch.keep(changes, outcome);
        draft.include(outcome.writes);
    }
    return withWrites({...state, visible: confirmed, pendingIds: NO_IDS}, draft.writes);
}

/** What an updated server may now take goes back in the queue. A home's lost edits go with the home. */
function withLostSorted(state: DataState, revision: number, hasLeftHome: boolean): DataState {
    const isDue = (lost: KeptEdit): boolean => isWaiting(lost) && revisionOf(lost) < revision;
    const isKept = (lost: KeptEdit): boolean => !isDue(lost) && !(hasLeftHome && isOfHome(lost));
    const due = state.lostEdits.filter(isDue).map(({change, homeId = null, order = 0}) => ({change, homeId, order}));
    return state.lostEdits.every(isKept)
        ? state
        : {...state, lostEdits: state.lostEdits.filter(isKept), queue: inOrder([...due, ...state.queue])};
}

function withSynced(state: DataState, {pages, settledIds, lostEdits}: ReturnType<typeof synced>['payload']): DataState {
    const settled = new Set(settledIds);
    const revision = revisionOf(pages.at(-1));
    const confirmed = pages.reduce(withPage, state.confirmed);
    const [homeBefore, homeAfter] = [state.confirmed, confirmed].map(
        rows => rows.memberships[state.userId ?? '']?.homeId,
    );
    const next = {
        ...state,
        confirmed,
        cursor: pages.at(-1)?.cursor,
        revision: pages.some(({reset}) => reset) ? Math.min(revision, REVISION) : state.revision,
        queue: settled.size > 0 ? state.queue.filter(({change}) => !settled.has(change.id)) : state.queue,
        lostEdits: withLost(state, lostEdits),
    };
    return replayed(withLostSorted(next, revision, homeBefore !== undefined && homeBefore !== homeAfter));
}

// A plain reducer: Immer would walk tables of thousands of rows on every tap.
export function dataReducer(state: DataState = SIGNED_OUT, action: UnknownAction): DataState {
    if (userOpened.match(action)) {
        return replayed({...SIGNED_OUT, ...action.payload});
    }
    if (userClosed.match(action)) {
        return SIGNED_OUT;
    }
    if (changesQueued.match(action)) {
        return withWrites({...state, queue: [...state.queue, ...action.payload.queued]}, action.payload.writes);
    }
    if (changesAdopted.match(action)) {
        return replayed({...state, queue: inOrder([...state.queue, ...action.payload])});
    }
    if (synced.match(action)) {
        return withSynced(state, action.payload);
    }
    if (editsLost.match(action)) {
        return {...state, lostEdits: withLost(state, action.payload)};
    }
    if (dismissLostEdits.match(action)) {
        const dismissed = new Set(action.payload);
        return {...state, lostEdits: state.lostEdits.filter(({change}) => !dismissed.has(change.id))};
    }
    return saveRetried.match(action) ? {...state} : state;
}
