import {isHomeTable, type SentChange} from '../model';
import type {Outcome} from './Batch';

/** How many rows a home holds, and how many a user holds as their own. */
export interface RowCounts {
    home: number;
    user: number;
}

const MAX_ROWS: RowCounts = {home: 200_000, user: 20_000};

/**
 * The outcome, with its new rows added to `counts`, or a refusal if they do not fit. Only inserts meet the limit, so a
 * full home can still tick, edit and delete.
 */
export function withinLimits(counts: RowCounts, action: readonly SentChange[], outcome: Outcome): Outcome {
    const holder = action.some(({table}) => isHomeTable(table)) ? 'home' : 'user';
    const added = outcome.writes.filter(({before}) => !before).length;
    if (action.some(({op}) => op === 'insert') && added > 0 && counts[holder] + added > MAX_ROWS[holder]) {
        const reason = `A ${holder} holds at most ${MAX_ROWS[holder]} rows. Delete something first`;
        return {results: action.map(({id}) => ({id, status: 'refused', code: 'limit_reached', reason})), writes: []};
    }
    counts[holder] += added;
    return outcome;
}
