import {type Day, type Meal, type MealPlace, planDay, type PlanDay, SLOTS} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {shallowEqual} from 'react-redux';
import {SectionHeader, Text, Touchable} from '../../components';
import {useAppSelector} from '../../store';
import {makeStyles, sizes} from '../../styles';
import type {Held} from './Board';
import type {Dragging} from './DragHandle';
import {chipKey} from './dropping';
import {GRID_COLUMNS, useIsGrid} from './fit';
import {dayHeading, placeName, SLOT_NAMES} from './labels';
import {MealCard} from './MealCard';
import {selectPlanRows} from './selectors';

interface Props {
    date: Day;
    today: Day;
    dragging: Dragging;
    /** The dragged meal, if it comes from this day or would land on it. */
    held?: Held;
    onAdd: (place: MealPlace) => void;
    onOpen: (meal: Meal) => void;
    onMenu: (meal: Meal) => void;
}

const hasSameMeals = (a: PlanDay, b: PlanDay): boolean =>
    a.date === b.date && a.slots.every(({meals}, at) => shallowEqual(meals, b.slots[at]?.meals));

export function DayPlan({date, today, dragging, held, onAdd, onOpen, onMenu}: Props): ReactElement {
    const styles = useStyles();
    const isGrid = useIsGrid();
    const day = useAppSelector(state => planDay(selectPlanRows(state), date), hasSameMeals);
    const {board} = dragging;
    const drop = held?.drop?.date === date ? held.drop : undefined;

    return (
        <View ref={board.track(date)} collapsable={false} testID={`day ${date}`} style={isGrid && styles.cell}>
            <SectionHeader {...dayHeading(date, today)} />
            <View style={[styles.content, isGrid && styles.inCell]}>
                {day.slots.map(({slot, meals}) => {
                    const landsBefore = drop && meals.filter(({id}) => id !== held?.meal.id)[drop.index];
                    const marker = drop?.slot === slot && <View style={styles.marker} />;
                    return (
                        <View key={slot} testID={placeName({date, slot}, today)}>
                            {meals.map(meal => (
                                <View key={meal.id}>
                                    {landsBefore === meal && marker}
                                    <View
                                        ref={board.track(meal.id)}
                                        collapsable={false}
                                        style={[styles.meal, held?.meal.id === meal.id && styles.held]}>
                                        <MealCard {...{meal, today, dragging, onOpen, onMenu}} />
                                    </View>
                                </View>
                            ))}
                            {!landsBefore && marker}
                        </View>
                    );
                })}
                <View style={styles.chips}>
                    {SLOTS.map(slot => (
                        <View
                            key={slot}
                            ref={board.track(chipKey(date, slot))}
                            collapsable={false}
                            style={[styles.seat, isGrid && styles.half]}>
                            <Touchable
                                aria-label={`Add to ${placeName({date, slot}, today)}`}
                                onPress={() => onAdd({date, slot})}
                                style={styles.target}>
                                <View
                                    style={[
                                        styles.chip,
                                        isGrid && styles.tight,
                                        drop?.slot === slot && styles.aimedAt,
                                    ]}>
                                    <Text variant="detail" color={drop?.slot === slot ? 'accent' : 'muted'}>
                                        {`+ ${SLOT_NAMES[slot]}`}
                                    </Text>
                                </View>
                            </Touchable>
                        </View>
                    ))}
                </View>
            </View>
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    cell: {width: `${100 / GRID_COLUMNS}%`, borderRightWidth: 1, borderRightColor: colors.divider},
    content: {paddingHorizontal: sizes.gutter, paddingVertical: 2},
    inCell: {paddingHorizontal: sizes.gap},
    meal: {marginTop: 6},
    held: {opacity: 0.4},
    // It lies in the gap above a card, and takes no room.
    marker: {top: 2, height: 2, marginBottom: -2, borderRadius: 1, backgroundColor: colors.accent},
    chips: {flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -2},
    seat: {flexGrow: 1},
    half: {minWidth: '40%'},
    target: {minHeight: sizes.leastTarget, justifyContent: 'center', paddingHorizontal: 2, borderRadius: sizes.radius},
    chip: {
        alignItems: 'center',
        paddingHorizontal: 5,
        paddingVertical: 6,
        borderWidth: 1,
        borderColor: colors.divider,
        borderRadius: sizes.target,
    },
    tight: {paddingHorizontal: 3},
    aimedAt: {borderColor: colors.accent, backgroundColor: colors.accentTint},
}));
