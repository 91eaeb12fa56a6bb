import {type Day, type Meal, type MealPlace, type PlanDay, type Slot, SLOTS} from '@kitchen/core';

export interface Point {
    x: number;
    y: number;
}

export interface Box extends Point {
    width: number;
    height: number;
}

/** Where each day, meal and chip is drawn: by date, by meal id, and by `chipKey`. */
export type Boxes = ReadonlyMap<string, Box>;

export type Drop = Required<MealPlace>;

/** A meal that is dragged straight up or down crosses the first chips without being aimed at them. */
const STRAIGHT = 20;

export const chipKey = (date: Day, slot: Slot): string => `${date} ${slot}`;

function holds(box: Box | undefined, {x, y}: Point): boolean {
    return box !== undefined && x >= box.x && x < box.x + box.width && y >= box.y && y < box.y + box.height;
}

/** Its own slot, unless it has been dragged past a meal of another. */
function slotBetween(own: Slot, above: Meal | undefined, below: Meal | undefined): Slot {
    if (above && SLOTS.indexOf(above.slot) > SLOTS.indexOf(own)) {
        return above.slot;
    }
    return below && SLOTS.indexOf(below.slot) < SLOTS.indexOf(own) ? below.slot : own;
}

/**
 * Where a meal that was picked up at `from` lands at `to`. A chip gives it that slot, and another day keeps its slot.
 * Undefined if it is there already, or is over no day.
 */
export function dropFor(days: readonly PlanDay[], boxes: Boxes, meal: Meal, from: Point, to: Point): Drop | undefined {
    const day = days.find(({date}) => holds(boxes.get(date), to));
    if (!day) {
        return undefined;
    }
    const {date, slots} = day;
    const meals = slots.flatMap(each => each.meals);
    const others = meals.filter(({id}) => id !== meal.id);
    const above = others.filter(({id}) => {
        const box = boxes.get(id);
        return box && box.y + box.height / 2 < to.y;
    });
    const isAimed = Math.abs(to.x - from.x) > STRAIGHT;
    const chip = SLOTS.find(each => isAimed && holds(boxes.get(chipKey(date, each)), to));
    const slot = chip ?? (date === meal.date ? slotBetween(meal.slot, above.at(-1), others[above.length]) : meal.slot);
    const index = above.filter(other => other.slot === slot).length;
    return meals.filter(each => each.slot === slot)[index]?.id === meal.id ? undefined : {date, slot, index};
}
