import type { Entry } from "@couple-expenses/types";
import type { Ledger, MonthPage } from "../ledger/ledger";
import { memoByRef } from "../values/memo";

const pageLoanEntries = memoByRef(({ entries }: MonthPage): readonly Entry[] => entries.filter(({ loan }) => loan));

/** The live entries of the loan, newest first. */
export const loanEntries = (ledger: Ledger): Entry[] => ledger.months.flatMap(pageLoanEntries);

/** A page without the loan's entries. One that has none is returned as it is, with whatever is cached for it. */
export const withoutLoan = memoByRef((page: MonthPage): MonthPage =>
    pageLoanEntries(page).length === 0 ? page : { ...page, entries: page.entries.filter(({ loan }) => !loan) }
);
