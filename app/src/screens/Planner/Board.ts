import type {Meal, PlanDay} from '@kitchen/core';
import type {ScrollView, View} from 'react-native';
import {shallowEqual} from 'react-redux';
import {type Box, type Boxes, type Drop, dropFor, type Point} from './dropping';

export interface Held {
    meal: Meal;
    /** Where its card was when it was picked up, within the part of the planner that is in view. */
    card: Box;
    drop?: Drop;
}

interface Drag {
    meal: Meal;
    /** The point of its card that is held. */
    grip: Point;
    scrolledAtStart: number;
    moved: Point;
    boxes: Promise<Boxes>;
    held?: Held;
}

interface Listener {
    days: () => readonly PlanDay[];
    onHold: (held: Held | undefined) => void;
}

/** A meal that is held this near the top or the foot scrolls the days, at up to `SPEED` points a millisecond. */
const EDGE = 72;
const SPEED = 0.8;

/** Follows a dragged meal over the days. It is kept out of React, which hears only when the landing place changes. */
export class Board {
    private readonly views = new Map<string, View>();
    private content: View | null = null;
    private scroller: ScrollView | null = null;
    private height = 0;
    private scrolled = 0;
    private drag?: Drag;

    constructor(private readonly listener: Listener) {}

    /** A `ref` for a day, a meal or a chip, under its key in `Boxes`. */
    track(key: string): (view: View) => () => void {
        return view => {
            this.views.set(key, view);
            return () => void (this.views.get(key) === view && this.views.delete(key));
        };
    }

    setContent = (view: View | null): void => void (this.content = view);
    setScroller = (view: ScrollView | null): void => void (this.scroller = view);
    setHeight = (height: number): void => void (this.height = height);
    setScrolled = (offset: number): void => void (this.scrolled = offset);

    /** Another member's change can move the days under a held meal. */
    remeasure = (): void => {
        if (this.drag) {
            this.drag.boxes = this.measure();
        }
    };

    pickUp(meal: Meal, grip: Point): void {
        const drag = {meal, grip, scrolledAtStart: this.scrolled, moved: {x: 0, y: 0}, boxes: this.measure()};
        this.drag = drag;
        void this.follow(drag);
    }

    move(moved: Point): void {
        if (this.drag) {
            this.drag.moved = moved;
        }
    }

    /** Ends this meal's drag, if it has one. Resolves to where it lands. */
    async release(mealId: string): Promise<Drop | undefined> {
        const {drag} = this;
        if (drag?.meal.id !== mealId) {
            return undefined;
        }
        this.drag = undefined;
        this.listener.onHold(undefined);
        return (await this.locate(drag))?.drop;
    }

    private async measure(): Promise<Boxes> {
        const boxes = new Map<string, Box>();
        const {content} = this;
        const measureOne = ([key, view]: [string, View]): Promise<unknown> =>
            new Promise<unknown>(done =>
                view.measureLayout(
                    content!,
                    (x, y, width, height) => done(boxes.set(key, {x, y, width, height})),
                    () => done(boxes),
                ),
            );
        await Promise.all(content ? [...this.views].map(measureOne) : []);
        return boxes;
    }

    private async locate(drag: Drag): Promise<(Held & {finger: Point}) | undefined> {
        const boxes = await drag.boxes;
        const {meal, grip, moved, scrolledAtStart} = drag;
        const box = boxes.get(meal.id);
        const card = drag.held?.card ?? (box && {...box, y: box.y - scrolledAtStart});
        if (!card) {
            return undefined;
        }
        const from = {x: card.x + grip.x, y: card.y + grip.y};
        const finger = {x: from.x + moved.x, y: from.y + moved.y};
        const isInView = finger.y >= 0 && finger.y <= this.height;
        const to = {x: finger.x, y: finger.y + this.scrolled};
        return {meal, card, finger, drop: isInView ? dropFor(this.listener.days(), boxes, meal, from, to) : undefined};
    }

    private async follow(drag: Drag): Promise<void> {
        let last = Date.now();
        for (let now = await this.locate(drag); now && this.drag === drag; now = await this.locate(drag)) {
            if (!drag.held || !shallowEqual(drag.held.drop, now.drop)) {
                drag.held = now;
                this.listener.onHold(now);
            }
            this.scrollNearEdge(now.finger.y, drag.moved.y, Date.now() - last);
            last = Date.now();
            await new Promise(next => requestAnimationFrame(next));
        }
    }

    /** Only towards the edge that it was dragged to, so that picking up a meal which lies there scrolls nothing. */
    private scrollNearEdge(y: number, movedDown: number, elapsed: number): void {
        const depth = Math.min(movedDown > 0 ? y - (this.height - EDGE) : EDGE - y, Math.abs(movedDown), EDGE);
        if (depth > 0) {
            const step = Math.sign(movedDown) * Math.ceil((depth / EDGE) * SPEED * elapsed);
            this.scroller?.scrollTo({y: Math.max(0, this.scrolled + step), animated: false});
        }
    }
}
