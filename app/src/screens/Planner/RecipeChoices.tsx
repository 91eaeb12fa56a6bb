import {type Day, pictureOfRecipe, type RankedRecipe, type Recipe, recipeChoices} from '@kitchen/core';
import {type ReactElement, useDeferredValue} from 'react';
import {Fields, Row, SectionHeader, Text} from '../../components';
import {selectItemIndex, selectToday, useAppSelector} from '../../store';
import {lacksInWords, mealDay} from '../../utils/words';
import {sharedBy} from '../Recipes/parts/audience';
import {describedBy} from './described';
import {selectOccasion} from './selectors';

type OnPick = (recipe: Recipe) => void;

function RecipeChoice(props: RankedRecipe & {hasNamesake: boolean; onPick: OnPick}): ReactElement {
    const {recipe, lacks, usesSoon, hasNamesake, onPick} = props;
    const today = useAppSelector(selectToday);
    const picture = useAppSelector(state => pictureOfRecipe(recipe, selectItemIndex(state)));
    const owner = useAppSelector(state => (hasNamesake ? sharedBy(state, recipe) : ''));
    const needs = recipe.ingredients.length > 0 ? lacksInWords(lacks) : '';
    const saves = usesSoon ? ` · uses ${usesSoon.name.toLowerCase()}, due ${mealDay(usesSoon.expiresAt, today)}` : '';
    const id = `choice-${recipe.id}`;
    const subtitle = (owner || needs) && (
        <Text variant="detail" id={id}>
            {owner && needs ? `${owner} · ` : owner}
            <Text variant="detail" color={lacks.length === 0 ? 'success' : undefined}>
                {needs}
            </Text>
            {saves}
        </Text>
    );
    return (
        <Row
            aria-label={owner ? `${recipe.name}, ${owner}` : recipe.name}
            {...(needs && describedBy(id, needs + saves))}
            picture={picture}
            title={recipe.name}
            subtitle={subtitle}
            onPress={() => onPick(recipe)}
        />
    );
}

/** The home's recipes for a day, those that suit the kitchen first. */
export function RecipeChoices({date, text, onPick}: {date: Day; text: string; onPick: OnPick}): ReactElement | null {
    const occasion = useAppSelector(state => selectOccasion(state, date));
    // The box is drawn, and takes each letter, before the recipes are ranked.
    const search = useDeferredValue<string | null>(text, null);
    if (search === null) {
        return null;
    }
    const {shown, count} = recipeChoices(occasion, search);
    const remark =
        count === 0
            ? 'Share a recipe with your home, and you can plan it here.'
            : count > shown.length && `Type to find the other ${count - shown.length}.`;
    return count === 0 && search !== '' ? null : (
        <>
            <SectionHeader title="Home recipes" detail={count} />
            {shown.map(choice => (
                <RecipeChoice key={choice.recipe.id} {...choice} onPick={onPick} />
            ))}
            {remark && (
                <Fields>
                    <Text color="muted">{remark}</Text>
                </Fields>
            )}
        </>
    );
}
