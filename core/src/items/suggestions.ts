import type {ReferenceData, ReferenceItem} from '../reference';
import {lazy, oncePer} from '../helpers/caching';
import type {ItemChoice, KnownItem, Matcher} from './matcher';
import {findSpelling, spellingsOf} from './spellings';
import {withTypos} from './typos';
import {fold, wordsOf} from './words';

export type Suggester = (text: string, timesUsed: ReadonlyMap<string, number>, limit: number) => ItemChoice[];

interface Candidate {
    name: string;
    /** Folded, with a space in front, so that one `includes` finds the start of any word. */
    text: string;
    standing: number;
    row?: KnownItem;
    item?: ReferenceItem;
}

/** Lower comes first. Items that the home has used go below zero, by how often. */
const STANDING = {typedInFull: 0, home: 1, common: 2, commonByOtherName: 3, other: 4};
const LONGEST_NAME = 100;

const candidateOfRow = oncePer((row: KnownItem): Candidate => ({
    name: row.name,
    text: ` ${fold(row.nameKey)}`,
    standing: STANDING.home,
    row,
}));

const candidatesOfReference = oncePer((reference: ReferenceData): Candidate[] =>
    spellingsOf(reference).map(({name, key, item}) => {
        const ifCommon = name === item.name ? STANDING.common : STANDING.commonByOtherName;
        return {name, text: ` ${fold(key)}`, standing: item.common ? ifCommon : STANDING.other, item};
    }),
);

function withWordPrefixes(candidates: Candidate[], words: string[]): Candidate[] {
    return words.reduce((left, word) => {
        const start = ` ${word}`;
        return left.filter(({text}) => text.includes(start));
    }, candidates);
}

/**
 * By standing, then names that begin with the query, then the shortest. A later word that is still being typed makes no
 * name common: "flo" is not yet dental floss, but "milk" is oat milk.
 */
function ranked(candidates: Candidate[], query: string, timesUsed: ReadonlyMap<string, number>): Candidate[] {
    const start = ` ${query}`;
    const whole = [start, `${start}s`, `${start}es`];
    return candidates
        .map(candidate => {
            const {row, text} = candidate;
            const uses = (row && timesUsed.get(row.id)) ?? 0;
            const begins = text.startsWith(start);
            const own = row || begins || whole.some(end => text.endsWith(end)) ? candidate.standing : STANDING.other;
            const standing = uses > 0 ? -uses : whole.includes(text) ? STANDING.typedInFull : own;
            return {candidate, rank: (standing * 2 + (begins ? 0 : 1)) * LONGEST_NAME + text.length};
        })
        .sort((a, b) => a.rank - b.rank)
        .map(({candidate}) => candidate);
}

export function createSuggester(reference: ReferenceData, catalog: readonly KnownItem[], match: Matcher): Suggester {
    const hiddenIds = lazy(() => new Set(catalog.filter(row => row.hidden).map(row => row.id)));
    const candidates = lazy(() => catalog.map(candidateOfRow).concat(candidatesOfReference(reference)));

    return (text, timesUsed, limit) => {
        const words = wordsOf(text);
        const query = words.join(' ');
        if (query.length > LONGEST_NAME || (query === '' && text.trim() !== '')) {
            return [];
        }
        // Keyed by the reference's item, so that two names for one thing make one suggestion.
        const choices = new Map<ReferenceItem | string, ItemChoice>();

        function offer(found: Candidate[]): void {
            for (const {name, row, item} of found) {
                if (choices.size >= limit) {
                    return;
                }
                const choice = match(name);
                if (choice && !hiddenIds().has(choice.id)) {
                    const thing = item ?? (row && findSpelling(reference, row.nameKey)?.item) ?? choice.id;
                    choices.set(thing, choices.get(thing) ?? choice);
                }
            }
        }

        offer(ranked(withWordPrefixes(candidates(), words), query, timesUsed));
        if (choices.size < limit) {
            withTypos(candidates(), query).forEach(equallyClose => offer(ranked(equallyClose, query, timesUsed)));
        }
        return [...choices.values()];
    };
}
