import {oncePerPair} from '../helpers/caching';
import type {ItemIndex} from '../items';
import type {Recipe} from '../model';
import {foodsOf} from './ingredientItems';

const MAIN_AISLES = ['meat', 'seafood'];

/** The dish's own emoji if it is a known one, or else its meat or fish, a food in its name, or its first ingredient. */
export const pictureOfRecipe = oncePerPair(({name, ingredients}: Recipe, index: ItemIndex): string => {
    const foods = ingredients
        .flatMap(line => foodsOf(index, line))
        .flatMap(({item, isStaple}) => (isStaple || !index.aisleOf(item.name) ? [] : item.name));
    const meat = foods.find(food => MAIN_AISLES.includes(index.aisleOf(food) ?? ''));
    const main = index.match(name) ? name : (meat ?? (index.aisleOf(name) ? name : foods[0]));
    return index.pictureOf(main ?? name, {isFood: true});
});
