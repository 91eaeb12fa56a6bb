import type {ComponentType} from 'react';
import {Navigation} from 'react-native-navigation';
import type {Services} from '../utils/navigation';
import * as account from './Account';
import * as grocery from './Grocery';
import * as kitchen from './Kitchen';
import * as paste from './Paste';
import * as planner from './Planner';
import * as recipes from './Recipes';
import * as settings from './Settings';
import * as shell from './Shell';
import {withProviders} from './Shell/withProviders';
import * as unsaved from './Unsaved';

// Metro inlines imports, so a screen's file is first run when its function here is called.
const screens = {
    ...shell.screens,
    ...account.screens,
    ...grocery.screens,
    ...kitchen.screens,
    ...paste.screens,
    ...recipes.screens,
    ...planner.screens,
    ...settings.screens,
    ...unsaved.screens,
};

declare module '../utils/navigation/screenNames' {
    interface Registry {
        screens: typeof screens;
    }
}

interface Area {
    screens: object;
    /** Work that runs for as long as the tabs are shown. Returns how to stop it. */
    start?: (services: Services) => () => void;
}

const areas: Area[] = [account, grocery, kitchen, recipes, planner, settings];

export function registerScreens(services: Services): void {
    for (const [name, load] of Object.entries(screens)) {
        Navigation.registerComponent(name, () => withProviders(name, load() as ComponentType, services));
    }
}

/** Returns how to stop them. */
export function startAreas(services: Services): () => void {
    const stops = areas.map(area => area.start?.(services));
    return () => stops.forEach(stop => stop?.());
}
