export const getOrAdd = <Key, Value>(map: Map<Key, Value>, key: Key, create: () => Value): Value => {
    let value = map.get(key);
    if (value === undefined) {
        value = create();
        map.set(key, value);
    }
    return value;
};

export const sumOf = <Item>(items: Iterable<Item>, valueOf: (item: Item) => number): number => {
    let sum = 0;
    for (const item of items) {
        sum += valueOf(item);
    }
    return sum;
};

/** By code unit, so that every phone agrees whatever its locale. */
export const compareText = (first: string, second: string): number => (first < second ? -1 : first > second ? 1 : 0);

/** Stores the field only if it holds something. */
export const setOptional = <Row extends object, Key extends keyof Row>(
    row: Row,
    key: Key,
    value: Row[Key] | null | undefined
): void => {
    if (value) {
        row[key] = value;
    } else if (key in row) {
        delete row[key];
    }
};

/** The record with these fields, each stored only if it holds something. */
export const withOptional = <Row extends object>(row: Row, fields: { [Key in keyof Row]?: Row[Key] | null }): Row => {
    const copy: Row = { ...row };
    for (const key in fields) {
        setOptional(copy, key, fields[key]);
    }
    return copy;
};

export const isSameValue = (first: unknown, second: unknown): boolean =>
    first === second || JSON.stringify(first) === JSON.stringify(second);

/** With the item if it was not among them, and without it if it was. */
export const toggled = <Item>(items: readonly Item[], item: Item): Item[] =>
    items.includes(item) ? items.filter((other) => other !== item) : [...items, item];

/** The items that have the commonest value. On a tie, that is the value which comes first. */
export const commonestBy = <Item>(items: readonly Item[], valueOf: (item: Item) => unknown): Item[] => {
    const groups = new Map<string, Item[]>();
    items.forEach((item) => getOrAdd(groups, JSON.stringify(valueOf(item)), () => []).push(item));
    return [...groups.values()].reduce((largest, group) => (group.length > largest.length ? group : largest), []);
};
