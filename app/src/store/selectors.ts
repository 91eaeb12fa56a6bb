import {
    createItemIndex,
    type Day,
    type Home,
    type Offer,
    offersOf,
    rowsIn,
    type Shop,
    shopsByName,
    type Tables,
    type User,
} from '@kitchen/core';
import {createSelector, lruMemoize} from '@reduxjs/toolkit';
import {countChanges} from '../services/sync/notices';
import {initialsOf} from '../utils/words/initials';
import type {KeptEdit} from './data';
import type {AppState} from './types';

export const selectUserId = (state: AppState): string | undefined => state.data.userId;
export const selectRows = (state: AppState): Tables => state.data.visible;
export const selectConfirmedRows = (state: AppState): Tables => state.data.confirmed;
export const selectPendingIds = (state: AppState): ReadonlySet<string> => state.data.pendingIds;
export const selectLostEdits = (state: AppState): readonly KeptEdit[] => state.data.lostEdits;
export const selectServer = (state: AppState): string => state.status.server;
export const selectToday = (state: AppState): Day => state.status.today;
export const selectTimeZoneOffset = (state: AppState): number => state.status.timeZoneOffset;
export const selectStorageFailed = (state: AppState): boolean => state.status.storageFailed;
export const selectIsOffline = ({status}: AppState): boolean => !status.isConnected || status.areCallsFailing;

export function selectUser({data}: AppState): User | undefined {
    return data.visible.users[data.userId ?? ''];
}

export function selectHome({data}: AppState): Home | undefined {
    return data.visible.homes[data.visible.memberships[data.userId ?? '']?.homeId ?? ''];
}

export const selectHasHome = (state: AppState): boolean => selectHome(state) !== undefined;

export const selectShops = (state: AppState): Shop[] => shopsByName(selectRows(state).shops);

/** In the order that they joined. */
export const selectMembers = createSelector(
    [(state: AppState) => selectRows(state).memberships, (state: AppState) => selectRows(state).users],
    (memberships, users): User[] =>
        Object.values(memberships)
            .sort((a, b) => Date.parse(a.joinedAt) - Date.parse(b.joinedAt))
            .flatMap(({userId}) => users[userId] ?? []),
);

/** By user id. Someone with no home has an initial too. */
export const selectInitials = createSelector([selectMembers, selectUser], (joined, user) => {
    const members = joined.length === 0 && user ? [user] : joined;
    const initials = initialsOf(members.map(({displayName}) => displayName));
    return new Map(members.map(({id}, place) => [id, {letters: initials[place], place}]));
});

/** False until the first sync, and again if the cache is lost. Whether the user has a home is then unknown. */
export const selectHasSynced = ({data}: AppState): boolean => Boolean(data.cursor);

export const selectWaitingCount = ({data}: AppState): number => countChanges(data.queue);

export function selectStage(state: AppState): 'starting' | 'signedOut' | 'needsHome' | 'ready' {
    const {data, status} = state;
    if (!status.isLoaded) {
        return 'starting';
    }
    if (!data.userId) {
        return 'signedOut';
    }
    if (!selectHasSynced(state)) {
        return selectIsOffline(state) || status.skippedHomeSetup ? 'ready' : 'starting';
    }
    return selectHasHome(state) || status.skippedHomeSetup ? 'ready' : 'needsHome';
}

const NO_OFFERS: Offer[] = [];
const offersOnce = lruMemoize(offersOf);

/** None until the rows have come, when everything would seem to have been deleted. */
export function selectOffers(state: AppState): readonly Offer[] {
    const {lostEdits, visible} = state.data;
    return lostEdits.length > 0 && selectHasSynced(state)
        ? offersOnce(lostEdits, visible, selectToday(state))
        : NO_OFFERS;
}

export const selectItemIndex = createSelector(
    [(state: AppState) => state.status.reference, (state: AppState) => state.data.visible.catalogItems],
    (reference, catalog) => createItemIndex(reference, rowsIn(catalog)),
    {argsMemoize: lruMemoize},
);
