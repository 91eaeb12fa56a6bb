import {planReminders} from '@kitchen/core';
import type {Reminders} from '../../../services/device/types';
import type {Services} from '../../../utils/navigation';
import {reminderInWords} from '../../../utils/words';
import {selectStock} from './selectors';

const lastUpdate = new WeakMap<Reminders, Promise<void>>();

async function matchPlan({store, device: {reminders}}: Services): Promise<void> {
    const [permission, scheduled] = await Promise.all([reminders.permission(), reminders.scheduledIds()]);
    const plan =
        permission === 'granted' ? planReminders(selectStock(store.getState()).inStock, Date.now(), scheduled) : [];
    await reminders.cancel(scheduled.filter(id => !plan.some(reminder => reminder.id === id)));
    for (const {names, ...reminder} of plan.filter(({id}) => !scheduled.includes(id))) {
        await reminders.schedule({...reminder, ...reminderInWords(names)});
    }
}

/** Brings the phone's notifications in line with the kitchen, touching only those that differ. One run at a time. */
export function updateReminders(services: Services): void {
    const {reminders} = services.device;
    const update = Promise.resolve(lastUpdate.get(reminders))
        .then(() => matchPlan(services))
        .catch(() => services.toast('This phone could not set its expiry reminders.'));
    lastUpdate.set(reminders, update);
}
