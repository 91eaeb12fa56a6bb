import {readStockLines, type StockEntry, stockingEdits, writeStock} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Fields, TextField} from '../../components';
import {selectItemIndex, selectRows, selectToday, useAppSelector} from '../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {readingProblem} from '../../utils/words';
import {PastePreview} from '../Paste/PastePreview';
import {useAdd} from '../Paste/useAdd';
import {usePreview} from '../Paste/usePreview';
import {kitchenRowWords} from '../Paste/words';

const FIELD_HEIGHT = {maxHeight: 220};

export function KitchenAdd({startWith = ''}: {startWith?: string}): ReactElement {
    const {close} = useNavigation();
    const add = useAdd('kitchen');
    const tables = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const today = useAppSelector(selectToday);
    const [text, setText] = useState(startWith);
    const reading = readStockLines(text, index, today);
    const {rows, choose} = usePreview(reading.entries);
    useTopBar({title: 'Add to kitchen'});
    useLeaveGuard(text.trim() !== '' && text !== startWith);

    function addTaken(taken: StockEntry[]): void {
        const lines = taken.map(({stock}) => stock);
        if (add({edits: stockingEdits(tables, lines, today), names: lines.map(({item}) => item.name)}, rows)) {
            // Emptied, so that a second tap while the screen slides away adds nothing.
            setText('');
            close();
        }
    }

    return (
        <PastePreview
            header={
                <Fields>
                    <TextField
                        label="What do you have?"
                        hint="One item a line, or paste a whole list."
                        placeholder={'12 eggs\n2 kg flour\nMilk, use by Friday'}
                        multiline
                        autoFocus
                        value={text}
                        onChangeText={setText}
                        error={reading.limit ? readingProblem(reading) : undefined}
                        style={FIELD_HEIGHT}
                    />
                </Fields>
            }
            rows={rows}
            choose={choose}
            wordsOf={row => kitchenRowWords(row, today)}
            reader={{read: line => readStockLines(line, index, today), write: writeStock}}
            onAdd={addTaken}
        />
    );
}
