import {
    changedMeanwhile,
    type EntryFields,
    fieldsThatDiffer,
    type NamedEntry,
    problemWithDates,
    readAmount,
    saveEntryEdits,
    stepAmount,
    unitField,
    withTracking,
} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {ErrorText, Fields, Form, Row, Screen, SectionHeader, StatusStrip, Stepper} from '../../components';
import {UnitField} from '../../components/UnitField';
import {selectToday, useAppSelector} from '../../store';
import {confirm, useLeaveGuard, useNavigation, useTopBar} from '../../utils/navigation';
import {usePerform} from '../../utils/perform';
import {entryFieldsInWords} from '../../utils/words';
import {RecipesUsing} from '../Recipes/RecipesUsing';
import {ExpiryFields} from './parts/ExpiryFields';
import {selectStanding} from './parts/selectors';
import {useKitchenActions} from './parts/useKitchenActions';

/** Holds only the fields that were touched, over the live entry, so another member's edit wipes nothing. */
export function EntryEdit({opened}: {opened: NamedEntry}): ReactElement {
    const {close} = useNavigation();
    const perform = usePerform();
    const {markUsedUp} = useKitchenActions();
    const today = useAppSelector(selectToday);
    const live = useAppSelector(state => selectStanding(state, opened));
    const [touched, setTouched] = useState<EntryFields>({});
    const [typedAmount, setTypedAmount] = useState<string>();
    const [typedUnit, setTypedUnit] = useState<string>();
    const [isSaved, setSaved] = useState(false);

    const {name} = opened;
    const stored = live ?? opened.entry;
    const entry = {...stored, ...touched};
    const amountText = typedAmount ?? String(entry.amount ?? '');
    const reading = readAmount(amountText);
    const amountProblem = 'problem' in reading ? reading.problem : undefined;
    const unitText = typedUnit ?? entry.unit ?? '';
    const unitProblem = unitField.safeParse(unitText).error?.issues[0]?.message;
    const dateProblem = problemWithDates(entry);
    const changed = fieldsThatDiffer(stored, touched);
    const isDirty = Boolean(amountProblem ?? unitProblem) || Object.keys(changed).length > 0;
    const canSave = !isSaved && !amountProblem && !unitProblem && !dateProblem;
    const news =
        live?.status === 'in_stock'
            ? entryFieldsInWords(live, changedMeanwhile(opened.entry, live), today)
            : 'It has left the kitchen. Saving a change puts it back.';

    const change = (fields: EntryFields): void => setTouched(before => ({...before, ...withTracking(fields)}));

    function typeAmount(text: string): void {
        setTypedAmount(text);
        const typed = readAmount(text);
        if ('quantity' in typed) {
            // The unit goes with it: 500 typed as grams must not turn into someone else's kilos.
            change({amount: typed.quantity, unit: entry.unit});
        }
    }

    function typeUnit(text: string): void {
        setTypedUnit(text);
        const {success, data: unit} = unitField.safeParse(text);
        if (success) {
            change({unit});
        }
    }

    async function save(): Promise<void> {
        const isUsedUp =
            changed.amount === 0 &&
            (await confirm({
                title: 'Is it used up?',
                message: `You set the amount of ${name} to 0.`,
                confirm: 'Mark used up',
                cancel: 'Keep in kitchen',
            }));
        const isDone = isUsedUp
            ? markUsedUp(opened, rows => saveEntryEdits(rows, stored, {...touched, status: 'used_up'}))
            : !isDirty || !perform(rows => saveEntryEdits(rows, stored, touched)).problem;
        if (isDone) {
            setSaved(true);
            close();
        }
    }

    useTopBar({
        title: name,
        buttons: [{title: 'Save', disabled: !canSave, onPress: () => canSave && void save()}],
    });
    useLeaveGuard(isDirty && !isSaved);

    return (
        <Screen>
            {news && !isSaved ? (
                <StatusStrip tone="warning" icon="account-edit-outline" text={`Updated by another member. ${news}`} />
            ) : null}
            <Form>
                <SectionHeader title="Amount" />
                <Row
                    title="Amount"
                    control={
                        <Stepper
                            label="Amount"
                            value={amountText}
                            canDecrease={Boolean(entry.amount)}
                            onChangeText={typeAmount}
                            onStep={direction => typeAmount(String(stepAmount(entry.amount, entry.unit, direction)))}
                        />
                    }
                />
                {amountProblem && (
                    <Fields>
                        <ErrorText>{amountProblem}</ErrorText>
                    </Fields>
                )}
                <UnitField value={unitText} error={unitProblem} onChangeText={typeUnit} />
                <ExpiryFields entry={entry} name={name} problem={dateProblem} onChange={change} />
                <RecipesUsing catalogItemId={entry.catalogItemId} />
            </Form>
        </Screen>
    );
}
