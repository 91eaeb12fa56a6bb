/** From one lift of the finger to the next. */
export const DOUBLE_TAP_MS = 400;
/** Under half a row, so that the next row is another place. */
const SAME_PLACE = 24;

export interface Tap {
    /** What was tapped. It is only compared. */
    control: unknown;
    /** What `touch` is measured from. On a phone, each screen, overlay, popup and top bar has its own. */
    surface: string;
    /** `time` is the event's own, since a slow phone hears the second tap late. A phone's top bar reports none. */
    touch?: {x: number; y: number; time: number};
    /** Starts no double tap. */
    repeats?: boolean;
}

/** A double tap does one thing: its second tap neither repeats the action nor lands on what moved under the finger. */
export interface TapGuard {
    isSecond: (tap: Tap) => boolean;
    /** Whether to act on this tap. One that counts is remembered. */
    counts: (tap: Tap) => boolean;
    forget: () => void;
}

function isSamePlace(first: Tap, second: Tap): boolean {
    // Points on two surfaces cannot be compared. So soon after a tap, the other surface has come under the finger.
    if (first.control === second.control || first.surface !== second.surface) {
        return true;
    }
    const [from, to] = [first.touch, second.touch];
    return Boolean(from && to && Math.hypot(to.x - from.x, to.y - from.y) <= SAME_PLACE);
}

export function createTapGuard(now: () => number = Date.now): TapGuard {
    let last: (Tap & {heardAt: number}) | undefined;

    function isSecond(tap: Tap): boolean {
        if (!last) {
            return false;
        }
        const gap = tap.touch && last.touch ? tap.touch.time - last.touch.time : now() - last.heardAt;
        return Math.abs(gap) < DOUBLE_TAP_MS && isSamePlace(last, tap);
    }

    function counts(tap: Tap): boolean {
        if (isSecond(tap)) {
            return false;
        }
        last = tap.repeats ? undefined : {...tap, heardAt: now()};
        return true;
    }

    return {isSecond, counts, forget: () => (last = undefined)};
}
