import {lazy, oncePer, remembering} from '../../helpers/caching';
import type {KnownItem} from '../matcher';
import {readIngredient} from './ingredient';
import {standInsFor, withKinds} from './kinds';
import {spellingOf} from './knownFoods';
import type {NamedFood} from './naming';
import {otherNumbers} from './words';

const varietiesOf = (kind: string): string => `some ${kind}`;

/** The kinds of food that will do for this one, best first. */
export const kindsCovering = oncePer(({name, kind, general}: NamedFood): readonly string[] => {
    const bought = spellingOf(name)?.item.name ?? kind;
    const own = [...new Set([bought, kind])].flatMap(withKinds);
    const others = [bought, general ?? kind].flatMap(standInsFor);
    return [...new Set([...own, ...own.map(varietiesOf), ...others])];
});

/**
 * What a home's item counts as. A name that the reference lacks is read as an ingredient's would be, so that "Tesco
 * whole milk" is whole milk. Cooked food is not what it was made from, and a dish is not its parts.
 */
const kindsStocked = remembering((nameKey): readonly string[] => {
    const known = (spellingOf(nameKey) ?? otherNumbers(nameKey).map(spellingOf).find(Boolean))?.item;
    if (known && known.aisle !== 'spices') {
        return [known.name];
    }
    const foods = readIngredient({name: nameKey}).map(([food]) => food);
    const areSeasonings = foods.every(({name}) => spellingOf(name)?.item.aisle === 'spices');
    return (foods.length === 1 || areSeasonings ? foods : []).flatMap(({kind, general, form}) =>
        form === 'cooked' ? [] : general ? [kind, varietiesOf(general)] : [kind],
    );
});

export function createKindFinder(catalog: readonly KnownItem[]): (kind: string) => readonly string[] {
    const idsByKind = lazy(() => {
        const byKind = new Map<string, string[]>();
        for (const {id, nameKey, isFood} of catalog) {
            (isFood ? kindsStocked(nameKey) : []).forEach(kind => byKind.set(kind, [...(byKind.get(kind) ?? []), id]));
        }
        return byKind;
    });
    return kind => idsByKind().get(kind) ?? [];
}
