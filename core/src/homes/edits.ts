import {basisOf, type Edit, type Home, type User} from '../model';

export function renameUserEdits(user: User, displayName: string): Edit[] {
    return displayName === user.displayName
        ? []
        : [{table: 'users', op: 'update', payload: {...basisOf(user), displayName}}];
}

export function renameHomeEdits(home: Home, name: string): Edit[] {
    return name === home.name ? [] : [{table: 'homes', op: 'update', payload: {...basisOf(home), name}}];
}

export function usualServingsEdits(home: Home, usualServings: number | null): Edit[] {
    return usualServings === home.usualServings
        ? []
        : [{table: 'homes', op: 'update', payload: {...basisOf(home), usualServings}}];
}
