import { LIMITS } from "@couple-expenses/types";
import Papa from "papaparse";
import { faultAt, UnreadableSplitwise } from "./problems";

/** The headings are translated, so a column is known by its place. A column for each person follows these. */
export const COLUMN = { date: 0, description: 1, category: 2, cost: 3, currency: 4, firstPerson: 5 } as const;

export interface TableRow {
    /** The line of the file on which the row starts, from 1. */
    line: number;
    /** Trimmed. */
    cells: readonly string[];
}

export const cellOf = ({ cells }: TableRow, column: number): string => cells[column] ?? "";

const DELIMITERS = [",", ";", "\t", "|"];
/** The header and the first row are within this many characters. */
const HEAD_LENGTH = 20_000;
/** Besides the entries: a note, the header, and a total for each currency. */
const MOST_OTHER_ROWS = 200;

/** Calls `visit` for each row that is not blank, until it returns false. */
const eachRow = (text: string, delimiter: string, visit: (row: TableRow, hasBadQuotes: boolean) => boolean): void => {
    let line = 1;
    Papa.parse<string[]>(text.replace(/\r\n?/g, "\n"), {
        delimiter,
        newline: "\n",
        step: ({ data, errors }, parser) => {
            const row = { line: line++, cells: data.map((cell) => cell.trim()) };
            for (const cell of data) {
                line += cell.includes("\n") ? cell.split("\n").length - 1 : 0;
            }
            if (row.cells.some(Boolean) && !visit(row, errors.length > 0)) {
                parser.abort();
            }
        },
    });
};

/** The code in a row's Currency column, if there is one. */
export const currencyOf = (row: TableRow): string | null => {
    const cell = cellOf(row, COLUMN.currency);
    return cell === "EUR" || cell === "€" ? "EUR" : /^[a-z]{3}$/i.test(cell) ? cell.toUpperCase() : null;
};

const isHeader = (row: TableRow): boolean =>
    row.cells.filter(Boolean).length >= COLUMN.firstPerson + 2 &&
    [COLUMN.date, COLUMN.cost].every((column) => /^\D+$/.test(cellOf(row, column))) &&
    // Description and category are both text, so nothing else would show that they have changed places.
    !/^[ck]at[eé]gor/i.test(cellOf(row, COLUMN.description));

/** The delimiter that gives a header and a row. Papa Parse's own guess is misled by a note, and by decimal commas. */
const delimiterOf = (text: string): string | undefined =>
    DELIMITERS.find((delimiter) => {
        let hasHeader = false;
        let hasRow = false;
        // Text in UTF-16 has a NUL beside each letter. It is known here, so that the message can say how to save it.
        eachRow(text.slice(0, HEAD_LENGTH).replaceAll("\0", ""), delimiter, (row) => {
            hasRow = hasHeader && currencyOf(row) !== null;
            hasHeader ||= isHeader(row);
            return !hasRow;
        });
        return hasRow;
    });

/** The export of a group that has no expense yet. */
const endsWithHeader = (text: string): boolean =>
    DELIMITERS.some((delimiter) => {
        const rows: TableRow[] = [];
        eachRow(text.slice(0, HEAD_LENGTH), delimiter, (row) => rows.push(row) > 0);
        return rows.length > 0 && rows.findIndex(isHeader) === rows.length - 1;
    });

/** Whether the text begins like a Splitwise export. */
export const isSplitwiseText = (text: string): boolean => delimiterOf(text) !== undefined;

/**
 * Decoding turns each byte that is not UTF-8 into U+FFFD, which takes three bytes. A description may really hold that
 * character, so the file is refused only if its text has grown.
 */
const wasUtf8 = (text: string, bytes: number): boolean =>
    !text.includes("\0") && (!text.includes("\ufffd") || new TextEncoder().encode(text).length <= bytes);

export const readTable = (text: string, bytes: number): { header: TableRow; rows: TableRow[] } => {
    const delimiter = delimiterOf(text);
    if (delimiter === undefined) {
        throw new UnreadableSplitwise({ cause: endsWithHeader(text) ? "noRows" : "foreign" });
    }
    if (!wasUtf8(text, bytes)) {
        throw new UnreadableSplitwise({ cause: "notUtf8" });
    }
    const rows: TableRow[] = [];
    eachRow(text, delimiter, (row, hasBadQuotes) => {
        if (hasBadQuotes) {
            throw faultAt(row.line, "quotes");
        }
        if (rows.push(row) > LIMITS.importRows + MOST_OTHER_ROWS) {
            throw new UnreadableSplitwise({ cause: "tooManyRows" });
        }
        return true;
    });
    const at = rows.findIndex(isHeader);
    return { header: rows[at] as TableRow, rows: rows.slice(at + 1) };
};
