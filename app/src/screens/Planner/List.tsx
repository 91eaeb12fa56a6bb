import {type Day, type Meal, type MealPlace, mealsIn, MEALS_PER_SLOT, placeOfMeal, servingsOf} from '@kitchen/core';
import pluralize from 'pluralize';
import {useState, type ReactElement} from 'react';
import {useStore} from 'react-redux';
import {Row, Screen} from '../../components';
import {type AppState, selectHasHome, selectHome, selectToday, useAppSelector} from '../../store';
import {useNavigation, useToast, useTopBar} from '../../utils/navigation';
import {NeedsHome} from '../Account/NeedsHome';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {Days} from './Days';
import {MoveSheet, RepeatSheet} from './DaySheets';
import {placeName} from './labels';
import {chooseMealAction} from './menu';
import {selectPlanRows, selectRepeatCount} from './selectors';
import {MealServingsSheet, UsualServingsSheet} from './ServingsSheets';
import {usePlannerActions} from './usePlannerActions';
import {useReadAhead} from './useReadAhead';

type OpenSheet = {kind: 'move' | 'repeat' | 'servings'; meal: Meal} | {kind: 'usual'};

function RepeatLastWeek({onPress}: {onPress: () => void}): ReactElement | null {
    const count = useAppSelector(selectRepeatCount);
    const meals = pluralize('meal', count, true);
    return count > 0 ? (
        <Row icon="repeat" color="accent" title="Repeat last week" value={meals} onPress={onPress} />
    ) : null;
}

function UsualServings({onPress}: {onPress: () => void}): ReactElement {
    const usual = useAppSelector(state => selectHome(state)?.usualServings);
    return (
        <Row
            icon="account-multiple-outline"
            title="Usual servings"
            value={String(usual ?? 'As written')}
            onPress={onPress}
        />
    );
}

function Plan(): ReactElement {
    const {move, repeat, repeatLastWeek, setServings, setUsualServings, remove} = usePlannerActions();
    useReadAhead();
    const toast = useToast();
    const {push, openModal} = useNavigation();
    const store = useStore<AppState>();
    const today = useAppSelector(selectToday);
    const [sheet, setSheet] = useState<OpenSheet>();
    const swap = ({id, date, slot}: Meal): void => openModal('Planner/Pick', {date, slot, mealId: id});

    /** A sheet closes, whether or not something was chosen in it. */
    function closing<Choice>(act: (choice: Choice) => void): {onChoose: typeof act; onClose: () => void} {
        const onClose = (): void => setSheet(undefined);
        return {
            onClose,
            onChoose(choice) {
                onClose();
                act(choice);
            },
        };
    }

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
            const {servings} = servingsOf(meal, selectHome(store.getState()));
            push('Recipes/Detail', {recipeId: meal.recipeId, servings: servings ?? undefined});
        }
    }

    async function showMenu(meal: Meal): Promise<void> {
        const rows = selectPlanRows(store.getState());
        const {date, slot, index} = placeOfMeal(rows, meal);
        const actions = {
            servings: () => (meal.recipe.servings ? setSheet({kind: 'servings', meal}) : open(meal)),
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
            <Days
                header={<RepeatLastWeek onPress={repeatLastWeek} />}
                footer={<UsualServings onPress={() => setSheet({kind: 'usual'})} />}
                onAdd={add}
                onOpen={open}
                onMenu={showMenu}
                onDrop={move}
            />
            {sheet?.kind === 'move' && (
                <MoveSheet meal={sheet.meal} {...closing((place: MealPlace) => move(sheet.meal, place))} />
            )}
            {sheet?.kind === 'repeat' && (
                <RepeatSheet meal={sheet.meal} {...closing((dates: Day[]) => repeat(sheet.meal, dates))} />
            )}
            {sheet?.kind === 'servings' && (
                <MealServingsSheet
                    meal={sheet.meal}
                    {...closing((count: number | null) => setServings(sheet.meal, count))}
                />
            )}
            {sheet?.kind === 'usual' && <UsualServingsSheet {...closing(setUsualServings)} />}
        </>
    );
}

export function PlannerList(): ReactElement {
    const {openModal} = useNavigation();
    const hasHome = useAppSelector(selectHasHome);
    useTopBar({
        title: 'Planner',
        buttons: hasHome ? [{title: "Add week's needs", onPress: () => openModal('Planner/Needs')}] : [],
    });
    return (
        <Screen>
            <UnsavedStrip />
            {hasHome ? <Plan /> : <NeedsHome />}
        </Screen>
    );
}
