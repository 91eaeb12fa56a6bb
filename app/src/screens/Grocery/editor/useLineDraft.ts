import {
    type Aisle,
    type CatalogItem,
    type Edit,
    type GroceryItem,
    itemRenamed,
    type LineForm,
    lineFormOf,
    lineHolding,
    type ListedLine,
    overwritesUnseen,
    readerOf,
    readLineForm,
    saveLineEdits,
    shopIdsWith,
    standingRow,
    type WantedItem,
    withNameRead,
    writeItem,
} from '@kitchen/core';
import {useState} from 'react';
import {selectItemIndex, selectRows, useAppSelector} from '../../../store';
import {itemFieldsInWords} from '../../../utils/words';

/** What has been chosen for the item. What is left out follows the home's row. */
export interface ItemChoices {
    isFood?: boolean;
    aisle?: Aisle;
    /** Each shop that has been switched on or off. */
    shops?: Record<string, boolean>;
}

export interface LineDraft extends ListedLine {
    /** The line that holds the opened one now. */
    current?: GroceryItem;
    /** The fields as a save would read them, and the Name field as it was typed. */
    form: Required<LineForm>;
    typedName: string;
    /** The item that the name stands for, as the home has it and as a save would leave it. */
    named: WantedItem;
    wanted: WantedItem;
    problems: LineForm & {saving?: string};
    isDirty: boolean;
    type: (field: keyof LineForm, text: string) => void;
    choose: (choices: ItemChoices) => void;
    refuse: (problem: string) => void;
    /** The edits of a save, with `over` in place of what was typed. None while `problems` says why not. */
    check: (over?: LineForm) => Edit[] | undefined;
}

/** All that a line's editor holds. Whatever has not been touched follows other members' changes. */
export function useLineDraft(opened: ListedLine): LineDraft {
    const rows = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const current = lineHolding(readerOf(rows), opened.line.id);
    const [seen, setSeen] = useState(opened);
    const [typed, setTyped] = useState<LineForm>({});
    const [choices, setChoices] = useState<ItemChoices>({});
    const [problems, setProblems] = useState<LineDraft['problems']>({});

    // Once it is bought, deleted or folded, a save is about the line that was opened, and never rewrites what it became.
    const line = current?.id === seen.line.id && current.status === seen.line.status ? current : seen.line;
    const item = standingRow(readerOf(rows), 'catalogItems', line.catalogItemId) ?? opened.item;
    const stored = lineFormOf({line, item});
    const read = withNameRead(typed, stored, index);
    const form = {...stored, ...read};

    const renamed = itemRenamed(item, form.name, index);
    const named: WantedItem = {...rows.catalogItems[renamed.id], ...renamed};
    const shopIds = shopIdsWith(rows.shops, named.shopIds ?? [], choices.shops ?? {});
    const hasOtherShops = String(shopIds) !== String(shopIdsWith(rows.shops, named.shopIds ?? [], {}));
    const wanted = {
        ...named,
        isFood: choices.isFood ?? named.isFood,
        aisle: choices.aisle ?? named.aisle,
        ...(hasOtherShops && {shopIds}),
    };
    const isItemChanged = hasOtherShops || wanted.isFood !== named.isFood || wanted.aisle !== named.aisle;

    /** What someone else has set since the editor opened, if a save would replace it. */
    function unseen(fields: Partial<GroceryItem>): string | undefined {
        if (overwritesUnseen(seen.line, line, {...fields, catalogItemId: wanted.id})) {
            return writeItem({...line, name: item.name});
        }
        const mine: Partial<CatalogItem> = {name: wanted.name, aisle: wanted.aisle};
        const isSameItem = wanted.id === item.id && item.id === seen.item.id;
        return isSameItem && overwritesUnseen(seen.item, item, mine)
            ? itemFieldsInWords({name: item.name, aisle: item.aisle ?? undefined}, rows)
            : undefined;
    }

    function check(over?: LineForm): Edit[] | undefined {
        const {fields, problems: found} = readLineForm({...read, ...over});
        const theirs = fields && unseen(fields);
        setProblems(theirs ? {saving: `Updated by another member, to “${theirs}”. Save again to use yours.`} : found);
        if (theirs) {
            setSeen({line, item});
        }
        return fields && !theirs ? saveLineEdits(rows, line, fields, wanted) : undefined;
    }

    return {
        line,
        item,
        current,
        form,
        typedName: typed.name ?? stored.name,
        named,
        wanted,
        problems,
        isDirty: isItemChanged || JSON.stringify(form) !== JSON.stringify(stored),
        type(field, text) {
            // An amount in the name moves to its own field before that field, or another, is changed.
            setTyped(before => ({...(field === 'name' ? before : withNameRead(before, stored, index)), [field]: text}));
            setProblems(before => ({...before, [field]: undefined}));
        },
        choose: more => setChoices(before => ({...before, ...more, shops: {...before.shops, ...more.shops}})),
        refuse: saving => setProblems({saving}),
        check,
    };
}
