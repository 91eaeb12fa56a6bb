import {type Fields, type Table, upgradeRow} from '@kitchen/core';

/** Format 2: cached rows have the fields of revision 2, and the cache says which revision it was copied at. */
export function addRevisions(key: string, value: unknown): unknown {
    const [, , store, name] = key.split('/');
    if (store !== 'cache') {
        return value;
    }
    return name === 'head'
        ? {...(value as Fields), revision: 1}
        : (value as Fields[]).map(row => upgradeRow(name as Table, row, 1, 2));
}
