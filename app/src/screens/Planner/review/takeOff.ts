import {takeOffEdits} from '@kitchen/core';
import {selectRows} from '../../../store';
import type {Services} from '../../../utils/navigation';
import type {ToastAction} from '../../../utils/navigation/overlays';
import {performerOf} from '../../../utils/perform';

/** For the toast of a meal that leaves the plan: takes off the list what is there only for it. */
export function takeOffOffer(scope: Services, mealId: string): ToastAction[] {
    const count = (): number => takeOffEdits(selectRows(scope.store.getState()), mealId).length;
    const onPress = (): void =>
        void performerOf(scope)(rows => takeOffEdits(rows, mealId), `${count()} taken off the list`);
    return count() > 0 ? [{title: `Take ${count()} off the list`, onPress}] : [];
}
