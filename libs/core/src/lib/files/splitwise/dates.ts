import type { Day } from "@couple-expenses/types";
import { getOrAdd } from "../../values/collections";
import { readDay, TYPABLE_DAYS } from "../../values/typedDays";
import { faultAt, type RowFault } from "./problems";
import { cellOf, COLUMN, type TableRow } from "./table";

/** A year of two digits is read as the year that is nearest to this day. */
const ANCHOR = { day: "2030-01-01" };
/** A date in Splitwise's own form, up to the 28th. It needs no check against the calendar. */
const PLAIN = /^\d{4}-(?:0[1-9]|1[0-2])-(?:0[1-9]|1\d|2[0-8])$/;
const TIME_OF_DAY = /[ T,]+\d\d?:\d\d(?::\d\d(?:\.\d+)?)?\s*(?:[ap]m)?$/i;
const YEAR_LAST = /^(\d\d?)([./-]) ?(\d\d?)\2 ?(\d\d|\d{4})$/;
const FAULTS: Record<string, RowFault> = { unclearOrder: "dateOrder", outOfRange: "dateRange" };

interface Numbers {
    first: number;
    second: number;
    year: string;
    mark: string;
}

const numbersIn = (text: string): Numbers | null => {
    const [, first, mark = "", second, year] = YEAR_LAST.exec(text) ?? [];
    return year === undefined ? null : { first: Number(first), second: Number(second), year, mark };
};

const spanOf = (years: number[]): number => Math.max(...new Set(years)) - Math.min(...new Set(years));

/** In 26/09/01, 26/09/14 and 26/10/02 the year may well come first: they would lie thirteen years apart otherwise. */
const mayBeginWithYear = (dates: readonly Numbers[]): boolean => {
    return (
        dates.every(({ first, second, year }) => first > 9 && second <= 12 && year.length === 2) &&
        spanOf(dates.map(({ first }) => first)) < spanOf(dates.map(({ year }) => Number(year)))
    );
};

/** Which number is the day, for a whole column. Null if nothing in it tells, or if it tells both. */
const dayPlaceIn = (dates: readonly Numbers[]): "first" | "second" | null => {
    const [isFirst, isSecond] = [dates.some(({ first }) => first > 12), dates.some(({ second }) => second > 12)];
    if ((isFirst && isSecond) || mayBeginWithYear(dates)) {
        return null;
    }
    if (isSecond) {
        return "second";
    }
    return isFirst || dates.every(({ first, second, mark }) => mark === "." || first === second) ? "first" : null;
};

const dateTextOf = (cell: string): string => cell.slice(0, 40).replace(TIME_OF_DAY, "");

/** Gives the function that reads a row's day. The order of day and month is decided from all the rows. */
export const dayReader = (rows: readonly TableRow[]): ((row: TableRow) => Day) => {
    const cells = new Set(rows.map((row) => cellOf(row, COLUMN.date)));
    const dayPlace = dayPlaceIn([...cells].flatMap((cell) => numbersIn(dateTextOf(cell)) ?? []));
    const read = (cell: string, line: number): Day => {
        if (PLAIN.test(cell) && cell >= TYPABLE_DAYS.from && cell <= TYPABLE_DAYS.to) {
            return cell;
        }
        let text = dateTextOf(cell);
        const numbers = numbersIn(text);
        if (numbers !== null) {
            if (dayPlace === null) {
                throw faultAt(line, "dateOrder", cell);
            }
            const { first, second, year } = numbers;
            text = dayPlace === "first" ? `${first}.${second}.${year}` : `${second}.${first}.${year}`;
        }
        // A typed day may lack its year, but a file's would be guessed.
        const hasYear = text.match(/\d+|[^\d\s,./-]+/g)?.length === 3;
        const reading = hasYear ? readDay(text, ANCHOR) : { problem: "invalid" };
        if ("problem" in reading) {
            throw faultAt(line, FAULTS[reading.problem] ?? "date", cell);
        }
        return reading.day;
    };
    const days = new Map<string, Day>();
    return (row) => getOrAdd(days, cellOf(row, COLUMN.date), () => read(cellOf(row, COLUMN.date), row.line));
};
