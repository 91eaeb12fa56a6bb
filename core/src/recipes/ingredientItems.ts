import {oncePer} from '../helpers/caching';
import {
    type FoodChoice,
    type FoodForm,
    type FoodPart,
    type IngredientText,
    isStaple,
    ITEM_NAME_LENGTH,
    type ItemChoice,
    type ItemIndex,
    kindsCovering,
    nameKeyOf,
    readIngredient,
} from '../items';
import {findSpelling} from '../items/spellings';
import type {RowReader} from '../model';
import {BUNDLED_REFERENCE} from '../reference';

/** One thing to buy that an ingredient asks for. */
export interface Food {
    /** What a shop sells, under its everyday name. The home's own row, where it has one. */
    item: ItemChoice;
    /** The other sides of "x or y". */
    alternatives: ItemChoice[];
    part: FoodPart | null;
    form: FoodForm | null;
    /** Bought once and used for months, like salt, oil and spices. */
    isStaple: boolean;
    /** The kinds of food that will do for it, best first. */
    coveredBy: readonly string[];
}

/** An ingredient's name can be longer than an item's. It is cut after a word where it has one. */
function shortened(name: string): string {
    return name.length <= ITEM_NAME_LENGTH
        ? name
        : name
              .slice(0, ITEM_NAME_LENGTH + 1)
              .replace(/ \S*$/, '')
              .slice(0, ITEM_NAME_LENGTH)
              .replace(/[\ud800-\udbff]$/, '');
}

function foodOf(index: ItemIndex, choice: FoodChoice): Food {
    const [first, ...others] = choice;
    const everyday = index.resolve(shortened(first.name));
    // A home that only ever buys Large eggs gets no item called Eggs beside them.
    const isBoughtAsAsked =
        !first.part && index.idsOfKind(kindOf(everyday)).length === 0 && index.idsOfKind(first.kind).length > 0;
    const item = (isBoughtAsAsked && index.match(first.kind)) || everyday;
    return {
        item,
        alternatives: others.map(({name}) => index.resolve(shortened(name))),
        part: first.part,
        form: first.form,
        isStaple: isStaple(first, index.aisleOf(item.name)),
        coveredBy: choice.flatMap(kindsCovering),
    };
}

const foodsIn = oncePer((index: ItemIndex) =>
    oncePer((choices: readonly FoodChoice[]) => choices.map(choice => foodOf(index, choice))),
);

/** Usually one food. "Salt and pepper" is two, and a heading or tap water is none. Callers share the result. */
export const foodsOf = (index: ItemIndex, ingredient: IngredientText): readonly Food[] =>
    foodsIn(index)(readIngredient(ingredient));

const idsOfKinds = oncePer((index: ItemIndex) =>
    oncePer(({coveredBy}: Food) => [...new Set(coveredBy.flatMap(index.idsOfKind))]),
);

/** The home's items that will do for this food, best first. */
export function coveringItemIds(rows: RowReader, index: ItemIndex, food: Food): readonly string[] {
    const ids = idsOfKinds(index)(food);
    // An item that is no food, or whose name was cut, is of no kind.
    return ids.includes(food.item.id) || !rows.get('catalogItems', food.item.id) ? ids : [food.item.id, ...ids];
}

/** The same for aubergine and eggplant, whose ids differ until the home has a row for one of them. */
export const kindOf = oncePer(
    ({id, name}: ItemChoice): string => findSpelling(BUNDLED_REFERENCE, nameKeyOf(name))?.item.name ?? id,
);
