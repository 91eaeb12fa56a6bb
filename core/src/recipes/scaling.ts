import pluralize from 'pluralize';
import {exactQuantity, formatAmount, measureOf, roundQuantity, type Measured} from '../amounts';
import {NUMBER, numberValue} from '../amounts/numbers';
import {amountIn, isContainer, measuresOf} from '../items';
import {guessItem} from '../items/classification';
import type {Ingredient} from '../model';
import {takeAmount} from '../reading/amount';
import {BUNDLED_REFERENCE} from '../reference';

type Line = Pick<Ingredient, 'name' | 'quantity' | 'unit' | 'note'>;

/** An amount in an ingredient's note. `size` is that of one can or piece, and `same` the whole in other words. */
export interface Figure extends Measured {
    role: 'plus' | 'same' | 'size';
}

const SMALLEST = 0.01;
const REMARKS = /(, |; | (?=plus |or |\+))/;
const OPENING = new RegExp(
    `^(plus|\\+)? ?(?:or |to |[-–~] ?)?(?:(?:about|approx\\w*\\.?|around|roughly) )?(?=${NUMBER})`,
    'i',
);
const NOT_AN_AMOUNT = /^[ -]?(?:%|°|["”]|(?:x|by|cm|mm|inch\w*|in|percent|degrees?|min\w*|hours?|days?|count)\b)/i;
const NUMBERS = new RegExp(`(${NUMBER})(?![\\d.]*[ -]?(?:%|["”]|cm|mm|inch))`, 'g');

/** "4 fillets (6 oz)" gives the weight of each, and "4 carrots (300 g)" that of all. What a piece weighs tells which. */
function isOfOnePiece({name, quantity, unit}: Line, amount: Measured): boolean {
    const pieces = amountIn(measuresOf(name), amount, unit ?? 'piece');
    return isContainer(unit) || ((quantity ?? 1) > 1 && (pieces === undefined || pieces < Math.sqrt(quantity ?? 1)));
}

function figureIn(line: Line, remark: string): Figure | undefined {
    const [opening, plus] = OPENING.exec(remark) ?? [];
    const amount = opening === undefined ? undefined : takeAmount(remark.slice(opening.length));
    if (!amount || NOT_AN_AMOUNT.test(amount.afterNumber)) {
        return undefined;
    }
    const {quantity, unit, rest} = amount;
    const isOfOne =
        measureOf(unit) &&
        !measureOf(line.unit) &&
        (/\b(?:each|per)\b/i.test(rest) || (!/\btotal\b/i.test(rest) && isOfOnePiece(line, {quantity, unit})));
    return {quantity, unit, role: plus ? 'plus' : isOfOne ? 'size' : 'same'};
}

export function figuresOf(line: Line): Figure[] {
    return line.note ? line.note.split(REMARKS).flatMap(remark => figureIn(line, remark) ?? []) : [];
}

const scaled = (quantity: number, factor: number): number => Math.max(roundQuantity(quantity * factor), SMALLEST);

function scaledRemark(line: Line, remark: string, factor: number): string {
    const figure = figureIn(line, remark);
    if (!figure || figure.role === 'size') {
        return remark;
    }
    // In "2 x 400 g cans" only the count grows.
    const [counted = remark] = /^.*?\d ?[x×(]/.exec(remark) ?? [];
    const unit = figure.unit ?? line.unit;
    const shown = (text: string): string => formatAmount(scaled(numberValue(text), factor), unit).replace(/ .*/, '');
    return counted.replace(NUMBERS, shown) + remark.slice(counted.length);
}

/** "1½ onions" and "1 onion". Only for a food that the reference names in the plural, so never "2 garlics". */
function countedName(name: string, quantity: number): string {
    const word = /\b(?:of|or|and|with|for)\b/i.test(name) ? undefined : /[a-z]+$/i.exec(name)?.[0];
    const known = guessItem(BUNDLED_REFERENCE, name)?.name.toLowerCase();
    const isCounted = word && known?.endsWith(pluralize.plural(word).toLowerCase());
    return isCounted ? name.slice(0, -word.length) + pluralize(word, quantity > 1 ? 2 : 1) : name;
}

/** For showing. Ranges, second measures and "plus" grow too, and the size of a can or a piece does not. */
export function scaleIngredient<L extends Line>(line: L, factor: number): L {
    if (factor === 1 || !line.quantity) {
        return line;
    }
    const remarks = line.note?.split(REMARKS).map(remark => scaledRemark(line, remark, factor));
    const quantity = scaled(exactQuantity(line.quantity), factor);
    const isRecounted = line.unit === null && quantity > 1 !== line.quantity > 1;
    const name = isRecounted ? countedName(line.name, quantity) : line.name;
    return {...line, name, quantity, note: remarks?.join('') ?? null};
}
