import {readAmount, stepAmount} from '../amounts';
import {
    type CatalogItem,
    catalogItemSchema,
    type GroceryItem,
    groceryItemSchema,
    type KitchenEntry,
} from '../model/entities';
import type {ItemChoice} from '../items';
import type {Edit} from '../model/protocol';
import {readerOf, type Tables} from '../model/rows';
import {basisOf} from '../rules';
import {addToListEdits} from './adding';
import type {ListedLine} from './list';
import {deleteLineEdit} from './shopping';

/** What has been typed in a line's editor. A field that was not touched is left out, and follows the line. */
export type LineForm = Partial<Record<'name' | keyof LineFields, string>>;
type LineFields = Partial<Pick<GroceryItem, 'quantity' | 'unit' | 'note'>>;

const fieldsSchema = groceryItemSchema
    .pick({quantity: true, unit: true, note: true})
    .extend({name: catalogItemSchema.shape.name})
    .partial()
    .transform(({name, ...fields}) => fields);

export function lineFormOf({line: {quantity, unit, note}, item: {name}}: ListedLine): Required<LineForm> {
    return {name, quantity: String(quantity ?? ''), unit: unit ?? '', note: note ?? ''};
}

/** The quantity's text after one step. With no unit, a blank counts as one. */
export function steppedQuantity({quantity, unit}: Required<LineForm>, direction: 1 | -1): string {
    const from = readLineForm({quantity}).fields?.quantity ?? (unit ? null : 1);
    return String(stepAmount(from, unit, direction) || '');
}

/** The values to store, or a message for each field that has a problem. */
export function readLineForm({quantity, ...texts}: LineForm): {fields?: LineFields; problems: LineForm} {
    const amount = quantity === undefined ? {} : readAmount(quantity);
    const parsed = fieldsSchema.safeParse({...texts, ...amount});
    const problems: LineForm = Object.fromEntries(
        parsed.error?.issues.map(({path, message}) => [path[0], message]) ?? [],
    );
    return 'problem' in amount
        ? {problems: {...problems, quantity: String(amount.problem)}}
        : {fields: parsed.data, problems};
}

const changedKeys = (line: GroceryItem, fields: LineFields): (keyof LineFields)[] =>
    (Object.keys(fields) as (keyof LineFields)[]).filter(key => fields[key] !== line[key]);

/** Whether saving would replace a value that someone else set after the editor showed `seen`. */
export function overwritesUnseen(seen: GroceryItem, line: GroceryItem, fields: LineFields): boolean {
    return changedKeys(line, fields).some(key => line[key] !== seen[key]);
}

/** The kitchen entry that buying this line made, for as long as it still has the line's amount. */
export function entryFollowing(rows: Tables, {tickId, quantity, unit}: GroceryItem): KitchenEntry | undefined {
    const entries = tickId ? readerOf(rows).where('kitchenEntries', 'tickId', tickId) : [];
    return entries.find(entry => entry.amount === quantity && entry.unit === unit);
}

function lineEdits(rows: Tables, line: GroceryItem, fields: LineFields): Edit[] {
    const changed = changedKeys(line, fields);
    const entry = changed.some(key => key !== 'note') ? entryFollowing(rows, line) : undefined;
    const {quantity: amount, unit} = {...line, ...fields};
    const edits: Edit[] = [{table: 'groceryItems', op: 'update', payload: {...basisOf(line), ...fields}}];
    if (entry) {
        edits.push({table: 'kitchenEntries', op: 'update', payload: {...basisOf(entry), amount, unit}});
    }
    return changed.length > 0 ? edits : [];
}

/** How many lines and kitchen entries the home has of an item. */
export function timesUsed(rows: Tables, itemId: string): number {
    const reader = readerOf(rows);
    const lines = reader.where('groceryItems', 'catalogItemId', itemId);
    return lines.length + reader.where('kitchenEntries', 'catalogItemId', itemId).length;
}

/** As a restoring add, the new line keeps its adder, and is made only if the old one went. */
function renameEdits(rows: Tables, {line, item}: ListedLine, fields: LineFields, choice: ItemChoice): Edit[] {
    const wasTypo = item.source === 'custom' && timesUsed(rows, item.id) === 1;
    return [
        deleteLineEdit(line),
        ...addToListEdits(rows, choice, {...line, ...fields, restores: line.id}),
        ...(wasTypo ? [itemEdit(item, {hidden: true})] : []),
    ];
}

/** `choice` is the item that the editor's name stands for, with the Food switch as it was left. */
export function saveLineEdits(rows: Tables, listed: ListedLine, fields: LineFields, choice: ItemChoice): Edit[] {
    const isRenamed = choice.id !== listed.item.id;
    const row = rows.catalogItems[choice.id];
    const hidden = Boolean(row?.hidden) && !isRenamed;
    const isItemChanged = row && (row.isFood !== choice.isFood || row.hidden !== hidden);
    return [
        ...(isRenamed ? renameEdits(rows, listed, fields, choice) : lineEdits(rows, listed.line, fields)),
        ...(isItemChanged ? [itemEdit(row, {isFood: choice.isFood, hidden})] : []),
    ];
}

/** The food override, and leaving an item out of suggestions. Both hold for this home alone. */
export function itemEdit(item: CatalogItem, fields: Partial<Pick<CatalogItem, 'isFood' | 'hidden'>>): Edit {
    return {table: 'catalogItems', op: 'update', payload: {...basisOf(item), ...fields}};
}

export function stockedEntriesOf(rows: Tables, itemId: string): KitchenEntry[] {
    return readerOf(rows)
        .where('kitchenEntries', 'catalogItemId', itemId)
        .filter(entry => entry.status === 'in_stock');
}

export function unstockEdits(rows: Tables, itemId: string): Edit[] {
    return stockedEntriesOf(rows, itemId).map(entry => ({
        table: 'kitchenEntries',
        op: 'delete',
        payload: basisOf(entry),
    }));
}
