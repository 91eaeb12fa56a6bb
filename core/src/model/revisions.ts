import type {Fields} from './edits';
import type {Row, Table} from './entities';
import type {Edit} from './protocol';

/** What one revision of the protocol added to the one before. */
interface Step {
    /** The fields that an older row lacks. */
    rows: {[T in Table]?: (row: Fields) => Partial<Row<T>>};
    /** Whether an older server would misread this change, or drop part of it. */
    isNew(edit: Edit): boolean;
}

const unchanged = (): {changedBy: null} => ({changedBy: null});

function formerKind({foldedInto, quantity, noteBefore, noteAfter, addedBy}: Fields): Partial<Row<'formerLines'>> {
    if (!foldedInto || !quantity) {
        return {kind: foldedInto ? 'alias' : 'deletedLine', row: foldedInto ? {} : {addedBy}};
    }
    const note = String(noteAfter ?? '').slice(noteBefore ? `${String(noteBefore)}; `.length : 0) || null;
    return {kind: 'folded', row: {quantity, note, addedBy, version: 1, history: 0, changedBy: null, askVersion: 1}};
}

/** From revision 2 on. Add to the end, and never change one that has been released. */
const STEPS: Step[] = [
    {
        rows: {
            users: unchanged,
            homes: () => ({...unchanged(), usualServings: null}),
            memberships: () => ({timeZone: null}),
            catalogItems: () => ({...unchanged(), aisle: null, shopIds: []}),
            groceryItems: ({version}) => ({
                ...unchanged(),
                askVersion: Number(version),
                editId: null,
                needs: [],
                neededQuantity: 0,
            }),
            formerLines: row => ({...formerKind(row), deletedBy: [], editId: null}),
            kitchenEntries: unchanged,
            recipes: unchanged,
            plannedMeals: () => ({...unchanged(), servings: null}),
        },
        isNew({table, op, payload, seen}) {
            if (table === 'shops' || (table === 'catalogItems' && op === 'update')) {
                return table === 'shops' || ['name', 'aisle', 'shopIds'].some(field => field in payload);
            }
            if ('usualServings' in payload || (table === 'plannedMeals' && 'servings' in payload)) {
                return true;
            }
            if (table !== 'groceryItems' || op === 'delete') {
                return 'mealIds' in payload;
            }
            if (op === 'insert') {
                return payload.restores === payload.id;
            }
            return payload.status === 'bought'
                ? Number(payload.quantity ?? Infinity) < Number(seen?.quantity)
                : payload.catalogItemId !== undefined;
        },
    },
];

/** What a phone or a server that names no revision has. */
export const FIRST_REVISION = 1;
export const REVISION = FIRST_REVISION + STEPS.length;

/** A row as an older release wrote it, with the fields that have been added since. */
export function upgradeRow<T extends Table>(table: T, row: Fields, from: number, to = REVISION): Row<T> {
    return STEPS.slice(from - FIRST_REVISION, to - FIRST_REVISION).reduce<Fields>(
        (older, {rows}) => ({...rows[table]?.(older), ...older}),
        row,
    ) as Row<T>;
}

export function canTake(revision: number, edit: Edit): boolean {
    return !STEPS.slice(revision - FIRST_REVISION).some(step => step.isNew(edit));
}
