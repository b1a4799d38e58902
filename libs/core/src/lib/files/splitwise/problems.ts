// The problems are in a file of their own, so that Home can start without the CSV library.

/** What is wrong with one row. */
export type RowFault =
    | "quotes"
    | "date"
    | "dateOrder"
    | "dateRange"
    | "currency"
    | "currencyCode"
    | "amount"
    | "amountMark"
    | "amountRange"
    | "unbalanced"
    | "beyondCost"
    | "longDescription"
    | "morePeople";

export type SplitwiseProblem =
    | { cause: "tooLarge" | "tooManyRows" | "foreign" | "notUtf8" | "noRows" }
    | { cause: "noEuros"; value: string }
    | { cause: RowFault; line: number; value: string };

export class UnreadableSplitwise extends Error {
    constructor(readonly problem: SplitwiseProblem) {
        super(problem.cause);
    }
}

const LONGEST_QUOTE = 40;

export const faultAt = (line: number, cause: RowFault, value = ""): UnreadableSplitwise =>
    new UnreadableSplitwise({ cause, line, value: value.slice(0, LONGEST_QUOTE) });
