import {copyFileSync, existsSync, mkdtempSync, rmSync} from 'node:fs';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {createServer} from '../../../../server/src/createServer';
import {sqliteFile} from '../../../../server/src/database/open';
import {readSettings} from '../../../../server/src/settings';
import {holdClock, noteActivity} from './clock';

const newDirectory = () => mkdtempSync(join(tmpdir(), 'kitchen-sync-'));

/** The real server and SQLite, in this process, behind the same `answer` as the stand-in. */
export class RealServer {
    /** Hears of every call that is not a poll, in the order in which they took effect. */
    onAnswer = (_call, _answer) => {};

    private readonly codes = new Map();
    private turn = Promise.resolve();
    private directory;
    private app;

    static async start() {
        const server = new RealServer();
        await server.inTurn(() => server.open(newDirectory()));
        return server;
    }

    codeFor(email) {
        return this.codes.get(email);
    }

    async answer(call) {
        if (call.path === '/sync') {
            await this.turn;
            return Number(call.query.wait) > 0 ? this.inject(call) : holdClock(this.inject(call));
        }
        return this.inTurn(async () => {
            const answer = await this.inject(call);
            await this.onAnswer(call, answer);
            return answer;
        });
    }

    /** Starts again from the files as they are on disk now, with no clean shutdown, as after `kill -9`. */
    crash() {
        return this.inTurn(async () => {
            const copy = newDirectory();
            const [from, to] = [this.directory, copy].map(DATA_DIR => sqliteFile({DATA_DIR}));
            for (const suffix of ['', '-wal'].filter(candidate => existsSync(from + candidate))) {
                copyFileSync(from + suffix, to + suffix);
            }
            await this.discard();
            await this.open(copy);
        });
    }

    close() {
        return this.inTurn(() => this.discard());
    }

    private inTurn(work) {
        const result = this.turn.then(work);
        this.turn = result.catch(() => {});
        return holdClock(result);
    }

    private async open(directory) {
        const log = line => {
            const [, email, code] = /^Sign-in code for (.+): (\d+)$/.exec(line) ?? [];
            return email ? this.codes.set(email, code) : console.error(line);
        };
        this.directory = directory;
        this.app = await createServer(readSettings({DATA_DIR: directory}), {log, now: () => Date.now()});
        await this.app.ready();
    }

    private async discard() {
        const {app} = this;
        this.app = undefined;
        await app.close();
        rmSync(this.directory, {recursive: true});
    }

    private async inject({method, path, query, token, body}) {
        const {app} = this;
        const headers = token ? {authorization: `Bearer ${token}`} : {};
        const response = await app?.inject({method, url: path, query, headers, payload: body});
        noteActivity();
        if (!response || app !== this.app) {
            throw new TypeError('Network request failed');
        }
        return {status: response.statusCode, body: response.body ? response.json() : undefined};
    }
}
