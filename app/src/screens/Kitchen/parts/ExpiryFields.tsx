import {type EntryFields, expiryChoices, type NamedEntry, reminderTime} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {
    Chip,
    Chips,
    ErrorText,
    Fields,
    IconButton,
    Row,
    SectionHeader,
    SwitchRow,
    Text,
    useNow,
} from '../../../components';
import {DateField} from '../../../components/DateField';
import type {ReminderPermission} from '../../../services/device/types';
import {selectItemIndex, selectToday, useAppSelector} from '../../../store';
import {makeStyles, sizes} from '../../../styles';
import {dayWithWeekday, expiryChoiceInWords} from '../../../utils/words';
import {useReminderPermission} from './useReminderPermission';

interface Props extends NamedEntry {
    problem?: string;
    onChange: (fields: EntryFields) => void;
}

function reminderNote({remind, expiresAt}: NamedEntry['entry'], now: number, permission?: ReminderPermission): string {
    if (!remind) {
        return '09:00 the day before';
    }
    if (expiresAt === null) {
        return 'Set an expiry date to get the reminder.';
    }
    if (reminderTime(expiresAt) <= now) {
        return '09:00 the day before has passed, so no reminder will come.';
    }
    if (permission === 'unsupported') {
        return 'A browser can’t show reminders. Phones with the app still get this one.';
    }
    return permission === 'denied'
        ? 'Notifications are off for this app. Turn them on in the phone’s settings.'
        : '09:00 the day before, for everyone at home';
}

export function ExpiryFields({entry, name, problem, onChange}: Props): ReactElement {
    const styles = useStyles();
    const today = useAppSelector(selectToday);
    const now = useNow();
    const index = useAppSelector(selectItemIndex);
    const {permission, ask} = useReminderPermission();
    const {boughtAt, expiresAt} = entry;

    function setRemind(remind: boolean): void {
        onChange({remind});
        if (remind) {
            void ask();
        }
    }

    return (
        <>
            <SectionHeader title="Expiry" />
            <DateField label="Bought" value={boughtAt} max={today} onChange={day => onChange({boughtAt: day})}>
                <Row
                    title="Bought"
                    right={
                        <Text color="accent" style={styles.day}>
                            {dayWithWeekday(boughtAt, today)}
                        </Text>
                    }
                />
            </DateField>
            <View style={styles.expires}>
                <View style={styles.date}>
                    <DateField
                        label="Expires"
                        value={expiresAt}
                        min={boughtAt}
                        onChange={day => onChange({expiresAt: day})}>
                        <Row
                            title="Expires"
                            right={
                                <Text color="accent" style={styles.day}>
                                    {expiresAt ? dayWithWeekday(expiresAt, today) : 'Pick a date'}
                                </Text>
                            }
                            style={styles.undivided}
                        />
                    </DateField>
                </View>
                {expiresAt && (
                    <IconButton
                        icon="close-circle"
                        color="muted"
                        label="Clear the expiry date"
                        onPress={() => onChange({expiresAt: null})}
                        style={styles.clear}
                    />
                )}
            </View>
            {problem && (
                <Fields style={styles.problem}>
                    <ErrorText>{problem}</ErrorText>
                </Fields>
            )}
            <View style={styles.choices}>
                <Chips>
                    {expiryChoices(boughtAt, index.keepingDays(name), today).map(choice => (
                        <Chip
                            key={choice.day}
                            title={expiryChoiceInWords(choice)}
                            selected={choice.day === expiresAt}
                            onPress={() => onChange({expiresAt: choice.day})}
                        />
                    ))}
                </Chips>
            </View>
            <SwitchRow
                title="Tracked"
                subtitle="Show under the Tracked filter"
                value={entry.tracked}
                onChange={tracked => onChange({tracked})}
            />
            <SwitchRow
                title="Remind me"
                subtitle={reminderNote(entry, now, permission)}
                value={entry.remind}
                onChange={setRemind}
            />
        </>
    );
}

const useStyles = makeStyles(colors => ({
    expires: {flexDirection: 'row', alignItems: 'center'},
    date: {flex: 1},
    day: {maxWidth: '50%', textAlign: 'right'},
    undivided: {borderBottomWidth: 0},
    clear: {marginLeft: -sizes.gap, marginRight: 4},
    problem: {paddingVertical: 0},
    choices: {paddingBottom: sizes.gap, borderBottomWidth: 1, borderBottomColor: colors.divider},
}));
