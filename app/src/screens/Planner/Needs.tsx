import type {ItemNeed} from '@kitchen/core';
import {type ReactElement, useState} from 'react';
import {EmptyCard, Proposal, type ProposalSection, Row} from '../../components';
import {useNavigation, useTopBar} from '../../utils/navigation';
import {usePerform} from '../../utils/perform';
import {NeedRow} from './review/NeedRow';
import {useReview} from './review/useReview';

const HAVE_REST = 'haveRest';
type Line = ItemNeed | typeof HAVE_REST;

export function WeeksNeeds(): ReactElement {
    const {close} = useNavigation();
    const perform = usePerform();
    const review = useReview();
    const {toBuy, asked, listed, covered, count} = review;
    const [unfolded, setUnfolded] = useState<Partial<Record<string, boolean>>>({});
    useTopBar({title: 'Week’s needs'});

    const folded = (title: string, rows: ItemNeed[]): ProposalSection<Line> => ({
        title,
        rows,
        detail: rows.length,
        expanded: unfolded[title] ?? false,
        onToggle: () => setUnfolded(all => ({...all, [title]: !all[title]})),
    });

    function add(): void {
        if (!perform(review.edits(), count > 0 ? `${count} added` : undefined).problem) {
            close();
        }
    }

    const card =
        listed.length + covered.length > 0 ? (
            <EmptyCard
                icon="check-circle-outline"
                title="Nothing more to buy."
                text="The kitchen and the list cover every planned meal."
            />
        ) : (
            <EmptyCard
                icon="calendar-blank-outline"
                title="No planned meal has ingredients."
                text="Plan a recipe, and what it needs is worked out here."
            />
        );

    return (
        <Proposal<Line>
            header={toBuy.length + asked.length === 0 ? card : undefined}
            sections={[
                {title: 'To buy', detail: toBuy.length, rows: toBuy},
                {
                    title: 'Do you have these?',
                    detail: 'Asked once',
                    rows: asked.length > 2 ? [...asked, HAVE_REST] : asked,
                },
                folded('Already on the list', listed),
                folded('In the kitchen', covered),
            ]}
            keyOf={line => (line === HAVE_REST ? line : line.item.id)}
            renderRow={line =>
                line === HAVE_REST ? (
                    <Row
                        icon="check-all"
                        color="accent"
                        title={asked.some(review.answerOf) ? 'Have all the rest' : 'Have them all'}
                        disabled={asked.every(review.answerOf)}
                        onPress={review.haveRest}
                    />
                ) : (
                    <NeedRow need={line} review={review} />
                )
            }
            button={{title: count > 0 ? `Add ${count}` : 'Done', onPress: add}}
        />
    );
}
