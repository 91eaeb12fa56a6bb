import {type Day, type Meal, pictureOfRecipe, servingsOf} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {Icon, IconButton, Picture, Text, Touchable} from '../../components';
import {selectHome, selectItemIndex, selectPendingIds, useAppSelector} from '../../store';
import {makeStyles, sizes} from '../../styles';
import {describedBy} from './described';
import {type Dragging, DragHandle} from './DragHandle';
import {useIsCramped, useIsGrid} from './fit';
import {placeName, SLOT_NAMES} from './labels';
import {selectNews} from './news';
import {useWhileVisible} from './useWhileVisible';

interface Props {
    meal: Meal;
    today: Day;
    dragging: Dragging;
    onOpen: (meal: Meal) => void;
    onMenu: (meal: Meal) => void;
}

export function MealCard({meal, today, dragging, onOpen, onMenu}: Props): ReactElement {
    const styles = useStyles();
    const [isGrid, isCramped] = [useIsGrid(), useIsCramped()];
    const {name, isPlaceholder} = meal.recipe;
    const isPending = useAppSelector(state => selectPendingIds(state).has(meal.id));
    const servings = useAppSelector(state => servingsOf(meal, selectHome(state)).servings);
    const emoji = useWhileVisible(state => !isPlaceholder && pictureOfRecipe(meal.recipe, selectItemIndex(state)));
    const news = useWhileVisible(state => selectNews(state).get(meal.id));
    const place = placeName(meal, today);
    const forHowMany = servings ? ` for ${servings}` : '';
    const detailsId = `details-${meal.id}`;
    const picture = emoji && <Picture emoji={emoji} />;

    const body = (
        <Touchable
            aria-label={`${name}, ${isPlaceholder ? 'placeholder' : 'recipe'}, ${place}${isPending ? ', pending' : ''}`}
            {...describedBy(detailsId, `${forHowMany} ${news?.text ?? ''}`.trim())}
            onPress={() => onOpen(meal)}
            onLongPress={() => onMenu(meal)}
            style={[styles.body, isGrid && styles.close, isCramped ? styles.below : styles.beside]}>
            {!isCramped && picture}
            <View style={styles.beside}>
                <Text variant="row" numberOfLines={3}>
                    {name}
                </Text>
                <Text variant="detail" id={detailsId}>
                    {SLOT_NAMES[meal.slot] + forHowMany}
                    {news && (isGrid ? '\n' : ' · ')}
                    {news && (
                        <Text variant="detail" color={news.color}>
                            {news.text}
                        </Text>
                    )}
                </Text>
            </View>
        </Touchable>
    );
    return (
        <View style={[styles.card, isPlaceholder && styles.placeholder]}>
            <View style={styles.row}>
                <DragHandle meal={meal} dragging={dragging} />
                {isCramped ? <View style={[styles.row, styles.beside]}>{picture}</View> : body}
                <IconButton
                    icon="dots-vertical"
                    color="muted"
                    label={`Menu for ${name}, ${place}`}
                    onPress={() => onMenu(meal)}
                    style={isGrid && styles.narrowMenu}
                />
            </View>
            {isCramped && body}
            {isPending && (
                <View style={styles.pending}>
                    <Icon name="clock-outline" size={12} />
                </View>
            )}
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    card: {
        borderWidth: 1,
        borderColor: colors.accentTint,
        borderRadius: sizes.radius,
        backgroundColor: colors.accentTint,
    },
    placeholder: {borderStyle: 'dashed', borderColor: colors.outline, backgroundColor: colors.background},
    row: {flexDirection: 'row', alignItems: 'center'},
    body: {flexDirection: 'row', alignItems: 'center', gap: sizes.gap, minHeight: sizes.target, paddingVertical: 5},
    close: {gap: 4},
    beside: {flex: 1, minWidth: 0},
    below: {paddingHorizontal: 10, paddingTop: 0},
    // The target reaches into the day's margin, which leaves the words more room.
    narrowMenu: {width: sizes.leastTarget, marginRight: -sizes.gap, marginLeft: -4},
    // In the corner, it comes and goes without moving a word.
    pending: {position: 'absolute', top: 2, right: 4, pointerEvents: 'none'},
}));
