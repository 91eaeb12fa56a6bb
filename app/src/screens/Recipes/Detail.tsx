import {MAX_SERVINGS, newId, privateCopyEdits, type Recipe, stepsOf} from '@kitchen/core';
import {type ReactElement, useEffect, useState} from 'react';
import {useWindowDimensions} from 'react-native';
import {Button, EmptyCard, Fields, Form, Row, Screen, SectionHeader, Stepper, Text} from '../../components';
import {selectRows, submit, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {useIsVisible, useNavigation, useTopBar} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {changeRecipe} from './parts/actions';
import {isMine, sharedBy} from './parts/audience';
import {IngredientsPanel} from './parts/IngredientsPanel';
import {DraftStrips} from './parts/DraftStrips';
import {Photo} from './parts/Photo';
import {ShareSwitch} from './parts/ShareSwitch';
import {usePhoto, usePhotoKeeper} from './parts/usePhoto';

const BAR_BUTTONS_WIDTH = 128;
const TITLE_LETTER_WIDTH = 12;

/** A native top bar cannot be measured, so this errs towards "no". */
function useFitsTopBar(name: string): boolean {
    const {width, fontScale} = useWindowDimensions();
    return name.length * TITLE_LETTER_WIDTH * fontScale <= Math.min(width, sizes.column) - BAR_BUTTONS_WIDTH;
}

function Scaled({recipe, first}: {recipe: Recipe; first?: number}): ReactElement {
    const {servings: written, ingredients} = recipe;
    const [chosen, setChosen] = useState(first);
    const servings = chosen ?? written ?? 1;
    const stepper = (
        <Stepper
            label="Servings"
            value={String(servings)}
            onStep={direction => setChosen(servings + direction)}
            canDecrease={servings > 1}
            canIncrease={servings < MAX_SERVINGS}
        />
    );
    return (
        <>
            {written !== null && (
                <Row title="Servings" subtitle={servings !== written && `Written for ${written}`} control={stepper} />
            )}
            {ingredients.length > 0 && (
                <IngredientsPanel cooking={{recipe, factor: written ? servings / written : 1}} />
            )}
        </>
    );
}

function Passage({title, paragraphs}: {title: string; paragraphs: string[]}): ReactElement {
    return (
        <>
            <SectionHeader title={title} />
            <Fields>
                {paragraphs.map((paragraph, place) => (
                    <Text key={place} selectable>
                        {paragraph}
                    </Text>
                ))}
            </Fields>
        </>
    );
}

interface PageProps {
    recipe: Recipe;
    servings?: number;
    isOwn: boolean;
    showsName: boolean;
}

function Page({recipe, servings, isOwn, showsName}: PageProps): ReactElement {
    const scope = useScreenScope();
    const keeper = usePhotoKeeper();
    const photo = usePhoto(recipe.id);
    const owner = useAppSelector(state => sharedBy(state, recipe));
    const [isCopied, setIsCopied] = useState(false);

    async function saveCopy(): Promise<void> {
        const id = newId();
        const {problem} = scope.store.dispatch(submit(privateCopyEdits(id, recipe)));
        setIsCopied(!problem);
        scope.toast(problem ?? 'Private copy saved under Mine');
        const original = problem ? undefined : await keeper.read(recipe.id);
        if (original) {
            await keeper.write(id, original);
        }
    }

    return (
        <Form>
            <Photo photo={photo} />
            {showsName && (
                <Fields>
                    <Text variant="title">{recipe.name}</Text>
                </Fields>
            )}
            {isOwn ? (
                <ShareSwitch
                    recipeId={recipe.id}
                    isShared={recipe.visibility === 'home'}
                    onChange={isOn => void changeRecipe(scope, recipe.id, {visibility: isOn ? 'home' : 'private'})}
                />
            ) : (
                <Row icon="home-outline" title={owner} subtitle="Everyone at home can read and plan it" />
            )}
            <Scaled key={recipe.servings} recipe={recipe} first={servings} />
            {recipe.steps && <Passage title="Steps" paragraphs={stepsOf(recipe.steps)} />}
            {recipe.notes && <Passage title="Notes" paragraphs={[recipe.notes]} />}
            {recipe.ingredients.length === 0 && !recipe.steps && !recipe.isPlaceholder && (
                <Fields>
                    <Text color="muted">No ingredients or steps yet.</Text>
                </Fields>
            )}
            {!isOwn && !recipe.isPlaceholder && (
                <Fields>
                    <Button
                        kind="secondary"
                        icon="content-copy"
                        title={isCopied ? 'Copy saved' : 'Save a private copy'}
                        disabled={isCopied}
                        onPress={() => saveCopy().catch(() => scope.toast('The copy is saved without its photo'))}
                    />
                </Fields>
            )}
        </Form>
    );
}

/** `servings` is how many the planned meal that opened it is for. */
export function RecipeDetail({recipeId, servings}: {recipeId: string; servings?: number}): ReactElement {
    const {push, close} = useNavigation();
    const recipe = useAppSelector(state => selectRows(state).recipes[recipeId]);
    const isOwn = useAppSelector(state => recipe !== undefined && !recipe.isPlaceholder && isMine(state, recipe));
    const [wasOwn] = useState(isOwn);
    const isVisible = useIsVisible();

    const edit = {title: 'Edit', onPress: () => push('Recipes/Edit', {recipeId})};
    const isNameInBar = useFitsTopBar(recipe?.name ?? '');
    useTopBar({title: recipe && isNameInBar ? recipe.name : 'Recipe', buttons: isOwn ? [edit] : []});

    // Only its owner can have deleted it, and they need not be told.
    const isDeleted = wasOwn && !recipe;
    useEffect(() => {
        if (isDeleted && isVisible) {
            close();
        }
    }, [isDeleted, isVisible, close]);

    return (
        <Screen>
            <UnsavedStrip />
            <DraftStrips recipeId={recipeId} />
            {recipe ? (
                <Page recipe={recipe} servings={servings} isOwn={isOwn} showsName={!isNameInBar} />
            ) : (
                <Form>
                    <EmptyCard
                        icon="book-off-outline"
                        title="This recipe is gone."
                        text="Its owner deleted it or stopped sharing it.">
                        <Button title="Go back" onPress={close} />
                    </EmptyCard>
                </Form>
            )}
        </Screen>
    );
}
