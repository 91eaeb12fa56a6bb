import {addShopEdit, SHOP_NAME_TAKEN, shopNamed, tidyName} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Button, EmptyCard, Fields, Form, Row, Screen, TextField} from '../../../components';
import {selectShops, submit, useAppSelector} from '../../../store';
import {useLeaveGuard, useNavigation, useTopBar} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import {undoAction} from '../../../utils/perform';
import {walkInWords} from '../../../utils/words';

export function Shops(): ReactElement {
    const scope = useScreenScope();
    const {push} = useNavigation();
    const shops = useAppSelector(selectShops);
    const [{name, problem}, setTyped] = useState<{name: string; problem?: string}>({name: ''});
    useTopBar({title: 'Shops'});
    useLeaveGuard(name.trim() !== '');

    function add(): void {
        if (shopNamed(shops, name)) {
            return setTyped({name, problem: SHOP_NAME_TAKEN});
        }
        const submitted = scope.store.dispatch(submit([addShopEdit(name)]));
        if (submitted.problem) {
            return setTyped({name, problem: submitted.problem});
        }
        setTyped({name: ''});
        scope.toast(`${tidyName(name)} added`, ...undoAction(scope, submitted));
    }

    return (
        <Screen>
            <Form>
                <Fields>
                    <TextField
                        label="New shop"
                        placeholder="Market, Supermarket…"
                        autoCapitalize="words"
                        enterKeyHint="done"
                        submitBehavior="submit"
                        value={name}
                        error={problem}
                        onChangeText={text => setTyped({name: text})}
                        onSubmitEditing={add}
                    />
                    <Button kind="secondary" icon="plus" title="Add shop" onPress={add} />
                </Fields>
                {shops.map(shop => (
                    <Row
                        key={shop.id}
                        icon="storefront-outline"
                        title={shop.name}
                        subtitle={walkInWords(shop)}
                        aria-label={`${shop.name}. Edit its name and aisles`}
                        chevron
                        onPress={() => push('Grocery/ShopEdit', {opened: shop})}
                    />
                ))}
                {shops.length === 0 && (
                    <EmptyCard
                        icon="storefront-outline"
                        title="Name the shops you go to."
                        text="Each gets a chip above the list, which shows what to buy there in the order you walk it."
                    />
                )}
            </Form>
        </Screen>
    );
}
