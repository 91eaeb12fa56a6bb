export function lazy<Value>(build: () => Value): () => Value {
    let value: Value | undefined;
    return () => (value ??= build());
}

/** Builds once for each object, and keeps the result no longer than the object. */
export function oncePer<Key extends object, Value>(build: (key: Key) => Value): (key: Key) => Value {
    const values = new WeakMap<Key, Value>();
    return key => {
        let value = values.get(key);
        if (value === undefined) {
            value = build(key);
            values.set(key, value);
        }
        return value;
    };
}

/** Builds once for each object, and again when it comes with another second value. */
export function oncePerPair<Key extends object, Second, Value>(
    build: (key: Key, second: Second) => Value,
): (key: Key, second: Second) => Value {
    const built = new WeakMap<Key, {second: Second; value: Value}>();
    return (key, second) => {
        let last = built.get(key);
        if (!last || last.second !== second) {
            last = {second, value: build(key, second)};
            built.set(key, last);
        }
        return last.value;
    };
}

/** More than the names of the largest home, and few enough that a server never fills up with them. */
const MOST_REMEMBERED = 10_000;

/** Works each text's result out once. Callers share the result, and must not change it. */
export function remembering<Value>(compute: (text: string) => Value): (text: string) => Value {
    const values = new Map<string, Value>();
    return text => {
        if (!values.has(text)) {
            if (values.size >= MOST_REMEMBERED) {
                values.clear();
            }
            values.set(text, compute(text));
        }
        return values.get(text) as Value;
    };
}
