import {formatAmount, localDay, type NamedEntry} from '@kitchen/core';
import type {ReactElement} from 'react';
import {useStore} from 'react-redux';
import {Button, type Hold, IconButton, Row, usePicture} from '../../../components';
import {type AppState, selectToday, useAppSelector} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {dayInPassing} from '../../../utils/words';
import {EntryAction, EntryCard} from './EntryCard';
import {selectStanding} from './selectors';
import {useKitchenActions} from './useKitchenActions';

interface Props {
    /** As it was when the list was laid out. The row keeps that place and shows the entry as it is now. */
    placed: NamedEntry;
    hold: Hold;
    onPickExpiry: (named: NamedEntry) => void;
}

export function InStockRow({placed, hold, onPickExpiry}: Props): ReactElement {
    const {push} = useNavigation();
    const {addToGrocery, markUsedUp} = useKitchenActions();
    const store = useStore<AppState>();
    const {name} = placed;
    const entry = useAppSelector(state => selectStanding(state, placed));
    // Read at the tap, so that a change to the entry redraws none of its buttons.
    const now = (): NamedEntry => ({name, entry: selectStanding(store.getState(), placed) ?? placed.entry});

    function markGone(): void {
        hold.touch();
        markUsedUp(now());
    }

    return (
        <EntryCard
            entry={entry ?? placed.entry}
            name={name}
            isDone={entry?.status !== 'in_stock'}
            onPickExpiry={() => onPickExpiry(now())}>
            <EntryAction name={name} title="Add to grocery" icon="cart-plus" onPress={() => addToGrocery(now())} />
            <EntryAction name={name} title="Mark used up" icon="check-circle-outline" onPress={markGone} />
            <EntryAction
                name={name}
                title="Edit"
                icon="pencil-outline"
                onPress={() => push('Kitchen/Edit', {opened: now()})}
            />
        </EntryCard>
    );
}

export function UsedUpRow({named}: {named: NamedEntry}): ReactElement {
    const {entry, name} = named;
    const {addToGrocery, restore} = useKitchenActions();
    const usedOn = useAppSelector(state => dayInPassing(localDay(Date.parse(entry.updatedAt)), selectToday(state)));
    return (
        <Row
            picture={usePicture({name, isFood: true})}
            title={name}
            subtitle={[formatAmount(entry.amount, entry.unit), `Used up ${usedOn}`].filter(Boolean).join(' · ')}
            control={
                <>
                    <IconButton
                        icon="cart-plus"
                        label={`Add to grocery: ${name}`}
                        onPress={() => addToGrocery(named)}
                    />
                    <Button
                        compact
                        kind="plain"
                        icon="restore"
                        title="Restore"
                        aria-label={`Restore: ${name}`}
                        onPress={() => restore(named)}
                    />
                </>
            }
        />
    );
}
