import {type Aisle, AISLES, aisleWithin, pictureOfAisle} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {Icon, Row, SectionHeader, Sheet} from '../../../components';
import {aisleName} from '../../../utils/words';

interface Props {
    /** This side of the shop is listed first. */
    isFood: boolean;
    chosen?: Aisle;
    onChoose: (choice: {aisle: Aisle; isFood: boolean}) => void;
    onClose: () => void;
}

export function AisleSheet({isFood: first, chosen, onChoose, onClose}: Props): ReactElement {
    return (
        <Sheet title="Aisle" onClose={onClose}>
            {[first, !first].map(isFood => (
                <View key={String(isFood)}>
                    <SectionHeader title={isFood ? 'Food' : 'Non-food'} />
                    {AISLES.filter(aisle => aisleWithin(isFood, aisle)).map(aisle => (
                        <Row
                            key={aisle}
                            role="radio"
                            aria-checked={aisle === chosen}
                            picture={pictureOfAisle(aisle)}
                            title={aisleName(aisle)}
                            right={aisle === chosen && <Icon name="check" color="accent" />}
                            onPress={() => onChoose({aisle, isFood})}
                        />
                    ))}
                </View>
            ))}
        </Sheet>
    );
}
