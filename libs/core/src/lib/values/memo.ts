import { getOrAdd } from "./collections";

/** Caches by the identity of an immutable argument, for as long as that argument lives. */
export const memoByRef = <Key extends object, Value>(compute: (key: Key) => Value): ((key: Key) => Value) => {
    const cache = new WeakMap<Key, Value>();
    return (key) => {
        let value = cache.get(key);
        if (value === undefined) {
            value = compute(key);
            cache.set(key, value);
        }
        return value;
    };
};

/** The same for several arguments. For each first one, only the latest set of the others is remembered. */
export const memoByRefs = <Key extends object, Others extends unknown[], Value>(
    compute: (key: Key, ...others: Others) => Value
): ((key: Key, ...others: Others) => Value) => {
    const cache = new WeakMap<Key, { others: Others; value: Value }>();
    return (key, ...others) => {
        let hit = cache.get(key);
        if (hit === undefined || hit.others.some((other, index) => other !== others[index])) {
            hit = { others, value: compute(key, ...others) };
            cache.set(key, hit);
        }
        return hit.value;
    };
};

/** Caches by a text, for as long as the returned function lives. */
export const memoByValue = <Value>(compute: (key: string) => Value): ((key: string) => Value) => {
    const cache = new Map<string, Value>();
    return (key) => getOrAdd(cache, key, () => compute(key));
};
