import pluralize from 'pluralize';
import {measureOf} from '../amounts/units';
import preparationWords from '../reference/preparation-words.json';

/** The source of a pattern for any of the words. */
export const anyOf = (words: string): string => `(?:${words.trim().split(/\s+/).join('|')})`;

export const MONTHS = `jan(?:uary)? feb(?:ruary)? mar(?:ch)? apr(?:il)? may june? july? aug(?:ust)? sep(?:t|tember)?
    oct(?:ober)? nov(?:ember)? dec(?:ember)?`;
export const WEEKDAYS =
    'mon(?:day)? tue(?:s|sday)? wed(?:s|nesday)? thu(?:rs?|rsday)? fri(?:day)? sat(?:urday)? sun(?:day)?';

const preparations = (shape: RegExp): string => preparationWords.filter(word => shape.test(word)).join(' ');

/** What a cook does to an ingredient. The matcher keeps those named here, since split peas are not peas. */
export const PREPARED = anyOf(`
    ${preparations(/^(?!sized)[a-z]+(?:ed|en|orn)$/)}
    broken bruised cut dissolved mixed picked removed slivered smashed split studded tied
`);

export const MANNER = anyOf(`${preparations(/ly$/)} slightly very well`);

export const SIZE = anyOf(`
    big extra-large fat generous giant good heaped heaping jumbo large level lg little med medium medium-sized? rounded scant
    sm small thick thin tiny
`);

/** These describe too, but are no preparation: without one, the name may be another product's. */
const QUALITY = anyOf(`
    and bone-in canned clean coarse crisp dried dry fine frozen ground hard hot lean long low-fat mild natural or plain
    roasted round salted seedless skin-on smoked smooth soft sweet tart to unsalted unsweetened young
    black brown dark green light red white yellow
`);

const DESCRIBING_WORD = new RegExp(`^(?:${preparationWords.join('|')}|${PREPARED}|${MANNER}|${SIZE}|${QUALITY})$`, 'i');

/** True of "large, ripe" and "peeled and chopped": words that still wait for their noun. */
export function onlyDescribes(text: string): boolean {
    return text.split(/[ ,]+/).every(word => word === '' || DESCRIBING_WORD.test(word));
}

/** "13 gallon trash bags" says what each one holds, not how much to buy. */
export function isCapacity(unit: string | null, name: string): boolean {
    return (
        measureOf(unit)?.kind === 'volume' && / (?:bags|liners|filters|containers|cups|glasses|bin|bucket)$/i.test(name)
    );
}

export function endsInPlural(text: string): boolean {
    const word = /[a-z]+$/i.exec(text.split(/ ?[,(]/)[0] ?? '')?.[0];
    return word !== undefined && !pluralize.isSingular(word);
}
