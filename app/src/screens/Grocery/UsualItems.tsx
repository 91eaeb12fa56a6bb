import {type CatalogItem, type ItemChoice, openLinesOf, readerOf, usualItems} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {ScrollView} from 'react-native';
import {useStore} from 'react-redux';
import {Chip, Chips, usePicture} from '../../components';
import {type AppState, selectRows, useAppSelector} from '../../store';
import {makeStyles, sizes} from '../../styles';
import {useGroceryActions} from './useGroceryActions';

interface Props {
    onChoose: (choice: ItemChoice) => void;
    onFocus: () => void;
    onBlur: () => void;
}

function UsualItem({item, onChoose, ...focusHandlers}: Props & {item: CatalogItem}): ReactElement {
    const {takeBack} = useGroceryActions();
    const isListed = useAppSelector(state => openLinesOf(readerOf(selectRows(state)), item.id).length > 0);
    return (
        <Chip
            title={item.name}
            picture={usePicture(item)}
            aria-label={`Add ${item.name}`}
            selected={isListed}
            onPress={() => (isListed ? takeBack(item) : onChoose(item))}
            {...focusHandlers}
        />
    );
}

export function UsualItems(props: Props): ReactElement {
    const styles = useStyles();
    const store = useStore<AppState>();
    // Chosen once, so that adding one does not move the next.
    const [items] = useState(() => usualItems(selectRows(store.getState())));
    return (
        <ScrollView style={[styles.usual, items.length > 0 && styles.edge]} keyboardShouldPersistTaps="always">
            <Chips>
                {items.map(item => (
                    <UsualItem key={item.id} item={item} {...props} />
                ))}
            </Chips>
        </ScrollView>
    );
}

const useStyles = makeStyles(colors => ({
    // The half line shows that there is more to scroll to.
    usual: {flexGrow: 0, maxHeight: 2.5 * sizes.leastTarget},
    edge: {borderBottomWidth: 1, borderBottomColor: colors.outline},
}));
