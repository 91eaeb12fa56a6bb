import {
    formatAmount,
    grocerySuggestions,
    itemProblem,
    itemsMeant,
    itemsOffered,
    needsPreview,
    type ReadItem,
} from '@kitchen/core';
import pluralize from 'pluralize';
import type {ReactElement, ReactNode} from 'react';
import {StyleSheet, View} from 'react-native';
import {Form, IconButton, Row, Text} from '../../components';
import {selectItemIndex, selectRows, selectToday, useAppSelector} from '../../store';
import {makeStyles} from '../../styles';
import {suggestionHint} from '../../utils/words';
import type {AddBoxState} from './useAddBox';
import {useGroceryActions} from './useGroceryActions';

/** More would fill the screen. */
const MOST_NAMED = 12;

function withTypedPartBold(name: string, typed: string): ReactNode {
    const start = ` ${name.toLowerCase()}`.indexOf(` ${typed.toLowerCase()}`);
    const end = start + typed.length;
    return start < 0 ? (
        <Text>{name}</Text>
    ) : (
        <Text>
            {name.slice(0, start)}
            <Text variant="strong">{name.slice(start, end)}</Text>
            {name.slice(end)}
        </Text>
    );
}

function Matches({
    item,
    addChoice,
    addItems,
}: {item: ReadItem} & Pick<AddBoxState, 'addChoice' | 'addItems'>): ReactElement {
    const {hideItem} = useGroceryActions();
    const rows = useAppSelector(selectRows);
    const today = useAppSelector(selectToday);
    const index = useAppSelector(selectItemIndex);
    const {suggestions, canCreate} = grocerySuggestions(rows, index, item.name);
    const hinted = suggestions.map(suggestion => ({...suggestion, hint: suggestionHint(suggestion, today)}));
    const amount = formatAmount(item.quantity, item.unit);
    return (
        <>
            {hinted.map(({choice, hint, custom, isListed, inStock}, place) => (
                <Row
                    // By place, so that a keystroke changes the words of the rows and builds none.
                    key={place}
                    icon="plus-circle-outline"
                    picture={index.pictureOf(choice.name, choice)}
                    title={withTypedPartBold(choice.name, item.name)}
                    // The picture already says that it is food.
                    subtitle={(isListed || inStock.length > 0 || !choice.isFood) && hint}
                    figure={amount}
                    aria-label={[`Add ${choice.name}`, amount, hint].filter(Boolean).join(', ')}
                    onPress={() => addChoice(choice, item)}
                    control={
                        custom && (
                            <IconButton
                                icon="close"
                                color="muted"
                                label={`Remove ${choice.name} from suggestions`}
                                onPress={() => hideItem(custom)}
                            />
                        )
                    }
                />
            ))}
            {canCreate && !itemProblem(item) && (
                <Row
                    icon="pencil-plus-outline"
                    picture={index.pictureOf(item.name)}
                    color="accent"
                    title={`Create '${item.name}'`}
                    figure={amount}
                    onPress={() => addItems([item])}
                />
            )}
        </>
    );
}

function SeveralRow({title, items, onPress}: {title: string; items: ReadItem[]; onPress: () => void}): ReactElement {
    const names = items.slice(0, MOST_NAMED).map(({name}) => name);
    const subtitle = [...names, ...(items.length > MOST_NAMED ? ['…'] : [])].join(' · ');
    return <Row icon="playlist-plus" color="accent" title={title} subtitle={subtitle} onPress={onPress} />;
}

export function Suggestions({text, reading, submit, addChoice, addItems}: AddBoxState): ReactElement {
    const items = itemsMeant(reading);
    const only = reading.entries.length === 1 ? items[0] : undefined;
    const run = only ? itemsOffered(reading) : [];
    const isDoubted = needsPreview(reading);
    return (
        <View style={useStyles().cover}>
            <Form>
                {run.length > 0 && !run.some(itemProblem) && (
                    <SeveralRow title={`Add ${run.length} items`} items={run} onPress={() => addItems(run)} />
                )}
                {only && <Matches item={only} addChoice={addChoice} addItems={addItems} />}
                {!only && (isDoubted || items.length > 0) && (
                    <SeveralRow
                        title={isDoubted ? 'Check and add' : `Add ${pluralize('item', items.length, true)}`}
                        items={items}
                        onPress={() => submit(text)}
                    />
                )}
            </Form>
        </View>
    );
}

const useStyles = makeStyles(colors => ({cover: {...StyleSheet.absoluteFill, backgroundColor: colors.background}}));
