import {aisleOfItem} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {View} from 'react-native';
import {Chip, Chips, Fields, Row, SectionHeader, SwitchRow, Text} from '../../../components';
import {selectItemIndex, selectShops, useAppSelector} from '../../../store';
import {makeStyles, sizes} from '../../../styles';
import {useNavigation} from '../../../utils/navigation';
import {aisleName} from '../../../utils/words';
import {AisleSheet} from './AisleSheet';
import type {LineDraft} from './useLineDraft';

function ShopRows({wanted: {shopIds = []}, choose}: Pick<LineDraft, 'wanted' | 'choose'>): ReactElement {
    const styles = useStyles();
    const {openModal} = useNavigation();
    const shops = useAppSelector(selectShops);
    const editShops = (): void => openModal('Grocery/Shops');
    if (shops.length === 0) {
        return <Row title="Bought at" value="Add your shops" chevron onPress={editShops} />;
    }
    return (
        <View style={styles.shops}>
            <Fields style={styles.label}>
                <Text variant="row">Bought at</Text>
            </Fields>
            <Chips>
                <Chip
                    title="Any shop"
                    selected={!shops.some(({id}) => shopIds.includes(id))}
                    onPress={() => choose({shops: Object.fromEntries(shops.map(({id}) => [id, false]))})}
                />
                {shops.map(({id, name}) => (
                    <Chip
                        key={id}
                        title={name}
                        aria-label={`Bought at ${name}`}
                        selected={shopIds.includes(id)}
                        onPress={() => choose({shops: {[id]: !shopIds.includes(id)}})}
                    />
                ))}
                <Chip icon="pencil-outline" aria-label="Edit shops" onPress={editShops} />
            </Chips>
        </View>
    );
}

/** What holds for the item whenever it is on the list. */
export function ItemRows({named, wanted, choose}: Pick<LineDraft, 'named' | 'wanted' | 'choose'>): ReactElement {
    const aisleOf = useAppSelector(state => selectItemIndex(state).aisleOf);
    const [isChoosing, setChoosing] = useState(false);
    const aisle = aisleOfItem(wanted, aisleOf);
    return (
        <>
            <SectionHeader title="Your home remembers" />
            <Row title="Aisle" value={aisleName(aisle)} chevron onPress={() => setChoosing(true)} />
            <SwitchRow
                title="Food"
                subtitle="Food moves to Kitchen when it is bought."
                value={wanted.isFood}
                onChange={isFood => choose({isFood, aisle: undefined})}
            />
            <ShopRows wanted={wanted} choose={choose} />
            {isChoosing && (
                <AisleSheet
                    isFood={wanted.isFood}
                    chosen={aisle}
                    onClose={() => setChoosing(false)}
                    onChoose={choice => {
                        setChoosing(false);
                        choose(choice.aisle === aisleOfItem(named, aisleOf) ? {...choice, aisle: undefined} : choice);
                    }}
                />
            )}
        </>
    );
}

const useStyles = makeStyles(colors => ({
    shops: {paddingBottom: sizes.gap, borderBottomWidth: 1, borderBottomColor: colors.divider},
    label: {paddingTop: 12, paddingBottom: sizes.gap / 2},
}));
