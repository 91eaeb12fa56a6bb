import {inDays} from '../../../e2e/support/meals';
import {selectRows} from '../../src/store';
import {withServer} from '../support/household';

const {server, openPhone} = withServer();

async function adding(text) {
    const mum = await openPhone((await server().household()).mum);
    await mum.openTab('Kitchen');
    await mum.press('Add to kitchen');
    await mum.type('What do you have?', text);
    return mum;
}
const datesOf = phone =>
    Object.values(selectRows(phone.store.getState()).kitchenEntries)
        .map(({expiresAt}) => expiresAt)
        .sort();

test('a typed expiry is kept, a remark is said not to be, and an unreadable date blocks no other line', async () => {
    const mum = await adding('milk (exp tomorrow)\nham, use by soonish\nchicken breasts (freezer)');
    await mum.findByText(/^“use by soonish” cannot be read as a date/);
    await mum.findByText(/^Expires \d/);
    await mum.findByText('“freezer” is not kept: the kitchen has no notes.');
    await mum.press('Add 2');
    await mum.findByText('2 items added to the kitchen. Left out 1 uncorrected.');
    expect(datesOf(mum)).toEqual([inDays(1), null]);
});

test('a date is corrected, soap is called food, and one Undo takes it all out again', async () => {
    const mum = await adding('ham, use by soonish\ndish soap\nmilk bread eggs');
    await mum.press(/^Correct ham/);
    await mum.type('Item', 'ham, use by tomorrow');
    await mum.press('Done');
    await mum.press('It’s food: Dish soap');
    await mum.press(/^Split/);
    await mum.press('Add 5');
    await mum.within(await mum.findByTestId('undoStrip')).findByText('5 items added to the kitchen');
    expect(datesOf(mum)).toEqual([inDays(1), null, null, null, null]);
    await mum.press('Undo');
    await mum.findByText('Items you buy will appear here.');
});
