import {isSameReferenceItem} from '../items/bundledItems';
import {isOnlyAmount} from './amount';
import {cleanLine} from './cleanLine';
import type {Found} from './entries';
import type {IsKnownName} from './item';
import {readItem} from './readItem';
import {anyOf, endsInPlural, onlyDescribes} from './words';

const COMES_IN_FLAVOURS = new RegExp(
    `(?:^| )${anyOf(`
        crisps chips pringles crackers popcorn yogh?urts? ice.cream sorbet jam jelly juice squash cordial smoothies? soups?
        tea sausages pasty pasties quiche stuffing dip
    `)}$`,
    'i',
);
/** Nobody buys just one of these, so after a comma each is a flavour. */
const FLAVOUR = anyOf(`
    apple apricot blackcurrant blueberry cherry mango mushroom orange peach raspberry strawberry tomato vanilla
    bbq barbecue ready.salted prawn.cocktail
`);
const SAVOURY_PAIR = anyOf(`
    salt.(?:and|&|n).(?:vinegar|pepper) (?:cheese|sour.cream|sage).(?:and|&|n).(?:onion|chives?)
    (?:lemon|honey).(?:and|&).(?:ginger|lime|lemon) (?:leek|carrot|pea|pork).(?:and|&).(?:potato|coriander|ham|leek)
`);
const ONLY_FLAVOURS = new RegExp(
    `^(?:${SAVOURY_PAIR}|${FLAVOUR}(?: (?:and|&|or) (?:${FLAVOUR}|basil|mint|lime))?)$`,
    'i',
);

/** True of "salt and vinegar" after crisps and not after bread, and of "decaf" after coffee. */
export const isFlavourOf = (name: string, text: string): boolean =>
    (COMES_IN_FLAVOURS.test(name) && ONLY_FLAVOURS.test(text)) ||
    (name !== '' && isSameReferenceItem(text, `${text} ${name}`));

/**
 * Reads "2 red" under "Peppers" as 2 red peppers, and "2 l" under "Milk" as milk. What is an item by itself ("orange"
 * under "Juice") is a kind only under a colon.
 */
export function readKind(name: string, text: string, hasColon: boolean, isKnownName: IsKnownName): Found | undefined {
    const own = readItem(text, isKnownName);
    const isItself = isKnownName(own.name);
    if (own.quantity !== null && !isItself && (own.name === '' || isOnlyAmount(cleanLine(text)))) {
        const item = own.name === '' ? own : readItem(`${name}: ${cleanLine(text)}`, isKnownName);
        return {text, item: {...item, name}, doubts: ['headingMerged']};
    }
    const merged = `${own.name} ${name.toLowerCase()}`;
    const isKind =
        onlyDescribes(own.name) ||
        (isKnownName(merged) && (!isItself || (hasColon && !endsInPlural(own.name)))) ||
        (hasColon && isFlavourOf(name, own.name));
    return own.name !== '' && isKind ? {text, item: {...own, name: merged}, doubts: ['headingMerged']} : undefined;
}
