import {mealsIn, MEALS_PER_SLOT, placeOfMeal, plannerDates, type Meal, type MealPlace} from '@kitchen/core';
import {useState, type ReactElement} from 'react';
import {ScrollView, StyleSheet} from 'react-native';
import {useStore} from 'react-redux';
import {PullToRefresh, Screen} from '../../components';
import {type AppState, selectHasHome, selectToday, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {useNavigation, useToast, useTopBar} from '../../utils/navigation';
import {NeedsHome} from '../Account/NeedsHome';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {DayPlan} from './DayPlan';
import {MoveSheet, RepeatSheet} from './DaySheets';
import {placeName} from './labels';
import {chooseMealAction} from './menu';
import {selectPlanRows} from './selectors';
import {usePlannerActions} from './usePlannerActions';

function Plan(): ReactElement {
    const {move, repeat, remove} = usePlannerActions();
    const toast = useToast();
    const {push, openModal} = useNavigation();
    const store = useStore<AppState>();
    const today = useAppSelector(selectToday);
    const [sheet, setSheet] = useState<{kind: 'move' | 'repeat'; meal: Meal}>();
    const closeSheet = (): void => setSheet(undefined);
    const swap = ({id, date, slot}: Meal): void => openModal('Planner/Pick', {date, slot, mealId: id});

    function add({date, slot}: MealPlace): void {
        if (mealsIn(selectPlanRows(store.getState()), date, slot).length < MEALS_PER_SLOT) {
            openModal('Planner/Pick', {date, slot});
        } else {
            toast(`${placeName({date, slot}, today)} is full. A slot holds at most ${MEALS_PER_SLOT} meals.`);
        }
    }

    function open(meal: Meal): void {
        if (meal.recipe.isPlaceholder) {
            swap(meal);
        } else {
            push('Recipes/Detail', {recipeId: meal.recipeId});
        }
    }

    async function showMenu(meal: Meal): Promise<void> {
        const rows = selectPlanRows(store.getState());
        const {date, slot, index} = placeOfMeal(rows, meal);
        const actions = {
            swap: () => swap(meal),
            turn: () => openModal('Recipes/Edit', {initialName: meal.recipe.name, mealId: meal.id}),
            repeat: () => setSheet({kind: 'repeat', meal}),
            move: () => setSheet({kind: 'move', meal}),
            up: () => move(meal, {date, slot, index: index - 1}),
            down: () => move(meal, {date, slot, index: index + 1}),
            remove: () => remove(meal),
        };
        const action = await chooseMealAction(meal, index, mealsIn(rows, date, slot).length);
        if (action) {
            actions[action]();
        }
    }

    return (
        <>
            <ScrollView refreshControl={<PullToRefresh />} contentContainerStyle={styles.days}>
                {plannerDates(today).map(date => (
                    <DayPlan
                        key={date}
                        date={date}
                        today={today}
                        onAdd={add}
                        onOpen={open}
                        onMenu={showMenu}
                        onMove={move}
                    />
                ))}
            </ScrollView>
            {sheet?.kind === 'move' && (
                <MoveSheet
                    meal={sheet.meal}
                    onClose={closeSheet}
                    onChoose={place => {
                        closeSheet();
                        move(sheet.meal, place);
                    }}
                />
            )}
            {sheet?.kind === 'repeat' && (
                <RepeatSheet
                    meal={sheet.meal}
                    onClose={closeSheet}
                    onChoose={dates => {
                        closeSheet();
                        repeat(sheet.meal, dates);
                    }}
                />
            )}
        </>
    );
}

export function PlannerList(): ReactElement {
    const {addWeeksNeeds} = usePlannerActions();
    const hasHome = useAppSelector(selectHasHome);
    useTopBar({
        title: 'Planner',
        buttons: hasHome ? [{title: "Add week's needs", onPress: addWeeksNeeds}] : [],
    });
    return (
        <Screen>
            <UnsavedStrip />
            {hasHome ? <Plan /> : <NeedsHome />}
        </Screen>
    );
}

const styles = StyleSheet.create({days: {paddingBottom: sizes.toastRoom}});
