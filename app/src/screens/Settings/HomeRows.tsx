import type {Home} from '@kitchen/core';
import type {ReactElement} from 'react';
import {Row} from '../../components';
import {selectShops, useAppSelector} from '../../store';
import {useNavigation} from '../../utils/navigation';
import {Invites} from './Invites';
import {Leaving} from './Leaving';
import {Members} from './Members';
import {selectIsOwner} from './selectors';

export function HomeRows({home}: {home: Home}): ReactElement {
    const {openModal} = useNavigation();
    const isOwner = useAppSelector(selectIsOwner);
    const shops = useAppSelector(selectShops);
    return (
        <>
            {isOwner ? (
                <>
                    <Row
                        icon="home-outline"
                        title={home.name}
                        aria-label={`${home.name}. Rename home`}
                        chevron
                        onPress={() => openModal('Settings/RenameHome')}
                    />
                    <Invites home={home} />
                </>
            ) : (
                <Row icon="home-outline" title={home.name} subtitle="Its owner can invite more people" />
            )}
            <Members home={home} />
            <Row
                icon="storefront-outline"
                title="Shops"
                subtitle={shops.map(({name}) => name).join(', ') || 'Sort the list by your walk through each'}
                chevron
                onPress={() => openModal('Grocery/Shops')}
            />
            <Leaving home={home} />
        </>
    );
}
