import type {Day} from '../../helpers/dates';
import type {Recipe} from '../../model';

/** A recipe that is to be made. */
export interface Cooking {
    recipe: Pick<Recipe, 'id' | 'name' | 'ingredients'>;
    /** How many times the written amounts. One, if left out. */
    factor?: number;
    /** The planned meal, if it is one. */
    mealId?: string;
    /** The day on which its food must still be good. With none, expired food counts. */
    date?: Day;
}
