import type { Entry, Expense, Transfer } from "@couple-expenses/types";
import type { Consequence } from "../../balance/consequence";
import { isInSettledPeriod } from "../../balance/lateChanges";
import { isSamePurchase, LOOKALIKE_DAYS } from "../../entries/lookalikes";
import { returnsAmong } from "../../entries/returns";
import { transferLookalikesOf } from "../../entries/transfers";
import { consequenceOfEdit } from "../../inheritance/forecasts";
import { lastImportOf } from "../../ledger/imported";
import { entriesWithin, findEntry, type Ledger } from "../../ledger/ledger";
import { EMPTY_TABLE, withRows } from "../../ledger/table";
import { getOrAdd, sumOf } from "../../values/collections";
import { ALL_TIME, dayNumber } from "../../values/days";
import { effectOf, isExpense } from "../../values/effects";
import { additionsOf, entriesAmong, leavesTooManyLate, writesOfImport, type ImportTerms } from "./plan";
import { rowIdsOf } from "./rowIds";

/** Entries that the file may stand in place of. Only the user can say whether they go or stay. */
export interface Replaceable {
    /** The id of the earlier import, or of the debt. */
    id: string;
    /**
     * - missingRows: what one earlier import added and this file lacks. It was changed in Splitwise, or is another group's.
     * - openingDebt: a debt from before, which may be the very balance that the file adds.
     */
    kind: "missingRows" | "openingDebt";
    /** Newest first. */
    entries: Entry[];
    /** The returns of those entries, which would go with them. */
    returns: Expense[];
}

export interface ImportPreview {
    /** New expenses, and new payments. */
    expenseCount: number;
    paymentCount: number;
    /** Rows that were imported before, and how many of those a person has deleted since. They stay as they are. */
    knownCount: number;
    deletedCount: number;
    /** New rows that resemble a typed entry. */
    lookalikeCount: number;
    /** New rows in the settled period. */
    settledCount: number;
    replaceable: Replaceable[];
}

const replaceableAmong = (ledger: Ledger, notInFile: readonly Entry[]): Replaceable[] => {
    const debts: Replaceable[] = [];
    const byImport = new Map<string, Entry[]>();
    for (const entry of notInFile) {
        const importId = lastImportOf(entry);
        if (importId !== undefined) {
            getOrAdd(byImport, importId, () => []).push(entry);
        } else if (!isExpense(entry) && entry.opening) {
            debts.push({ id: entry.id, kind: "openingDebt", entries: [entry], returns: [] });
        }
    }
    const missing = Array.from(byImport, ([id, entries]): Replaceable => {
        const returns = returnsAmong(ledger, new Set(entries.map((entry) => entry.id)));
        return { id, kind: "missingRows", entries, returns: returns.filter(({ deleted }) => !deleted) };
    });
    return [...debts, ...missing];
};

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
    const typed = present.filter(({ importId }) => importId === undefined);
    const inFile = new Set(present.length > 0 ? rowIdsOf(file.rows, firstId) : []);
    const expenseCount = added.filter(isExpense).length;
    const knownCount = file.rows.length - added.length;
    return {
        expenseCount,
        paymentCount: added.length - expenseCount,
        knownCount,
        deletedCount: knownCount - present.filter(({ id }) => inFile.has(id)).length,
        lookalikeCount: countLookalikes(ledger, typed, added),
        settledCount: added.filter(({ date }) => isInSettledPeriod(ledger, date)).length,
        replaceable: replaceableAmong(
            ledger,
            present.filter(({ id }) => !inFile.has(id))
        ),
    };
};

/** What the import would do with those entries deleted. Null if it would leave more late changes than can be settled. */
export const consequenceOfImport = (
    ledger: Ledger,
    terms: ImportTerms,
    deletedIds: readonly string[]
): Consequence | null => {
    const writes = writesOfImport(ledger, terms, deletedIds);
    if (leavesTooManyLate(ledger, writes)) {
        return null;
    }
    // A new entry has no return and no twin, so it only adds its effect. That is far quicker than a copy of the ledger.
    const isStored = ({ id }: { id: string }): boolean => findEntry(ledger, id) !== undefined;
    const ofStored = consequenceOfEdit(
        ledger,
        writes.filter(({ record }) => isStored(record))
    );
    const added = entriesAmong(writes).filter((entry) => !isStored(entry));
    const late = added.filter(({ date }) => isInSettledPeriod(ledger, date));
    return {
        ...ofStored,
        balanceCents: ofStored.balanceCents + sumOf(added, effectOf),
        ...(late.length > 0 && { carriedCents: (ofStored.carriedCents ?? 0) + sumOf(late, effectOf) }),
    };
};
