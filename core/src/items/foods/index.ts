export {kindsCovering} from './covering';
export {type FoodChoice, type IngredientText, isTapWater, readIngredient} from './ingredient';
export {isStaple} from './kinds';
export type {FoodForm, FoodPart} from './naming';
