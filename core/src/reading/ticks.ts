import {isCrossedOff, isStruckOut, opensWithEmptyBox, opensWithTick} from './cleanLine';
import {isWanted, type PasteEntry} from './entries';
import type {IsKnownName} from './item';

export interface EntryOfLine {
    entry: PasteEntry;
    /** The whole line that the entry is from. */
    text: string;
}

/**
 * Leaves out what is ticked off, unless all is. In "milk, eggs ✓" the tick is for the eggs. Opening ticks are bullets
 * where no other line is plainly to buy.
 */
export function withoutTicked(all: EntryOfLine[], isKnownName: IsKnownName): PasteEntry[] {
    const wanted = all.filter(({entry}) => isWanted(entry));
    const left = wanted.filter(({entry, text}) => !isCrossedOff(entry.source) && !isStruckOut(text));
    const open = left.filter(({text}) => !opensWithTick(text));
    const areTicks = open.some(({entry, text}) => opensWithEmptyBox(text) || isKnownName(entry.item.name));
    const toBuy = new Set(areTicks ? open : left.length > 0 ? left : wanted);
    const unmarked = new Set(open);
    return all.map(each => {
        const {entry} = each;
        if (!isWanted(entry) || unmarked.has(each)) {
            return entry;
        }
        return toBuy.has(each) ? {...entry, doubts: [...entry.doubts, 'maybeTicked']} : {...entry, leftOut: 'ticked'};
    });
}
