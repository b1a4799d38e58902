import { getOrAdd } from "../../values/collections";
import { foldText } from "../../values/text";
import { firstWordOf, GENERAL_WORDS } from "./words";

interface Row {
    description: string;
    /** Null if the row is known to be a payment. */
    category: string | null;
    costCents: number;
    cents: number;
}

/** Whether the text has that first name as a word: "Samstag" does not name Sam. Japanese puts no space after a name. */
const mentions = (text: string, name: string): boolean => {
    const pieces = foldText(text).split(foldText(firstWordOf(name)));
    return pieces.slice(1).some((after, index) => !/[a-z]$/.test(pieces[index] ?? "") && !/^[a-z]/.test(after));
};

/**
 * Marks the payments of a file whose word for them is unknown. They are the category in which every row moves its whole
 * cost and names both people, as in "Sam B. betaalde Alex M.". If several categories are like that, the largest is.
 */
export const withPaymentsFound = <FileRow extends Row>(rows: FileRow[], names: readonly string[]): FileRow[] => {
    const byCategory = new Map<string, FileRow[]>();
    for (const row of rows) {
        if (row.category === null) {
            return rows;
        }
        getOrAdd(byCategory, row.category, () => []).push(row);
    }
    const looksLikePayment = ({ cents, costCents, description }: Row): boolean =>
        Math.abs(cents) === costCents && names.every((name) => mentions(description, name));
    const [payments] = [...byCategory]
        .filter(
            ([category, own]) =>
                category !== "" && !GENERAL_WORDS.has(foldText(category)) && own.every(looksLikePayment)
        )
        .sort(([, first], [, second]) => second.length - first.length)
        .map(([category]) => category);
    return rows.map((row) => (row.category === payments ? { ...row, category: null } : row));
};
