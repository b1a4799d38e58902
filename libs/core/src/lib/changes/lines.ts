import type { Day, PersonId, RecordType, Timestamp } from "@couple-expenses/types";
import type { Names } from "../catalog/people";
import { isSameSplit, type Split } from "../values/splits";
import type { NamedFacts } from "./facts";

interface Line {
    /** Its place in the list: this phone's clock in ms, made to rise. The parts of a split line share one. */
    order: number;
    at: Timestamp;
    /** Null if the app did it by itself. */
    by: PersonId | null;
    /** What the two were called before it. Lines that release 0.2.0 stored have none. */
    names?: Names;
    /** What it added to the balance. */
    cents: number;
    /** Home tells of it until the list is opened. */
    isNews?: true;
}

export interface RecordLine extends Line {
    type: RecordType;
    id: string;
    /** Null if it was new to this phone. */
    before: NamedFacts | null;
    after: NamedFacts;
}

/** Changes of only the split that were made or arrived together. It counts the expenses, and does not list them. */
export interface SplitLine extends Line {
    type: "split";
    /** The categories whose own split changed. */
    categoryIds: readonly string[];
    /** What those were called at that moment. */
    categoryNames?: readonly string[];
    /** The day from which they changed. None for a split without a day. */
    from?: Day;
    expenseCount: number;
    /** The categories', or else the expenses'. Null where they were not all the same. */
    before: Split | null;
    after: Split | null;
}

/** All the entries of one import, or of its Undo, in however many parts they were stored or arrived. */
export interface ImportLine extends Line {
    type: "import";
    importId: string;
    isUndo: boolean;
    entryCount: number;
}

export type ChangeLine = RecordLine | SplitLine | ImportLine;

export const isRecordLine = (line: ChangeLine): line is RecordLine => line.type !== "split" && line.type !== "import";

export const importKeyOf = ({ importId, isUndo }: Pick<ImportLine, "importId" | "isUndo">): string =>
    `${importId} ${isUndo}`;

export type ChangeVerb = "added" | "changed" | "deleted" | "restored";

export const verbOf = ({ before, after }: RecordLine): ChangeVerb => {
    if (after.deleted) {
        return "deleted";
    }
    if (before === null) {
        return "added";
    }
    return before.deleted ? "restored" : "changed";
};

const common = (first: Split | null, second: Split | null): Split | null =>
    first && second && isSameSplit(first, second) ? first : null;

const joined = (first: SplitLine, second: SplitLine): SplitLine => {
    const ofCategories = [first, second].filter(({ categoryIds }) => categoryIds.length > 0);
    const [one = first, other = one] = ofCategories.length > 0 ? ofCategories : [first, second];
    return {
        ...one,
        cents: first.cents + second.cents,
        categoryIds: [...first.categoryIds, ...second.categoryIds],
        categoryNames: [...(first.categoryNames ?? []), ...(second.categoryNames ?? [])],
        expenseCount: first.expenseCount + second.expenseCount,
        before: common(one.before, other.before),
        after: common(one.after, other.after),
    };
};

/** It stands where its latest part does. */
const joinedImport = (first: ImportLine, second: ImportLine): ImportLine => ({
    ...(second.order > first.order ? second : first),
    cents: first.cents + second.cents,
    entryCount: first.entryCount + second.entryCount,
});

/** Newest first, with the parts of each split line and of each import joined. */
export const joinedLines = (lines: readonly ChangeLine[]): ChangeLine[] => {
    const splits = new Map<number, SplitLine>();
    const imports = new Map<string, ImportLine>();
    const others: ChangeLine[] = [];
    for (const line of lines) {
        if (line.type === "split") {
            const earlier = splits.get(line.order);
            splits.set(line.order, earlier ? joined(earlier, line) : line);
        } else if (line.type === "import") {
            const earlier = imports.get(importKeyOf(line));
            imports.set(importKeyOf(line), earlier ? joinedImport(earlier, line) : line);
        } else {
            others.push(line);
        }
    }
    return [...others, ...splits.values(), ...imports.values()].sort((first, second) => second.order - first.order);
};
