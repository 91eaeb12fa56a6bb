import {exactQuantity, measureOf, type Measured} from '../../amounts';
import {oncePerPair} from '../../helpers/caching';
import {amountIn, isShopUnit, isSpoonful, type ItemIndex, type Measures, measuresOf} from '../../items';
import type {Ingredient} from '../../model';
import {endsInPlural} from '../../reading';
import {type Food, foodsOf, kindOf} from '../ingredientItems';
import {figuresOf} from '../scaling';

/** What one ingredient asks of one food, for the recipe as written. */
export interface Demand {
    ingredient: Ingredient;
    food: Food;
    /** Of the item that is bought: limes, for their juice. Null where the ingredient gives none. */
    amount: Measured | null;
    /** The ingredient gives no amount, so any will do. "Onion" is still listed as one. */
    isAnyEnough: boolean;
}

/** A can that is this much larger or smaller than the usual one is bought by its weight. */
const ODD_SIZE = 1.3;
const THUMB = /\bthumbs?\b/i;

/** A thumb of ginger is only a part of the root that is sold. */
const unitOf = ({name, unit, quantity}: Ingredient, {grams}: Measures): string | null =>
    (quantity ? unit : null) ?? (grams.knob && THUMB.test(name) ? 'knob' : null);

/** With "plus", and by the weight beside it where that says more than a cup or a can does. */
function writtenAmount(ingredient: Ingredient, quantity: number, measures: Measures): Measured {
    const figures = figuresOf(ingredient);
    const unit = unitOf(ingredient, measures);
    // "6 basil leaves" are not six bunches.
    const isSmallPiece = unit === null && measures.sold !== 'piece' && measures.grams.piece !== undefined;
    const main = {quantity: exactQuantity(quantity), unit: isSmallPiece ? 'piece' : unit};
    for (const figure of figures.filter(({role}) => role === 'plus')) {
        main.quantity += (figure.unit === null) === (unit === null) ? (amountIn(measures, figure, unit) ?? 0) : 0;
    }
    const weight = figures.find(figure => figure.role !== 'plus' && measureOf(figure.unit)?.kind === 'mass');
    if (weight?.role === 'size') {
        const ratio = unit === null ? 1 : (amountIn(measures, weight, unit) ?? 1);
        const isOdd = ratio > ODD_SIZE || ratio < 1 / ODD_SIZE;
        return isOdd ? {quantity: weight.quantity * main.quantity, unit: weight.unit} : main;
    }
    const isWeighed = weight && measures.sold === 'weight' && !isShopUnit(measures, main.unit) && !isSpoonful(main);
    return isWeighed ? {quantity: weight.quantity, unit: weight.unit} : main;
}

/** Cooked rice as the dry rice that makes it, and juice, zest, yolks and whites as the pieces that give them. */
function asBought({part, form}: Food, amount: Measured, {grams}: Measures): Measured {
    if (form === 'cooked' && grams.cooked && measureOf(amount.unit)) {
        return {...amount, quantity: amount.quantity / grams.cooked};
    }
    const yields = part && grams[part];
    const weight = yields && amount.unit && amountIn({grams: {cup: part === 'zest' ? 96 : 240}}, amount, 'g');
    return yields && weight ? {quantity: weight / yields, unit: null} : amount;
}

function demandOf(ingredient: Ingredient, food: Food): Demand {
    const measures = measuresOf(food.item.name);
    if (!ingredient.quantity) {
        const isOne = measures.sold === 'piece' && measures.grams.piece && !endsInPlural(ingredient.name);
        return {
            ingredient,
            food,
            amount: isOne ? {quantity: 1, unit: unitOf(ingredient, measures)} : null,
            isAnyEnough: true,
        };
    }
    const amount = asBought(food, writtenAmount(ingredient, ingredient.quantity, measures), measures);
    return {ingredient, food, amount, isAnyEnough: false};
}

/** The zest comes from the lemons that are juiced, and the whites from the eggs that give the yolks. */
function withPartsShared(demands: Demand[]): Demand[] {
    const parts = demands.filter(({food, amount}) => food.part && amount?.unit === null);
    const piecesOf = ({food}: Demand): number =>
        parts
            .filter(other => other.food.part === food.part && kindOf(other.food.item) === kindOf(food.item))
            .reduce((sum, {amount}) => sum + (amount?.quantity ?? 0), 0);
    const outweighs = (a: Demand, b: Demand): boolean =>
        kindOf(a.food.item) === kindOf(b.food.item) &&
        (piecesOf(a) - piecesOf(b) || String(a.food.part).localeCompare(String(b.food.part))) > 0;
    return demands.map(demand =>
        parts.includes(demand) && parts.some(other => outweighs(other, demand))
            ? {...demand, amount: null, isAnyEnough: true}
            : demand,
    );
}

export const demandsOf = oncePerPair((ingredients: readonly Ingredient[], index: ItemIndex): Demand[] =>
    withPartsShared(ingredients.flatMap(line => foodsOf(index, line).map(food => demandOf(line, food)))),
);

/** The amount in terms of another item that will do: by weight where the two differ, as a lime and its bottled juice do. */
export function amountAs({part, item}: Food, amount: Measured, otherName: string): Measured {
    if (otherName === item.name) {
        return amount;
    }
    const measures = measuresOf(item.name);
    const yields = part && amount.unit === null && otherName.includes(part) && measures.grams[part];
    const own = yields ? amount.quantity * yields : amountIn(measures, amount, 'g');
    const other = amountIn(measuresOf(otherName), amount, 'g');
    return own && other && own !== other ? {quantity: own, unit: 'g'} : amount;
}
