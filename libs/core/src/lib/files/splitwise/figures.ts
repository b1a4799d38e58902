import { plainNumerals } from "../../values/text";
import { isSum, readAmount } from "../../values/typedAmounts";
import { faultAt } from "./problems";
import { cellOf, COLUMN, type TableRow } from "./table";

/** A figure without grouping or a currency sign, as Splitwise and most spreadsheets write it. */
const PLAIN = /^-?\d{1,13}(?:[.,]\d\d?)?$/;
const DECIMALS = /\d([.,])\d\d?(?!\d)/;
/** A minus before or after the figure, or brackets around it. */
const NEGATIVE = /^(?:(€\s*)?-(.+)|(.+\d\s*€?)-|\((.+)\))$/;

/** The mark that is not this file's decimal mark. None if it shows no decimals, or both kinds. */
const groupingMarkIn = (rows: readonly TableRow[]): string => {
    const figures = rows.flatMap(({ cells }) => cells.slice(COLUMN.cost));
    const marks = new Set(figures.flatMap((cell) => DECIMALS.exec(cell)?.[1] ?? []));
    return marks.size === 1 ? (marks.has(",") ? "." : ",") : "";
};

/** Gives the function that reads a cell as signed cents. An empty cell is 0. */
export const figureReader = (rows: readonly TableRow[]): ((row: TableRow, column: number) => number) => {
    let groupingMark: string | undefined;
    return (row, column) => {
        const cell = cellOf(row, column);
        if (cell === "") {
            return 0;
        }
        if (PLAIN.test(cell)) {
            const mark = cell.search(/[.,]/);
            return Number(mark < 0 ? `${cell}00` : cell.slice(0, mark) + cell.slice(mark + 1).padEnd(2, "0")) || 0;
        }
        const text = plainNumerals(cell);
        const negated = NEGATIVE.exec(text)?.slice(1).join("");
        const size = negated ?? text;
        const reading = readAmount(size, (groupingMark ??= groupingMarkIn(rows)), 0, Number.MAX_SAFE_INTEGER);
        // "2024-01-05" is no sum here, but a figure that a spreadsheet has turned into a date.
        if ("problem" in reading || isSum(size)) {
            const isUnclear = "problem" in reading && reading.problem === "unclearMark";
            throw faultAt(row.line, isUnclear ? "amountMark" : "amount", cell);
        }
        return negated === undefined ? reading.cents : 0 - reading.cents;
    };
};
