// Reads {kitchen: [text], ingredients: [text]} a line from standard input, and prints what "Add needed to grocery"
// puts on an empty list: {lines: [{name, quantity, unit, aisle}]}.
import {createInterface} from 'node:readline';
import * as core from '../core/src';

const now = new Date().toISOString();
const today = now.slice(0, 10);
const author = {userId: core.newId(), homeId: core.newId(), now};
const plainIndex = core.createItemIndex(core.BUNDLED_REFERENCE);

function emptyHome(): core.Tables {
    const draft = new core.Draft(core.readerOf(core.NO_ROWS));
    draft.put('users', core.newUser(author.userId, 'cook@example.com', now));
    core.createHome({...author, draft}, author.homeId, 'Home');
    return core.withUpdates(core.NO_ROWS, draft.writes);
}

function after(rows: core.Tables, edits: core.Edit[]): core.Tables {
    const {writes} = core.prepareAction({confirmed: rows, visible: rows, pendingIds: new Set()}, author, edits);
    return core.withUpdates(rows, writes);
}

function listFor({kitchen = [], ingredients = []}: Partial<Record<'kitchen' | 'ingredients', string[]>>): object[] {
    const stock = kitchen.flatMap(text =>
        core.itemsMeant(core.readPaste(text, plainIndex.knows)).map(({name, quantity, unit}) => ({
            item: plainIndex.resolve(name),
            amount: quantity,
            unit,
            expiresAt: null,
        })),
    );
    const home = emptyHome();
    const rows = after(home, core.stockingEdits(home, stock, today));
    const index = core.createItemIndex(core.BUNDLED_REFERENCE, Object.values(rows.catalogItems));
    const lines = ingredients
        .flatMap(text => core.readIngredients(text, index))
        .map((line, position) => ({
            ...line,
            quantity: core.quantityOf(line) ?? null,
            unit: line.unit || null,
            note: line.note || null,
            position,
        }));
    const needs = core.needsOf(rows, index, [{recipe: {id: core.newId(), name: 'Dish', ingredients: lines}}], today);
    const {groceryItems, catalogItems} = after(rows, core.listingEdits(rows, needs.items()));
    return Object.values(groceryItems).map(({catalogItemId, quantity, unit}) => {
        const {name} = catalogItems[catalogItemId]!;
        return {name, quantity, unit, aisle: index.aisleOf(name) ?? null};
    });
}

createInterface({input: process.stdin, crlfDelay: Infinity}).on('line', line => {
    console.log(JSON.stringify({lines: listFor(JSON.parse(line))}));
});
