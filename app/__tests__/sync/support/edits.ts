import * as core from '@kitchen/core';

export const today = () => core.localDay(Date.now());

// Bare changes, as any client may send them.
export const insert = (table, fields) => ({table, op: 'insert', payload: {id: core.newId(), ...fields}});
export const update = (table, row, fields) => ({table, op: 'update', payload: {...core.basisOf(row), ...fields}});
export const remove = (table, row, fields?) => ({table, op: 'delete', payload: {...core.basisOf(row), ...fields}});

// The rest are made by the builders that the screens use.
const itemNamed = name => ({id: core.catalogItemIdOf(name), name});

export const add = (name, details?) => core.addToListEdits(core.NO_ROWS, itemNamed(name), details);
export const editLine = core.editLineEdits;
export const rename = (line, name) => core.saveLineEdits(core.NO_ROWS, line, {}, itemNamed(name));
export const deleteLine = line => [core.deleteLineEdit(line)];
export const tick = (line, quantity?) => [core.tickEdit(line, today(), quantity)];
