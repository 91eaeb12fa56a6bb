import {aisleOfItem, countToBuy, type ListedLine} from '@kitchen/core';
import {aisleName} from '../../utils/words';
import type {ShownList} from './useShownList';

interface Heading {
    kind: 'heading' | 'fold';
    title: string;
    count: number;
}

interface AisleHeading {
    kind: 'aisle';
    title: string;
    /** Food and Non-food may each have an "Other". */
    key: string;
}

export type Place = ListedLine | Heading | AisleHeading | {kind: 'empty'; title: 'empty'};

/** Aisles are named on a list of more than eight lines, and until it is nearly done, so that they never flicker. */
export const namesAisles = (count: number, didBefore: boolean): boolean => count > (didBefore ? 3 : 8);

function section(kind: Heading['kind'], title: string, lines: ListedLine[], shown: Place[] = lines): Place[] {
    return lines.length === 0 ? [] : [{kind, title, count: lines.length}, ...shown];
}

function underAisles(lines: ListedLine[], aisleOf: ShownList['aisleOf']): Place[] {
    const places: Place[] = [];
    let last: string | undefined;
    for (const listed of lines) {
        const title = aisleName(aisleOfItem(listed.item, aisleOf));
        if (title !== last) {
            places.push({kind: 'aisle', title, key: `${listed.item.isFood}/${title}`});
        }
        places.push(listed);
        last = title;
    }
    return places;
}

export function placesOf(
    {sections, addedElsewhere, aisleOf}: Pick<ShownList, 'sections' | 'addedElsewhere' | 'aisleOf'>,
    shows: {aisles: boolean; bought: boolean},
): Place[] {
    const {food, nonFood, boughtToday} = sections;
    const side = (title: string, lines: ListedLine[]): Place[] =>
        section('heading', title, lines, shows.aisles ? underAisles(lines, aisleOf) : lines);
    return [
        ...(countToBuy(sections) === 0 ? [{kind: 'empty', title: 'empty'} as const] : []),
        ...side('Food', food),
        ...side('Non-food', nonFood),
        ...section('heading', 'Added for other shops', addedElsewhere),
        ...section('fold', 'Bought today', boughtToday, shows.bought ? boughtToday : []),
    ];
}
