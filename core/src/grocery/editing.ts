import {readAmount, stepAmount} from '../amounts';
import {type WantedItem, wantedItemEdits} from '../catalog';
import {
    basisOf,
    catalogItemSchema,
    type Edit,
    fieldsThatDiffer,
    type GroceryItem,
    groceryItemSchema,
    holds,
    pick,
    type Tables,
} from '../model';
import type {ListedLine} from './list';
import {shownOf} from './shopping';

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

/** Whether saving would replace a value that someone else set after the editor showed `seen`. */
export function overwritesUnseen<R extends object>(seen: R, row: R, fields: Partial<R>): boolean {
    const replaced = Object.keys(fields).filter(name => !holds(row, pick(fields, [name])));
    return !holds(row, pick(seen, replaced));
}

/** With a `catalogItemId`, a rename. Nothing if the line already says so. */
export function editLineEdits(line: GroceryItem, fields: LineFields & {catalogItemId?: string}): Edit[] {
    const changed = fieldsThatDiffer(line, fields);
    const seen = {...shownOf(line), tickId: line.tickId};
    return holds(line, fields)
        ? []
        : [{table: 'groceryItems', op: 'update', payload: {...basisOf(line), ...changed}, seen}];
}

/** `item` is what the editor's name stands for, as the editor leaves it. */
export function saveLineEdits(rows: Tables, line: GroceryItem, fields: LineFields, item: WantedItem): Edit[] {
    return [...wantedItemEdits(rows, item), ...editLineEdits(line, {...fields, catalogItemId: item.id})];
}
