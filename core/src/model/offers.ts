import type {Fields} from './edits';
import type {Edit} from './protocol';

/** What one person's changes to one row asked for, where none of it was saved. */
export interface LostWork {
    /** The last of them, with the fields of those before it. */
    edit: Edit;
    /** The row as they meant it to be, as far as the changes tell. */
    mine: Fields;
}

/** A way to have lost work after all, on the rows as they are now. */
export interface Remedy {
    kind: 'useMine' | 'addAgain' | 'addMore' | 'remove' | 'unbuy';
    edits: Edit[];
}
