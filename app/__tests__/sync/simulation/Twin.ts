import assert from 'node:assert/strict';
import {TABLES} from '@kitchen/core';
import {asTwin} from './seeded';

/** One user's copy of a server's rows, kept up through `/sync`. */
export class Copy {
    rows;
    private cursor;

    constructor(
        private readonly server,
        public token,
    ) {}

    async pull() {
        const query = this.cursor ? {since: this.cursor} : {};
        return this.take((await this.server.answer({method: 'GET', path: '/sync', query, token: this.token})).body);
    }

    async send(request, changes) {
        const body = {...request, changes, since: this.cursor};
        const answer = await this.server.answer({method: 'POST', path: '/changes', token: this.token, body});
        this.take(answer.body.sync);
        return answer.body.results;
    }

    private take({cursor, reset, rows, removed}) {
        const tableOf = table => {
            const byId = reset ? {} : {...this.rows[table]};
            removed[table]?.forEach(id => delete byId[id]);
            rows[table]?.forEach(row => (byId[row.id] = row));
            return byId;
        };
        this.cursor = cursor;
        return (this.rows = Object.fromEntries(TABLES.map(table => [table, tableOf(table)])));
    }
}

/**
 * Phones send their batches, retries and all, to the real server. This second real server gets each change once and
 * alone, so that the referee can see what each one did. The two must give the same answers and end with the same rows.
 */
export class Twin {
    /** The first broken promise. It is kept, since throwing it at a phone would only look like a network fault. */
    broken;
    readonly deletedUsers = new Set();
    /** The status of each change that has arrived. */
    readonly statuses = new Map();
    private readonly users = new Map();
    private readonly copies = new Map();

    constructor(
        private readonly server,
        private readonly referee,
    ) {}

    rowsOf(userId) {
        return this.copies.get(userId).pull();
    }

    async watch(check) {
        try {
            await (this.broken || check());
        } catch (error) {
            this.broken ??= error;
        }
    }

    /** Hears a call, and the real server's answer to it. */
    follow(call, answer) {
        const userId = this.users.get(call.token);
        return this.watch(() => {
            assert.ok(answer.status < 500, `${call.path} answered ${answer.status}`);
            if (this.deletedUsers.has(userId)) {
                return assert.equal(answer.status, 401, 'A deleted account was let in');
            }
            return asTwin(() =>
                call.path === '/changes' ? this.play(userId, call, answer) : this.repeat(userId, call, answer),
            );
        });
    }

    private async repeat(userId, call, {status, body}) {
        const isWatched = userId && status < 300 && !['/home/time-zone', '/home/invites'].includes(call.path);
        const members = isWatched ? Object.keys((await this.rowsOf(userId)).memberships) : [];
        const witnessId = members.find(id => id !== userId && !call.path.endsWith(id));
        const before = witnessId && (await this.rowsOf(witnessId));
        assert.deepEqual(await this.server.answer(call), {status, body}, `The twin answered ${call.path} otherwise`);
        if (call.path === '/auth/verify') {
            this.users.set(body.token, body.user.id);
            this.copies.set(body.user.id, new Copy(this.server, body.token));
        } else if (call.path === '/account' && status < 300) {
            this.deletedUsers.add(userId);
        }
        if (witnessId) {
            this.referee.judgeCall(call.path, {userId, body: call.body, before, after: await this.rowsOf(witnessId)});
        }
    }

    private async play(userId, {body: {changes, ...request}}, {body: {results}}) {
        const answered = new Map(results.map(({id, status}) => [id, status]));
        const copy = this.copies.get(userId);
        const unheard = changes.filter(({id}) => !this.statuses.has(id));
        const rows = unheard.length > 0 && (await copy.pull());
        const hasLeftHome = rows && rows.memberships[userId]?.homeId !== request.homeId;
        for (const change of unheard) {
            // An action that failed can only be seen to do nothing if it is sent whole.
            const action = change.action ? unheard.filter(each => each.action === change.action) : [];
            const isWithheld = action.length > 1 && action.some(({id}) => answered.get(id) !== 'applied');
            const sent = (isWithheld ? action : [change]).filter(({id}) => !this.statuses.has(id));
            const before = copy.rows;
            for (const result of sent.length > 0 ? await copy.send(request, sent) : []) {
                this.statuses.set(result.id, result.status);
                this.referee.judge(result.id, result, {before, after: copy.rows, hasLeftHome, isWithheld});
            }
        }
        for (const {id} of changes) {
            const message = unheard.some(each => each.id === id) ? 'A batch' : 'A retry';
            assert.equal(
                answered.get(id),
                this.statuses.get(id),
                `${message} got another status than its change alone`,
            );
        }
    }
}
