import type { Entry, Expense, Transfer } from "@couple-expenses/types";
import { isUncountedTwin } from "../balance/doubledPayments";
import { lastPaidFirst, paidCentsOf, paidDayOf } from "../balance/paid";
import { categoryIdFor } from "../catalog/categories";
import { transferKindOf } from "../entries/transfers";
import { pagesWithin, type Ledger, type MonthPage } from "../ledger/ledger";
import { allRows, type Table } from "../ledger/table";
import { FIRST_DAY, LAST_DAY, type Period } from "../values/days";
import { hasPersonalItems, isExpense, spentOn } from "../values/effects";
import { memoByRef } from "../values/memo";
import { payerOf, type Payer } from "../values/payers";
import { searchableText } from "../values/text";
import { idsOf, readSearchWords, type SearchWord, type SearchWording, type Trait } from "./searchWords";

/** An entry must meet all that are given. */
export interface Criteria extends Partial<Period> {
    /** Each of its words must match the merchant, note, category, kind or amount. */
    text?: string;
    categoryIds?: readonly string[];
    /** A person stands for what they paid alone. */
    payerId?: Payer;
    leastCents?: number;
    mostCents?: number;
    kind?: "expense" | "transfer";
    /** Only the loan's entries, or none of them. */
    loan?: boolean;
    ids?: readonly string[];
}

export interface SearchResult {
    entries: Entry[];
    /** Less the money back. Null if no expense was found. */
    expenseCents: number | null;
    transferCents: number;
}

/** What a search reads of an entry. Entries lie scattered in memory; a month's rows lie together, and scan far faster. */
interface Row {
    entry: Entry;
    /** Null for a transfer, whose kind depends on more than its month. */
    expenseKind: "expense" | "refund" | null;
    traits: readonly Trait[];
    /** What changed hands, without a sign. */
    cents: number;
    /** What it adds to the total of spending, or of transfers. */
    totalCents: number;
    payerId: Payer;
    categoryId: string | null;
    merchantId: string | null;
    foldedNote: string;
}

const NO_TRAITS: readonly Trait[] = [];

const traitsOf = (entry: Entry): readonly Trait[] => {
    let traits: readonly Trait[] = entry.loan ? ["loan"] : NO_TRAITS;
    if (isExpense(entry)) {
        traits = entry.joint ? [...traits, "joint"] : traits;
        traits = hasPersonalItems(entry) ? [...traits, "personal"] : traits;
    } else if (entry.recurringId !== undefined) {
        traits = [...traits, "standingOrder"];
    }
    return traits;
};

const expenseRow = (entry: Expense): Row => ({
    entry,
    expenseKind: entry.refund ? "refund" : "expense",
    traits: traitsOf(entry),
    cents: entry.amountCents,
    totalCents: spentOn(entry),
    payerId: payerOf(entry),
    categoryId: entry.categoryId,
    merchantId: entry.merchantId,
    foldedNote: entry.note && searchableText(entry.note),
});

const transferRow = (entry: Transfer): Row => ({
    entry,
    expenseKind: null,
    traits: traitsOf(entry),
    cents: paidCentsOf(entry),
    totalCents: entry.opening ? 0 : paidCentsOf(entry),
    payerId: entry.fromId,
    categoryId: null,
    merchantId: null,
    foldedNote: searchableText(entry.note),
});

/** A settlement has dated it back. It is found on the day that it was paid, and so not in its month's page. */
const isMoved = (entry: Entry): boolean => paidDayOf(entry) !== entry.date;

const rowsOf = memoByRef(({ entries }: MonthPage): readonly Row[] =>
    entries
        .filter((entry) => !isMoved(entry))
        .map((entry) => (isExpense(entry) ? expenseRow(entry) : transferRow(entry)))
);

const movedRowsOf = memoByRef((transfers: Table<Transfer>): readonly Row[] =>
    allRows(transfers)
        .filter((transfer) => !transfer.deleted && isMoved(transfer))
        .sort(lastPaidFirst)
        .map(transferRow)
);

