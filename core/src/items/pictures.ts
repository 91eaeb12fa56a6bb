import type {Aisle, ReferenceData, ReferenceItem} from '../reference';
import pictures from '../reference/pictures.json';
import {oncePer, remembering} from '../helpers/caching';
import {guessItem, looksLikeFood} from './classification';
import {nameKeyOf} from './names';
import {numberForms} from './plurals';
import {findSpelling} from './spellings';
import {wordsOf} from './words';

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

const picturesByPhrase = oncePer(({words}: Shelf) => {
    const byPhrase = new Map<string, string>();
    Object.entries(words).forEach(([picture, list]) => list.split(', ').forEach(each => byPhrase.set(each, picture)));
    return byPhrase;
});

/** The longest phrase that ends latest, since English names the thing last: cherry tomatoes are tomatoes. */
function pictureInName({name, aisle}: ReferenceItem): string | undefined {
    const byPhrase = picturesByPhrase(SHELVES[aisle]);
    const words = wordsOf(name);
    for (let end = words.length - 1; end >= 0; end--) {
        const endings = numberForms(words[end] ?? '');
        for (let start = 0; start <= end; start++) {
            const phrases = endings.map(ending => [...words.slice(start, end), ending].join(' '));
            const picture = phrases.map(phrase => byPhrase.get(phrase)).find(Boolean);
            if (picture) {
                return picture;
            }
        }
    }
    return undefined;
}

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
