import {Navigation, type Layout} from 'react-native-navigation';
import {barIcons} from './icons';
import type {ScreenName} from './screenNames';

const TABS_ID = 'tabs';
const TAB_ICONS = {Grocery: 'cart', Kitchen: 'fridge', Recipes: 'book', Planner: 'calendar', Settings: 'cog'} as const;
const TABS = Object.keys(TAB_ICONS) as Tab[];

export type Tab = keyof typeof TAB_ICONS;

const stackId = (tab: Tab): string => `${tab}Tab`;

function tabLayout(tab: Tab): Layout {
    const name: ScreenName = `${tab}/List`;
    return {
        stack: {
            id: stackId(tab),
            children: [{component: {name, options: {topBar: {title: {text: tab}}}}}],
            options: {bottomTab: {text: tab, icon: barIcons[TAB_ICONS[tab]], testID: stackId(tab), popToRoot: true}},
        },
    };
}

export async function showTabs(): Promise<void> {
    await Navigation.setRoot({root: {bottomTabs: {id: TABS_ID, children: TABS.map(tabLayout)}}});
}

/** Makes one screen, without a top bar, the whole app. */
export async function showAlone(name: ScreenName): Promise<void> {
    await Navigation.setRoot({root: {stack: {children: [{component: {name, options: {topBar: {visible: false}}}}]}}});
}

export function switchTab(tab: Tab): void {
    Navigation.mergeOptions(TABS_ID, {bottomTabs: {currentTabId: stackId(tab)}});
}

/** A count of zero takes the badge away. */
export function setTabBadge(tab: Tab, count: number): void {
    Navigation.mergeOptions(stackId(tab), {bottomTab: {badge: count > 0 ? String(count) : ''}});
}
