import type { TypedRecord } from "@couple-expenses/types";
import { findEntry, withRecords, type Ledger } from "../ledger/ledger";
import { balanceOf } from "./balance";
import { isInSettledPeriod } from "./lateChanges";

/** What a change would do, to show before it is saved. */
export interface Consequence {
    balanceCents: number;
    /** What it would add to the carried part. Null if it is outside the settled period, before and after. */
    carriedCents: number | null;
    /** What the loan would become. Absent if it stays as it is. */
    loanCents?: number;
}

export const consequenceOf = (ledger: Ledger, changes: readonly TypedRecord[]): Consequence => {
    const before = balanceOf(ledger);
    const after = balanceOf(withRecords(ledger, changes));
    const isLate = changes.some(
        ({ type, record }) =>
            (type === "expenses" || type === "transfers") &&
            [record, findEntry(ledger, record.id)].some(
                (entry) => entry && !entry.loan && isInSettledPeriod(ledger, entry.date)
            )
    );
    return {
        balanceCents: after.balanceCents,
        carriedCents: isLate ? after.carriedCents - before.carriedCents : null,
        ...(after.loanCents !== before.loanCents && { loanCents: after.loanCents }),
    };
};
