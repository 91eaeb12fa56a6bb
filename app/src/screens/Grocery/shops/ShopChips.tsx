import {countToBuy, sectionsAt, type Shop, shopsByName} from '@kitchen/core';
import {type ReactElement, useEffect, useRef, useState} from 'react';
import {ScrollView, StyleSheet} from 'react-native';
import {Chip} from '../../../components';
import {sizes} from '../../../styles';
import {useNavigation} from '../../../utils/navigation';
import type {ShownList} from '../useShownList';

/** Enough of the chip before the chosen one to show that the line scrolls. */
const LEAD = 72;

/** One line that scrolls, so that a count which gains a digit never pushes the list down. */
export function ShopChips({whole, shops, shop: chosen, chooseShop}: ShownList): ReactElement | null {
    const {openModal} = useNavigation();
    const scroll = useRef<ScrollView>(null);
    const named = shopsByName(shops);
    const [starts, setStarts] = useState<Record<string, number>>({});
    const [hasTapped, setTapped] = useState(false);

    // After a restart the chosen chip may be out of sight.
    const start = hasTapped ? undefined : starts[chosen?.id ?? ''];
    useEffect(() => {
        if (start !== undefined) {
            scroll.current?.scrollTo({x: Math.max(0, start - LEAD), animated: false});
        }
    }, [start]);

    function chip(shop?: Shop): ReactElement {
        const [name, count] = [shop?.name ?? 'All', countToBuy(sectionsAt(whole, shops, shop))];
        const id = shop?.id ?? 'all';
        return (
            <Chip
                key={id}
                title={`${name} ${count}`}
                aria-label={`${name} ${count} to buy`}
                selected={shop?.id === chosen?.id}
                onLayout={({nativeEvent: {layout}}) => setStarts(before => ({[id]: layout.x, ...before}))}
                onPress={() => {
                    setTapped(true);
                    chooseShop(shop);
                }}
            />
        );
    }

    return named.length === 0 ? null : (
        <ScrollView
            ref={scroll}
            horizontal
            showsHorizontalScrollIndicator={false}
            keyboardShouldPersistTaps="handled"
            style={styles.line}
            contentContainerStyle={styles.chips}>
            {[undefined, ...named].map(chip)}
            <Chip icon="pencil-outline" aria-label="Edit shops" onPress={() => openModal('Grocery/Shops')} />
        </ScrollView>
    );
}

const styles = StyleSheet.create({
    line: {flexGrow: 0, flexShrink: 0},
    chips: {gap: 6, paddingHorizontal: sizes.gutter, paddingBottom: 4},
});
