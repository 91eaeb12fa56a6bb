import type {Day} from '@kitchen/core';
import type {ReactElement} from 'react';
import Animated, {type SharedValue, useAnimatedStyle} from 'react-native-reanimated';
import {Text} from '../../components';
import {makeStyles, sizes} from '../../styles';
import type {Held} from './Board';
import type {Point} from './dropping';
import {placeName} from './labels';

interface Props {
    held: Held;
    moved: SharedValue<Point>;
    today: Day;
}

const WIDTH = 180;
/** It floats above the finger, which leaves the landing place in sight. */
const LIFT = 52;

/** Follows the finger, and says where the meal would land. */
export function HeldCard({held: {meal, card, drop}, moved, today}: Props): ReactElement {
    const styles = useStyles();
    const following = useAnimatedStyle(() => {
        'worklet';
        return {transform: [{translateX: moved.get().x}, {translateY: moved.get().y}]};
    });
    return (
        <Animated.View
            aria-hidden
            testID="held meal"
            style={[styles.card, {left: card.x, top: card.y - LIFT}, following]}>
            <Text variant="control" color="onAccent" numberOfLines={1}>
                {meal.recipe.name}
            </Text>
            <Text variant="detail" color="onAccent">
                {placeName(drop ?? meal, today)}
            </Text>
        </Animated.View>
    );
}

const useStyles = makeStyles(colors => ({
    card: {
        position: 'absolute',
        maxWidth: WIDTH,
        paddingHorizontal: 12,
        paddingVertical: 6,
        borderRadius: sizes.radius,
        backgroundColor: colors.accent,
        pointerEvents: 'none',
    },
}));
