import type {KeyboardEvent, ReactElement} from 'react';
import type {ImageResource, OptionsTopBarButton} from 'react-native-navigation';
import {goBack} from './history';
import {emit, getState, optionsOf, update, updatePages, type Stack} from './model';

function BarIcon({image}: {image?: ImageResource}): ReactElement {
    return <span className="bar-icon" style={{maskImage: `url("${String(image)}")`}} />;
}

function BarButton({button, onPress}: {button: Partial<OptionsTopBarButton>; onPress: () => void}): ReactElement {
    return (
        <button
            className="bar-button"
            aria-label={button.accessibilityLabel}
            title={button.icon ? button.accessibilityLabel : undefined}
            disabled={button.enabled === false}
            onClick={onPress}>
            {button.icon ? <BarIcon image={button.icon} /> : button.text}
        </button>
    );
}

export function TopBar({pageId, hasBack}: {pageId: string; hasBack: boolean}): ReactElement | null {
    const {visible, title, backButton = {}, leftButtons = [], rightButtons = []} = optionsOf(pageId).topBar ?? {};
    const draw = (button: OptionsTopBarButton): ReactElement => (
        <BarButton
            key={button.id}
            button={button}
            onPress={() => emit('buttonPressed', {componentId: pageId, buttonId: button.id})}
        />
    );
    return visible === false ? null : (
        <header className="top-bar">
            {hasBack && <BarButton button={backButton as Partial<OptionsTopBarButton>} onPress={goBack} />}
            {leftButtons.map(draw)}
            <h1>{title?.text}</h1>
            {rightButtons.toReversed().map(draw)}
        </header>
    );
}

function selectTab(stack: Stack, index: number, button: HTMLElement): void {
    if (index !== getState().currentTab) {
        // The screen that comes to the front takes a focus that is free.
        button.blur();
        update({currentTab: index});
    } else {
        updatePages(stack.pages[0]!.id, pages => pages.slice(0, 1));
    }
}

function moveWithArrows({key, currentTarget}: KeyboardEvent<HTMLElement>): void {
    const {previousSibling: before, nextSibling: after} = currentTarget;
    const neighbour = {ArrowLeft: before, ArrowUp: before, ArrowRight: after, ArrowDown: after}[key];
    if (neighbour instanceof HTMLElement) {
        neighbour.focus();
    }
}

export function TabBar(): ReactElement {
    const {stacks, currentTab} = getState();
    return (
        <nav className="tab-bar">
            <div role="tablist">
                {stacks.map((stack, index) => {
                    const {text, icon, badge} = optionsOf(stack.id).bottomTab ?? {};
                    return (
                        <button
                            key={stack.id}
                            role="tab"
                            className="bar-button"
                            aria-selected={index === currentTab}
                            onKeyDown={moveWithArrows}
                            tabIndex={index === currentTab ? 0 : -1}
                            onClick={event => selectTab(stack, index, event.currentTarget)}>
                            <BarIcon image={icon} />
                            {text}
                            {badge && <span className="tab-badge">{badge}</span>}
                        </button>
                    );
                })}
            </div>
        </nav>
    );
}
