import type {Meal} from '@kitchen/core';
import type {AppState} from '../../store';
import type {ColorName} from '../../styles';

export interface News {
    text: string;
    color?: ColorName;
}

export function selectMealNews(_state: AppState, _meal: Meal): News | undefined {
    return undefined;
}
