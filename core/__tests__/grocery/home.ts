import {
    additionOfItems,
    BUNDLED_REFERENCE,
    createItemIndex,
    formatAmount,
    grocerySections,
    itemsMeant,
    readTyped,
    tickEdit,
} from '../../src';
import {household, TODAY} from '../household';

export {TODAY};

export function groceryHome() {
    const home = Object.assign(household(), {
        index: () => createItemIndex(BUNDLED_REFERENCE, Object.values(home.rows.catalogItems)),
        sections: (today = TODAY) => grocerySections(home.rows, home.index(), today),
        add(text: string, userId?: string) {
            const addition = additionOfItems(home.rows, home.index(), itemsMeant(readTyped(home.index(), text)));
            return {...addition, ...home.apply(addition.edits, userId)};
        },
        open: () => [...home.sections().food, ...home.sections().nonFood],
        find: (name: string) => home.open().find(({item}) => item.name === name)!,
        tick: (name: string, day = TODAY) => home.apply([tickEdit(home.find(name).line, day)]),
        /** The open lines, each as "Eggs 6 (large)". */
        list: () =>
            home
                .open()
                .map(({line, item}) =>
                    [item.name, formatAmount(line.quantity, line.unit), line.note && `(${line.note})`]
                        .filter(Boolean)
                        .join(' '),
                ),
    });
    return home;
}
