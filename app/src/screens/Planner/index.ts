import {PlannerList} from './List';
import {WeeksNeeds} from './Needs';
import {MealPicker} from './Pick';

export const screens = {
    'Planner/List': () => PlannerList,
    'Planner/Needs': () => WeeksNeeds,
    'Planner/Pick': () => MealPicker,
};
