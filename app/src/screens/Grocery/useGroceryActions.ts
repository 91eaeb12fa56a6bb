import {
    type CatalogItem,
    deleteLineEdit,
    isPurchaseEdited,
    type ItemChoice,
    itemEdit,
    type ListedLine,
    plainLineOf,
    type Tables,
    tickEdit,
    unstockEdits,
    untickEdits,
} from '@kitchen/core';
import {selectRows, selectUserId} from '../../store';
import {confirm} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {performerOf} from '../../utils/perform';

export interface GroceryActions {
    /** Returns the tick's id. */
    tick: (listed: ListedLine) => string | undefined;
    untick: (listed: ListedLine, tickId: string) => Promise<void>;
    remove: (listed: ListedLine) => void;
    /** Takes back the add of a usual item, unless its line holds more than that. */
    takeBack: (item: CatalogItem) => void;
    hideItem: (item: CatalogItem) => void;
    /** For an item that has just been marked non-food. */
    offerToUnstock: (item: ItemChoice) => Promise<void>;
}

/** Each action shows its outcome, with an Undo. They read the rows when they run, so they never cause a redraw. */
export function useGroceryActions(): GroceryActions {
    const scope = useScreenScope();
    const {store, toast} = scope;
    const perform = performerOf(scope);
    const rows = (): Tables => selectRows(store.getState());

    const untick: GroceryActions['untick'] = async ({line, item}, tickId) => {
        const edits = untickEdits(rows(), line, tickId);
        const mayUntick =
            !isPurchaseEdited(rows(), tickId) ||
            (await confirm({
                title: `Put ${item.name} back on the list?`,
                message: 'Its kitchen entry has been edited since it was bought. That entry will be removed.',
                confirm: 'Put it back',
                destructive: true,
            }));
        if (mayUntick) {
            perform(edits);
        }
    };

    const tick: GroceryActions['tick'] = ({line, item: {name, isFood}}) =>
        perform((_, today) => [tickEdit(line, today)], `${name} ${isFood ? 'moved to Kitchen' : 'bought'}`)
            .changeIds[0];

    function remove({line, item}: ListedLine): void {
        perform([deleteLineEdit(line)], `${item.name} deleted`);
    }

    function takeBack(item: CatalogItem): void {
        const line = plainLineOf(rows(), item.id, selectUserId(store.getState()));
        return line ? remove({line, item}) : toast(`${item.name} is already on the list`);
    }

    function hideItem(item: CatalogItem): void {
        perform([itemEdit(item, {hidden: true})], `${item.name} removed from suggestions`);
    }

    async function offerToUnstock({id, name}: ItemChoice): Promise<void> {
        // Built before the question, so that it names just the entries that were asked about.
        const edits = unstockEdits(rows(), id);
        const isWanted =
            edits.length > 0 &&
            (await confirm({
                title: `Take ${name} out of the kitchen?`,
                message: 'It went there when it still counted as food.',
                confirm: 'Take it out',
                cancel: 'Leave it',
                destructive: true,
            }));
        if (isWanted) {
            perform(edits);
        }
    }

    return {tick, untick, remove, takeBack, hideItem, offerToUnstock};
}
