import {isPutToUse} from '@kitchen/core';
import {type ReactNode, useEffect} from 'react';
import {StatusStrip, useNow} from '../../components';
import {selectRows, useAppSelector} from '../../store';
import {type LongAdd, statusChanged} from '../../store/status';
import {useScreenScope} from '../../utils/navigation/context';
import {usePerform} from '../../utils/perform';

const STALE_MS = 15 * 60_000;

function Offer({text, undo, at}: LongAdd): ReactNode {
    const {store} = useScreenScope();
    const perform = usePerform();
    const isOld = useNow() - at > STALE_MS;
    const isUsed = useAppSelector(state => isPutToUse(selectRows(state), undo));
    const dismiss = (): void => void store.dispatch(statusChanged({longAdd: undefined}));
    useEffect(() => (isOld || isUsed ? dismiss() : undefined));

    function takeBack(): void {
        dismiss();
        perform(undo);
    }
    return (
        <StatusStrip testID="undoStrip" text={text} action={{title: 'Undo', onPress: takeBack}} onDismiss={dismiss} />
    );
}

/**
 * Keeps a long add's Undo at hand while its lines are looked through: until one is bought or used up, or for a quarter
 * of an hour.
 */
export function UndoStrip({place}: Pick<LongAdd, 'place'>): ReactNode {
    const {store} = useScreenScope();
    const longAdd = useAppSelector(state => state.status.longAdd);
    // The list goes with its home, or at sign-out.
    useEffect(() => () => void store.dispatch(statusChanged({longAdd: undefined})), [store]);
    return longAdd?.place === place ? <Offer {...longAdd} /> : null;
}
