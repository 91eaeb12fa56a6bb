import {addRevisions} from './addRevisions';

/** Takes a stored value to the next format. It gets every value, with its key, and leaves alone what it does not know. */
export type Migration = (key: string, value: unknown) => unknown;

/** From format 2 on. Add to the end, and never change one that has been released. */
export const MIGRATIONS: Migration[] = [addRevisions];
