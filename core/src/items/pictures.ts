import type {Aisle, ReferenceData, ReferenceItem} from '../reference';
import pictures from '../reference/pictures.json';
import {oncePer, remembering} from '../helpers/caching';
import {guessItem, looksLikeFood} from './classification';
import {nameKeyOf} from './names';
import {byPhrase, lastPhraseIn} from './phrases';
import {findSpelling} from './spellings';

interface Shelf {
    picture: string;
    /** Each picture's words and phrases, with commas between. */
    words: Record<string, string>;
}

/** `placing` is what the home has said of the item. */
export type PictureFinder = (name: string, placing?: {aisle?: Aisle; isFood?: boolean}) => string;

const SHELVES: Record<Aisle, Shelf> = pictures;
const ANY_FOOD = '🍽️';
const ANY_GOODS = '🛍️';

export const pictureOfAisle = (aisle: Aisle): string => SHELVES[aisle].picture;

const picturesByPhrase = oncePer(({words}: Shelf) =>
    byPhrase(Object.entries(words).map(([picture, list]) => [list, picture])),
);

const pictureInName = ({name, aisle}: ReferenceItem): string | undefined =>
    lastPhraseIn(name, picturesByPhrase(SHELVES[aisle]));

export function createPictureFinder(
    reference: ReferenceData,
    aisleOf: (name: string) => Aisle | undefined,
): PictureFinder {
    const read = remembering(name => {
        const item = findSpelling(reference, nameKeyOf(name))?.item ?? guessItem(reference, name);
        const picture = item && pictureInName(item);
        return {
            own: item && picture !== SHELVES[item.aisle].picture ? picture : undefined,
            isFood: item?.isFood ?? looksLikeFood(reference, name),
        };
    });

    return (name, placing = {}) => {
        const {own, isFood} = read(name);
        // A home that disagrees about food means some other thing by the name.
        const isSameThing = (placing.isFood ?? isFood) === isFood;
        if (own && isSameThing) {
            return own;
        }
        const aisle = placing.aisle ?? (isSameThing ? aisleOf(name) : undefined);
        return aisle ? SHELVES[aisle].picture : (placing.isFood ?? isFood) ? ANY_FOOD : ANY_GOODS;
    };
}
