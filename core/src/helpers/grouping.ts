/** In the order in which the keys first appear. Hermes has no `Map.groupBy`. */
export function groupBy<T, Key>(members: readonly T[], keyOf: (member: T) => Key): Map<Key, [T, ...T[]]> {
    const groups = new Map<Key, [T, ...T[]]>();
    for (const member of members) {
        const key = keyOf(member);
        const group = groups.get(key);
        if (group) {
            group.push(member);
        } else {
            groups.set(key, [member]);
        }
    }
    return groups;
}
