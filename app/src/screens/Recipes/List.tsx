import {firstShelf, searchRecipes, type Shelf, shelvesOf} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {StyleSheet, View} from 'react-native';
import {Button, EmptyCard, List, Screen, SearchBox, Segments} from '../../components';
import {selectHasHome, selectHasSynced, selectItemIndex, selectRows, selectUserId, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {useNavigation, useTopBar} from '../../utils/navigation';
import {NotLoaded} from '../Account/NotLoaded';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {DraftStrips} from './parts/DraftStrips';
import {RecipeRow} from './parts/RecipeRow';

const SEGMENTS = [
    {value: 'mine', title: 'Mine'},
    {value: 'home', title: 'Home'},
] as const;

export function RecipesList(): ReactElement {
    const {openModal} = useNavigation();
    const all = useAppSelector(state => selectRows(state).recipes);
    const index = useAppSelector(selectItemIndex);
    const userId = useAppSelector(selectUserId);
    const hasSynced = useAppSelector(selectHasSynced);
    const hasHome = useAppSelector(selectHasHome);
    const [chosen, setChosen] = useState<Shelf>();
    const [query, setQuery] = useState('');
    const shelves = shelvesOf(all, userId);
    const segment = hasHome ? (chosen ?? firstShelf(shelves)) : 'mine';
    const showsHome = segment === 'home';
    const recipes = searchRecipes(shelves[segment], index, query);

    const create = (): void => openModal('Recipes/Edit');
    useTopBar({title: 'Recipes', buttons: [{title: 'New recipe', icon: 'plus', onPress: create}]});

    const empty = query.trim() ? (
        <EmptyCard icon="magnify" title="No recipe matches." text="Try another name, or an ingredient." />
    ) : (
        <EmptyCard
            icon="book-open-page-variant-outline"
            title="Add your first recipe."
            text={
                showsHome
                    ? 'Recipes appear here when someone at home shares one.'
                    : 'A name is enough. Only you can see it until you share it.'
            }>
            <Button title="Write a recipe" onPress={create} />
        </EmptyCard>
    );

    return (
        <Screen>
            <UnsavedStrip />
            <DraftStrips />
            {hasHome && (
                <View style={styles.segments}>
                    <Segments label="Whose recipes" options={SEGMENTS} value={segment} onChange={setChosen} />
                </View>
            )}
            <SearchBox label="Search recipes" value={query} onChangeText={setQuery} />
            <List
                showing={`${segment} ${query.trim()}`}
                data={recipes}
                keyExtractor={recipe => recipe.id}
                renderItem={({item}) => <RecipeRow recipe={item} namesOwner={showsHome} />}
                ListEmptyComponent={hasSynced ? empty : null}
                ListFooterComponent={hasSynced ? null : <NotLoaded />}
            />
        </Screen>
    );
}

const styles = StyleSheet.create({segments: {paddingHorizontal: sizes.gutter, paddingTop: sizes.gap}});
