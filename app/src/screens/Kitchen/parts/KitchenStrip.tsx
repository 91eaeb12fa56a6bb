import {dueForTidyUp, type NamedEntry} from '@kitchen/core';
import type {ReactElement} from 'react';
import {StatusStrip} from '../../../components';
import {selectItemIndex, selectOffers, selectToday, useAppSelector} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {useReminderPermission} from './useReminderPermission';

/** The one thing that most needs an answer, once no change is unsaved: permission for reminders, or the tidy-up. */
export function KitchenStrip({inStock}: {inStock: NamedEntry[]}): ReactElement | null {
    const {openModal} = useNavigation();
    const hasUnsaved = useAppSelector(state => selectOffers(state).length > 0);
    const today = useAppSelector(selectToday);
    const roughKeepingDays = useAppSelector(state => selectItemIndex(state).roughKeepingDays);
    const dueCount = dueForTidyUp(inStock, {roughKeepingDays}, today).length;
    const hasReminders = inStock.some(({entry}) => entry.remind && entry.expiresAt !== null && entry.expiresAt > today);
    const {permission, ask} = useReminderPermission();

    if (hasUnsaved) {
        return null;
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
