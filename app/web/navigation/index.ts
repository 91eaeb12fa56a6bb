// Stands in for react-native-navigation in the browser, with only the calls that the app makes.
import type {ComponentType} from 'react';
import type {Layout, Options} from 'react-native-navigation';
import {sizes} from '../../src/styles/tokens';
import {
    addOptions,
    components,
    getOverlays,
    getState,
    holds,
    on,
    setDefaults,
    setOverlays,
    toPage,
    toStack,
    update,
    updatePages,
} from './model';

// As in page.css. Measuring it would make the browser lay the page out in the middle of a redraw.

const listen =
    <Name extends Parameters<typeof on>[0]>(name: Name) =>
    (listener: Parameters<typeof on<Name>>[1]) =>
        on(name, listener);

const registry = {
    registerAppLaunchedListener: listen('launched'),
    registerComponentWillAppearListener: listen('appeared'),
    registerComponentDidAppearListener: listen('appeared'),
    registerComponentDidDisappearListener: listen('disappeared'),
    registerNavigationButtonPressedListener: listen('buttonPressed'),
    registerModalAttemptedToDismissListener: listen('modalSwiped'),
};

export const Navigation = {
    events: () => registry,
    setDefaultOptions: setDefaults,

    constantsSync(): {bottomTabsHeight: number} {
        return {bottomTabsHeight: getState().tabsId ? sizes.tabBar : 0};
    },

    registerComponent(name: string, load: () => ComponentType<{componentId: string}>): void {
        let component: ReturnType<typeof load> | undefined;
        components.set(name, () => (component ??= load()));
    },

    mergeOptions(id: string, options: Options): void {
        addOptions(id, options);
        const currentTab = getState().stacks.findIndex(stack => stack.id === options.bottomTabs?.currentTabId);
        update(currentTab < 0 ? {} : {currentTab});
    },

    async setRoot({root}: {root: Layout}): Promise<void> {
        const tabs = root.bottomTabs;
        const currentTab = tabs?.options?.bottomTabs?.currentTabIndex ?? 0;
        update({tabsId: tabs?.id, stacks: (tabs?.children ?? [root]).map(toStack), currentTab, modals: []});
    },

    async push(id: string, layout: Layout): Promise<void> {
        updatePages(id, pages => [...pages, toPage(layout)]);
    },

    async pop(id: string): Promise<void> {
        updatePages(id, pages => pages.filter((page, index) => index === 0 || page.id !== id));
    },

    async showModal(layout: Layout): Promise<void> {
        update({modals: [...getState().modals, toStack(layout)]});
    },

    async dismissModal(id: string): Promise<void> {
        update({modals: getState().modals.filter(modal => !holds(modal, id))});
    },

    async showOverlay(layout: Layout): Promise<void> {
        const takesKeys = layout.component?.options?.overlay?.handleKeyboardEvents;
        setOverlays([...getOverlays(), {...toPage(layout), takesKeys}]);
    },

    async dismissOverlay(id: string): Promise<void> {
        setOverlays(getOverlays().filter(overlay => overlay.id !== id));
    },
};
