import {v4 as uuidV4} from 'uuid';

export function newId(): string {
    return uuidV4();
}
