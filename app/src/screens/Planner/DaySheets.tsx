import {
    dishOf,
    isPlannedAt,
    mealsIn,
    MEALS_PER_SLOT,
    plannerDates,
    SLOTS,
    type Day,
    type Meal,
    type MealPlace,
    type Slot,
} from '@kitchen/core';
import {useState, type ReactElement} from 'react';
import {Button, Chip, Chips, Fields, Row, Sheet} from '../../components';
import {selectToday, useAppSelector} from '../../store';
import {dayName, SLOT_NAMES} from './labels';
import {selectPlanRows} from './selectors';

interface Props<Choice> {
    meal: Meal;
    onChoose: (choice: Choice) => void;
    onClose: () => void;
}

interface DayOption {
    date: Day;
    title: string;
    planned: string;
    isClosed: boolean;
    hasIt: boolean;
}

/** One slot on each of the ten days. It is closed when it is full, or is where the meal is now. */
function useDayOptions(meal: Meal, slot: Slot): DayOption[] {
    const rows = useAppSelector(selectPlanRows);
    const today = useAppSelector(selectToday);
    return plannerDates(today).map(date => {
        const meals = mealsIn(rows, date, slot);
        const isFull = meals.length >= MEALS_PER_SLOT;
        return {
            date,
            title: `${dayName(date, today)}${isFull ? ' (full)' : ''}`,
            planned: meals.map(({recipe}) => recipe.name).join(', '),
            isClosed: isFull || meals.some(({id}) => id === meal.id),
            hasIt: isPlannedAt(rows, dishOf(meal), {date, slot}),
        };
    });
}

export function MoveSheet({meal, onChoose, onClose}: Props<MealPlace>): ReactElement {
    const [slot, setSlot] = useState(meal.slot);
    const days = useDayOptions(meal, slot);
    return (
        <Sheet title={`Move ${meal.recipe.name} to`} onClose={onClose}>
            <Chips>
                {SLOTS.map(each => (
                    <Chip key={each} title={SLOT_NAMES[each]} selected={each === slot} onPress={() => setSlot(each)} />
                ))}
            </Chips>
            {days.map(({date, title, planned, isClosed}) => (
                <Row
                    key={date}
                    aria-label={`Move to ${SLOT_NAMES[slot]}, ${title}`}
                    title={title}
                    subtitle={planned}
                    disabled={isClosed}
                    onPress={() => onChoose({date, slot})}
                />
            ))}
        </Sheet>
    );
}

export function RepeatSheet({meal, onChoose, onClose}: Props<Day[]>): ReactElement {
    const [ticked, setTicked] = useState<Day[]>([]);
    const days = useDayOptions(meal, meal.slot).map(day => ({...day, isClosed: day.isClosed || day.hasIt}));
    const dates = days.filter(({date, isClosed}) => !isClosed && ticked.includes(date)).map(({date}) => date);
    return (
        <Sheet title={`Repeat ${meal.recipe.name} on`} onClose={onClose}>
            <Chips>
                {days.map(({date, title, isClosed, hasIt}) => (
                    <Chip
                        key={date}
                        aria-label={`Repeat on ${title}`}
                        title={title}
                        icon={hasIt ? 'check' : undefined}
                        selected={dates.includes(date)}
                        disabled={isClosed}
                        onPress={() =>
                            setTicked(dates.includes(date) ? dates.filter(each => each !== date) : [...dates, date])
                        }
                    />
                ))}
            </Chips>
            <Fields>
                <Button title="Repeat" disabled={dates.length === 0} onPress={() => onChoose(dates)} />
            </Fields>
        </Sheet>
    );
}
