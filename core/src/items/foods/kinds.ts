import {lazy, remembering} from '../../helpers/caching';
import type {Aisle} from '../../reference';
import facts from '../../reference/kinds.json';

// Foods are named here by their names in the reference. Its README says what each table means.
type Table = Record<string, string | undefined>;

const listIn = (table: Table, name: string): string[] =>
    Object.hasOwn(table, name) ? (table[name]?.split(', ') ?? []) : [];

/** For each name that a table lists, the entries that list it. */
function inverted(table: Table): (name: string) => string[] {
    const owners = lazy(() => {
        const byName = new Map<string, string[]>();
        for (const owner of Object.keys(table)) {
            listIn(table, owner).forEach(name => byName.set(name, [...(byName.get(name) ?? []), owner]));
        }
        return byName;
    });
    return name => owners().get(name) ?? [];
}

const alikeTo = inverted(facts.alike);
const varietyOf = inverted(facts.varieties);
const kindOf = inverted(facts.kinds);
const STAPLES = facts.staples.split(', ');
const KEPT_FOR_MONTHS = /(?:^| )(?:oil|vinegar|extract|essence)$/i;

const unique = (names: string[]): string[] => [...new Set(names)];

/** The foods that are bought in place of one another, the everyday one first: Butter, Unsalted butter, Salted butter. */
export function foodsAlike(name: string): string[] {
    const everyday = alikeTo(name)[0] ?? name;
    return [everyday, ...listIn(facts.alike, everyday)];
}

/** Ever more general foods: Cheddar, then Cheese, for Sharp cheddar. */
export const generalsOf = remembering((name): readonly string[] =>
    unique([...alikeTo(name), ...varietyOf(name), ...kindOf(name)].flatMap(each => [each, ...generalsOf(each)])),
);

/** The food and every kind of it, nearest first. */
export const withKinds = remembering((name): readonly string[] => {
    const kinds = [facts.alike, facts.varieties, facts.kinds].flatMap(table => listIn(table, name));
    return unique([name, ...kinds.flatMap(withKinds)]);
});

/** What a cook would use for the food without minding, other than its own kinds. */
export const standInsFor = remembering((name): readonly string[] => {
    const alike = foodsAlike(name);
    const [everyday = name] = alike;
    const others = [...varietyOf(everyday), ...unique([name, everyday]).flatMap(each => listIn(facts.standIns, each))];
    return unique([...alike, ...others.flatMap(foodsAlike)]);
});

export function isStaple({name, kind}: {name: string; kind: string}, aisle: Aisle | undefined): boolean {
    return (
        aisle === 'spices' ||
        KEPT_FOR_MONTHS.test(name) ||
        [kind, ...generalsOf(kind)].some(each => STAPLES.includes(each))
    );
}

/** The dried or ground form that a recipe means when it measures the food by the teaspoon. */
export const bySpoon = (name: string): string | undefined => listIn(facts.bySpoon, name)[0];
