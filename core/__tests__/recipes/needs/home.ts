import * as core from '../../../src';
import {household, TODAY} from '../../household';

export {TODAY};

/** A home that is used through the screens' own builders. Lines read as "Eggs 6". */
export function cooks() {
    const home = household();
    const indexes = new WeakMap();
    const index = () => {
        const {catalogItems} = home.rows;
        const known =
            indexes.get(catalogItems) ?? core.createItemIndex(core.BUNDLED_REFERENCE, Object.values(catalogItems));
        return indexes.set(catalogItems, known).get(catalogItems);
    };
    const nameOf = ({catalogItemId}) => home.rows.catalogItems[catalogItemId]!.name;
    const open = () => Object.values(home.rows.groceryItems).filter(({status}) => status === 'open');
    const lineOf = name => open().find(line => nameOf(line) === name)!;
    const page = (recipe, factor = 1) => core.needsOf(home.rows, index(), [{recipe, factor}], TODAY);
    const week = () => core.weekNeeds(home.rows, index(), TODAY);

    function add(needs) {
        const {undo} = home.apply(core.listingEdits(home.rows, needs.items()));
        return {count: needs.items().filter(core.isAdded).length, undo};
    }

    function recipe(text, fields = {}) {
        const id = core.newId();
        const draft = {
            ...core.draftOf({name: 'Dish'}),
            isShared: true,
            ingredients: core.readIngredients(text, index()),
        };
        home.apply([{table: 'recipes', op: 'insert', payload: {id, ...core.readDraft(draft).fields!, ...fields}}]);
        return home.rows.recipes[id]!;
    }

    return {
        home,
        index,
        recipe,
        page,
        week,
        lineOf,
        apply: home.apply,
        addPage: (dish, factor?) => add(page(dish, factor)),
        addWeek: () => add(week()),
        /** Plans a recipe, or a new one of these ingredients. Returns the meal. */
        plan(dish, days = 0) {
            const {id: recipeId} = typeof dish === 'string' ? recipe(dish) : dish;
            const edit = core.planMealEdit({recipeId}, {date: core.addDays(TODAY, days), slot: 'dinner'}, TODAY);
            home.apply([edit]);
            return core.mealById(home.rows, edit.payload.id)!;
        },
        stock(text, fields = {}) {
            const {name, quantity, unit} = core.readItem(text, index().knows);
            const item = index().resolve(name);
            const entry = {id: core.newId(), catalogItemId: item.id, boughtAt: '2027-01-01', amount: quantity, unit};
            home.apply([
                ...core.catalogEdits(home.rows, item),
                {table: 'kitchenEntries', op: 'insert', payload: {...entry, ...fields}},
            ]);
        },
        type: text => home.apply(core.additionOfItems(home.rows, index(), [core.readItem(text, index().knows)]).edits),
        buy: (name, quantity?) => home.apply([core.tickEdit(lineOf(name), TODAY, quantity)]),
        buyAll: () => open().forEach(line => home.apply([core.tickEdit(line, TODAY)])),
        list: () =>
            open()
                .map(line => `${nameOf(line)} ${core.formatAmount(line.quantity, line.unit)}`.trim())
                .sort(),
        purposeOf: name => core.purposeOf(home.rows, lineOf(name), TODAY),
    };
}
