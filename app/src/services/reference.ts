import {BUNDLED_REFERENCE, referenceSchema} from '@kitchen/core';
import {z} from 'zod';
import {statusChanged} from '../store/status';
import type {StateAccess} from '../store/types';
import type {Api} from './Api';
import type {DeviceStorage} from './device/types';
import {decode, encode} from './saved/format';

const KEY = 'reference';
const savedReference = z.object({etag: z.string().optional(), reference: referenceSchema.optional()});

/** Uses the server's ingredient reference where it differs from the bundled one. */
export async function updateReference(storage: DeviceStorage, api: Api, state: StateAccess): Promise<void> {
    try {
        const saved = decode(await storage.getMany([KEY]), KEY, savedReference);
        state.dispatch(statusChanged({reference: saved?.reference ?? BUNDLED_REFERENCE}));
        const fresh = await api.getReference(saved?.etag);
        if (fresh) {
            const isBundled = fresh.json === JSON.stringify(BUNDLED_REFERENCE);
            const reference = isBundled ? undefined : referenceSchema.parse(JSON.parse(fresh.json));
            state.dispatch(statusChanged({reference: reference ?? BUNDLED_REFERENCE}));
            await storage.setMany({[KEY]: encode({etag: fresh.etag, reference})});
        }
    } catch {
        // The copy at hand serves until the next launch.
    }
}
