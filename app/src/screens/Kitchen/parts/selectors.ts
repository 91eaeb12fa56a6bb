import {
    dueForTidyUp,
    filterStock,
    type KitchenEntry,
    kitchenStock,
    type NamedEntry,
    type RowsById,
    rowsIn,
    standingEntry,
} from '@kitchen/core';
import {createSelectorCreator, lruMemoize} from '@reduxjs/toolkit';
import {type AppState, selectItemIndex, selectRows, selectToday} from '../../../store';

const createSelector = createSelectorCreator({memoize: lruMemoize, argsMemoize: lruMemoize});

const selectEntries = (state: AppState): RowsById<'kitchenEntries'> => selectRows(state).kitchenEntries;

export const selectStanding = (state: AppState, {entry}: NamedEntry): KitchenEntry | undefined =>
    standingEntry(selectRows(state), entry.id);

export const selectStock = createSelector(
    [selectEntries, (state: AppState) => selectRows(state).catalogItems],
    kitchenStock,
);

export const selectExpiringCount = createSelector(
    [selectStock, selectToday],
    ({inStock}, today) => filterStock(inStock, 'expiring', today).length,
);

export const selectDueForTidyUp = createSelector(
    [selectStock, selectItemIndex, selectToday],
    ({inStock}, index, today) => dueForTidyUp(inStock, index, today),
);

export const selectListedItemIds = createSelector(
    [(state: AppState) => selectRows(state).groceryItems],
    lines => new Set(rowsIn(lines).flatMap(line => (line.status === 'open' ? line.catalogItemId : []))),
);
