import type { Day, Entry, Expense, LedgerRecord, Transfer } from "@couple-expenses/types";
import type { Consequence } from "../../balance/consequence";
import { isInSettledPeriod } from "../../balance/lateChanges";
import { isSamePurchase, LOOKALIKE_DAYS } from "../../entries/lookalikes";
import { transferLookalikesOf } from "../../entries/transfers";
import { consequenceOfEdit } from "../../inheritance/forecasts";
import { entriesWithin, type Ledger } from "../../ledger/ledger";
import { EMPTY_TABLE, withRows } from "../../ledger/table";
import { getOrAdd, sumOf } from "../../values/collections";
import { ALL_TIME, dayNumber } from "../../values/days";
import { effectOf, isExpense } from "../../values/effects";
import { additionsOf, deletionsOf, entriesAmong, leavesTooManyLate, type ImportTerms } from "./plan";
import { rowIdsOf } from "./rowIds";

export interface ImportPreview {
    /** The new ones. */
    expenseCount: number;
    paymentCount: number;
    /** Rows that were imported before, and how many of those have been deleted since. They stay as they are. */
    knownCount: number;
    deletedCount: number;
    /** New ones that resemble a typed entry. */
    lookalikeCount: number;
    /** New ones in the settled period. */
    settledCount: number;
    /** Imported earlier, dated in the file's period, and not in it. Newest first. */
    missing: Entry[];
    /** They may stand for the very balance that the file adds. */
    openingDebts: Transfer[];
}

const countLookalikes = (ledger: Ledger, typed: readonly Entry[], added: readonly Entry[]): number => {
    const byAmountAndDay = new Map<number, Map<number, Expense[]>>();
    for (const expense of typed.filter(isExpense)) {
        const byDay = getOrAdd(byAmountAndDay, expense.amountCents, () => new Map<number, Expense[]>());
        getOrAdd(byDay, dayNumber(expense.date), () => []).push(expense);
    }
    const offsets = Array.from({ length: 2 * LOOKALIKE_DAYS + 1 }, (_, index) => index - LOOKALIKE_DAYS);
    const typedTransfers = typed.filter((entry): entry is Transfer => !isExpense(entry));
    const ofTransfers = { ...ledger, transfers: withRows(EMPTY_TABLE, typedTransfers) };
    return added.filter((entry) => {
        if (!isExpense(entry)) {
            return transferLookalikesOf(ofTransfers, entry).length > 0;
        }
        const byDay = byAmountAndDay.get(entry.amountCents);
        const isAlike = (other: Expense): boolean => isSamePurchase(ledger, entry, other);
        return byDay !== undefined && offsets.some((days) => byDay.get(dayNumber(entry.date) + days)?.some(isAlike));
    }).length;
};

export const previewImport = (ledger: Ledger, terms: ImportTerms): ImportPreview => {
    const { file, firstId } = terms;
    const added = entriesAmong(additionsOf(terms, ledger));
    const present = entriesWithin(ledger, ALL_TIME);
    const imported = present.filter(({ importId }) => importId !== undefined);
    const typed = present.filter(({ importId }) => importId === undefined);
    const inFile = new Set(present.length > 0 ? rowIdsOf(file.rows, firstId) : []);
    // By the day of its row, as the user may have given it another.
    const isInPeriod = (day: Day): boolean => day >= file.period.from && day <= file.period.to;
    const expenseCount = added.filter(isExpense).length;
    const knownCount = file.rows.length - added.length;
    return {
        expenseCount,
        paymentCount: added.length - expenseCount,
        knownCount,
        deletedCount: knownCount - present.filter(({ id }) => inFile.has(id)).length,
        lookalikeCount: countLookalikes(ledger, typed, added),
        settledCount: added.filter(({ date }) => isInSettledPeriod(ledger, date)).length,
        missing: imported.filter(({ id, createdAt }) => !inFile.has(id) && isInPeriod(createdAt.slice(0, 10))),
        openingDebts: typed.filter((entry): entry is Transfer => !isExpense(entry) && entry.opening === true),
    };
};

/** Of what an import writes: it is deleted, or comes back. */
const isStored = ({ deleted, undoneImports }: LedgerRecord): boolean => deleted || undoneImports !== undefined;

/** What the import would do with those entries deleted. Null if it would leave more late changes than can be settled. */
export const consequenceOfImport = (
    ledger: Ledger,
    terms: ImportTerms,
    deletedIds: readonly string[]
): Consequence | null => {
    const writes = [...additionsOf(terms, ledger), ...deletionsOf(ledger, deletedIds)];
    if (leavesTooManyLate(ledger, writes)) {
        return null;
    }
    // Nothing follows from a new entry, and it is no twin, so it only adds its effect. One that comes or goes takes its returns along.
    const { balanceCents, carriedCents } = consequenceOfEdit(
        ledger,
        writes.filter(({ record }) => isStored(record))
    );
    const added = entriesAmong(writes).filter((entry) => !isStored(entry));
    const late = added.filter(({ date }) => isInSettledPeriod(ledger, date));
    return {
        balanceCents: balanceCents + sumOf(added, effectOf),
        carriedCents: late.length > 0 ? (carriedCents ?? 0) + sumOf(late, effectOf) : carriedCents,
    };
};
