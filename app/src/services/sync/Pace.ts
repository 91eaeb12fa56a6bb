/** Goes up within the timeout at 20 kbit/s. */
const FIRST_SIZE = 16_000;
const SMALLEST_SIZE = 2000;
/** Well within the server's limit, even at three bytes a character. */
const LARGEST_SIZE = 256_000;
const QUICK_MS = 1000;
const SLOW_MS = 4000;
const CHARACTERS_PER_MS = 2;

/** How much to send at once, so that a batch arrives in time on a weak signal and a long queue is quick on a good one. */
export class Pace {
    /** In characters of JSON. */
    size = FIRST_SIZE;

    /** The time to add to the timeout for one action that is too large for any batch. */
    extraMsFor(size: number): number {
        return size > this.size ? size / CHARACTERS_PER_MS : 0;
    }

    sent(size: number, milliseconds: number): void {
        if (milliseconds > SLOW_MS) {
            this.failed();
        } else if (milliseconds < QUICK_MS) {
            this.size = Math.min(LARGEST_SIZE, Math.max(this.size, size * 4));
        }
    }

    failed(): void {
        this.size = Math.max(SMALLEST_SIZE, Math.min(FIRST_SIZE, this.size / 2));
    }

    /** The queue is empty. By the next change, the phone may have left its Wi-Fi. */
    rest(): void {
        this.size = FIRST_SIZE;
    }
}
