import {expect, test} from 'vitest';
import {basisOf, catalogItemIdOf, newId, withUpdates} from '../src';
import {groceryHome} from './grocery/home';

const put = (home, table, after) => (home.rows = withUpdates(home.rows, [{table, id: after.id, after}]));

test('an edit of one ingredient leaves the fields that its sender does not know', () => {
    const home = groceryHome();
    const [id, leek, salt] = [newId(), {id: newId(), name: 'Leek'}, {id: newId(), name: 'Salt'}];
    home.send({table: 'recipes', op: 'insert', payload: {id, name: 'Soup', ingredients: [leek, salt]}});
    const recipe = home.rows.recipes[id];
    put(home, 'recipes', {
        ...recipe,
        shelf: 1,
        ingredients: recipe.ingredients.map(line => ({...line, shelf: line.name})),
    });
    home.send({
        table: 'recipes',
        op: 'update',
        payload: {...basisOf(recipe), ingredients: [salt, {...leek, quantity: 2}]},
    });
    expect(home.rows.recipes[id]).toMatchObject({
        shelf: 1,
        ingredients: [{shelf: 'Salt'}, {shelf: 'Leek', quantity: 2}],
    });
});

test.each([
    ['in place', (line, catalogItemId) => [['update', {...basisOf(line), catalogItemId}]]],
    [
        'by deleting it and restoring it as another item',
        (line, catalogItemId) => [
            ['delete', basisOf(line)],
            ['insert', {id: newId(), catalogItemId, quantity: 2, restores: line.id}],
        ],
    ],
])('a line that is renamed %s keeps the fields that its sender does not know', (_how, changes) => {
    const home = groceryHome();
    home.add('2 milk', home.dad);
    put(home, 'groceryItems', {...home.find('Milk').line, shelf: 1});
    for (const [op, payload] of changes(home.find('Milk').line, catalogItemIdOf('Oat milk'))) {
        home.send({table: 'groceryItems', op, payload});
    }
    expect(home.open()).toMatchObject([{item: {name: 'Oat milk'}, line: {quantity: 2, addedBy: home.dad, shelf: 1}}]);
});
