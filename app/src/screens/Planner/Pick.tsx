import {
    isDish,
    isPlannedAt,
    mealById,
    mealChoices,
    planMealEdit,
    swapMealEdit,
    unsharedChoices,
    updateRecipeEdit,
    type Day,
    type Dish,
    type Recipe,
    type Slot,
} from '@kitchen/core';
import {useRef, useState, type ReactElement} from 'react';
import {StyleSheet, View} from 'react-native';
import {Chip, Chips, ErrorText, Fields, Form, Row, Screen, SearchBox, SectionHeader, Text} from '../../components';
import {CONFLICT_NOTICE} from '../../services/sync/notices';
import {selectToday, submit, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {confirm, useNavigation, useTopBar} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {undoAction} from '../../utils/perform';
import {placeName} from './labels';
import {RecipeChoices} from './RecipeChoices';
import {takeOffOffer} from './review/takeOff';
import {selectPlanRows} from './selectors';
import {offerTakeOver} from './takeOver';

interface Props {
    date: Day;
    slot: Slot;
    /** The meal to rename or swap. Without it, a new one is planned. */
    mealId?: string;
}

const SHOWN_UNSHARED = 3;

export function MealPicker({date, slot, mealId}: Props): ReactElement {
    const scope = useScreenScope();
    const {store, toast} = scope;
    const {close} = useNavigation();
    const rows = useAppSelector(selectPlanRows);
    const today = useAppSelector(selectToday);
    const meal = mealById(rows, mealId ?? '');
    const [firstRecipeId] = useState(meal?.recipeId);
    const hasReturned = useRef(false);
    const [firstText] = useState(meal?.recipe.isPlaceholder ? meal.recipe.name : '');
    const [text, setText] = useState(firstText);
    const [problem, setProblem] = useState<string>();
    const search = text === firstText ? '' : text.trim();
    const {names, typed} = mealChoices(rows, slot, search);
    // Also by a placeholder's own name, which finds the recipe that it was turned into.
    const unshared = unsharedChoices(rows, text);
    const offersUnshared = text.trim() !== '' && unshared.length > 0;
    const place = placeName({date, slot}, today);
    useTopBar({title: place});

    /** Works on the rows as they are now, since they may have changed while a question was open. True once it closes. */
    function pick(dish: Dish, isPrivate = false): boolean {
        const now = selectPlanRows(store.getState());
        // A meal that was removed meanwhile is planned again.
        const swapped = mealById(now, mealId ?? '');
        const recipe = 'recipeId' in dish ? now.recipes[dish.recipeId] : undefined;
        const name = 'name' in dish ? dish.name : recipe?.name;
        const isRespelling = 'name' in dish && isDish(swapped?.recipe, dish);
        if (swapped && swapped.recipeId !== firstRecipeId) {
            toast(CONFLICT_NOTICE);
        } else if (!isRespelling && isPlannedAt(now, dish, swapped ?? {date, slot})) {
            toast(`${name} is already planned for ${place}`);
        } else {
            const sharing = recipe && isPrivate ? [updateRecipeEdit(recipe, {visibility: 'home'})] : [];
            const planning = swapped ? swapMealEdit(swapped, dish) : planMealEdit(dish, {date, slot}, today);
            const submitted = store.dispatch(submit([...sharing, planning]));
            setProblem(submitted.problem);
            if (submitted.problem) {
                return false;
            }
            const undo = undoAction(scope, submitted);
            const takeOff = swapped ? takeOffOffer(scope, submitted) : [];
            toast(
                swapped ? `${swapped.recipe.name} is now ${name}` : `${name} planned for ${place}`,
                ...takeOff,
                ...undo,
            );
            if (recipe && (swapped || isPrivate)) {
                offerTakeOver(scope, recipe.id, undefined, undo);
            }
        }
        close();
        return true;
    }

    /** The box still has the keys while the screen slides away. */
    function onReturn(): void {
        if (firstText && text === firstText) {
            close();
        } else if (!hasReturned.current) {
            hasReturned.current = pick(typed);
        }
    }

    async function shareAndPick(recipe: Recipe): Promise<void> {
        const isAgreed = await confirm({
            title: `Share “${recipe.name}” with your home?`,
            message: 'Only shared recipes can be planned. Everyone at home will be able to read it.',
            confirm: 'Share and plan',
            cancel: 'Keep private',
        });
        if (isAgreed) {
            pick({recipeId: recipe.id}, true);
        }
    }

    return (
        <Screen>
            <SearchBox
                label="Meal"
                placeholder="Type a meal or find a recipe"
                icon={firstText ? 'pencil-outline' : 'plus'}
                autoFocus
                selectTextOnFocus
                enterKeyHint="done"
                submitBehavior="submit"
                blurOnSubmit={false}
                value={text}
                onChangeText={next => {
                    setText(next);
                    setProblem(undefined);
                }}
                onSubmitEditing={onReturn}
            />
            {problem && (
                <View style={styles.problem}>
                    <ErrorText>{problem}</ErrorText>
                </View>
            )}
            <Form>
                {search !== '' && 'name' in typed && (
                    <Row
                        icon="note-outline"
                        color="accent"
                        title={`${firstText ? 'Rename to' : 'Plan'} '${typed.name}'`}
                        subtitle="Just a name, with no ingredients"
                        onPress={() => pick(typed)}
                    />
                )}
                {names.length > 0 && (
                    <View style={styles.names}>
                        <Chips>
                            {names.map(name => (
                                <Chip key={name} title={name} onPress={() => pick({name})} />
                            ))}
                        </Chips>
                    </View>
                )}
                {offersUnshared && <SectionHeader title="Your private recipes" detail={unshared.length} />}
                {offersUnshared &&
                    unshared
                        .slice(0, SHOWN_UNSHARED)
                        .map(recipe => (
                            <Row
                                key={recipe.id}
                                icon="lock-outline"
                                title={recipe.name}
                                subtitle="Share and plan…"
                                onPress={() => void shareAndPick(recipe)}
                            />
                        ))}
                <RecipeChoices date={date} text={search} onPick={({id}) => pick({recipeId: id})} />
                {!offersUnshared && unshared.length > 0 && (
                    <Fields>
                        <Text color="muted">
                            Your private recipes are not listed. Type the name of one to share and plan it.
                        </Text>
                    </Fields>
                )}
            </Form>
        </Screen>
    );
}

const styles = StyleSheet.create({
    problem: {paddingHorizontal: sizes.gutter, paddingBottom: sizes.gap},
    names: {paddingVertical: 4},
});
