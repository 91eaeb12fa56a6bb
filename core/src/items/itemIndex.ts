import {type Aisle, aisleWithin, type ReferenceData} from '../reference';
import {lazy, oncePer, remembering} from '../helpers/caching';
import {guessAisle, looksLikeFood} from './classification';
import {createKindFinder} from './foods/covering';
import {readIngredient} from './foods/ingredient';
import {aisleKeepingDays} from './keeping';
import {createMatcher, type ItemChoice, type KnownItem, type Matcher} from './matcher';
import {catalogItemIdOf, nameKeyOf, tidyName, withCapital} from './names';
import {createPasteMemory} from './pasting';
import {createPictureFinder, type PictureFinder} from './pictures';
import {findSpelling} from './spellings';
import {createSuggester, type Suggester} from './suggestions';

export interface ItemIndex {
    /** Exact, then singular or plural, then another name for the same thing. The home's own row wins. */
    match: Matcher;
    knows(text: string): boolean;
    /** The match, or else a new item with the name as typed. Never a fuzzy guess. */
    resolve(text: string): ItemChoice;
    /** A `resolve` for the lines of one paste, which also knows the items that its earlier lines created. */
    pasteResolver(): (text: string) => ItemChoice;
    /** As `match`, for the food that an ingredient's name asks for. */
    matchIngredient: Matcher;
    /** The home's items that count as this kind of food. */
    idsOfKind(kind: string): readonly string[];
    /** The reference's, or else a guess from the name's words. Nothing for a name that gives no clue. */
    aisleOf(name: string): Aisle | undefined;
    /** One emoji: the item's own, or else that of the aisle where the home has it. */
    pictureOf: PictureFinder;
    keepingDays(name: string): number | undefined;
    /** As `keepingDays`, or else a guess from the aisle: enough to ask about the food, not to date it. */
    roughKeepingDays(name: string): number;
    suggest: Suggester;
}

/** These hold for any catalog, so they keep their identity and their answers when it changes. */
const factsOf = oncePer(
    (reference: ReferenceData): Pick<ItemIndex, 'aisleOf' | 'pictureOf' | 'keepingDays' | 'roughKeepingDays'> => {
        const aisleOf = remembering(
            name => findSpelling(reference, nameKeyOf(name))?.item.aisle ?? guessAisle(reference, name),
        );
        const keepingDays = remembering(name => findSpelling(reference, nameKeyOf(name))?.item.keeps);
        return {
            aisleOf,
            pictureOf: createPictureFinder(reference, aisleOf),
            keepingDays,
            roughKeepingDays: remembering(name => keepingDays(name) ?? aisleKeepingDays(name, aisleOf(name))),
        };
    },
);

/** Costs nothing until it is asked something, so it can be made anew whenever the catalog changes. */
export function createItemIndex(reference: ReferenceData, catalog: readonly KnownItem[] = []): ItemIndex {
    const match = createMatcher(reference, catalog);
    const facts = factsOf(reference);
    const movedRows = lazy(() => new Map(catalog.filter(row => row.aisle).map(row => [row.name, row])));

    function newItem(text: string): ItemChoice {
        const name = withCapital(tidyName(text));
        return {id: catalogItemIdOf(name), name, isFood: looksLikeFood(reference, name)};
    }

    const resolve = (text: string): ItemChoice => match(text) ?? newItem(text);

    function matchIngredient(name: string): ItemChoice | undefined {
        const [food] = readIngredient({name})[0] ?? [];
        const item = food && match(food.name);
        return item?.isFood ? item : match(name);
    }

    return {
        match,
        knows: text => match(text) !== undefined,
        resolve,
        pasteResolver() {
            const firstOfKind = createPasteMemory(reference, catalog);
            return text => firstOfKind(resolve(text));
        },
        matchIngredient,
        idsOfKind: createKindFinder(catalog),
        ...facts,
        pictureOf(name, placing) {
            const row = movedRows().get(name);
            const aisle = row && aisleWithin(placing?.isFood ?? row.isFood, row.aisle);
            return facts.pictureOf(name, {aisle, ...placing});
        },
        suggest: createSuggester(reference, catalog, match),
    };
}
