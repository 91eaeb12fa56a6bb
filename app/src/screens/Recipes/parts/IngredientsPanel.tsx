import {type Cooking, formatAmount, type Ingredient, needsOf, scaleIngredient} from '@kitchen/core';
import type {ReactElement} from 'react';
import {Badge, Button, Fields, IconButton, Row, SectionHeader, Text} from '../../../components';
import {selectHasHome, selectItemIndex, selectRows, selectToday, useAppSelector} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import {ingredientRemarks} from '../../../utils/words';
import {addNeeds, replacementsFor} from './addNeeds';

export function IngredientsPanel({cooking}: {cooking: Cooking}): ReactElement {
    const scope = useScreenScope();
    const {push} = useNavigation();
    const rows = useAppSelector(selectRows);
    const index = useAppSelector(selectItemIndex);
    const today = useAppSelector(selectToday);
    const hasKitchen = useAppSelector(selectHasHome);
    const needs = needsOf(rows, index, [cooking], today);
    const replacements = replacementsFor(scope.store.getState(), cooking);

    function rowOf(ingredient: Ingredient): ReactElement {
        const {name, quantity, unit, note} = scaleIngredient(ingredient, cooking.factor ?? 1);
        const title = `${formatAmount(quantity, unit)} ${name}`.trim();
        if (!hasKitchen) {
            return <Row key={ingredient.position} testID="ingredient" title={title} subtitle={note} />;
        }
        const uses = needs.meals.flatMap(meal => meal.uses).filter(use => use.ingredient === ingredient);
        const [items = [], fresh = []] = [needs.items(), replacements].map(all =>
            all.filter(item => item.uses.some(({use}) => use.ingredient === ingredient)),
        );
        const remarks = [note, ...ingredientRemarks(rows, ingredient, uses, items)].filter(Boolean).join(' · ');
        const isExpired = uses.some(({expired}) => expired);
        const entry = uses.flatMap(({stock}) => stock)[0];
        const opened = entry && {entry, name: rows.catalogItems[entry.catalogItemId]?.name ?? name};
        const expiredRemarks = isExpired && (
            <>
                <Text variant="label" color="danger">
                    Expired
                </Text>
                {remarks && ` · ${remarks}`}
            </>
        );
        return (
            <Row
                key={ingredient.position}
                testID="ingredient"
                title={title}
                subtitle={expiredRemarks || remarks}
                right={
                    uses.some(({lacking}) => lacking > 0) ? (
                        <Badge text="needed" tone="amber" />
                    ) : (
                        <Badge text="in kitchen" tone="green" />
                    )
                }
                chevron={opened && fresh.length === 0}
                onPress={opened && (() => push('Kitchen/Edit', {opened}))}
                control={
                    fresh.length > 0 && (
                        <IconButton
                            icon="cart-plus"
                            label={`Add ${name} to grocery`}
                            onPress={() => addNeeds(scope, cooking, fresh)}
                        />
                    )
                }
            />
        );
    }

    return (
        <>
            <SectionHeader title="Ingredients" />
            {cooking.recipe.ingredients.map(rowOf)}
            {hasKitchen && (
                <Fields>
                    <Button title="Add needed to grocery" icon="cart-plus" onPress={() => addNeeds(scope, cooking)} />
                </Fields>
            )}
        </>
    );
}
