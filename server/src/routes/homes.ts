import {randomInt, randomUUID} from 'node:crypto';
import {normalizeIP} from '@fastify/rate-limit';
import {
    createHome,
    createInvite,
    deleteHome,
    joinHome,
    leaveHome,
    newInviteCode,
    removeMember,
    reportTimeZone,
    REQUESTS,
    revokeInvite,
    transferHome,
} from '@kitchen/core';
import {type Limit, refundAttempt, spendAttempt} from '../auth/attempts';
import type {Context} from '../Context';
import {storeOf} from '../rows/stores';
import {actAs, writeAs} from '../rows/writeAs';
import {HOUR, MINUTE} from '../time';
import {ANSWERS} from './answers';
import type {Api} from './Api';

const joinLimits = (userId: string, address: string): Limit[] => [
    {subject: userId, name: 'joins', max: 10, window: 10 * MINUTE},
    {subject: address, name: 'joins', max: 500, window: HOUR},
];

export function homeRoutes(api: Api, context: Context): void {
    const {database, now} = context;

    api.post('/homes', {schema: {body: REQUESTS.createHome, response: ANSWERS.home}}, async ({caller, body}) => {
        const id = randomUUID();
        return {home: await actAs(context, caller, actor => createHome(actor, id, body.name))};
    });

    api.post('/homes/join', {schema: {body: REQUESTS.joinHome, response: ANSWERS.home}}, async ({caller, body, ip}) => {
        const limits = joinLimits(caller.userId, normalizeIP(ip));
        // Counted in a transaction of its own, since a refused join is rolled back.
        await database.write(transaction => spendAttempt(transaction, limits, now()));
        const [invite] = await storeOf('invites').getMany(database, null, [body.code]);
        return writeAs(
            context,
            caller,
            async ({transaction, act}) => {
                const home = await act(actor => joinHome(actor, body.code));
                await refundAttempt(transaction, limits);
                return {home};
            },
            invite?.homeId,
        );
    });

    api.post('/home/leave', {schema: {response: ANSWERS.done}}, async ({caller}) => {
        await actAs(context, caller, leaveHome);
        return {};
    });

    api.post(
        '/home/transfer',
        {schema: {body: REQUESTS.transferHome, response: ANSWERS.home}},
        async ({caller, body}) => ({
            home: await actAs(context, caller, actor => transferHome(actor, body.userId)),
        }),
    );

    api.put('/home/time-zone', {schema: {body: REQUESTS.timeZone, response: ANSWERS.done}}, async ({caller, body}) => {
        await actAs(context, caller, actor => reportTimeZone(actor, body.timeZone));
        return {};
    });

    api.delete('/home', {schema: {response: ANSWERS.done}}, async ({caller}) => {
        await actAs(context, caller, deleteHome);
        return {};
    });

    api.post('/home/invites', {schema: {response: ANSWERS.invite}}, async ({caller}) => {
        const code = newInviteCode(below => randomInt(below));
        return {invite: await actAs(context, caller, actor => createInvite(actor, code))};
    });

    api.delete(
        '/home/invites/:code',
        {schema: {params: REQUESTS.joinHome, response: ANSWERS.invite}},
        async ({caller, params}) => ({
            invite: await actAs(context, caller, actor => revokeInvite(actor, params.code)),
        }),
    );

    api.delete(
        '/home/members/:userId',
        {schema: {params: REQUESTS.transferHome, response: ANSWERS.done}},
        async ({caller, params}) => {
            await actAs(context, caller, actor => removeMember(actor, params.userId));
            return {};
        },
    );
}
