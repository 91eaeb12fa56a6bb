import {dueForTidyUp, type LostEntryChange, type NamedEntry, updateEntryEdits} from '@kitchen/core';
import {type ReactElement, useEffect} from 'react';
import {StatusStrip} from '../../../components';
import {
    dismissLostEdit,
    selectItemIndex,
    selectRows,
    selectToday,
    useAppDispatch,
    useAppSelector,
} from '../../../store';
import {choose, useNavigation} from '../../../utils/navigation';
import {entryFieldsInWords} from '../../../utils/words';
import {selectLostChanges} from './selectors';
import {useKitchenActions} from './useKitchenActions';
import {useReminderPermission} from './useReminderPermission';

function LostChangeStrip({entry, fields, changeIds}: LostEntryChange): ReactElement {
    const dispatch = useAppDispatch();
    const {perform} = useKitchenActions();
    const today = useAppSelector(selectToday);
    const name = useAppSelector(state => selectRows(state).catalogItems[entry.catalogItemId]?.name);

    async function review(): Promise<void> {
        const theirs = entry.status === 'used_up' ? {...fields, status: entry.status} : fields;
        const mine = {status: 'in_stock' as const, ...fields};
        const answer = await choose(`Your change to ${name}`, [
            {value: 'mine', title: 'Use mine', subtitle: entryFieldsInWords({...entry, ...mine}, theirs, today)},
            {value: 'theirs', title: 'Keep theirs', subtitle: entryFieldsInWords(entry, theirs, today)},
        ]);
        if (answer === 'theirs' || (answer === 'mine' && perform(rows => updateEntryEdits(rows, entry.id, mine)))) {
            changeIds.forEach(id => dispatch(dismissLostEdit(id)));
        }
    }

    return (
        <StatusStrip
            tone="warning"
            icon="account-edit-outline"
            text={`Another member changed ${name} first, so your change was not saved.`}
            action={{title: 'Review', onPress: () => void review()}}
        />
    );
}

/** The one thing that most needs an answer: a lost edit, permission for reminders, or the tidy-up. */
export function KitchenStrip({inStock}: {inStock: NamedEntry[]}): ReactElement | null {
    const dispatch = useAppDispatch();
    const {openModal} = useNavigation();
    const {offers, moot} = useAppSelector(selectLostChanges);
    const today = useAppSelector(selectToday);
    const roughKeepingDays = useAppSelector(state => selectItemIndex(state).roughKeepingDays);
    const dueCount = dueForTidyUp(inStock, {roughKeepingDays}, today).length;
    const hasReminders = inStock.some(({entry}) => entry.remind && entry.expiresAt !== null && entry.expiresAt > today);
    const {permission, ask} = useReminderPermission();

    useEffect(() => moot.forEach(id => dispatch(dismissLostEdit(id))), [dispatch, moot]);

    if (offers[0]) {
        return <LostChangeStrip {...offers[0]} />;
    }
    if (hasReminders && permission === 'undecided') {
        return (
            <StatusStrip
                icon="bell-outline"
                text="Your home has expiry reminders. Get them on this phone too?"
                action={{title: 'Allow', onPress: () => void ask()}}
            />
        );
    }
    return dueCount === 0 ? null : (
        <StatusStrip
            icon="broom"
            text={dueCount === 1 ? '1 item may be gone by now.' : `${dueCount} items may be gone by now.`}
            action={{title: 'Tidy up', onPress: () => openModal('Kitchen/TidyUp')}}
        />
    );
}
