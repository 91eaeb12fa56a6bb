import {randomInt, randomUUID} from 'node:crypto';
import * as core from '@kitchen/core';
import {MemoryRows} from './MemoryRows';
import {failure, sleep} from './wire';

const {REQUESTS, Refusal} = core;

function parse(schema, body) {
    const {data, error} = schema.safeParse(body ?? {});
    if (error) {
        throw new Refusal('invalid', core.describeProblem(error));
    }
    return data;
}

/** The calls that are one rule each. `name` is the last part of a path that ends in `*`. */
const RULE_CALLS = {
    'POST /homes': (actor, body) => ({
        home: core.createHome(actor, randomUUID(), parse(REQUESTS.createHome, body).name),
    }),
    'POST /homes/join': (actor, body) => ({home: core.joinHome(actor, parse(REQUESTS.joinHome, body).code)}),
    'POST /home/leave': actor => core.leaveHome(actor),
    'POST /home/transfer': (actor, body) => ({
        home: core.transferHome(actor, parse(REQUESTS.transferHome, body).userId),
    }),
    'PUT /home/time-zone': (actor, body) => core.reportTimeZone(actor, parse(REQUESTS.timeZone, body).timeZone),
    'DELETE /home': actor => core.deleteHome(actor),
    'POST /home/invites': actor => ({invite: core.createInvite(actor, core.newInviteCode(randomInt))}),
    'DELETE /home/invites/*': (actor, _body, name) => ({invite: core.revokeInvite(actor, name)}),
    'DELETE /home/members/*': (actor, _body, name) => core.removeMember(actor, name),
    'DELETE /account': (actor, body) => core.deleteAccount(actor, parse(REQUESTS.deleteAccount, body).successorId),
};

/** A server in memory that runs core's rules. It has no photos, export, paging or rate limits. */
export class StandIn {
    /** Milliseconds that every answer takes. */
    delay = 0;
    /** Calls fail as they do with no signal. */
    offline = false;
    /** The HTTP status that every call is refused with. */
    refusal = null;

    /** Every state so far. A cursor names one, and a page is the difference from it. */
    private readonly states = [new MemoryRows()];
    private readonly codes = new Map();
    private readonly sessions = new Map();
    private readonly receipts = new Map();
    private readonly waiting = new Set<() => void>();

    codeFor(email) {
        return this.codes.get(email);
    }

    async answer(call) {
        if (this.offline) {
            throw new TypeError('Network request failed');
        }
        const answer = this.refusal ? failure(this.refusal, 'refused', 'Refused') : await this.routeOrRefuse(call);
        if (this.delay > 0) {
            await sleep(this.delay);
        }
        return answer;
    }

    async close() {
        this.wake();
    }

    private get rows() {
        return this.states.at(-1);
    }

    private wake() {
        this.waiting.forEach(resolve => resolve());
        this.waiting.clear();
    }

    private commit(rows) {
        this.states.push(rows);
        this.wake();
    }

    private async routeOrRefuse(call) {
        try {
            return await this.route(call);
        } catch (error) {
            if (error instanceof Refusal) {
                return failure(core.REFUSAL_STATUS[error.code], error.code, error.message);
            }
            throw error;
        }
    }

    private route(call) {
        const {method, path, query, token, body} = call;
        const name = `${method} ${path}`;
        if (name === 'POST /auth/code') {
            this.codes.set(parse(REQUESTS.requestCode, body).email, String(randomInt(100_000, 1_000_000)));
            return {status: 200, body: {delivery: 'console'}};
        }
        if (name === 'POST /auth/verify') {
            return this.verify(parse(REQUESTS.verifyCode, body));
        }
        const userId = this.sessions.get(token);
        if (!userId || !this.rows.tablesFor(userId).users[userId]) {
            return failure(401, 'unauthorized', 'Sign in again.');
        }
        switch (name) {
            case 'POST /auth/sign-out':
                return this.signOut(userId, token, parse(REQUESTS.signOut, body));
            case 'GET /sync':
                return this.poll(userId, call, Number(query.wait ?? 0));
            case 'POST /changes':
                return this.change(userId, parse(REQUESTS.changes, body));
        }
        const rule = RULE_CALLS[name] ?? RULE_CALLS[name.replace(/[^/]+$/, '*')];
        if (!rule) {
            return failure(404, 'not_found', 'No such call');
        }
        const {value, rows} = this.rows.act(userId, actor => rule(actor, body, path.split('/').at(-1)));
        this.commit(rows);
        return {status: 200, body: value ?? {}};
    }

    private verify({email, code}) {
        if (this.codes.get(email) !== code) {
            return failure(401, 'wrong_code', 'That code is wrong or has expired.');
        }
        this.codes.delete(email);
        const [known] = this.rows.readerFor(null).where('users', 'email', email);
        const user = known ?? core.newUser(randomUUID(), email, new Date().toISOString());
        this.commit(this.rows.with([{table: 'users', id: user.id, after: user}]));
        const token = randomUUID();
        this.sessions.set(token, user.id);
        return {status: 200, body: {token, user}};
    }

    private signOut(userId, token, {others = false}) {
        for (const [candidate, owner] of this.sessions) {
            if (owner === userId && (candidate !== token) === others) {
                this.sessions.delete(candidate);
            }
        }
        this.wake();
        return {status: 200, body: {}};
    }

    private async poll(userId, call, seconds) {
        const page = this.page(userId, call.query.since);
        if (seconds <= 0 || page.reset || Object.keys({...page.rows, ...page.removed}).length > 0) {
            return {status: 200, body: page};
        }
        const end = Date.now() + seconds * 1000;
        await Promise.race([sleep(seconds * 1000), new Promise<void>(resolve => this.waiting.add(resolve))]);
        return this.route({...call, query: {...call.query, wait: (end - Date.now()) / 1000}});
    }

    private page(userId, since = '') {
        const scope = `${userId}.${this.rows.homeIdOf(userId)}.`;
        const known = since.startsWith(scope) ? this.states[since.slice(scope.length)] : undefined;
        const before = known?.visibleTo(userId) ?? core.NO_ROWS;
        const after = this.rows.visibleTo(userId);
        const byTable = list =>
            Object.fromEntries(core.TABLES.map(table => [table, list(table)]).filter(([, found]) => found.length > 0));
        const rows = byTable(table => Object.values(after[table]).filter(row => before[table][row.id] !== row));
        const removed = byTable(table => Object.keys(before[table]).filter(id => !after[table][id]));
        const isSame = known && Object.keys({...rows, ...removed}).length === 0;
        const cursor = isSame ? since : scope + (this.states.length - 1);
        return {revision: core.REVISION, cursor, reset: !known, more: false, rows, removed};
    }

    private change(userId, {homeId, changes, since, revision}) {
        const receipts = this.receipts.get(userId) ?? new Map();
        const batch = new core.Batch(revision ? core.parseWholeEdit : core.parseEdit, receipts);
        const author = {userId, homeId, now: new Date().toISOString()};
        this.receipts.set(userId, receipts);
        const results = core
            .actionsOf(changes, change => change)
            .flatMap(action => {
                const outcome = batch.run(this.rows.readerFor(userId), author, action);
                batch.keep(action, outcome);
                this.commit(this.rows.with(outcome.writes));
                return outcome.results;
            });
        const sync = since === undefined ? undefined : this.page(userId, since);
        const status = results.some(result => result.status === 'conflict') ? 409 : 200;
        return {status, body: {revision: core.REVISION, results, sync}};
    }
}
