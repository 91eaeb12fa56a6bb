import {type Aisle, pictureOfAisle} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {GestureDetector, usePanGesture} from 'react-native-gesture-handler';
import Animated, {useAnimatedStyle, useSharedValue} from 'react-native-reanimated';
import {scheduleOnRN} from 'react-native-worklets';
import {Icon, Row} from '../../../components';
import {makeStyles, sizes} from '../../../styles';
import {aisleName} from '../../../utils/words';

interface Props {
    aisle: Aisle;
    /** Its place in the walk, for screen readers. */
    place: string;
    isHeld: boolean;
    onPress: () => void;
    /** These two get how far down the finger has moved. A drag that was cancelled has no distance. */
    onDrag: (distance: number, fingerY: number) => void;
    onDrop: (distance?: number) => void;
}

// Less than a scroll needs, so that a finger on the handle drags the aisle and not the form.
const DRAG_START = 2;

export function AisleRow({aisle, place, isHeld, onPress, onDrag, onDrop}: Props): ReactElement {
    const styles = useStyles();
    const name = aisleName(aisle);
    const offset = useSharedValue(0);
    const following = useAnimatedStyle(() => {
        'worklet';
        return {transform: [{translateY: offset.get()}]};
    });
    const drag = usePanGesture({
        minDistance: DRAG_START,
        onUpdate: ({translationY, absoluteY}) => {
            'worklet';
            offset.set(translationY);
            scheduleOnRN(onDrag, translationY, absoluteY);
        },
        onDeactivate: ({translationY, canceled}) => {
            'worklet';
            offset.set(0);
            scheduleOnRN(onDrop, canceled ? undefined : translationY);
        },
    });

    return (
        <Animated.View style={following}>
            <Row
                picture={pictureOfAisle(aisle)}
                title={name}
                aria-label={`Move ${name}, ${place}`}
                onPress={onPress}
                style={isHeld && styles.held}
                control={
                    <GestureDetector gesture={drag}>
                        <View aria-hidden collapsable={false} testID={`Drag ${name}`} style={styles.handle}>
                            <Icon name="drag-horizontal-variant" />
                        </View>
                    </GestureDetector>
                }
            />
        </Animated.View>
    );
}

const useStyles = makeStyles(colors => ({
    held: {backgroundColor: colors.accentTint},
    handle: {alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center', width: sizes.target},
}));
