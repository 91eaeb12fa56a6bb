import {entryFollowing, type LineForm, type ListedLine, readerOf, steppedQuantity} from '@kitchen/core';
import type {ComponentProps, ReactElement} from 'react';
import {StyleSheet} from 'react-native';
import {ErrorText, Fields, Form, Row, Screen, StatusStrip, Stepper, TextField} from '../../components';
import {UnitField} from '../../components/UnitField';
import {selectRows, useAppSelector} from '../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {BoughtSome} from './editor/BoughtSome';
import {ItemRows} from './editor/ItemRows';
import {useBuying} from './editor/useBuying';
import {useLineDraft} from './editor/useLineDraft';
import {useLineSaving} from './editor/useLineSaving';
import {useGroceryActions} from './useGroceryActions';

/** The props are the line as it was when the editor opened. */
export function LineEdit(opened: ListedLine): ReactElement {
    const {close} = useNavigation();
    const {remove} = useGroceryActions();
    const draft = useLineDraft({line: opened.line, item: opened.item});
    const {line, item, current, form, wanted, problems, type} = draft;
    const isBought = line.status === 'bought';
    const isOpen = current?.status === 'open' && !isBought;
    const buying = useBuying(form, isOpen);
    const save = useLineSaving(draft, buying.part);
    const hasEntry = useAppSelector(state => Boolean(entryFollowing(readerOf(selectRows(state)), line)));
    useLeaveGuard(draft.isDirty || buying.isDirty);
    useTopBar({title: item.name, buttons: [{title: 'Save', onPress: save}]});

    const field = (name: keyof LineForm): ComponentProps<typeof UnitField> => ({
        value: form[name],
        error: problems[name],
        onChangeText: text => type(name, text),
        onSubmitEditing: save,
    });
    const kitchenNote = hasEntry ? 'Also corrects the kitchen' : 'The kitchen keeps its own amount';
    const fate =
        current?.status === 'bought' ? 'has been bought' : current ? 'is back on the list' : 'is no longer on the list';
    const notice = problems.saving ?? (current?.status !== line.status && `This line ${fate}.`);
    return (
        <Screen>
            {notice ? <StatusStrip tone="warning" icon="alert-circle-outline" text={notice} /> : null}
            <Form>
                {!isBought && (
                    <Fields>
                        <TextField label="Name" enterKeyHint="done" {...field('name')} value={draft.typedName} />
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
                {problems.quantity && (
                    <Fields>
                        <ErrorText>{problems.quantity}</ErrorText>
                    </Fields>
                )}
                {isOpen && <BoughtSome buying={buying} isFood={wanted.isFood} onBuy={save} />}
                <Fields style={styles.note}>
                    <TextField
                        label="Note"
                        placeholder="Brand, size, ripeness…"
                        enterKeyHint="done"
                        {...field('note')}
                    />
                </Fields>
                <UnitField {...field('unit')} />
                <ItemRows {...draft} />
                {isOpen && (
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
