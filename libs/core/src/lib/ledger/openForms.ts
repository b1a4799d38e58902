import type { RecordType } from "@couple-expenses/types";
import { isSameValue } from "../values/collections";
import { FIELDS } from "./fields";

export interface MergedEdit<Fields> {
    /** The fields that the user changed, over the record as it is now. */
    merged: Fields;
    /** The form's keys on which the user and the partner disagree, within the fields that both changed. */
    clashes: (keyof Fields)[];
}

/**
 * Brings an open form together with a record that has changed since the form was opened. A form value that is named like
 * a key of the record goes together with the other keys of that field, as it does between two phones.
 */
export const mergeEdit = <Fields extends object>(
    type: RecordType,
    opened: Fields,
    mine: Fields,
    theirs: Fields
): MergedEdit<Fields> => {
    const keys = Object.keys(mine) as (keyof Fields)[];
    const groups: readonly (readonly PropertyKey[])[] = Object.values(FIELDS[type]);
    const differs = (key: keyof Fields, first: Fields, second: Fields): boolean => {
        const group = groups.find((members) => members.includes(key)) ?? [key];
        return keys.some((member) => group.includes(member) && !isSameValue(first[member], second[member]));
    };
    const changed = keys.filter((key) => differs(key, mine, opened));
    return {
        merged: withFieldsOf(theirs, mine, changed),
        clashes: changed.filter((key) => differs(key, theirs, opened) && !isSameValue(theirs[key], mine[key])),
    };
};

export const withFieldsOf = <Fields extends object>(
    target: Fields,
    source: Fields,
    keys: readonly (keyof Fields)[]
): Fields => ({
    ...target,
    ...Object.fromEntries(keys.map((key) => [key, source[key]])),
});
