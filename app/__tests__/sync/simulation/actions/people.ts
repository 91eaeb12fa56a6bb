import * as core from '@kitchen/core';
import {callServer, deleteAccount} from '../../../../src/store';
import {tapOn} from './choices';

const call = ({phone}, request) => void phone.store.dispatch(callServer(request));

const anotherMember = ({person, pick}) =>
    pick(person.rowsOf('memberships').filter(({id}) => id !== person.phone.userId))?.id;

/** A call by someone whose phone says that they own a home. */
function asOwner({people, server}, method, path) {
    const owner = people.find(({phone, rows}) => rows.memberships[phone.userId]?.role === 'owner');
    return server.answer({method, path, token: owner?.phone.token});
}

async function rejoin(turn) {
    const person = turn.people.find(({phone, homeId}) => phone.isRunning && !homeId);
    const invite = person && (await asOwner(turn, 'POST', '/home/invites')).body.invite;
    return invite && call(person, api => api.joinHome(invite.code));
}

export const PEOPLE = {
    renameSelf: [
        1,
        tapOn(
            'users',
            ({id}, {phone}) => id === phone.userId,
            (user, {count}) => core.renameUserEdits(user, `Me ${count}`),
        ),
    ],
    transfer: [3, turn => call(turn.person, api => api.transferHome(anotherMember(turn)))],
    deleteAccount: [2, turn => void turn.person.phone.store.dispatch(deleteAccount(anotherMember(turn)))],
    leave: [1, ({person}) => call(person, api => api.leaveHome())],
    beRemoved: [1, turn => asOwner(turn, 'DELETE', `/home/members/${turn.person.phone.userId}`)],
    ownHome: [1, ({person}) => call(person, api => api.createHome('Another home'))],
    rejoin: [5, rejoin],
};
