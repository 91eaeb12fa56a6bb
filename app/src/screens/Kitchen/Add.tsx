import {type Day, formatAmount, readStockLines, stockingEdits, type StockLine} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Button, Fields, Form, Row, Screen, SectionHeader, Text, TextField} from '../../components';
import {selectItemIndex, selectToday, useAppSelector} from '../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {usePerform} from '../../utils/perform';
import {expiryInWords} from '../../utils/words';

const MAX_PREVIEW = 60;
const FIELD_HEIGHT = {maxHeight: 220};

const remarkOn = ({problem, warning}: StockLine): string | undefined => problem ?? warning;

function Preview({line, today}: {line: StockLine; today: Day}): ReactElement {
    const expiry = line.expiresAt && expiryInWords(line.expiresAt, today);
    const remark = remarkOn(line);
    const remarked = (
        <>
            {expiry && `${expiry} · `}
            <Text variant="detail" color={line.problem ? 'danger' : 'warning'}>
                {remark}
            </Text>
        </>
    );
    return (
        <Row
            title={line.item.name}
            subtitle={remark ? remarked : expiry}
            figure={formatAmount(line.amount, line.unit)}
        />
    );
}

export function KitchenAdd({startWith = ''}: {startWith?: string}): ReactElement {
    const {close} = useNavigation();
    const perform = usePerform();
    const index = useAppSelector(selectItemIndex);
    const today = useAppSelector(selectToday);
    const [text, setText] = useState(startWith);
    const [calledFood, setCalledFood] = useState<string[]>([]);

    const {lines, problem} = readStockLines(text, index, today);
    const isFood = ({item}: StockLine): boolean => item.isFood || calledFood.includes(item.id);
    const food = lines.filter(isFood);
    const notFood = lines.filter(line => !isFood(line));
    const warnedFirst = [...food.filter(remarkOn), ...food.filter(line => !remarkOn(line))];
    const faulty = food.find(line => line.problem);
    const error =
        problem ?? (faulty?.item.name ? `“${faulty.item.name.slice(0, 30)}”: ${faulty.problem}` : faulty?.problem);

    function add(): void {
        const subject = food.length === 1 ? food[0]?.item.name : `${food.length} items`;
        const leftOut = notFood.length > 0 ? `. Left out ${notFood.length} non-food.` : '';
        if (!perform(rows => stockingEdits(rows, food, today), `${subject} added to the kitchen${leftOut}`).problem) {
            // Emptied, so that a second tap while the screen slides away adds nothing.
            setText('');
            close();
        }
    }

    useTopBar({
        title: 'Add to kitchen',
        buttons: [{title: 'Add', disabled: !!error || food.length === 0, onPress: add}],
    });
    useLeaveGuard(lines.length > 0 ? text !== startWith : Boolean(problem));

    return (
        <Screen>
            <Form>
                <Fields>
                    <TextField
                        label="What do you have?"
                        hint="One item a line, or paste a whole list."
                        placeholder={'12 eggs\n2 kg flour\nMilk, use by Friday'}
                        multiline
                        autoFocus
                        value={text}
                        onChangeText={setText}
                        error={error}
                        style={FIELD_HEIGHT}
                    />
                </Fields>
                {notFood.length > 0 && <SectionHeader title="Not food, so left out" detail={notFood.length} />}
                {notFood.slice(0, MAX_PREVIEW).map(({item}, place) => (
                    <Row
                        key={place}
                        title={item.name}
                        control={
                            <Button
                                compact
                                kind="plain"
                                title="It’s food"
                                aria-label={`It’s food: ${item.name}`}
                                onPress={() => setCalledFood([...calledFood, item.id])}
                            />
                        }
                    />
                ))}
                {food.length > 0 && <SectionHeader title="Going into the kitchen" detail={food.length} />}
                {warnedFirst.slice(0, MAX_PREVIEW).map((line, place) => (
                    <Preview key={place} line={line} today={today} />
                ))}
                {food.length > MAX_PREVIEW && <Row color="muted" title={`and ${food.length - MAX_PREVIEW} more`} />}
            </Form>
        </Screen>
    );
}
