import {useEffect, useState} from 'react';
import {z} from 'zod';
import {decode, encode, userPrefix} from '../../../services/saved/format';
import {selectUserId, useAppSelector} from '../../../store';
import {useDevice} from '../../../utils/navigation';

/** The chosen chip, which is kept on this device. If storage fails, it lasts until the app closes. */
export function useChosenShopId(): [string | undefined, (id?: string) => void] {
    const {storage} = useDevice();
    const key = `${userPrefix(useAppSelector(selectUserId) ?? '')}shop`;
    const [choice, setChoice] = useState<{id?: string}>();

    useEffect(() => {
        storage.getMany([key]).then(
            stored => setChoice(made => made ?? decode(stored, key, z.object({id: z.string()}))),
            () => undefined,
        );
    }, [storage, key]);

    function choose(id?: string): void {
        setChoice({id});
        storage.setMany({[key]: encode({id})}).catch(() => undefined);
    }

    return [choice?.id, choose];
}
