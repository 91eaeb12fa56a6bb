import {
    entriesTaken,
    needsCorrecting,
    type PasteEntry,
    PREVIEW_SECTIONS,
    type PreviewRow,
    type PreviewSection,
} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Button, Proposal, ProposalRow} from '../../components';
import {selectItemIndex, useAppSelector} from '../../store';
import {CorrectionSheet, type LineReader} from './CorrectionSheet';
import type {Preview} from './usePreview';
import type {RowWords} from './words';

interface Props<Entry extends PasteEntry, Row extends PreviewRow<Entry>> {
    rows: Row[];
    choose: Preview<Entry>['choose'];
    wordsOf: (row: Row) => RowWords;
    reader: LineReader<Entry>;
    header?: ReactElement;
    onAdd: (taken: Entry[]) => void;
}

function headingsOf(rows: readonly PreviewRow[]): Record<PreviewSection, {title: string; detail?: string}> {
    const leftOut = rows.filter(({section, isTaken}) => section === 'leftOut' && !isTaken).length;
    return {
        toCorrect: {title: 'To correct', detail: 'Or else left out'},
        // They may be many screens down.
        added: {title: 'Will be added', detail: leftOut > 0 ? `${leftOut} left out below` : undefined},
        leftOut: {title: 'Left out', detail: 'Tick one to add it'},
    };
}

/** Every line of a paste, as added or left out. A row's checkbox flips it, and its words open it for correcting. */
export function PastePreview<Entry extends PasteEntry, Row extends PreviewRow<Entry>>(
    props: Props<Entry, Row>,
): ReactElement {
    const {rows, choose, wordsOf, reader, header, onAdd} = props;
    const pictureOf = useAppSelector(state => selectItemIndex(state).pictureOf);
    const [correcting, setCorrecting] = useState<Row>();
    const taken = entriesTaken(rows);
    const headings = headingsOf(rows);

    function controlOf(row: Row, name: string): ReactElement | undefined {
        const {several, leftOut} = row.entry;
        const offer = (title: string, choice: boolean | Entry[]): ReactElement => (
            <Button
                compact
                kind="plain"
                title={title}
                aria-label={`${title}: ${name}`}
                onPress={() => choose(row, choice)}
            />
        );
        if (several) {
            return offer('Split', several);
        }
        return leftOut === 'notFood' && !row.isTaken ? offer('It’s food', true) : undefined;
    }

    function renderRow(row: Row): ReactElement {
        const {item, ...words} = wordsOf(row);
        return (
            <ProposalRow
                {...words}
                picture={item && pictureOf(item.name, item)}
                checked={row.isTaken}
                onToggle={() => (needsCorrecting(row.entry) ? setCorrecting(row) : choose(row, !row.isTaken))}
                open={{verb: 'Correct', onPress: () => setCorrecting(row)}}
                control={controlOf(row, words.title)}
            />
        );
    }

    return (
        <>
            <Proposal
                header={header}
                sections={PREVIEW_SECTIONS.map(name => ({
                    ...headings[name],
                    rows: rows.filter(({section}) => section === name),
                }))}
                keyOf={({key}) => key}
                renderRow={renderRow}
                button={{
                    title: taken.length > 0 ? `Add ${taken.length}` : 'Add',
                    disabled: taken.length === 0,
                    onPress: () => onAdd(taken),
                }}
            />
            {correcting && (
                <CorrectionSheet
                    entry={correcting.entry}
                    reader={reader}
                    onCorrect={entries => choose(correcting, entries)}
                    onClose={() => setCorrecting(undefined)}
                />
            )}
        </>
    );
}
