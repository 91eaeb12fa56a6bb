import {randomUUID} from 'node:crypto';
import {catalogItemIdOf} from '@kitchen/core';
import {expect, test} from 'vitest';
import {addItem, change, startServer} from './support';

const update = ({id, version}, fields) => change('groceryItems', 'update', {id, version, ...fields});
const tick = (line, fields) => update(line, {status: 'bought', ...fields});

async function homeWith(name, fields) {
    const {owner, member} = await (await startServer()).household();
    await owner.send(addItem(name, fields));
    const firstLine = async () => (await owner.rows()).groceryItems[0];
    async function state() {
        const {groceryItems, kitchenEntries} = await owner.rows();
        return {
            list: groceryItems.map(({quantity, status}) => `${quantity} ${status}`).sort(),
            kitchen: kitchenEntries.map(({amount}) => amount),
        };
    }
    return {owner, member, line: await firstLine(), firstLine, state};
}

test('a whole bought row that is sent back corrects the line and its entry', async () => {
    const {owner, line, firstLine, state} = await homeWith('Eggs', {quantity: 6});
    await owner.send(tick(line));
    await owner.send(tick(await firstLine(), {catalogItemId: line.catalogItemId, quantity: 12, note: 'large'}));
    expect(await state()).toEqual({list: ['12 bought'], kitchen: [12]});
    expect(await firstLine()).toMatchObject({note: 'large'});
});

test('an untick that names no tick takes back every tick of the line', async () => {
    const {owner, member, line, firstLine, state} = await homeWith('Eggs', {quantity: 6});
    await owner.send(tick(line));
    await member.send(tick(line));
    expect(await owner.send(update(await firstLine(), {status: 'open'}))).toMatchObject([{status: 'applied'}]);
    expect(await state()).toEqual({list: ['6 open'], kitchen: []});
});

test('a tick with no amount buys the amount that its shopper saw', async () => {
    const {owner, member, line, state} = await homeWith('Eggs', {quantity: 6});
    await member.send(update(line, {note: 'large'}));
    await owner.send(tick(line, {catalogItemId: line.catalogItemId}));
    expect(await state()).toEqual({list: ['6 bought'], kitchen: [6]});
});

test('a bare tick of an add that has folded into another line buys only that add', async () => {
    const {member, line, state} = await homeWith('Eggs', {quantity: 6});
    const add = {id: randomUUID(), catalogItemId: line.catalogItemId, quantity: 2};
    await member.send(change('groceryItems', 'insert', add), tick({id: add.id, version: 1}));
    expect(await state()).toEqual({list: ['2 bought', '6 open'], kitchen: [2]});
});

test('a name that is corrected by a delete and a restore is the name that a late tick stocks', async () => {
    const {owner, member, line} = await homeWith('Chese');
    const cheese = {id: catalogItemIdOf('Cheese'), name: 'Cheese'};
    await member.send(
        change('catalogItems', 'insert', cheese),
        change('groceryItems', 'delete', {id: line.id, version: 1}),
        change('groceryItems', 'insert', {id: randomUUID(), restores: line.id, catalogItemId: cheese.id}),
    );
    await owner.send(tick(line, {catalogItemId: line.catalogItemId}));
    expect(await owner.rows()).toMatchObject({
        groceryItems: [{catalogItemId: cheese.id, status: 'bought'}],
        kitchenEntries: [{catalogItemId: cheese.id}],
    });
});

test("a tick cannot claim another member's line as an add of its own", async () => {
    const {owner, member, line, state} = await homeWith('Eggs', {quantity: 2});
    const goods = {catalogItemId: line.catalogItemId, quantity: 6};
    await member.send(tick({id: randomUUID(), version: 1}, {...goods, adds: [line.id]}));
    expect((await state()).list).toEqual(['2 open']);
    expect((await owner.rows()).kitchenEntries).toHaveLength(1);
});

test('a seen amount that is no number is ignored', async () => {
    const {owner, line, state} = await homeWith('Eggs', {quantity: 6});
    await owner.send({...tick(line, {quantity: 6}), seen: {quantity: {toString: 1, valueOf: 1}}});
    expect(await state()).toEqual({list: ['6 bought'], kitchen: [6]});
});
