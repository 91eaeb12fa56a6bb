import type {Home, Invite, Recipe, Row, Table} from '../entities';
import type {RowReader} from './Draft';

export interface Viewer {
    userId: string;
    homeId: string | null;
}

/**
 * The feeds that announce a row, each named by a home's or a user's id. This is the one rule of who may read what.
 * `rows` is asked only for a user's membership.
 */
export function feedsOf(table: Table, row: Row, rows: RowReader): string[] {
    switch (table) {
        case 'users': {
            const membership = rows.get('memberships', row.id);
            return membership ? [row.id, membership.homeId] : [row.id];
        }
        case 'homes':
            return [(row as Home).id];
        case 'invites':
            return [(row as Invite).createdBy];
        case 'recipes': {
            const {ownerId, homeId, visibility} = row as Recipe;
            return visibility === 'home' && homeId ? [ownerId, homeId] : [ownerId];
        }
        default:
            return [(row as {homeId: string}).homeId];
    }
}

export function canSee(viewer: Viewer, table: Table, row: Row, rows: RowReader): boolean {
    return feedsOf(table, row, rows).some(feed => feed === viewer.userId || feed === viewer.homeId);
}
