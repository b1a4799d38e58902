import type { Day } from "@couple-expenses/types";
import { balanceOf } from "../balance/balance";
import { settlementStatus } from "../balance/currentSettlement";
import { lateChangesOf } from "../balance/lateChanges";
import { namesIn, type Names } from "../catalog/people";
import type { Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { sumOf } from "../values/collections";

/** Enough to tell two ledgers apart, before one replaces the other. */
export interface Overview {
    names: Names;
    entryCount: number;
    lastDate: Day | null;
    balanceCents: number;
    loanCents: number;
}

export const overviewOf = (ledger: Ledger): Overview => ({
    names: namesIn(ledger.persons),
    entryCount: sumOf(ledger.months, ({ entries }) => entries.length),
    lastDate: ledger.months[0]?.entries[0]?.date ?? null,
    balanceCents: balanceOf(ledger).balanceCents,
    loanCents: balanceOf(ledger).loanCents,
});

/** How many records refer to one that the ledger lacks, as an export that was taken during a sync can. */
export interface Gaps {
    settledEntries: number;
    settlements: number;
    expenses: number;
}

export const gapsIn = (ledger: Ledger): Gaps => ({
    settledEntries: lateChangesOf(ledger).filter(({ kind }) => kind === "missing").length,
    settlements: settlementStatus(ledger).waiting.length,
    expenses: allRows(ledger.expenses).filter(
        ({ deleted, categoryId, merchantId }) =>
            !deleted &&
            (!findRow(ledger.categories, categoryId) || (merchantId !== null && !findRow(ledger.merchants, merchantId)))
    ).length,
});
