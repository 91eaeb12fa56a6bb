import type {ReactElement} from 'react';
import {StatusStrip} from '../../components';
import {selectOffers, useAppSelector} from '../../store';
import {useNavigation} from '../../utils/navigation';
import {unsavedInWords} from './words';

/** Stays on every tab until each change that was not saved has been used or dismissed. */
export function UnsavedStrip(): ReactElement | null {
    const {openModal} = useNavigation();
    const text = useAppSelector(state => unsavedInWords(selectOffers(state), state.data.visible));
    const action = {title: 'Review', onPress: () => openModal('Unsaved/List')};
    return text ? <StatusStrip tone="warning" icon="file-restore-outline" text={text} action={action} /> : null;
}
