import type { Category, Entry, SplitChange } from "@couple-expenses/types";
import { isCategoryInUse } from "../catalog/categories";
import { namesIn } from "../catalog/people";
import { isLapsed } from "../ledger/fields";
import { isEntryType, typed, type Ledger, type Revision } from "../ledger/ledger";
import { getOrAdd, setOptional } from "../values/collections";
import { foldText } from "../values/text";
import { authorshipOf, type Occasion } from "./authors";
import { differingFacts, factsOf } from "./facts";
import { importerOf, importStepOf } from "./importLines";
import { sumOfMovements, type ChangeLine, type ImportLine, type Movement, type RecordLine } from "./lines";
import { categoryHeading, splitChangeHeading, type SplitHeading } from "./splitLines";

/** One write to the ledger. */
export interface LedgerWrite extends Occasion {
    /** The ledger before the write. */
    earlier: Ledger;
    /** The ledger after it. Only a write from the server is sure to have its entries in here. */
    ledger: Ledger;
}

/** A line that has no place in the list yet, with the revision that it tells of. */
export interface DraftLine {
    line: ChangeLine;
    revision: Revision;
}

export const isInstanceRevision = ({ type, after }: Revision): boolean =>
    isEntryType(type) && Boolean((after as Entry).recurringId);

/** A new category takes over a deleted one of the same name. That is stored as a merge, but nobody chose one. */
const isMergedByHand = (earlier: Ledger, category: Category, { before, after }: RecordLine): boolean => {
    if (before === null || after.categoryId === undefined || after.categoryId === before.categoryId) {
        return false;
    }
    const isNamesake = foldText(category.name) === foldText(after.categoryName ?? "");
    return !category.deleted || (!isNamesake && isCategoryInUse(earlier, category.id));
};

const isWorthTelling = (earlier: Ledger, revision: Revision, line: RecordLine): boolean => {
    const { type, before, after, cents, loanCents } = line;
    if (cents !== 0 || loanCents !== undefined) {
        return true;
    }
    if (type === "categories") {
        return isMergedByHand(earlier, revision.after as Category, line);
    }
    if (before === null) {
        return !after.deleted && type !== "persons";
    }
    return !(before.deleted && after.deleted) && differingFacts(before, after).length > 0;
};

const splitHeadingOf = (ledger: Ledger, { type, before, after }: Revision): SplitHeading | null => {
    if (type === "splitChanges") {
        return splitChangeHeading(ledger, before as SplitChange | undefined, after as SplitChange);
    }
    return type === "categories" && before ? categoryHeading(ledger, before as Category, after as Category) : null;
};

const linesOfRevision = (write: LedgerWrite, revision: Revision, movement: Movement): ChangeLine[] => {
    const { earlier, ledger } = write;
    const { type, before: stored, after: record } = revision;
    const base = { order: 0, ...authorshipOf(revision, write), names: namesIn(earlier.persons), ...movement };
    const heading = splitHeadingOf(ledger, revision);
    const lines: ChangeLine[] = heading ? [{ ...base, ...heading }] : [];
    const after = factsOf(ledger, typed(type, record));
    if (after === null) {
        return lines;
    }
    // A lapsed instance should never have existed, so it reads as new when it does fall due.
    const isNew = stored === undefined || (isInstanceRevision(revision) && isLapsed(stored as Entry));
    const before = isNew ? null : factsOf(earlier, typed(type, stored));
    const line: RecordLine = { type, id: record.id, ...base, before, after };
    return isWorthTelling(earlier, revision, line) ? [...lines, line] : lines;
};

/** The lines for one shard's revisions. An import's entries are only counted, as there can be a hundred thousand. */
export const draftLinesOf = (
    write: LedgerWrite,
    revisions: readonly Revision[],
    movements: readonly Movement[]
): DraftLine[] => {
    const drafts: DraftLine[] = [];
    const imports = new Map<string, DraftLine & { line: ImportLine }>();
    revisions.forEach((revision, index) => {
        const movement = movements[index] as Movement;
        const step = isEntryType(revision.type) ? importStepOf(revision) : null;
        if (step === null) {
            drafts.push(...linesOfRevision(write, revision, movement).map((line) => ({ line, revision })));
            return;
        }
        const { importId, isUndo, isDeletion } = step;
        const { line } = getOrAdd(imports, isUndo ? `undo ${importId}` : importId, () => {
            const who = { by: importerOf(revision, write), at: write.now, names: namesIn(write.earlier.persons) };
            return {
                line: { type: "import" as const, importId, isUndo, ...who, order: 0, cents: 0, entryCount: 0 },
                revision,
            };
        });
        const { cents, loanCents } = sumOfMovements([line, movement]);
        line.cents = cents;
        setOptional(line, "loanCents", loanCents);
        const counter = isDeletion ? "deletedCount" : "entryCount";
        line[counter] = (line[counter] ?? 0) + 1;
    });
    return [...drafts, ...imports.values()];
};
