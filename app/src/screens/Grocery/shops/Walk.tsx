import {type Aisle, aisleWithin, withAisleAfter} from '@kitchen/core';
import {type ReactElement, useEffect, useState} from 'react';
import {AccessibilityInfo, StyleSheet, View} from 'react-native';
import {SectionHeader} from '../../../components';
import {choose} from '../../../utils/navigation';
import {aisleName} from '../../../utils/words';
import {AisleRow} from './AisleRow';
import type {EdgeScroll} from './useEdgeScroll';

interface Props {
    /** The list keeps Food and Non-food apart, so each has its own order. */
    isFood: boolean;
    walk: readonly Aisle[];
    scroll: EdgeScroll;
    onChange: (walk: Aisle[]) => void;
}

/** The place among `aisles` that one of them has when it is dragged this far down. */
function placeAt(aisles: Aisle[], heights: Map<Aisle, number>, aisle: Aisle, distance: number): number {
    const step = Math.sign(distance);
    let place = aisles.indexOf(aisle);
    let left = Math.abs(distance);
    for (let next = aisles[place + step]; next && left > (heights.get(next) ?? 0) / 2; next = aisles[place + step]) {
        left -= heights.get(next) ?? 0;
        place += step;
    }
    return place;
}

export function Walk({isFood, walk, scroll, onChange}: Props): ReactElement {
    const aisles = walk.filter(aisle => aisleWithin(isFood, aisle));
    const [heights] = useState(() => new Map<Aisle, number>());
    const [drag, setDrag] = useState<{aisle: Aisle; distance: number; fingerY: number}>();
    const held = drag?.aisle;
    const heldHeight = (held && heights.get(held)) ?? 0;
    const target = drag ? placeAt(aisles, heights, drag.aisle, drag.distance + scroll.scrolled) : 0;
    // A row that is picked up at an edge may be on its way from it.
    const canGo = (direction: number): boolean =>
        direction === Math.sign(drag?.distance ?? 0) && aisles[target + direction] !== undefined;
    useEffect(() => drag && scroll.follow(drag.fingerY, canGo));
    const without = (aisle: Aisle): Aisle[] => aisles.filter(each => each !== aisle);

    function move(aisle: Aisle, place: number): void {
        onChange(withAisleAfter(walk, aisle, without(aisle)[place - 1]));
        AccessibilityInfo.announceForAccessibility(`${aisleName(aisle)}, ${place + 1} of ${aisles.length}`);
    }

    async function askWhere(aisle: Aisle): Promise<void> {
        const places = ['First', ...without(aisle).map(other => `After ${aisleName(other)}`)]
            .map((title, value) => ({title, value}))
            .filter(({value}) => value !== aisles.indexOf(aisle));
        const place = await choose(`Move ${aisleName(aisle)}`, places);
        if (place !== undefined) {
            move(aisle, place);
        }
    }

    // The aisles that it has passed step aside, which opens a gap where it would land.
    const from = held ? aisles.indexOf(held) : target;
    const stepAside = (place: number): number =>
        from < place && place <= target ? -heldHeight : target <= place && place < from ? heldHeight : 0;
    return (
        <View style={held && styles.held}>
            <SectionHeader title={isFood ? 'Food' : 'Non-food'} />
            {aisles.map((aisle, place) => (
                <View
                    key={aisle}
                    onLayout={({nativeEvent}) => heights.set(aisle, nativeEvent.layout.height)}
                    style={[
                        aisle === held && styles.held,
                        {transform: [{translateY: aisle === held ? scroll.scrolled : stepAside(place)}]},
                    ]}>
                    <AisleRow
                        aisle={aisle}
                        isHeld={aisle === held}
                        place={`${place + 1} of ${aisles.length}`}
                        onPress={() => void askWhere(aisle)}
                        onDrag={(distance, fingerY) => setDrag({aisle, distance, fingerY})}
                        onDrop={distance => {
                            setDrag(undefined);
                            scroll.stop();
                            if (distance !== undefined) {
                                move(aisle, placeAt(aisles, heights, aisle, distance + scroll.scrolled));
                            }
                        }}
                    />
                </View>
            ))}
        </View>
    );
}

const styles = StyleSheet.create({held: {zIndex: 1}});
