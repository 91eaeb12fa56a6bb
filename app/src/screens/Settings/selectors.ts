import {createSelector} from '@reduxjs/toolkit';
import {type AppState, selectHome, selectMembers, selectUser, selectUserId} from '../../store';

export function selectIsOwner(state: AppState): boolean {
    const home = selectHome(state);
    return home !== undefined && home.ownerId === selectUserId(state);
}

export const selectOtherMembers = createSelector([selectMembers, selectUser], (members, user) =>
    members.filter(({id}) => id !== user?.id),
);
