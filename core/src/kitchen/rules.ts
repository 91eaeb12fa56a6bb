import {homeItem} from '../catalog';
import {
    type ChangeContext,
    deleteRow,
    editRow,
    fieldsOf,
    FIRST_VERSION,
    homeOf,
    type KitchenEntry,
    mustExist,
    type Payload,
    Refusal,
    standingRow,
    type Verdict,
} from '../model';

export function problemWithDates({
    boughtAt,
    expiresAt,
}: Pick<KitchenEntry, 'boughtAt' | 'expiresAt'>): string | undefined {
    return expiresAt !== null && expiresAt < boughtAt
        ? 'The expiry date cannot be before the day it was bought'
        : undefined;
}

function checkDates(entry: KitchenEntry): void {
    const problem = problemWithDates(entry);
    if (problem) {
        throw new Refusal('invalid', `expiresAt: ${problem}`);
    }
}

export function stockEntry(
    context: ChangeContext,
    payload: Payload<'kitchenEntries', 'insert'>,
    tickId: string | null = null,
): Verdict {
    const {draft, now} = context;
    if (draft.get('kitchenEntries', payload.id)) {
        return;
    }
    const {id, boughtAt, expiresAt = null, amount = null, unit = null} = payload;
    const {tracked = false, remind = false, status = 'in_stock', checkedOn = null} = payload;
    const entry: KitchenEntry = {
        id,
        homeId: homeOf(context),
        catalogItemId: homeItem(context, payload.catalogItemId).id,
        boughtAt,
        expiresAt,
        amount,
        unit,
        tracked,
        remind,
        status,
        checkedOn,
        tickId,
        updatedAt: now,
        ...FIRST_VERSION,
    };
    checkDates(entry);
    draft.put('kitchenEntries', entry);
}

export function updateEntry(context: ChangeContext, payload: Payload<'kitchenEntries', 'update'>): Verdict {
    const {draft, now} = context;
    const fields = fieldsOf(payload);
    const entry = mustExist(standingRow(draft, 'kitchenEntries', payload.id));
    // Half a bag is not half a gram.
    const shown = {...draft.get('formerLines', payload.id)?.row, ...context.seen};
    const sawOtherUnit = entry.id !== payload.id && shown.unit !== entry.unit;
    const isStale = sawOtherUnit && (fields.amount ?? fields.unit) !== undefined;
    return editRow(context, entry, isStale ? {...payload, isStale} : payload, fields, edited => {
        checkDates(edited);
        draft.put('kitchenEntries', {...edited, updatedAt: now});
    });
}

export function deleteEntry({draft}: ChangeContext, payload: Payload<'kitchenEntries', 'delete'>): Verdict {
    const entry = standingRow(draft, 'kitchenEntries', payload.id);
    return deleteRow(entry, payload, ({id}) => draft.remove('kitchenEntries', id));
}
