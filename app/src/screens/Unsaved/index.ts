import {UnsavedList} from './List';

export const screens = {'Unsaved/List': () => UnsavedList};
