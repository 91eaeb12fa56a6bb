import {catalogItemIdOf} from '@kitchen/core';
import {
    createPhone,
    dismissLostEdits,
    requestCode,
    selectOffers,
    selectRows,
    submit,
    verifyCode,
} from '../../../src/store';
import {memoryDevice} from '../../support/memoryDevice';
import {finish, settle} from './clock';
import {fetchThrough, never} from './wire';

const ADDRESS = 'https://kitchen.example.com';

export const clearLine = (_call, deliver) => deliver();

/** The app's real store, queue and sync loop on a device in memory. */
export class TestPhone {
    /** The network: it gets each call, and a function that takes it to the server and brings the answer. */
    line = clearLine;
    /** The app dies right after this many more writes to its storage. */
    writesToLive = Infinity;
    isRunning = false;
    /** Called once the app's state has changed and it has done all that it does at once. */
    onChange = () => {};
    /** Of whoever signed in last. */
    email;
    readonly notices = [];
    /** Every answer that the server gave this phone. */
    readonly answers = [];
    private app;

    constructor(
        private readonly server,
        readonly device = memoryDevice(ADDRESS),
    ) {}

    get store() {
        return this.app.store;
    }

    get state() {
        return this.store.getState();
    }

    get rows() {
        return selectRows(this.state);
    }

    get openLines() {
        return Object.values(this.rows.groceryItems).filter(({status}) => status === 'open');
    }

    get entries() {
        return Object.values(this.rows.kitchenEntries);
    }

    get offers() {
        return selectOffers(this.state);
    }

    get queue() {
        return this.state.data.queue;
    }

    get userId() {
        return this.state.data.userId;
    }

    get token() {
        return this.device.inside.token;
    }

    get storedText() {
        return JSON.stringify([...this.device.inside.stored]);
    }

    lineOf(name) {
        return this.openLines.find(line => line.catalogItemId === catalogItemIdOf(name));
    }

    async launch() {
        this.kill();
        const whileAlive =
            work =>
            (...given) =>
                this.isRunning && this.app === app ? work(...given) : never();
        const mortal = write =>
            whileAlive(async given => {
                await write(given);
                if (--this.writesToLive === 0) {
                    this.kill();
                }
            });
        const {storage, vault} = this.device;
        const app = createPhone(
            {
                ...this.device,
                storage: {...storage, setMany: mortal(storage.setMany), removeMany: mortal(storage.removeMany)},
                vault: {...vault, write: whileAlive(vault.write), clear: whileAlive(vault.clear)},
            },
            fetchThrough(whileAlive(call => this.carry(call))),
        );
        app.onNotice(text => this.notices.push(text));
        app.store.subscribe(() => queueMicrotask(this.onChange));
        this.app = app;
        this.isRunning = true;
        await app.start();
        await settle();
    }

    kill() {
        this.isRunning = false;
        this.app?.stop();
    }

    async signIn(email) {
        this.email = email;
        await this.run(requestCode({server: ADDRESS, email}));
        await this.run(verifyCode({email, code: this.server.codeFor(email)}));
    }

    run(thunk) {
        return finish(this.store.dispatch(thunk));
    }

    /** Does one action that the phone must accept. Returns its last change's id, and the edits that undo it. */
    async do(edits) {
        const {changeIds, undo, problem} = await this.try(edits);
        if (problem) {
            throw new Error(problem);
        }
        return {id: changeIds.at(-1), undo};
    }

    async try(edits) {
        const submitted = this.store.dispatch(submit(edits));
        await settle();
        return submitted;
    }

    /** Takes up an offer, as the screen of unsaved changes does. */
    async accept({edits, changeIds}) {
        await this.do(edits);
        this.store.dispatch(dismissLostEdits(changeIds));
    }

    async setConnected(isConnected) {
        this.device.setConnected(isConnected);
        await settle();
    }

    private async carry(call) {
        // The reference is large and has no part in syncing, so these phones keep their bundled copy.
        if (call.path === '/reference/ingredients') {
            throw new TypeError('Network request failed');
        }
        return this.line(call, async () => {
            const answer = await this.server.answer(call);
            this.answers.push(answer);
            return answer;
        });
    }
}
