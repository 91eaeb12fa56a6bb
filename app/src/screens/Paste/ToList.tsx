import {additionOfItems, entriesTaken, type PasteEntry, readTyped, withMerges, writeItem} from '@kitchen/core';
import pluralize from 'pluralize';
import {type ReactElement, useRef} from 'react';
import {selectItemIndex, selectRows, useAppSelector} from '../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {PastePreview} from './PastePreview';
import {useAdd} from './useAdd';
import {usePreview} from './usePreview';
import {listRowWords} from './words';

interface Props {
    entries: PasteEntry[];
    /** Until this is called, the text stays in the box that it was pasted into. */
    onAdded: () => void;
}

export function PasteToList({entries, onAdded}: Props): ReactElement {
    const {close} = useNavigation();
    const add = useAdd('list');
    const tables = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const {rows, choose, hasChoices} = usePreview(entries);
    // A press can still come while the screen slides away.
    const isAdded = useRef(false);
    useTopBar({title: `Add ${pluralize('item', entriesTaken(rows).length, true)}`});
    useLeaveGuard(hasChoices);

    function addTaken(taken: PasteEntry[]): void {
        const items = taken.map(({item}) => item);
        if (!isAdded.current && add(additionOfItems(tables, index, items), rows)) {
            isAdded.current = true;
            onAdded();
            close();
        }
    }

    return (
        <PastePreview
            rows={withMerges(tables, index, rows)}
            choose={choose}
            wordsOf={listRowWords}
            reader={{read: text => readTyped(index, text), write: ({item}) => writeItem(item)}}
            onAdd={addTaken}
        />
    );
}
