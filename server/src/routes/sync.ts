import {REQUESTS, REVISION} from '@kitchen/core';
import {z} from 'zod';
import type {Context} from '../Context';
import {applyChanges} from '../sync/applyChanges';
import {readPage} from '../sync/page';
import {ANSWERS} from './answers';
import type {Api} from './Api';

const MAX_WAIT_SECONDS = 30;

const syncQuery = z.object({since: z.string().optional(), wait: z.coerce.number().min(0).default(0)});

export function syncRoutes(api: Api, context: Context): void {
    api.get('/sync', {schema: {querystring: syncQuery, response: ANSWERS.page}}, async ({caller, query}, reply) => {
        if (query.wait === 0) {
            return readPage(context, caller, query.since);
        }
        const watch = context.waiters.watch(Math.min(query.wait, MAX_WAIT_SECONDS) * 1000);
        reply.raw.once('close', () => watch.stop());
        watch.follow(caller.userId);
        if (caller.homeId) {
            watch.follow(caller.homeId);
        }
        try {
            for (;;) {
                const page = await readPage(context, caller, query.since);
                if (page.cursor !== query.since || !(await watch.woken())) {
                    return page;
                }
            }
        } finally {
            watch.stop();
        }
    });

    api.post(
        '/changes',
        {schema: {body: REQUESTS.changes, response: ANSWERS.changes}},
        async ({caller, body}, reply) => {
            const results = await applyChanges(context, caller, body);
            const sync = body.since === undefined ? undefined : await readPage(context, caller, body.since);
            reply.code(results.some(({status}) => status === 'conflict') ? 409 : 200);
            return {revision: REVISION, results, sync};
        },
    );
}
