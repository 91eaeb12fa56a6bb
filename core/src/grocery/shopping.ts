import type {Day} from '../helpers/dates';
import type {GroceryItem} from '../model/entities';
import {newId} from '../helpers/ids';
import type {Edit, Payload} from '../model/protocol';
import {readerOf, type Tables} from '../model/rows';
import {basisOf, lineHolding, openLinesOf} from '../rules';
import {FIRST_VERSION} from '../rules/versions';

type Add = Payload<'groceryItems', 'insert'>;

export function tickEdit(line: GroceryItem, boughtOn: Day): Edit {
    const {catalogItemId, quantity, unit} = line;
    return {
        table: 'groceryItems',
        op: 'update',
        payload: {...basisOf(line), status: 'bought', boughtOn, catalogItemId, quantity, unit},
    };
}

export function untickEdit(line: GroceryItem, tickId: string): Edit {
    return {table: 'groceryItems', op: 'update', payload: {...basisOf(line), status: 'open', tickId}};
}

/** Whether undoing this tick would throw away something that was since done to its kitchen entry. */
export function isPurchaseEdited(rows: Tables, tickId: string): boolean {
    return readerOf(rows)
        .where('kitchenEntries', 'tickId', tickId)
        .some(entry => entry.version > FIRST_VERSION.version);
}

export function deleteLineEdit(line: GroceryItem): Edit {
    return {table: 'groceryItems', op: 'delete', payload: basisOf(line)};
}

export function restoreLineEdit({id, catalogItemId, quantity, unit, note}: GroceryItem): Edit {
    return {
        table: 'groceryItems',
        op: 'insert',
        payload: {id: newId(), catalogItemId, quantity, unit, note, restores: id},
    };
}

/**
 * The adds among these edits, in the order to take them back. Two adds to one line go in separate rounds,
 * because the second must be based on what the first left.
 */
export function takeBackRounds(edits: readonly Edit[]): Add[][] {
    const rounds: Add[][] = [];
    const counts = new Map<string, number>();
    for (const edit of edits) {
        if (edit.table === 'groceryItems' && edit.op === 'insert') {
            const round = counts.get(edit.payload.catalogItemId) ?? 0;
            counts.set(edit.payload.catalogItemId, round + 1);
            (rounds[round] ??= []).push(edit.payload);
        }
    }
    return rounds.reverse();
}

/** Takes each add off the line that holds it now, and leaves what others put there. */
export function takeBackEdits(rows: Tables, adds: readonly Add[]): Edit[] {
    return adds.flatMap(({id, quantity, unit = null}): Edit[] => {
        const line = lineHolding(readerOf(rows), id);
        return line
            ? [{table: 'groceryItems', op: 'delete', payload: {...basisOf(line), id, takeBack: quantity ?? 1, unit}}]
            : [];
    });
}

/** The open line that is one plain add by this user, with nothing of anyone else's in it. */
export function plainLineOf(rows: Tables, itemId: string, userId?: string): GroceryItem | undefined {
    return openLinesOf(readerOf(rows), itemId).find(
        ({addedBy, quantity, unit, note}) => addedBy === userId && (quantity ?? unit ?? note) === null,
    );
}
