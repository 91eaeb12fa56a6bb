import {type Meal, type MealPlace, plannerDates} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {ScrollView, StyleSheet, View} from 'react-native';
import {useSharedValue} from 'react-native-reanimated';
import {useStore} from 'react-redux';
import {PullToRefresh} from '../../components';
import {type AppState, selectToday, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {Board, type Held} from './Board';
import {DayPlan} from './DayPlan';
import {GRID_COLUMNS, useIsGrid} from './fit';
import {HeldCard} from './HeldCard';
import {selectPlanDays} from './selectors';

interface Props {
    header: ReactElement;
    footer: ReactElement;
    onAdd: (place: MealPlace) => void;
    onOpen: (meal: Meal) => void;
    onMenu: (meal: Meal) => void;
    onDrop: (meal: Meal, place: MealPlace) => void;
}

/** The ten days, as a list or a grid, with meals that can be dragged among them. */
export function Days({header, footer, onDrop, onAdd, onOpen, onMenu}: Props): ReactElement {
    const store = useStore<AppState>();
    const today = useAppSelector(selectToday);
    const isGrid = useIsGrid();
    const [held, setHeld] = useState<Held>();
    const [board] = useState(() => new Board({days: () => selectPlanDays(store.getState()), onHold: setHeld}));
    const {setScroller, setContent, setHeight, setScrolled, remeasure} = board;
    const moved = useSharedValue({x: 0, y: 0});
    const dragging = {board, moved, onDrop};
    const dates = plannerDates(today);

    return (
        <View style={styles.frame} onLayout={({nativeEvent}) => setHeight(nativeEvent.layout.height)}>
            <ScrollView
                ref={setScroller}
                testID="days"
                refreshControl={<PullToRefresh />}
                scrollEventThrottle={16}
                onScroll={({nativeEvent}) => setScrolled(nativeEvent.contentOffset.y)}
                onContentSizeChange={remeasure}
                contentContainerStyle={styles.grow}>
                <View ref={setContent} collapsable={false} style={isGrid ? styles.grow : styles.list}>
                    {header}
                    {[dates.slice(0, GRID_COLUMNS), dates.slice(GRID_COLUMNS)].map((line, place) => (
                        <View key={place} style={isGrid && styles.line}>
                            {line.map(date => (
                                <DayPlan
                                    key={date}
                                    held={held?.meal.date === date || held?.drop?.date === date ? held : undefined}
                                    {...{date, today, dragging, onAdd, onOpen, onMenu}}
                                />
                            ))}
                        </View>
                    ))}
                    {footer}
                </View>
            </ScrollView>
            {held && <HeldCard held={held} moved={moved} today={today} />}
        </View>
    );
}

const styles = StyleSheet.create({
    frame: {flex: 1},
    grow: {flexGrow: 1},
    list: {paddingBottom: sizes.toastRoom},
    line: {flexDirection: 'row', flexGrow: 1},
});
