import {
    formatAmount,
    grocerySuggestions,
    type ItemChoice,
    problemWithItem,
    type ReadItem,
    readTyped,
} from '@kitchen/core';
import type {ReactElement, ReactNode} from 'react';
import {StyleSheet, View} from 'react-native';
import {Form, IconButton, Row, Text} from '../../components';
import {selectItemIndex, selectRows, selectToday, useAppSelector} from '../../store';
import {makeStyles} from '../../styles';
import {suggestionHint} from '../../utils/words';
import {useGroceryActions} from './useGroceryActions';

interface Props {
    text: string;
    /** Without a choice, the text is to be added as it stands. */
    onChoose: (choice?: ItemChoice) => void;
}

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

function Matches({item, onChoose}: {item: ReadItem} & Pick<Props, 'onChoose'>): ReactElement {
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
                    onPress={() => onChoose(choice)}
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
            {canCreate && !problemWithItem(item) && (
                <Row
                    icon="pencil-plus-outline"
                    picture={index.pictureOf(item.name)}
                    color="accent"
                    title={`Create '${item.name}'`}
                    figure={amount}
                    onPress={() => onChoose()}
                />
            )}
        </>
    );
}

export function Suggestions({text, onChoose}: Props): ReactElement {
    const items = readTyped(useAppSelector(selectItemIndex), text);
    return (
        <View style={useStyles().cover}>
            <Form>
                {items.length > 1 ? (
                    <Row
                        icon="playlist-plus"
                        color="accent"
                        title={`Add ${items.length} items`}
                        subtitle={items.map(({name}) => name).join(' · ')}
                        onPress={() => onChoose()}
                    />
                ) : (
                    items[0] && <Matches item={items[0]} onChoose={onChoose} />
                )}
            </Form>
        </View>
    );
}

const useStyles = makeStyles(colors => ({cover: {...StyleSheet.absoluteFill, backgroundColor: colors.background}}));
