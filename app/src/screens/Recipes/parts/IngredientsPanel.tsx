import {type CheckedLine, checkIngredients, firstToUse, formatAmount, type Ingredient} from '@kitchen/core';
import type {ReactElement, ReactNode} from 'react';
import {Badge, Button, Fields, IconButton, Row, SectionHeader, Text} from '../../../components';
import {selectHasHome, selectItemIndex, selectRows, selectToday, useAppSelector} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import {addNeeds} from './addNeeds';

function remarksOn({line, isInKitchen, isOnTap, reliesOnExpired, isListed, stock}: CheckedLine): ReactNode {
    const amounts = stock.map(({quantity, unit}) => formatAmount(quantity, unit)).join(' and ');
    const remarks = [
        line.note,
        isOnTap && 'From the tap',
        !isInKitchen && amounts && `You have ${amounts}`,
        isListed && 'Already on the list',
    ]
        .filter(Boolean)
        .join(' · ');
    return reliesOnExpired ? (
        <>
            <Text variant="label" color="danger">
                Expired
            </Text>
            {remarks && ` · ${remarks}`}
        </>
    ) : (
        remarks
    );
}

export function IngredientsPanel({ingredients}: {ingredients: readonly Ingredient[]}): ReactElement {
    const scope = useScreenScope();
    const {push} = useNavigation();
    const rows = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const today = useAppSelector(selectToday);
    const hasKitchen = useAppSelector(selectHasHome);
    const lines = checkIngredients(rows, index, ingredients, today);

    function replaceExpired({item}: CheckedLine): void {
        const ofItem = lines.filter(each => each.item.id === item.id).map(({line}) => line);
        addNeeds(scope, ofItem, true);
    }

    return (
        <>
            <SectionHeader title="Ingredients" />
            {lines.map(checked => {
                const {line, item, isInKitchen, reliesOnExpired, isListed} = checked;
                const offersFresh = reliesOnExpired && !isListed;
                const entry = firstToUse(checked);
                const opened = entry && {entry, name: rows.catalogItems[entry.catalogItemId]?.name ?? item.name};
                const badge = isInKitchen ? (
                    <Badge text="in kitchen" tone="green" />
                ) : (
                    <Badge text="needed" tone="amber" />
                );
                return (
                    <Row
                        key={line.position}
                        testID="ingredient"
                        title={`${formatAmount(line.quantity, line.unit)} ${line.name}`.trim()}
                        subtitle={hasKitchen ? remarksOn(checked) : line.note}
                        right={hasKitchen && badge}
                        chevron={opened && !offersFresh}
                        onPress={opened && (() => push('Kitchen/Edit', {opened}))}
                        control={
                            offersFresh && (
                                <IconButton
                                    icon="cart-plus"
                                    label={`Add ${line.name} to grocery`}
                                    onPress={() => replaceExpired(checked)}
                                />
                            )
                        }
                    />
                );
            })}
            {hasKitchen && (
                <Fields>
                    <Button
                        title="Add needed to grocery"
                        icon="cart-plus"
                        onPress={() => addNeeds(scope, ingredients)}
                    />
                </Fields>
            )}
        </>
    );
}
