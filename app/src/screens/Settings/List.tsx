import type {ReactElement} from 'react';
import {ScrollView, StyleSheet} from 'react-native';
import {Initial, PullToRefresh, Row, Screen, SectionHeader, Text} from '../../components';
import {selectHasSynced, selectHome, selectUser, useAppSelector} from '../../store';
import {sizes} from '../../styles';
import {useNavigation} from '../../utils/navigation';
import {NotLoaded} from '../Account/NotLoaded';
import {UnsavedStrip} from '../Unsaved/UnsavedStrip';
import {AccountRows} from './AccountRows';
import {HomeRows} from './HomeRows';

export function SettingsList(): ReactElement {
    const {openModal} = useNavigation();
    const user = useAppSelector(selectUser);
    const home = useAppSelector(selectHome);
    const hasSynced = useAppSelector(selectHasSynced);
    return (
        <Screen>
            <UnsavedStrip />
            <ScrollView refreshControl={<PullToRefresh />} contentContainerStyle={styles.content}>
                {user && (
                    <Row
                        left={<Initial userId={user.id} size="large" />}
                        title={<Text variant="title">{user.displayName}</Text>}
                        subtitle={user.email}
                        aria-label={`${user.displayName}, ${user.email}. Change your name`}
                        chevron
                        onPress={() => openModal('Settings/RenameUser')}
                    />
                )}
                <SectionHeader title="Home" />
                {!hasSynced && <NotLoaded />}
                {home && <HomeRows home={home} />}
                {hasSynced && !home && (
                    <>
                        <Row
                            icon="home-plus-outline"
                            title="Create home"
                            subtitle="Start a grocery list, kitchen and planner"
                            chevron
                            onPress={() => openModal('Account/AddHome', {path: 'create'})}
                        />
                        <Row
                            icon="account-key-outline"
                            title="Join home"
                            subtitle="With a code from its owner"
                            chevron
                            onPress={() => openModal('Account/AddHome', {path: 'join'})}
                        />
                    </>
                )}
                <AccountRows />
            </ScrollView>
        </Screen>
    );
}

const styles = StyleSheet.create({content: {paddingBottom: sizes.toastRoom}});
