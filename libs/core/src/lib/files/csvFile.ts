import type { Day, Entry } from "@couple-expenses/types";
import Papa from "papaparse";
import { settlementStatus } from "../balance/currentSettlement";
import { countedEffect } from "../balance/doubledPayments";
import { settledStateOf, type SettledState } from "../balance/lateChanges";
import { paidCentsOf, paidDayOf } from "../balance/paid";
import { replacementsIn } from "../balance/replacements";
import { categoryFor } from "../catalog/categories";
import { merchantNameOf } from "../catalog/merchants";
import { transferKindOf } from "../entries/transfers";
import { entriesWithin, type Ledger } from "../ledger/ledger";
import type { EntryKind } from "../reports/searchWords";
import { compareText, getOrAdd } from "../values/collections";
import { ALL_TIME } from "../values/days";
import { isExpense, loanEffectOf, shareOf, spentOn } from "../values/effects";
import { payerOf, type Payer } from "../values/payers";

const COLUMNS = [
    "date",
    "kind",
    "merchant",
    "category",
    "note",
    "payer",
    "amount",
    "shareA",
    "shareB",
    "waived",
    "effect",
    "state",
    "settlement",
    "loan",
] as const;

export type CsvColumn = (typeof COLUMNS)[number];

const TEXT_COLUMNS: ReadonlySet<CsvColumn> = new Set(["kind", "merchant", "category", "note", "payer", "state"]);

/** Numbers are cents. */
type CsvRow = Partial<Record<CsvColumn, string | number>> & { date: Day };

export interface CsvStyle {
    /** That of the spreadsheet's locale. */
    decimalMark: string;
    heading(column: CsvColumn): string;
    word(term: EntryKind | SettledState | "loan"): string;
    payerName(payer: Payer): string;
}

/** Without it, Excel reads the file in the system's old code page. */
const BYTE_ORDER_MARK = "\ufeff";

/** Whatever a spreadsheet would run as a formula: all that starts like one, but a negative amount. */
const FORMULA = /^(?!-\d+[.,]\d\d$)\s*[=+\-@]/;

/** A name such as 007 or 7/11, which a spreadsheet would turn into a number or a date. */
const NUMERAL = /^-?\d[\d\s.,:/%-]*$/;

const decimalText = (cents: number, mark: string): string => {
    const digits = String(Math.abs(cents)).padStart(3, "0");
    return `${cents < 0 ? "-" : ""}${digits.slice(0, -2)}${mark}${digits.slice(-2)}`;
};

const cellText = (row: CsvRow, column: CsvColumn, { decimalMark }: CsvStyle): string => {
    const cell = row[column] ?? "";
    if (typeof cell === "number") {
        return decimalText(cell, decimalMark);
    }
    return TEXT_COLUMNS.has(column) && NUMERAL.test(cell) ? `'${cell}` : cell;
};

/** Finds the day of the settlement that first took an entry in at its present date. */
const settlementFinder = (ledger: Ledger): ((entry: Entry) => Day | undefined) => {
    const oldestFirst = settlementStatus(ledger).valid.slice().reverse();
    const allDays = oldestFirst.map(({ asOfDate }) => asOfDate);
    const replacements = replacementsIn(ledger.transfers);
    const coveredOn = new Map<string, Day[]>();
    for (const { covered, asOfDate } of oldestFirst) {
        for (const id in covered) {
            getOrAdd(coveredOn, replacements.get(id) ?? id, () => []).push(asOfDate);
        }
    }
    return (entry) => {
        const reachesEntry = (day: Day): boolean => entry.date <= day;
        // A settled entry may be in no list of its time: it has no effect, or was moved from one settled period to another.
        const isSettled = settledStateOf(ledger, entry) === "settled";
        return coveredOn.get(entry.id)?.find(reachesEntry) ?? (isSettled ? allDays.find(reachesEntry) : undefined);
    };
};

const ownCells = (ledger: Ledger, entry: Entry, { word, payerName }: CsvStyle): CsvRow => {
    if (isExpense(entry)) {
        return {
            date: entry.date,
            kind: word(entry.refund ? "refund" : "expense"),
            merchant: merchantNameOf(ledger, entry.merchantId),
            category: categoryFor(ledger, entry.categoryId)?.name,
            payer: payerName(payerOf(entry)),
            amount: spentOn(entry),
            shareA: shareOf("A", entry),
            shareB: shareOf("B", entry),
        };
    }
    const kind = transferKindOf(ledger, entry);
    return {
        date: paidDayOf(entry),
        kind: word(kind),
        payer: kind === "openingDebt" || kind === "waiver" ? undefined : payerName(entry.fromId),
        amount: kind === "waiver" ? undefined : paidCentsOf(entry),
        waived: entry.waivedCents,
    };
};

/** Every live entry, oldest first. The effects add up to the balance, and the last column to the loan. */
export const writeEntriesCsv = (ledger: Ledger, style: CsvStyle): string => {
    const settlementDayOf = settlementFinder(ledger);
    const rows = entriesWithin(ledger, ALL_TIME)
        .reverse()
        .map((entry): CsvRow => {
            const state = settledStateOf(ledger, entry);
            return Object.assign(ownCells(ledger, entry, style), {
                note: entry.note,
                effect: countedEffect(ledger, entry),
                state: style.word(entry.loan && state === "open" ? "loan" : state),
                settlement: state === "settled" || state === "late" ? settlementDayOf(entry) : undefined,
                loan: entry.loan && state !== "notCounted" ? loanEffectOf(entry) : undefined,
            });
        })
        .sort((first, second) => compareText(first.date, second.date));
    const table = Papa.unparse(
        {
            fields: COLUMNS.map(style.heading),
            data: rows.map((row) => COLUMNS.map((column) => cellText(row, column, style))),
        },
        {
            // Where the comma is the decimal mark, spreadsheets part columns by semicolons.
            delimiter: style.decimalMark === "," ? ";" : ",",
            quotes: COLUMNS.map((column) => TEXT_COLUMNS.has(column)),
            escapeFormulae: FORMULA,
        }
    );
    return BYTE_ORDER_MARK + table;
};
