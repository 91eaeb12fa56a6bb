import type {ItemNeed} from '@kitchen/core';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {Chip, Chips, ProposalRow, Row, usePicture} from '../../../components';
import {useRowFit} from '../../../components/useRowFit';
import {selectRows, selectToday, useAppSelector} from '../../../store';
import {makeStyles} from '../../../styles';
import type {Answer, Review} from './useReview';
import {needInWords} from './words';

const ANSWERS: [Answer, string][] = [
    ['have', 'Have it'],
    ['buy', 'Buy'],
];

export function NeedRow({need, review}: {need: ItemNeed; review: Review}): ReactElement {
    const styles = useStyles();
    const rows = useAppSelector(selectRows);
    const today = useAppSelector(selectToday);
    const row = {title: need.item.name, picture: usePicture(need.item), ...needInWords(need, rows, today)};
    const {fitsFigure: fitsAnswers} = useRowFit('Have it');
    if (!review.isOpen(need)) {
        const checked = review.toBuy.includes(need) ? review.isChosen(need) : undefined;
        return <ProposalRow {...row} checked={checked} onToggle={() => review.toggle(need)} />;
    }
    const {figure, tone, ...words} = row;
    const answers = ANSWERS.map(([answer, title]) => (
        <Chip
            key={answer}
            title={title}
            aria-label={`${title}: ${row.title}`}
            selected={review.answerOf(need) === answer}
            onPress={() => review.answer(need, answer)}
        />
    ));
    return fitsAnswers ? (
        <Row {...words} control={<View style={styles.answers}>{answers}</View>} />
    ) : (
        <View style={styles.stacked}>
            <Row {...words} style={styles.undivided} />
            <Chips>{answers}</Chips>
        </View>
    );
}

const useStyles = makeStyles(colors => ({
    answers: {flexDirection: 'row', gap: 6, paddingHorizontal: 6},
    stacked: {paddingBottom: 4, borderBottomWidth: 1, borderBottomColor: colors.divider},
    undivided: {borderBottomWidth: 0},
}));
