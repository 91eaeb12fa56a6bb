import {localTimeZone} from '@kitchen/core';
import type {StateAccess} from '../store/types';
import {Unreachable} from './Api';
import type {Session} from './Session';

/**
 * Returns what to call whenever the server has answered. It tells the home this phone's zone, once for each zone and
 * home, so that one person's two devices never take turns.
 */
export function timeZoneReporter(state: StateAccess, session: Session): () => void {
    let reportedFor: string | undefined;
    return () => {
        const {data, status} = state.getState();
        const membership = data.confirmed.memberships[data.userId ?? ''];
        const occasion = [membership?.id, membership?.joinedAt, status.timeZoneOffset].join();
        if (membership && occasion !== reportedFor) {
            reportedFor = occasion;
            const timeZone = localTimeZone();
            if (timeZone !== membership.timeZone) {
                session.api.reportTimeZone(timeZone).catch(error => {
                    reportedFor = error instanceof Unreachable ? undefined : reportedFor;
                });
            }
        }
    };
}
