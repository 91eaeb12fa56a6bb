import type {Meal} from '@kitchen/core';
import {choose} from '../../utils/navigation';
import type {Choice} from '../../utils/navigation/overlays';

type MealAction = 'servings' | 'swap' | 'turn' | 'repeat' | 'move' | 'up' | 'down' | 'remove';

/** `index` and `count` are the meal's place among its slot's meals. Up and down do what dragging does. */
export function chooseMealAction({recipe}: Meal, index: number, count: number): Promise<MealAction | undefined> {
    const choices: (Choice<MealAction> | false)[] = [
        !recipe.isPlaceholder && {
            value: 'servings',
            title: 'Servings…',
            subtitle: recipe.servings ? undefined : 'The recipe does not say how many it serves',
            icon: 'account-multiple-outline',
        },
        {value: 'swap', title: recipe.isPlaceholder ? 'Rename or swap' : 'Swap', icon: 'pencil-outline'},
        recipe.isPlaceholder && {value: 'turn', title: 'Turn into a recipe', icon: 'book-plus-outline'},
        {value: 'repeat', title: 'Repeat on…', icon: 'repeat'},
        {value: 'move', title: 'Move to…', icon: 'calendar-arrow-right'},
        index > 0 && {value: 'up', title: 'Move up', icon: 'arrow-up'},
        index < count - 1 && {value: 'down', title: 'Move down', icon: 'arrow-down'},
        {value: 'remove', title: 'Remove', icon: 'delete-outline', destructive: true},
    ];
    return choose(
        recipe.name,
        choices.filter(choice => choice !== false),
    );
}
