import type { Day, RecordType } from "@couple-expenses/types";
import type { Names } from "../catalog/people";
import { sumOf } from "../values/collections";
import type { Split } from "../values/splits";
import type { Authorship } from "./authors";
import type { NamedFacts } from "./facts";

/** What something added to the balance, and to the loan. */
export interface Movement {
    cents: number;
    /** Absent if the loan did not move. */
    loanCents?: number;
}

export const movementOf = (cents: number, loanCents: number): Movement =>
    loanCents === 0 ? { cents } : { cents, loanCents };

export const sumOfMovements = (movements: readonly Movement[]): Movement =>
    movementOf(
        sumOf(movements, ({ cents }) => cents),
        sumOf(movements, ({ loanCents = 0 }) => loanCents)
    );

/** What every line has. */
export interface LineBase extends Authorship, Movement {
    /** The line's place in the list: this phone's clock in ms, made to rise. The parts of one line share it. */
    order: number;
    /** What the two people were called at that moment. Lines that release 0.2.0 stored have no names. */
    names?: Names;
    /** Home tells of the line until the list is opened. */
    isNews?: true;
}

export type ChangeVerb = "added" | "changed" | "deleted" | "restored";

/** What happened to one record. */
export interface RecordLine extends LineBase {
    type: RecordType;
    id: string;
    /** Null if the record was new to this phone. */
    before: NamedFacts | null;
    after: NamedFacts;
}

/** What happened to a `splitChanges` record. */
export interface SplitChangeEvent {
    id: string;
    verb: ChangeVerb;
    /** If it is our split, the names of the categories that it leaves out. */
    exceptNames?: readonly string[];
    /** The day on which it was to begin, if a correction has moved that. */
    formerFrom?: Day;
}

/** A change of split, with the number of expenses that followed it. */
export interface SplitLine extends LineBase {
    type: "split";
    /** Absent for a category's slider, for the lists that release 0.3.0 kept, and for expenses alone. */
    change?: SplitChangeEvent;
    /** The categories whose split changed. */
    categoryIds: readonly string[];
    /** What those categories were called at that moment. */
    categoryNames?: readonly string[];
    /** The day from which the split changed. Absent for a slider. */
    from?: Day;
    expenseCount: number;
    /** The split of the categories, or else of the expenses. Null where they were not all the same. */
    before: Split | null;
    after: Split | null;
}

/** Several instances that fell due together. */
export interface DueLine extends LineBase {
    type: "due";
    entryCount: number;
    /** What the instances were called, each name once. "" is a standing order without a note. */
    titles: readonly string[];
}

/** All the entries of one import, or of its Undo. */
export interface ImportLine extends LineBase {
    type: "import";
    importId: string;
    isUndo: boolean;
    entryCount: number;
    /** The entries that the import deleted, or that its Undo brought back. */
    deletedCount?: number;
}

/** A line that counts many records. Each shard stores its own part of it, and the parts are joined for the list. */
export type CountingLine = SplitLine | DueLine | ImportLine;

export type ChangeLine = RecordLine | CountingLine;

export const isRecordLine = (line: ChangeLine): line is RecordLine => "id" in line;

export const verbOf = ({ before, after }: Pick<RecordLine, "before" | "after">): ChangeVerb => {
    if (after.deleted) {
        return "deleted";
    }
    if (before === null) {
        return "added";
    }
    return before.deleted ? "restored" : "changed";
};
