import {type PasteEntry, type PreviewChoices, type PreviewRow, previewRows} from '@kitchen/core';
import {useState} from 'react';

export interface Preview<Entry extends PasteEntry> {
    rows: PreviewRow<Entry>[];
    choose: (row: PreviewRow<Entry>, choice: boolean | Entry[]) => void;
    hasChoices: boolean;
}

export function usePreview<Entry extends PasteEntry>(entries: Entry[]): Preview<Entry> {
    const [choices, setChoices] = useState<PreviewChoices<Entry>>({});
    return {
        rows: previewRows(entries, choices),
        choose: ({key}, choice) => setChoices(made => ({...made, [key]: choice})),
        hasChoices: Object.keys(choices).length > 0,
    };
}
