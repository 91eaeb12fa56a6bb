import {POLL_WAIT_SECONDS, REVISION} from '@kitchen/core';
import {revisionOf} from '../../store/data';
import {statusChanged} from '../../store/status';
import type {StateAccess} from '../../store/types';
import {CallFailure} from '../Api';
import type {Saver} from '../saved/Saver';
import type {Session} from '../Session';
import {commit} from './commit';
import {type Exchange, pull, send} from './exchange';
import {Pace} from './Pace';

const FIRST_RETRY_MS = 500;
const LONGEST_RETRY_MS = 15_000;
const LONGEST_ASKED_WAIT_MS = 60_000;

/**
 * The one loop that talks to the server. It pulls only when the queue is empty and drops any answer that it has
 * stopped waiting for, so the confirmed rows never hold a change that is still being replayed on top of them.
 */
export class SyncLoop {
    private isStopped = false;
    private isSending = false;
    private failures = 0;
    /** Above zero while the server's Retry-After is being waited out. */
    private askedWaitMs = 0;
    /** As it last answered. */
    private serverRevision?: number;
    private readonly pace = new Pace();
    private callers: (() => void)[] = [];
    private interrupt = (): void => {};

    constructor(
        private readonly state: StateAccess,
        private readonly session: Session,
        private readonly saver: Saver,
        private readonly notify: (text: string) => void,
        private readonly onAnswer: () => void,
    ) {}

    /** Resolves when the phone is up to date, or a try has failed, or the server has asked for a pause. */
    syncNow(): Promise<void> {
        return this.askedWaitMs > 0 ? Promise.resolve() : this.insist();
    }

    /** As `syncNow`, for a user who asks in person: it tries even during a pause. */
    insist(): Promise<void> {
        return new Promise(resolve => {
            this.callers.push(resolve);
            // A send on a healthy connection is worth waiting for.
            if (!this.isSending || this.failures > 0) {
                this.interrupt();
            }
        });
    }

    noticeQueue(): void {
        if (!this.isSending && this.askedWaitMs === 0) {
            this.interrupt();
        }
    }

    stop(): void {
        this.isStopped = true;
        this.interrupt();
    }

    async run(): Promise<void> {
        while (!this.isStopped) {
            const interrupted = new Promise<undefined>(resolve => (this.interrupt = () => resolve(undefined)));
            const {data, status} = this.state.getState();
            const hasWork = data.queue.length > 0 || this.callers.length > 0 || status.isActive;
            if (!data.userId || !status.isConnected || !hasWork) {
                this.release(this.callers.length);
                await interrupted;
            } else if (!(await this.tryOnce(interrupted))) {
                await this.backOff(interrupted);
            }
        }
        this.release(this.callers.length);
    }

    private async tryOnce(interrupted: Promise<undefined>): Promise<boolean> {
        const {userId, cursor, queue, revision: copied} = this.state.getState().data;
        const revision = this.serverRevision ?? revisionOf({revision: copied});
        // Once both sides are updated, the rows may have tables and fields that the cursor has long passed.
        const isCopyOld = Math.min(revision, REVISION) > revisionOf({revision: copied});
        const {api} = this.session;
        const served = this.callers.length;
        const wait = served > 0 || this.failures > 0 ? 0 : POLL_WAIT_SECONDS;
        // Signing out, even if the same user is back at once, takes away the rows that the answer builds on.
        const isSameUser = (): boolean => {
            const {data} = this.state.getState();
            return data.userId === userId && data.cursor === cursor;
        };
        this.isSending = queue.length > 0;
        try {
            const call = this.isSending
                ? this.saver.save().then(() => send(api, cursor, queue, this.pace))
                : pull(api, isCopyOld ? undefined : cursor, wait);
            const exchange = await Promise.race([call, interrupted]);
            if (exchange && isSameUser()) {
                this.failures = 0;
                this.take(exchange, cursor);
                this.state.dispatch(statusChanged({areCallsFailing: false}));
                this.onAnswer();
                this.release(exchange.sent.length === queue.length ? served : 0);
            }
            return true;
        } catch (error) {
            if (!isSameUser()) {
                return true;
            }
            this.failures += 1;
            this.askedWaitMs = error instanceof CallFailure ? Math.min(error.retryAfterMs, LONGEST_ASKED_WAIT_MS) : 0;
            this.state.dispatch(statusChanged({areCallsFailing: true}));
            this.release(this.askedWaitMs > 0 ? this.callers.length : served);
            return false;
        } finally {
            this.isSending = false;
        }
    }

    private take(exchange: Exchange, cursor: string | undefined): void {
        const revision = revisionOf(exchange.pages.at(-1));
        const hasNews = exchange.sent.length > 0 || exchange.pages.some(page => page.cursor !== cursor || page.reset);
        const notice = hasNews || revision !== this.serverRevision ? commit(this.state, exchange) : '';
        this.serverRevision = revision;
        if (notice) {
            this.notify(notice);
        }
    }

    private async backOff(interrupted: Promise<undefined>): Promise<void> {
        const longest = Math.min(LONGEST_RETRY_MS, FIRST_RETRY_MS * 2 ** (this.failures - 1));
        const wait = this.askedWaitMs + longest * (0.5 + Math.random() / 2);
        const timer = setTimeout(this.interrupt, this.callers.length > 0 ? 0 : wait);
        await interrupted;
        clearTimeout(timer);
        this.askedWaitMs = 0;
    }

    private release(count: number): void {
        this.callers.splice(0, count).forEach(resolve => resolve());
    }
}
