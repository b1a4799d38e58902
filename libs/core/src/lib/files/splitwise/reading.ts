import { LIMITS, type Day, type PickedFile } from "@couple-expenses/types";
import { getOrAdd, sumOf } from "../../values/collections";
import { earlierDay, FIRST_DAY, LAST_DAY, laterDay, type Period } from "../../values/days";
import { memoByValue } from "../../values/memo";
import { foldText, isBlank, tidyName } from "../../values/text";
import { dayReader } from "./dates";
import { figureReader } from "./figures";
import { withPaymentsFound } from "./payments";
import { faultAt, UnreadableSplitwise } from "./problems";
import { cellOf, COLUMN, currencyOf, readTable, type TableRow } from "./table";
import { PAYMENT_WORDS, TOTAL_WORDS } from "./words";

// Signed cents are here the position of the person in the first column: what they paid, less their share.

export interface SplitwiseRow {
    day: Day;
    description: string;
    /** Null for a payment from one to the other. */
    category: string | null;
    /** Never 0, and negative for money back. */
    costCents: number;
    cents: number;
}

/** The rows in one other currency, in its hundredths. */
export interface LeftOut {
    currency: string;
    count: number;
    costCents: number;
    cents: number;
}

export interface SplitwiseFile {
    names: readonly [first: string, second: string];
    /** The rows in euros. There is at least one. */
    rows: readonly SplitwiseRow[];
    period: Period;
    /** What the rows add up to. */
    cents: number;
    /** The figure in the file's own row of totals, if it has one. */
    totalCents: number | null;
    leftOut: readonly LeftOut[];
}

type FigureOf = ReturnType<typeof figureReader>;

const labelOf = (row: TableRow): string => foldText(cellOf(row, COLUMN.description));

/** The rows of totals. They are found by their label, even in a sorted file. An unknown label is taken from the last row. */
const totalsAmong = (rows: readonly TableRow[]): Set<TableRow> => {
    const costless = rows.filter((row) => cellOf(row, COLUMN.cost) === "");
    const known = costless.filter((row) => TOTAL_WORDS.has(labelOf(row)));
    const last = rows.at(-1);
    if (known.length > 0 || last === undefined || last !== costless.at(-1) || cellOf(last, COLUMN.category) !== "") {
        return new Set(known);
    }
    return new Set(costless.filter((row) => labelOf(row) === labelOf(last)));
};

/** The columns of the two who have figures. A group may have other members, who have none. */
const coupleIn = (header: TableRow, rows: readonly TableRow[], figureOf: FigureOf): [number, number] => {
    // Someone may have added a column of remarks.
    const isRemark = (column: number): boolean =>
        column > COLUMN.firstPerson + 1 &&
        rows.some((row) => /\p{L}{2}/u.test(cellOf(row, column).replace(/eur/i, "")));
    let idle = header.cells.flatMap((name, column) =>
        column < COLUMN.firstPerson || isBlank(name) || isRemark(column) ? [] : column
    );
    const active: number[] = [];
    for (const row of rows) {
        for (const column of idle) {
            if (figureOf(row, column) !== 0) {
                idle = idle.filter((other) => other !== column);
                if (active.push(column) > 2) {
                    throw faultAt(row.line, "morePeople", cellOf(header, column));
                }
            }
        }
    }
    const [first, second] = [...active, ...idle].slice(0, 2).sort((one, other) => one - other);
    if (first === undefined || second === undefined) {
        throw new UnreadableSplitwise({ cause: "foreign" });
    }
    return [first, second];
};

/** Reads a row in euros. Null if its cost and its cells are all 0. */
const rowReader = (
    rows: readonly TableRow[],
    [first, second]: [number, number],
    figureOf: FigureOf
): ((row: TableRow) => SplitwiseRow | null) => {
    const dayOf = dayReader(rows);
    const textOf = memoByValue((cell: string) => (isBlank(cell) ? "" : tidyName(cell)));
    const categoryOf = memoByValue((cell: string) => (PAYMENT_WORDS.has(foldText(cell)) ? null : textOf(cell)));
    return (row) => {
        const [day, description] = [dayOf(row), textOf(cellOf(row, COLUMN.description))];
        const category = categoryOf(cellOf(row, COLUMN.category));
        const [cost, cents] = [figureOf(row, COLUMN.cost), figureOf(row, first)];
        const costCents = (category !== null && cost) || Math.abs(cents);
        if (cents + figureOf(row, second) !== 0 || (cellOf(row, first) === "" && cellOf(row, second) === "")) {
            throw faultAt(row.line, "unbalanced");
        }
        if (Math.abs(cents) > Math.abs(costCents)) {
            throw faultAt(row.line, "beyondCost", cellOf(row, COLUMN.cost));
        }
        if (Math.abs(costCents) > LIMITS.amountCents) {
            throw faultAt(row.line, "amountRange");
        }
        if (description.length > LIMITS.note) {
            throw faultAt(row.line, "longDescription");
        }
        return costCents === 0 ? null : { day, description, category, costCents, cents };
    };
};

const leftOutOf = (currency: string, rows: readonly TableRow[], first: number, figureOf: FigureOf): LeftOut => ({
    currency,
    count: rows.length,
    costCents: sumOf(rows, (row) => figureOf(row, COLUMN.cost)),
    cents: sumOf(rows, (row) => figureOf(row, first)),
});

/** What Splitwise's "Export as spreadsheet" holds, or an UnreadableSplitwise. */
export const readSplitwise = async (picked: PickedFile): Promise<SplitwiseFile> => {
    if (picked.bytes > LIMITS.importBytes) {
        throw new UnreadableSplitwise({ cause: "tooLarge" });
    }
    const { header, rows: all } = readTable(await picked.text(), picked.bytes);
    const totals = totalsAmong(all);
    if (all.length - totals.size > LIMITS.importRows) {
        throw new UnreadableSplitwise({ cause: "tooManyRows" });
    }
    const byCurrency = new Map<string, TableRow[]>();
    for (const row of all.filter((one) => !totals.has(one))) {
        const currency = currencyOf(row);
        if (currency === null) {
            const cell = cellOf(row, COLUMN.currency);
            throw faultAt(row.line, cell === "" ? "currency" : "currencyCode", cell);
        }
        getOrAdd(byCurrency, currency, () => []).push(row);
    }
    const inEuros = byCurrency.get("EUR") ?? [];
    byCurrency.delete("EUR");

    const figureOf = figureReader(all);
    const couple = coupleIn(header, inEuros, figureOf);
    const rows = inEuros.map(rowReader(all, couple, figureOf)).filter((row) => row !== null);
    if (rows.length === 0) {
        const value = [...byCurrency.keys()].join(", ");
        throw new UnreadableSplitwise(value === "" ? { cause: "noRows" } : { cause: "noEuros", value });
    }
    const total = [...totals].findLast((row) => currencyOf(row) === "EUR");
    const names = [tidyName(cellOf(header, couple[0])), tidyName(cellOf(header, couple[1]))] as const;
    return {
        names,
        rows: withPaymentsFound(rows, names),
        period: {
            from: rows.reduce((first, { day }) => earlierDay(first, day), LAST_DAY),
            to: rows.reduce((last, { day }) => laterDay(last, day), FIRST_DAY),
        },
        cents: sumOf(rows, ({ cents }) => cents),
        totalCents: total ? figureOf(total, couple[0]) : null,
        leftOut: Array.from(byCurrency, ([currency, own]) => leftOutOf(currency, own, couple[0], figureOf)),
    };
};
