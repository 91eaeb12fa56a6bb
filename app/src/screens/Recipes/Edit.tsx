import {readDraft} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {StyleSheet} from 'react-native';
import {Button, Fields, Form, Screen, SectionHeader, StatusStrip, TextField} from '../../components';
import {sizes} from '../../styles';
import {useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {type EditorProps, openingOf} from './editor/opening';
import {useKeptDraft} from './editor/useKeptDraft';
import {useSaving} from './editor/useSaving';
import {useTyping} from './editor/useTyping';
import {deleteRecipe} from './parts/actions';
import {IngredientField} from './parts/IngredientField';
import {PhotoField} from './parts/PhotoField';
import {ShareSwitch} from './parts/ShareSwitch';
import {usePhoto} from './parts/usePhoto';

export function RecipeEdit(props: EditorProps): ReactElement {
    const scope = useScreenScope();
    const {close} = useNavigation();
    const [opening] = useState(() => openingOf(scope.store.getState(), props));
    const {typed, isDirty, change, typeIngredients, finishTyping} = useTyping(opening, props.draft?.typed);
    useKeptDraft(opening, typed, isDirty);
    const {wasTried, save} = useSaving(opening, finishTyping);
    const problems = wasTried ? readDraft(typed).problems : {};
    const {recipeId: id, recipe, meal} = opening;
    const {ingredients} = typed;
    const savedPhoto = usePhoto(id);
    const photo = typed.photo === undefined ? savedPhoto : (typed.photo ?? undefined);

    useTopBar({title: recipe ? 'Edit recipe' : 'New recipe', buttons: [{title: 'Save', onPress: () => void save()}]});
    useLeaveGuard(isDirty);

    const bound = (field: 'name' | 'servings' | 'steps' | 'notes'): object => ({
        value: typed[field],
        error: problems[field],
        onChangeText: (text: string) => change({[field]: text}),
    });

    function swapWithNext(place: number): void {
        const pair = ingredients.slice(place, place + 2).reverse();
        change({ingredients: [...ingredients.slice(0, place), ...pair, ...ingredients.slice(place + 2)]});
    }

    async function remove(): Promise<void> {
        if (await deleteRecipe(scope, id)) {
            close();
        }
    }

    return (
        <Screen>
            {meal && !typed.isShared && (
                <StatusStrip icon="calendar-outline" text="Share it with your home to put it in the planner." />
            )}
            <Form>
                <Fields>
                    <TextField label="Name" autoFocus={(props.draft ?? opening).typed.name === ''} {...bound('name')} />
                </Fields>
                <ShareSwitch recipeId={id} isShared={typed.isShared} onChange={isShared => change({isShared})} />
                {ingredients.length > 0 && <SectionHeader title="Ingredients" detail={ingredients.length} />}
                {ingredients.map((line, place) => (
                    <IngredientField
                        key={line.id}
                        line={line}
                        problems={problems}
                        onChange={edited =>
                            change({ingredients: ingredients.map(each => (each === line ? edited : each))})
                        }
                        onMoveUp={place > 0 ? () => swapWithNext(place - 1) : undefined}
                        onMoveDown={place < ingredients.length - 1 ? () => swapWithNext(place) : undefined}
                        onRemove={() => change({ingredients: ingredients.filter(each => each !== line)})}
                    />
                ))}
                <Fields>
                    <TextField
                        multiline
                        label="Add ingredients"
                        placeholder="200 g flour"
                        hint="Press Return after each, or paste a whole recipe."
                        autoCapitalize="none"
                        value={typed.unread}
                        onChangeText={typeIngredients}
                        style={styles.lines}
                    />
                    <TextField label="Servings" inputMode="numeric" {...bound('servings')} />
                    <TextField multiline label="Steps" placeholder="One step to a line" {...bound('steps')} />
                    <TextField multiline label="Notes" {...bound('notes')} />
                </Fields>
                <PhotoField
                    photo={photo}
                    hasPhoto={Boolean(photo ?? (typed.photo !== null && recipe?.photoPath))}
                    onChange={picked => change({photo: picked})}
                />
                {recipe && (
                    <Button
                        kind="plainDanger"
                        icon="delete-outline"
                        title="Delete recipe"
                        onPress={() => void remove()}
                    />
                )}
            </Form>
        </Screen>
    );
}

const styles = StyleSheet.create({lines: {minHeight: sizes.target}});