/** One look at this rules out most months' notes. */
const allNotesOf = memoByRef((page: MonthPage): string =>
    rowsOf(page)
        .map(({ foldedNote }) => foldedNote)
        .join("\n")
);

const hasWord = (
    ledger: Ledger,
    row: Row,
    { folded, merchants, categories, kinds, cents }: SearchWord,
    mayBeInNote: boolean
): boolean =>
    (kinds.length > 0 && kinds.includes(row.expenseKind ?? transferKindOf(ledger, row.entry as Transfer))) ||
    (row.traits !== NO_TRAITS && row.traits.some((trait) => kinds.includes(trait))) ||
    (cents !== null && row.cents >= cents.least && row.cents <= cents.most) ||
    categories.has(row.categoryId) ||
    merchants.has(row.merchantId) ||
    (mayBeInNote && row.foldedNote.includes(folded));

/** Both are in the order of `lastPaidFirst`, and there are few of the second. */
const mergedInto = (many: Entry[], few: readonly Entry[]): Entry[] => {
    const parts: Entry[][] = [];
    let start = 0;
    for (const entry of few) {
        let [low, high] = [start, many.length];
        while (low < high) {
            const middle = (low + high) >>> 1;
            [low, high] = lastPaidFirst(many[middle] as Entry, entry) < 0 ? [middle + 1, high] : [low, middle];
        }
        parts.push(many.slice(start, low), [entry]);
        start = low;
    }
    return few.length === 0 ? many : ([] as Entry[]).concat(...parts, many.slice(start));
};

const NO_WORDING: SearchWording = { kindNames: {}, groupingMark: "," };

export const search = (ledger: Ledger, criteria: Criteria, wording = NO_WORDING): SearchResult => {
    const { categoryIds = [], payerId, leastCents = 0, mostCents = Infinity, kind, loan, ids } = criteria;
    const words = readSearchWords(ledger, criteria.text ?? "", wording);
    const standingIds = categoryIds.map((id) => categoryIdFor(ledger, id));
    // One that has not arrived is in no table, but its expenses may be.
    const categories = idsOf(
        allRows(ledger.categories).filter(({ id }) => standingIds.includes(categoryIdFor(ledger, id)))
    );
    standingIds.forEach((id) => categories.add(id));
    const period = { from: criteria.from ?? FIRST_DAY, to: criteria.to ?? LAST_DAY };

    const result: SearchResult = { entries: [], expenseCents: null, transferCents: 0 };
    const consider = (row: Row, mayBeInNote?: readonly boolean[]): void => {
        let isMatch =
            row.cents >= leastCents &&
            row.cents <= mostCents &&
            (kind === undefined || (row.expenseKind === null) === (kind === "transfer")) &&
            (loan === undefined || row.traits.includes("loan") === loan) &&
            (ids === undefined || ids.includes(row.entry.id)) &&
            (payerId === undefined || row.payerId === payerId) &&
            (categoryIds.length === 0 || categories.has(row.categoryId));
        for (let index = 0; isMatch && index < words.length; index++) {
            isMatch = hasWord(ledger, row, words[index] as SearchWord, mayBeInNote?.[index] ?? true);
        }
        if (!isMatch) {
            return;
        }
        result.entries.push(row.entry);
        if (row.expenseKind !== null) {
            result.expenseCents = (result.expenseCents ?? 0) + row.totalCents;
        } else if (!isUncountedTwin(ledger, row.entry)) {
            result.transferCents += row.totalCents;
        }
    };
    for (const page of pagesWithin(ledger, period)) {
        const mayBeInNote = words.map(({ folded }) => allNotesOf(page).includes(folded));
        for (const row of rowsOf(page)) {
            consider(row, mayBeInNote);
        }
    }
    const unmovedCount = result.entries.length;
    for (const row of movedRowsOf(ledger.transfers)) {
        if (paidDayOf(row.entry) >= period.from && paidDayOf(row.entry) <= period.to) {
            consider(row);
        }
    }
    const moved = result.entries.splice(unmovedCount);
    return { ...result, entries: mergedInto(result.entries, moved) };
};
