import {countToBuy} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Platform} from 'react-native';
import {EmptyCard, List, SectionHeader, Subheading} from '../../components';
import {LineRow} from './LineRow';
import {namesAisles, type Place, placesOf} from './places';
import type {ShownList} from './useShownList';

const KEEP_ROWS_IN_PLACE = {disabled: false};

const nameOf = (place: Place): string => ('line' in place ? place.line.id : 'key' in place ? place.key : place.title);
// The list keeps its first visible key in place. One key for the top lets a new first section push the others down.
const keyOf = (place: Place, index: number): string => (index === 0 ? 'top' : nameOf(place));
const kindOf = (place: Place): string => ('line' in place ? 'line' : place.kind);

function useShowsAisles(count: number, shopId?: string): boolean {
    const [last, setLast] = useState({shopId, shows: false});
    const shows = namesAisles(count, last.shows && last.shopId === shopId);
    if (shows !== last.shows || shopId !== last.shopId) {
        setLast({shopId, shows});
    }
    return shows;
}

export function Lines({whole, sections, addedElsewhere, aisleOf, shop, hold}: ShownList): ReactElement {
    const [showsBought, setShowsBought] = useState(false);
    const showsAisles = useShowsAisles(countToBuy(sections), shop?.id);
    const emptyWords =
        shop && countToBuy(whole) > 0
            ? {title: `Nothing to buy at ${shop.name}.`, text: 'Tap All to see what is for other shops.'}
            : {title: 'Nothing to buy yet.', text: 'Type an item, or paste a list.'};

    function renderPlace({item: place}: {item: Place}): ReactElement {
        if ('line' in place) {
            return <LineRow {...place} hold={hold} />;
        }
        if (place.kind === 'aisle') {
            return <Subheading title={place.title} />;
        }
        if (place.kind === 'empty') {
            return <EmptyCard icon="cart-outline" {...emptyWords} />;
        }
        const folding = {
            expanded: showsBought,
            onToggle() {
                setShowsBought(!showsBought);
                hold.release();
            },
        };
        return <SectionHeader title={place.title} detail={place.count} {...(place.kind === 'fold' && folding)} />;
    }

    return (
        <List
            // Another shop is another walk, which starts at its top.
            key={shop?.id}
            testID="groceryLines"
            data={placesOf({sections, addedElsewhere, aisleOf}, {aisles: showsAisles, bought: showsBought})}
            renderItem={renderPlace}
            keyExtractor={keyOf}
            getItemType={kindOf}
            maintainVisibleContentPosition={KEEP_ROWS_IN_PLACE}
            // A browser would also dismiss it when the list scrolls by itself after an add.
            keyboardDismissMode={Platform.OS === 'web' ? 'none' : 'on-drag'}
        />
    );
}
