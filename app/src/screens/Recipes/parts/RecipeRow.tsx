import {type Recipe, recipeNeeds} from '@kitchen/core';
import type {ReactElement} from 'react';
import {Icon, Row, Text} from '../../../components';
import {
    type AppState,
    selectHasHome,
    selectItemIndex,
    selectPendingIds,
    selectRows,
    selectToday,
    useAppSelector,
} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {lacksInWords} from '../../../utils/words';
import {isMine, isStillVisible, sharedBy} from './audience';
import {Thumbnail} from './Photo';

interface Props {
    recipe: Recipe;
    /** Says whose it is even when it is the user's own. */
    namesOwner?: boolean;
}

function audienceOf(state: AppState, {recipe, namesOwner}: Props): string {
    if (recipe.visibility === 'private') {
        return isStillVisible(state, recipe.id) ? 'Shared until you reconnect' : 'Private';
    }
    return namesOwner || !isMine(state, recipe) ? sharedBy(state, recipe) : 'Shared';
}

function coverageOf(state: AppState, recipe: Recipe): string {
    return recipe.ingredients.length > 0 && selectHasHome(state)
        ? lacksInWords(recipeNeeds(selectRows(state), selectItemIndex(state), {recipe}, selectToday(state)).lacks)
        : '';
}

export function RecipeRow(props: Props): ReactElement {
    const {recipe} = props;
    const {push} = useNavigation();
    const audience = useAppSelector(state => audienceOf(state, props));
    const coverage = useAppSelector(state => coverageOf(state, recipe));
    const isPending = useAppSelector(state => selectPendingIds(state).has(recipe.id));
    const isPrivate = audience === 'Private';
    const color = isPrivate ? 'muted' : 'accent';
    return (
        <Row
            chevron
            title={recipe.name}
            subtitle={
                <>
                    <Icon name={isPrivate ? 'lock-outline' : 'home-outline'} size={13} isInText color={color} />{' '}
                    <Text variant="detail" color={color}>
                        {audience}
                    </Text>
                    {isPending && ' · Pending'}
                    {coverage && ' · '}
                    <Text variant="detail" color={coverage === 'Ready' ? 'success' : undefined}>
                        {coverage}
                    </Text>
                </>
            }
            left={<Thumbnail recipeId={recipe.id} />}
            onPress={() => push('Recipes/Detail', {recipeId: recipe.id})}
        />
    );
}
