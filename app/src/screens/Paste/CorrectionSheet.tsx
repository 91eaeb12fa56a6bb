import {needsCorrecting, type PasteEntry, type PasteReading} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Button, Fields, Sheet, TextField} from '../../components';
import {problemInWords, readingProblem} from '../../utils/words';
import {shortened} from './words';

/** How a place turns a line into entries, and an entry into a line that reads back the same. */
export interface LineReader<Entry extends PasteEntry> {
    read: (text: string) => PasteReading<Entry>;
    write: (entry: Entry) => string;
}

interface Props<Entry extends PasteEntry> {
    entry: Entry;
    reader: LineReader<Entry>;
    onCorrect: (entries: Entry[]) => void;
    onClose: () => void;
}

export function CorrectionSheet<Entry extends PasteEntry>(props: Props<Entry>): ReactElement {
    const {entry, reader, onCorrect, onClose} = props;
    const [text, setText] = useState(() => (needsCorrecting(entry) ? entry.source : reader.write(entry)));
    const [error, setError] = useState(problemInWords(entry));

    function save(): void {
        const reading = reader.read(text);
        const problem = readingProblem(reading) ?? reading.entries.map(problemInWords).find(Boolean);
        setError(problem);
        if (!problem) {
            onCorrect(reading.entries);
            onClose();
        }
    }

    return (
        <Sheet title="Correct this line" onClose={onClose}>
            <Fields>
                <TextField
                    label="Item"
                    hint={`Was “${shortened(entry.source)}”`}
                    error={error}
                    autoFocus
                    autoCorrect={false}
                    enterKeyHint="done"
                    submitBehavior="submit"
                    blurOnSubmit={false}
                    value={text}
                    onChangeText={typed => {
                        setText(typed);
                        setError(undefined);
                    }}
                    onSubmitEditing={save}
                />
                <Button title="Done" onPress={save} />
            </Fields>
        </Sheet>
    );
}
