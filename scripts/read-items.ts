// Reads one typed item a line from standard input, as the app does, and prints one JSON object a line.
// Of a line that holds several items, it prints the first.
import {createInterface} from 'node:readline';
import {createItemIndex} from '../core/src/items';
import {itemsMeant, readItem, readPaste} from '../core/src/reading';
import {BUNDLED_REFERENCE} from '../core/src/reference';

const items = createItemIndex(BUNDLED_REFERENCE);

createInterface({input: process.stdin, crlfDelay: Infinity}).on('line', line => {
    const [{name, quantity, unit} = readItem(line, items.knows)] = itemsMeant(readPaste(line, items.knows));
    console.log(JSON.stringify({name, quantity, unit, isFood: items.resolve(name).isFood}));
});
