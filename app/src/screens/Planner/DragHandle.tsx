import type {Meal, MealPlace} from '@kitchen/core';
import {type ReactElement, useEffect} from 'react';
import {StyleSheet, View} from 'react-native';
import {GestureDetector, usePanGesture} from 'react-native-gesture-handler';
import {type SharedValue, useSharedValue} from 'react-native-reanimated';
import {scheduleOnRN} from 'react-native-worklets';
import {Icon} from '../../components';
import {sizes} from '../../styles';
import type {Board} from './Board';
import type {Point} from './dropping';

export interface Dragging {
    board: Board;
    /** How far the held meal has moved. */
    moved: SharedValue<Point>;
    onDrop: (meal: Meal, place: MealPlace) => void;
}

// Less than a scroll needs, so that a finger on the handle drags the meal and not the list.
const DRAG_START = 2;
/** How far the target reaches outside the card. */
const REACH = 12;

export function DragHandle({meal, dragging: {board, moved, onDrop}}: {meal: Meal; dragging: Dragging}): ReactElement {
    const start = useSharedValue({x: 0, y: 0, absoluteX: 0, absoluteY: 0});
    const pickUp = (grip: Point): void => board.pickUp(meal, grip);
    const move = (by: Point): void => board.move(by);
    const release = (isCancelled: boolean): void =>
        void board.release(meal.id).then(drop => drop && !isCancelled && onDrop(meal, drop));
    // Another member, or midnight, can take the card away while it is held.
    useEffect(() => () => void board.release(meal.id), [board, meal.id]);

    const drag = usePanGesture({
        minDistance: DRAG_START,
        onBegin: ({x, y, absoluteX, absoluteY}) => {
            'worklet';
            start.set({x, y, absoluteX, absoluteY});
            moved.set({x: 0, y: 0});
        },
        onActivate: () => {
            'worklet';
            scheduleOnRN(pickUp, {x: start.get().x - REACH, y: start.get().y});
        },
        onUpdate: ({absoluteX, absoluteY}) => {
            'worklet';
            const by = {x: absoluteX - start.get().absoluteX, y: absoluteY - start.get().absoluteY};
            moved.set(by);
            scheduleOnRN(move, by);
        },
        onDeactivate: ({absoluteX, absoluteY, canceled}) => {
            'worklet';
            scheduleOnRN(move, {x: absoluteX - start.get().absoluteX, y: absoluteY - start.get().absoluteY});
            scheduleOnRN(release, canceled);
        },
    });
    return (
        <GestureDetector gesture={drag}>
            <View aria-hidden collapsable={false} testID={`Drag ${meal.recipe.name}`} style={styles.handle}>
                <Icon name="drag-vertical" size={20} />
            </View>
        </GestureDetector>
    );
}

const styles = StyleSheet.create({
    handle: {
        alignSelf: 'stretch',
        alignItems: 'center',
        justifyContent: 'center',
        width: sizes.leastTarget,
        marginLeft: -REACH,
        paddingLeft: REACH,
        cursor: 'pointer',
    },
});
