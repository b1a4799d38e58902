import type { Person, PersonId, Timestamp, TypedRecord } from "@couple-expenses/types";
import { ledgerOf, type Ledger } from "../ledger/ledger";
import { findRow, type Table } from "../ledger/table";
import { memoByRef } from "../values/memo";
import { foldText } from "../values/text";

export type Names = Readonly<Record<PersonId, string>>;

export const PERSON_IDS = ["A", "B"] as const satisfies readonly PersonId[];

export const planNames = (ledger: Ledger, names: Names, now: Timestamp): TypedRecord[] =>
    PERSON_IDS.flatMap((id): TypedRecord[] => {
        const stored = findRow(ledger.persons, id);
        const record = { ...stored, id, name: names[id], updatedAt: now, deleted: false };
        return stored?.name === record.name ? [] : [{ type: "persons", record }];
    });

/** Two phones that each rename one person can arrive at one name. A number then tells the two apart. */
export const namesIn = memoByRef((persons: Table<Person>): Names => {
    const [A = "A", B = "B"] = PERSON_IDS.map((id) => findRow(persons, id)?.name);
    return foldText(A) === foldText(B) ? { A: `${A} 1`, B: `${B} 2` } : { A, B };
});

/** Whether one person takes the other's name. Entries do not follow it, so every debt then reads the other way. */
export const movesAName = (before: Names, after: Names): boolean =>
    foldText(after.A) === foldText(before.B) || foldText(after.B) === foldText(before.A);

/** Null unless the records hold both people. */
export const namesAmong = (records: readonly TypedRecord[]): Names | null => {
    const { persons } = ledgerOf(records.filter(({ type }) => type === "persons"));
    return PERSON_IDS.every((id) => findRow(persons, id) !== undefined) ? namesIn(persons) : null;
};
