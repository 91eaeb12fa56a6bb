import type {ComponentType} from 'react';

/** Filled in by `screens/register`, so that navigation knows every screen's props without importing the screens. */
// eslint-disable-next-line @typescript-eslint/no-empty-object-type
export interface Registry {}

type Screens = Registry extends {screens: infer Registered} ? Registered : never;

export type ScreenName = keyof Screens;
export type ScreenProps<Name extends ScreenName> = Screens[Name] extends () => ComponentType<infer Props extends object>
    ? Props
    : never;
