import {PasteToList} from './ToList';

export const screens = {'Paste/ToList': () => PasteToList};
