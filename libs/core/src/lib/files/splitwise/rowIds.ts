import type { PersonId } from "@couple-expenses/types";
import { importedEntryIdFor } from "../../ledger/ids";
import { signedFor } from "../../values/cents";
import { memoByRefs, memoByValue } from "../../values/memo";
import { normalizeName } from "../../values/text";
import type { SplitwiseRow } from "./reading";

/** The id of each row's entry, if `firstId` is the person in the first column. Equal rows are told apart by counting. */
export const rowIdsOf = memoByRefs((rows: readonly SplitwiseRow[], firstId: PersonId): string[] => {
    const counts = new Map<string, number>();
    const normalized = memoByValue(normalizeName);
    return rows.map(({ day, costCents, cents, description }) => {
        const values = `${day}/${costCents}/${signedFor(firstId, cents)}/${normalized(description)}`;
        const place = (counts.get(values) ?? 0) + 1;
        counts.set(values, place);
        return importedEntryIdFor(place, values);
    });
});
