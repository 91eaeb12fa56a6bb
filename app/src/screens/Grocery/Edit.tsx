import {
    entryFollowing,
    type LineForm,
    lineFormOf,
    lineHolding,
    type ListedLine,
    overwritesUnseen,
    readerOf,
    readLineForm,
    saveLineEdits,
    steppedQuantity,
    writeItem,
} from '@kitchen/core';
import {type ComponentProps, type ReactElement, useState} from 'react';
import {StyleSheet} from 'react-native';
import {ErrorText, Fields, Form, Row, Screen, StatusStrip, Stepper, SwitchRow, TextField} from '../../components';
import {UnitField} from '../../components/UnitField';
import {selectItemIndex, selectRows, submit, useAppSelector} from '../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {undoAction} from '../../utils/perform';
import {useGroceryActions} from './useGroceryActions';

/** The props are the line as it was when the editor opened. */
export function LineEdit(opened: ListedLine): ReactElement {
    const scope = useScreenScope();
    const {close} = useNavigation();
    const {remove, offerToUnstock} = useGroceryActions();
    const rows = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const current = lineHolding(readerOf(rows), opened.line.id);
    const [seen, setSeen] = useState(opened.line);
    const [typed, setTyped] = useState<LineForm>({});
    const [chosenIsFood, setIsFood] = useState<boolean>();
    const [problems, setProblems] = useState<LineForm & {saving?: string}>({});

    // Once it is bought, deleted or folded, a save is about the line that was opened, and never rewrites what it became.
    const line = current?.id === seen.id && current.status === seen.status ? current : seen;
    const item = rows.catalogItems[line.catalogItemId] ?? opened.item;
    const stored = lineFormOf({line, item});
    const form = {...stored, ...typed};
    const named = typed.name?.trim() ? index.resolve(typed.name) : item;
    const isFood = chosenIsFood ?? named.isFood;
    const isBought = line.status === 'bought';
    useLeaveGuard(isFood !== item.isFood || JSON.stringify(form) !== JSON.stringify(stored));

    function type(field: keyof LineForm, text: string): void {
        setTyped(before => ({...before, [field]: text}));
        setProblems(before => ({...before, [field]: undefined}));
    }

    function save(): void {
        const {fields, problems: found} = readLineForm(typed);
        if (!fields) {
            return setProblems(found);
        }
        if (overwritesUnseen(seen, line, {...fields, catalogItemId: named.id})) {
            setSeen(line);
            const now = writeItem({...line, name: item.name});
            return setProblems({saving: `Updated by another member, to “${now}”. Save again to use yours.`});
        }
        const submitted = scope.store.dispatch(submit(saveLineEdits(rows, line, fields, {...named, isFood})));
        if (submitted.problem && !submitted.isOfferedBack) {
            return setProblems({saving: submitted.problem});
        }
        close();
        if (submitted.problem ?? submitted.undo.length > 0) {
            scope.toast(submitted.problem ?? `${named.name} changed`, ...undoAction(scope, submitted));
        }
        if (!submitted.problem && named.isFood && !isFood) {
            void offerToUnstock(named);
        }
    }
    useTopBar({title: item.name, buttons: [{title: 'Save', onPress: save}]});

    const field = (name: keyof LineForm): ComponentProps<typeof UnitField> => ({
        value: form[name],
        error: problems[name],
        onChangeText: text => type(name, text),
        onSubmitEditing: save,
    });
    const kitchenNote = entryFollowing(readerOf(rows), line)
        ? 'Also corrects the kitchen'
        : 'The kitchen keeps its own amount';
    const fate =
        current?.status === 'bought' ? 'has been bought' : current ? 'is back on the list' : 'is no longer on the list';
    const notice = problems.saving ?? (current?.status !== line.status && `This line ${fate}.`);
    return (
        <Screen>
            {notice ? <StatusStrip tone="warning" icon="alert-circle-outline" text={notice} /> : null}
            <Form>
                {!isBought && (
                    <Fields>
                        <TextField label="Name" enterKeyHint="done" {...field('name')} />
                    </Fields>
                )}
                <Row
                    title="Quantity"
                    subtitle={isBought && item.isFood && kitchenNote}
                    control={
                        <Stepper
                            label="Quantity"
                            value={form.quantity}
                            canDecrease={form.quantity !== ''}
                            onStep={direction => type('quantity', steppedQuantity(form, direction))}
                            onChangeText={text => type('quantity', text)}
                        />
                    }
                />
                <Fields style={styles.note}>
                    {problems.quantity && <ErrorText>{problems.quantity}</ErrorText>}
                    <TextField
                        label="Note"
                        placeholder="Brand, size, ripeness…"
                        enterKeyHint="done"
                        {...field('note')}
                    />
                </Fields>
                <UnitField {...field('unit')} />
                <SwitchRow
                    title="Food"
                    subtitle="Food moves to Kitchen when it is bought. Your home remembers this choice."
                    value={isFood}
                    onChange={setIsFood}
                />
                {current?.status === 'open' && !isBought && (
                    <Row
                        icon="delete-outline"
                        color="danger"
                        title="Delete from the list"
                        onPress={() => {
                            close();
                            remove({line, item});
                        }}
                    />
                )}
            </Form>
        </Screen>
    );
}

const styles = StyleSheet.create({note: {paddingBottom: 0}});
