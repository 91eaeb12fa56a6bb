import {deleteShopEdit, editShopEdits, readerOf, type Shop, standingRow, tidyName, walkOf} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Fields, Form, Row, Screen, StatusStrip, Text, TextField} from '../../../components';
import {selectRows, submit, useAppSelector} from '../../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import {undoAction, usePerform} from '../../../utils/perform';
import {useEdgeScroll} from './useEdgeScroll';
import {Walk} from './Walk';

/** A save is made on the shop as it was opened, so it never replaces an edit that was not seen. */
export function ShopEdit({opened}: {opened: Shop}): ReactElement {
    const scope = useScreenScope();
    const perform = usePerform();
    const {close} = useNavigation();
    const current = useAppSelector(state => standingRow(readerOf(selectRows(state)), 'shops', opened.id));
    const [{name, problem}, setTyped] = useState<{name: string; problem?: string}>({name: opened.name});
    const [walk, setWalk] = useState(walkOf(opened));
    const scroll = useEdgeScroll();
    const edits = editShopEdits(opened, {name: tidyName(name), aisles: walk});
    useLeaveGuard(edits.length > 0);

    function save(): void {
        const submitted = scope.store.dispatch(submit(edits));
        if (submitted.problem && !submitted.isOfferedBack) {
            return setTyped({name, problem: submitted.problem});
        }
        close();
        if (edits.length > 0) {
            scope.toast(submitted.problem ?? `${tidyName(name)} changed`, ...undoAction(scope, submitted));
        }
    }
    useTopBar({title: opened.name, buttons: [{title: 'Save', onPress: save}]});

    return (
        <Screen>
            {!current && <StatusStrip tone="warning" icon="alert-circle-outline" text="This shop has been deleted." />}
            <Form {...scroll.form}>
                <Fields>
                    <TextField
                        label="Shop name"
                        autoCapitalize="words"
                        enterKeyHint="done"
                        value={name}
                        error={problem}
                        onChangeText={text => setTyped({name: text})}
                        onSubmitEditing={save}
                    />
                    <Text variant="detail">Drag the aisles into the order you walk them, or tap one to move it.</Text>
                </Fields>
                <Walk isFood walk={walk} scroll={scroll} onChange={setWalk} />
                <Walk isFood={false} walk={walk} scroll={scroll} onChange={setWalk} />
                {current && (
                    <Row
                        icon="delete-outline"
                        color="danger"
                        title="Delete shop"
                        subtitle="Its items stay on the list"
                        onPress={() => {
                            close();
                            perform([deleteShopEdit(current)], `${current.name} deleted`);
                        }}
                    />
                )}
            </Form>
        </Screen>
    );
}
