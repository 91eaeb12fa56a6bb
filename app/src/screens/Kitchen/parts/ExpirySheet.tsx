import {type Day, expiryChoices, type NamedEntry} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Row, Sheet} from '../../../components';
import {DateField} from '../../../components/DateField';
import {selectItemIndex, selectToday, useAppSelector} from '../../../store';
import {dayWithWeekday, expiryChoiceInWords} from '../../../utils/words';
import {useKitchenActions} from './useKitchenActions';

export function ExpirySheet({named, onClose}: {named: NamedEntry; onClose: () => void}): ReactElement {
    const {entry, name} = named;
    const today = useAppSelector(selectToday);
    const index = useAppSelector(selectItemIndex);
    const {setExpiry} = useKitchenActions();
    const [showsChoices, setShowsChoices] = useState(true);

    function pick(day: Day | null): void {
        onClose();
        setExpiry(named, day);
    }

    return (
        <Sheet title={`Expiry of ${name}`} onClose={onClose}>
            {showsChoices &&
                expiryChoices(entry.boughtAt, index.keepingDays(name), today).map(choice => (
                    <Row
                        key={choice.day}
                        title={expiryChoiceInWords(choice)}
                        value={dayWithWeekday(choice.day, today)}
                        onPress={() => pick(choice.day)}
                    />
                ))}
            <DateField
                label="Pick a date"
                value={entry.expiresAt}
                min={entry.boughtAt}
                onChange={pick}
                onFillSheet={() => setShowsChoices(false)}>
                <Row icon="calendar-outline" color="accent" title="Pick a date" />
            </DateField>
            {showsChoices && entry.expiresAt && (
                <Row icon="calendar-remove-outline" color="accent" title="No expiry date" onPress={() => pick(null)} />
            )}
        </Sheet>
    );
}
