import {type NamedEntry, standingEntry, TIDY_ANSWERS, type TidyAnswer, tidyUpEdits} from '@kitchen/core';
import type {ReactElement} from 'react';
import {
    Button,
    Chip,
    Chips,
    EmptyCard,
    Fields,
    List,
    Screen,
    SectionHeader,
    Steady,
    Text,
    useSteady,
} from '../../components';
import {selectRows, useAppSelector} from '../../store';
import {useNavigation, useTopBar} from '../../utils/navigation';
import {usePerform} from '../../utils/perform';
import {EntryAction, EntryCard} from './parts/EntryCard';
import {selectDueForTidyUp} from './parts/selectors';

const WORDS = {
    stillHere: {one: 'Still here', all: 'All still here', done: 'still here'},
    usedUp: {one: 'Used up', all: 'All used up', done: 'used up'},
    buyAgain: {one: 'Used up, buy again', all: 'All used up, buy again', done: 'used up, and on the grocery list'},
};

export function TidyUp(): ReactElement {
    const {close} = useNavigation();
    const perform = usePerform();
    const due = useAppSelector(selectDueForTidyUp);
    const rows = useAppSelector(selectRows);
    const [shown, hold] = useSteady(due);
    const dueIds = new Set(due.map(({entry}) => entry.id));
    const isDue = ({entry}: NamedEntry): boolean => dueIds.has(entry.id);
    useTopBar({title: 'Tidy up'});

    function answerFor(placed: NamedEntry[], answer: TidyAnswer): void {
        // A keyboard or a screen reader still reaches a row that has had its answer.
        const chosen = placed.filter(isDue);
        const ids = chosen.map(({entry}) => entry.id);
        const subject = chosen.length === 1 ? chosen[0]?.name : `${chosen.length} items`;
        const {problem} = perform(
            (rows, today) => tidyUpEdits(rows, ids, answer, today),
            `${subject} ${WORDS[answer].done}`,
        );
        if (!problem && chosen.length === due.length) {
            close();
        }
    }

    const header = (
        <>
            <Fields>
                <Text color="muted">These have expired, or are older than they usually keep.</Text>
            </Fields>
            {shown.length > 1 && (
                <Chips>
                    {TIDY_ANSWERS.map(answer => (
                        <Chip key={answer} title={WORDS[answer].all} onPress={() => answerFor(shown, answer)} />
                    ))}
                </Chips>
            )}
            <SectionHeader title="Still in the kitchen?" detail={due.length} />
        </>
    );

    return (
        <Screen>
            <Steady hold={hold}>
                <List
                    data={shown}
                    keyExtractor={({entry}) => entry.id}
                    ListHeaderComponent={shown.length > 0 ? header : null}
                    ListEmptyComponent={
                        <EmptyCard icon="check-circle-outline" title="All tidy.">
                            <Button title="Done" onPress={close} />
                        </EmptyCard>
                    }
                    renderItem={({item}) => (
                        <EntryCard
                            name={item.name}
                            entry={standingEntry(rows, item.entry.id) ?? item.entry}
                            isDone={!isDue(item)}>
                            {TIDY_ANSWERS.map(answer => (
                                <EntryAction
                                    key={answer}
                                    name={item.name}
                                    title={WORDS[answer].one}
                                    onPress={() => answerFor([item], answer)}
                                />
                            ))}
                        </EntryCard>
                    )}
                />
            </Steady>
        </Screen>
    );
}
