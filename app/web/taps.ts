import type {Tap, TapGuard} from '../src/utils/taps';

const CONTROLS = 'button, [tabindex="0"], [type=date], [data-backdrop]';

function tapOf({target, clientX: x, clientY: y, timeStamp: time}: MouseEvent): Tap {
    const control = (target as Element).closest(CONTROLS);
    // A double click on text selects a word.
    const repeats = !control || control.matches('[data-repeats]');
    return {control, surface: 'page', touch: {x, y, time}, repeats};
}

/** Keeps the second tap of a double tap from the whole page: its bars, text boxes and date inputs too. */
export function guardTaps(taps: TapGuard): void {
    // Two clicks with typing between them are both meant.
    addEventListener('input', taps.forget, {capture: true});
    // This is what would move the focus.
    addEventListener('mousedown', event => taps.isSecond(tapOf(event)) && event.preventDefault(), {capture: true});
    addEventListener(
        'click',
        event => {
            const isByKey = event.detail === 0;
            if (!isByKey && !taps.counts(tapOf(event))) {
                event.preventDefault();
                event.stopPropagation();
            }
        },
        {capture: true},
    );
}
