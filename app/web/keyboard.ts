import {keepFocus} from './focus';
import {canGoBack, goBack, isDialogOpen} from './navigation/history';

const TOGGLES = '[role=checkbox], [role=radio], [role=switch]';

/** Undo is last in the Tab order, and its toast would be gone before a long list had been passed. */
function pressUndo(event: KeyboardEvent): void {
    const undo = ['toast', 'undoStrip']
        .flatMap(id => [...document.querySelectorAll<HTMLElement>(`[data-testid=${id}] button`)])
        .find(button => button.textContent === 'Undo' && !button.closest('[inert]'));
    const isEditingText = Boolean((event.target as HTMLInputElement).value);
    if (undo && !isEditingText && !isDialogOpen()) {
        event.preventDefault();
        undo.click();
    }
}

function escape(): void {
    if (canGoBack()) {
        goBack();
    } else {
        document.querySelector<HTMLElement>('[role=tab][aria-selected=true]')?.focus();
    }
}

/** Return and Escape confirm or cancel a word in a Japanese or Chinese keyboard. No field or dialog may hear those. */
function hideComposingKeys(): void {
    let isComposing = false;
    function hide(event: KeyboardEvent): void {
        if (event.type === 'keydown') {
            // Safari ends the composition before the key comes down, and marks the key only by this code.
            isComposing = event.isComposing || event.keyCode === 229;
        }
        if (isComposing && ['Enter', 'Escape'].includes(event.key)) {
            event.stopImmediatePropagation();
        }
    }
    addEventListener('keydown', hide, {capture: true});
    addEventListener('keyup', hide, {capture: true});
}

export function adaptKeyboard(): void {
    hideComposingKeys();
    let isEscaping = false;
    // A text box keeps its keys from bubbling.
    addEventListener(
        'keydown',
        event => {
            const target = event.target as HTMLElement;
            isEscaping = event.key === 'Escape' && !isDialogOpen();
            if (event.key === ' ' && target.matches(TOGGLES)) {
                // react-native-web lets Space press buttons only.
                event.preventDefault();
                target.click();
            } else if (event.key === 'z' && (event.ctrlKey || event.metaKey) && !event.shiftKey) {
                pressUndo(event);
            }
        },
        {capture: true},
    );
    // Dialogs close as Escape comes up, so a question opened any sooner would close at once.
    addEventListener('keyup', ({key}) => {
        if (key === 'Escape' && isEscaping) {
            isEscaping = false;
            escape();
        }
    });
    keepFocus();

    // Safari lays its keyboard over the page instead of shrinking it.
    const viewport = window.visualViewport;
    const fit = (): void => {
        if (viewport?.scale === 1) {
            const covered = document.documentElement.clientHeight - viewport.height - viewport.offsetTop;
            document.body.style.setProperty('--visible-top', `${viewport.offsetTop}px`);
            document.body.style.setProperty('--keyboard', `${Math.max(0, covered)}px`);
        }
    };
    viewport?.addEventListener('resize', fit);
    viewport?.addEventListener('scroll', fit);
}
