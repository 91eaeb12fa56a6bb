import {cleanLine, hasListMarker, opensWithTick} from './cleanLine';
import {anyOf, MONTHS, WEEKDAYS} from './words';

const SHOP = anyOf(`
    aldi asda co-?op costco iceland kroger lidl morrisons ocado safeway sainsbury['’]?s target tesco waitrose walmart
    supermarket market butchers? chemist pharmacy
`);
const OCCASION = anyOf('week weekend christmas xmas party');
const WHEN = `(?:this |next |the (?=${OCCASION}))?${anyOf(`${WEEKDAYS} today tomorrow tonight ${OCCASION}`)}(?:['’]s)?`;
const DETAIL = `(?:${WHEN}|${SHOP}|\\d[\\d./-]{0,9}(?:st|nd|rd|th)?|${anyOf(`
    ${MONTHS} w/c of for items aisle optional serves servings makes people
`)})`;
/** What can follow a title and be nothing to buy: "Sat 9th Jan", "4 items". */
const DETAILS = `${DETAIL}(?:,? ${DETAIL}){0,5}`;
const LIST = '(?:shop|shopping|grocery|groceries|list|(?:things |stuff )?to (?:buy|get))(?: list)?';
const FOR_WHOM = ' (?:for|from|at)(?: [^ ,;:(–—-][^ ,;:(]{0,15}){1,4}';
/** Words that head a list and are never bought. */
const TITLE = new RegExp(
    `^(?:(?:(?:my|our|weekly|big|food|${SHOP}|${WHEN}) ){0,3}${LIST}(?:${FOR_WHOM})?(?:(?: [-–—]|,)? ${DETAILS})?|(?:from |at )?(?:the )?${SHOP}|(?:for )?${WHEN}|for the [a-z ]+|${anyOf(`
        ingredients produce dairy bakery deli frozen pantry household toiletries misc miscellaneous other food non-food
        cupboards? larder fridge freezer chilled fresh bathroom kitchen extras essentials breakfast lunch dinner
    `)}|store ?cupboard|other (?:stuff|things|bits))$`,
    'i',
);
/** Words that can head a list or be on one. */
const SECTION_WORD = anyOf(`
    fruits? veg veggies vegetables meats? fish seafood bread drinks beverages snacks cleaning baking spices canned goods
    foods? dairy eggs produce bakery deli frozen pantry household toiletries fridge freezer other and & cupboard tins tinned dry stuff aisle
`);
const SECTION = new RegExp(`^${SECTION_WORD}(?:[ /]${SECTION_WORD}){0,3}$`, 'i');
const GOODS = anyOf('fruits? veg veggies vegetables meats? fish seafood bread eggs drinks snacks spices');
const STAPLE = anyOf('eggs bread fish');
/** Section names that people also buy. Capitals, or a bullet on the next line, do not make these a heading. */
const ALSO_BOUGHT = new RegExp(`^(?:(?:frozen |canned |deli )?${GOODS}|${STAPLE}(?: and | & |[ /])${STAPLE})$`, 'i');
const DECORATED = /^(?:#{1,6} |==|___|--+ ?[^-\s].*--$|\[[^\]]{2,}\]$)/;
/** The kitchen's reader has put each date in angle brackets. */
const TRIMMINGS = new RegExp(`^_|(?: \\((?:${DETAILS}|⟨[^⟩]{1,40}⟩)\\))?[_*!.:]{0,3}$`, 'gi');
const BOLD = /^(\*\*|__)[^*_]+\1$/;
const ONLY_A_STAPLE = new RegExp(`^${STAPLE}$`, 'i');

export const isTitle = (text: string): boolean => TITLE.test(text);

export const isSectionName = (text: string): boolean => SECTION.test(text);

/** Set apart as a heading would be, by bold type or by the bullets or cells under it. A tick is no bullet. */
export const standsOut = (line: string, nextLine: string): boolean =>
    BOLD.test(line) ||
    (nextLine.includes('\t') && !line.includes('\t')) ||
    (hasListMarker(nextLine) && !BOLD.test(nextLine) && !opensWithTick(nextLine) && !hasListMarker(line));

/** Whether a line of a pasted list names a section ("Dairy:", "## Produce") and not something to buy. */
export function isHeading(line: string, nextLine: string | undefined): boolean {
    const text = cleanLine(line);
    if (DECORATED.test(line)) {
        return true;
    }
    if (nextLine === undefined) {
        return false;
    }
    const hasTitle = isTitle(text.replace(TRIMMINGS, ''));
    if (hasListMarker(line) && !BOLD.test(line)) {
        return hasTitle && line.slice(0, 2) !== nextLine.slice(0, 2);
    }
    const differsFromNext =
        hasListMarker(nextLine) || (line === line.toUpperCase() && nextLine !== nextLine.toUpperCase());
    const isSetApart = BOLD.test(line) ? !ONLY_A_STAPLE.test(text) : differsFromNext && !ALSO_BOUGHT.test(text);
    return text.endsWith(':') || hasTitle || (isSetApart && isSectionName(text));
}
