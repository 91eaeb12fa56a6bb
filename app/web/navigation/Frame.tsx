import {
    createElement,
    memo,
    startTransition,
    useDeferredValue,
    useEffect,
    useRef,
    useState,
    useSyncExternalStore,
    type ReactElement,
} from 'react';
import {TabBar, TopBar} from './Bars';
import {components, frontPage, getOverlays, getState, on, optionsOf, type Page, type Stack} from './model';
import {whenQuiet} from './quiet';

/** On a wide screen, every other page stays a centred column. */
const WIDE_PAGES = ['Planner/List'];

const subscribe = (listener: () => void): (() => void) => on('changed', listener).remove;
const subscribeToOverlays = (listener: () => void): (() => void) => on('overlaid', listener).remove;

const Content = memo(function Content({page}: {page: Page}): ReactElement {
    return createElement(components.get(page.name)!(), {...page.props, componentId: page.id});
});

function PageView({page, hasBack}: {page: Page; hasBack: boolean}): ReactElement {
    const isInFront = page === frontPage();
    const layer = useRef<HTMLDivElement>(null);
    const lastFocused = useRef<HTMLElement>(null);

    // The focus must not stay behind on a hidden screen. A text box is not returned to: it would raise the keyboard.
    useEffect(() => {
        const focused = document.activeElement;
        if (isInFront && (focused === document.body || focused?.closest('[inert]'))) {
            const target = lastFocused.current?.isConnected ? lastFocused.current : layer.current;
            target?.focus({preventScroll: true});
        }
    }, [isInFront]);

    return (
        <div
            ref={layer}
            className={WIDE_PAGES.includes(page.name) ? 'layer wide-page' : 'layer page'}
            tabIndex={-1}
            inert={!isInFront}
            onFocus={({target}) => (lastFocused.current = target.matches('input, textarea') ? null : target)}>
            <TopBar pageId={page.id} hasBack={hasBack} />
            <main className="fill">
                <Content page={page} />
            </main>
        </div>
    );
}

/** A tab's screens are drawn when it is first shown, or in a quiet moment before that, and then kept. */
function StackView({stack, isShown = true}: {stack: Stack; isShown?: boolean}): ReactElement[] {
    const [wasShown, setWasShown] = useState(isShown);
    useEffect(() => (wasShown ? undefined : whenQuiet(() => startTransition(() => setWasShown(true)))), [wasShown]);
    if (isShown && !wasShown) {
        setWasShown(true);
    }
    return wasShown ? stack.pages.map((page, index) => <PageView key={page.id} page={page} hasBack={index > 0} />) : [];
}

/** A toast follows the redraw that caused it, and does not hold it up. A question must be there for the next key. */
function Overlays(): ReactElement {
    const latest = useSyncExternalStore(subscribeToOverlays, getOverlays);
    const toasts = useDeferredValue(latest).filter(({takesKeys}) => !takesKeys);
    const overlays = [...toasts, ...latest.filter(({takesKeys}) => takesKeys)];
    return (
        <div role="status">
            {overlays.map(overlay => (
                <div key={overlay.id} className="overlay">
                    <Content page={overlay} />
                </div>
            ))}
        </div>
    );
}

export function Frame(): ReactElement {
    const {tabsId, stacks, currentTab, modals} = useSyncExternalStore(subscribe, getState);
    const {topBar, bottomTabs} = optionsOf(frontPage()?.id ?? '');
    const title = topBar?.title?.text;
    useEffect(() => {
        document.title = title ? `${title} · Shared Kitchen` : 'Shared Kitchen';
    }, [title]);

    return (
        <>
            <div className="layer tabs" inert={modals.length > 0}>
                <div className="fill">
                    {stacks.map((stack, index) => (
                        <StackView key={stack.id} stack={stack} isShown={index === currentTab} />
                    ))}
                </div>
                {tabsId && (modals.length > 0 || bottomTabs?.visible !== false) && <TabBar />}
            </div>
            {modals.map(modal => (
                <StackView key={modal.id} stack={modal} />
            ))}
            <Overlays />
        </>
    );
}
