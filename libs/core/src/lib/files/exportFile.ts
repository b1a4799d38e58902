import type { LedgerRecord, RecordType, Timestamp } from "@couple-expenses/types";
import { highestFormatAmong } from "../ledger/formats";
import { allRecords, type Ledger } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { compareText } from "../values/collections";

export const SECTIONS = [
    "persons",
    "categories",
    "merchants",
    "expenses",
    "transfers",
    "settlements",
    "recurring",
    "splitChanges",
] as const satisfies readonly RecordType[];

/** A file has this list only if it holds something, so a couple who use none keep the keys of version 1. */
export const isOptionalSection = (type: RecordType): boolean => type === "splitChanges";

export type FieldFault = "missing" | "blank" | "itemsPastAmount" | "date" | "datetime" | "guid" | "range" | "invalid";

export type ExportProblem =
    | { cause: "tooLarge" | "notJson" | "foreign" }
    | { cause: "newer"; version: number }
    | { cause: "noPeople" | "sameNames" | "noCategory" }
    | { cause: "listMissing" | "notAList"; list: RecordType }
    | { cause: "idTwice"; list: RecordType; place: number }
    | { cause: "badField"; list: RecordType; place: number; field: string; fault: FieldFault };

export class UnreadableExport extends Error {
    constructor(readonly problem: ExportProblem) {
        super(problem.cause);
    }
}

/** Sorted by id, so that equal ledgers give equal files. Its version is the highest format of record in it. */
export const writeExport = (ledger: Ledger, exportedAt: Timestamp): string => {
    const sections = SECTIONS.filter(
        (type) => !isOptionalSection(type) || allRows<LedgerRecord>(ledger[type]).length > 0
    ).map((type) => [
        type,
        allRows<LedgerRecord>(ledger[type])
            .slice()
            .sort((first, second) => compareText(first.id, second.id)),
    ]);
    const version = highestFormatAmong(allRecords(ledger));
    return JSON.stringify({ version, exportedAt, ...Object.fromEntries(sections) });
};
