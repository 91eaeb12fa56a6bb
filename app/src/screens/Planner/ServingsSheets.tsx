import {MAX_SERVINGS, type Meal, servingsOf} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {Button, Fields, Row, Sheet, Stepper} from '../../components';
import {selectHome, selectMembers, useAppSelector} from '../../store';

interface Props {
    /** Null goes back to having no number of its own. */
    onChoose: (servings: number | null) => void;
    onClose: () => void;
}

interface Words {
    title: string;
    subtitle: string;
    first: number;
    /** The button that takes the number away, where there is one to take. */
    reset?: string;
}

function ServingsSheet({title, subtitle, first, reset, onChoose, onClose}: Props & Words): ReactElement {
    const [servings, setServings] = useState(first);
    const stepper = (
        <Stepper
            label="Servings"
            value={String(servings)}
            onStep={direction => setServings(servings + direction)}
            canDecrease={servings > 1}
            canIncrease={servings < MAX_SERVINGS}
        />
    );
    return (
        <Sheet title={title} onClose={onClose}>
            <Row title="Servings" subtitle={subtitle} control={stepper} />
            <Fields>
                <Button title="Save" onPress={() => onChoose(servings)} />
                {reset && <Button kind="plain" title={reset} onPress={() => onChoose(null)} />}
            </Fields>
        </Sheet>
    );
}

export function MealServingsSheet({meal, ...props}: Props & {meal: Meal}): ReactElement {
    const home = useAppSelector(selectHome);
    const reset = home?.usualServings ? `Use our usual ${home.usualServings}` : 'As the recipe says';
    return (
        <ServingsSheet
            {...props}
            title={meal.recipe.name}
            subtitle={`Written for ${meal.recipe.servings}`}
            first={servingsOf(meal, home).servings ?? 1}
            reset={meal.servings ? reset : undefined}
        />
    );
}

export function UsualServingsSheet(props: Props): ReactElement {
    const usual = useAppSelector(state => selectHome(state)?.usualServings);
    const members = useAppSelector(state => selectMembers(state).length);
    return (
        <ServingsSheet
            {...props}
            title="Usual servings"
            subtitle="For every meal with no number of its own"
            first={usual ?? Math.min(members, MAX_SERVINGS)}
            reset={usual ? 'As each recipe says' : undefined}
        />
    );
}
