import {z} from 'zod';
import {AISLES} from '../../reference/schema';
import {idField, nameField, versionFields} from './fields';

export const MAX_SHOPS = 12;

export const aisleField = z.enum(AISLES);

export const shopSchema = z.object({
    id: idField,
    homeId: idField,
    name: nameField(30),
    /** In walking order. Any that are left out follow in the usual order. */
    aisles: z.array(aisleField).max(AISLES.length),
    ...versionFields,
});

export type Shop = z.infer<typeof shopSchema>;
