export interface Versioned {
    version: number;
    history: number;
    changedBy: string | null;
}

/** The row that a change was made on, as its author saw it. */
export interface Basis {
    id: string;
    version: number;
    history?: number;
    /** Never sent. A batch sets it for a change that has no `history` and builds on one that lost. */
    isStale?: boolean;
}

export const FIRST_VERSION: Versioned = {version: 1, history: 0, changedBy: null};

export function basisOf({id, version, history}: Required<Omit<Basis, 'isStale'>>): Required<Omit<Basis, 'isStale'>> {
    return {id, version, history};
}

export function isCurrent(basis: Basis, row: Versioned): boolean {
    return !basis.isStale && basis.version === row.version && (basis.history ?? row.history) === row.history;
}

type Given<Fields> = {[Name in keyof Fields]?: Exclude<Fields[Name], undefined>};

/** Without the fields that are left undefined. */
export function given<Fields extends object>(fields: Fields): Given<Fields> {
    return Object.fromEntries(Object.entries(fields).filter(([, value]) => value !== undefined)) as Given<Fields>;
}

/** The row's next version. Fields left undefined keep their value. */
export function revise<R extends Versioned>(
    row: R,
    fields: Partial<R>,
    {changeId, userId}: {changeId: string; userId: string},
): R {
    return {
        ...row,
        ...given(fields),
        version: row.version + 1,
        history: (row.history + parseInt(changeId.slice(-8), 16)) % 2 ** 31,
        changedBy: userId,
    };
}
