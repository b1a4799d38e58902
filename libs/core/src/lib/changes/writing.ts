import type { Category, Entry, Expense, LedgerRecord, RecordType, Transfer } from "@couple-expenses/types";
import { paymentQuestionsIn } from "../balance/doubledPayments";
import { namesIn } from "../catalog/people";
import { isLapsed } from "../ledger/fields";
import { isFromFile } from "../ledger/imported";
import { recentEntries, typed, withRecords, type Ledger, type Revision } from "../ledger/ledger";
import { findRow, withRows, type Table } from "../ledger/table";
import { partnerOf } from "../values/cents";
import { compareText, getOrAdd, sumOf } from "../values/collections";
import { addDays } from "../values/days";
import { effectOf, isExpense } from "../values/effects";
import { authorshipOf, type Occasion } from "./authors";
import { differingFacts, factsOf, type NamedFacts } from "./facts";
import { importerOf, importStepOf } from "./importLines";
import {
    importKeyOf,
    isRecordLine,
    joinedLines,
    verbOf,
    type ChangeLine,
    type ImportLine,
    type SplitLine,
} from "./lines";
import { asSplitLine, isOnlySplit, splitStepOf } from "./splitLines";

interface Place extends Occasion {
    /** The order of the first line. */
    firstOrder: number;
    /** The newest line, if it is an unseen change of split. The expenses that follow that change join it. */
    openSplit?: SplitLine;
}

/** An entry that is dated more days than this before it was entered is easily missed. */
const BACKDATED_DAYS = 3;

const isOfEntry = ({ type }: { type: RecordType }): boolean => type === "expenses" || type === "transfers";

const effectIn = (record: LedgerRecord | undefined): number => (record ? effectOf(record as Entry) : 0);

const uncountedCents = (transfers: Table<Transfer>): number =>
    sumOf(paymentQuestionsIn(transfers).countedTwinOf.keys(), (id) => effectIn(findRow(transfers, id)));

/**
 * What each revision adds to the balance, group by group. A transfer can also start or end a pair of twins; that goes to
 * the last one of its group, so that the sum is right after whichever group a crash comes.
 */
const centsOfRevisions = (ledger: Ledger, groups: readonly (readonly Revision[])[]): number[][] => {
    let { transfers } = ledger;
    return groups.map((group) => {
        const cents = group.map((one) => (isOfEntry(one) ? effectIn(one.after) - effectIn(one.before) : 0));
        // An imported transfer is no twin.
        if (group[0]?.type === "transfers" && !group.every(({ after }) => isFromFile(after))) {
            const uncounted = uncountedCents(transfers);
            transfers = withRows(
                transfers,
                group.map(({ after }) => after as Transfer)
            );
            cents.push((cents.pop() ?? 0) + uncounted - uncountedCents(transfers));
        }
        return cents;
    });
};

/** A category has a line of this kind only for a merge, and a person only for a new name. */
const isWorthALine = (type: RecordType, before: NamedFacts | null, after: NamedFacts): boolean => {
    if (before === null) {
        return !after.deleted && type !== "categories" && type !== "persons";
    }
    if (type === "categories") {
        return after.categoryId !== undefined && after.categoryId !== before.categoryId;
    }
    return !(before.deleted && after.deleted) && differingFacts(before, after).length > 0;
};

const isBackdated = ({ date, createdAt }: Entry): boolean => date < addDays(createdAt.slice(0, 10), -BACKDATED_DAYS);

interface DraftLine {
    line: ChangeLine;
    isInherited: boolean;
    record: LedgerRecord;
}

const draftLinesOf = (
    [earlier, ledger]: readonly [Ledger, Ledger],
    revision: Revision,
    cents: number,
    occasion: Occasion
): DraftLine[] => {
    const { type, before: stored, after: record } = revision;
    const after = factsOf(ledger, typed(type, record));
    if (after === null) {
        return [];
    }
    // An instance that lapsed was never wanted, so it is new when it falls due.
    const wasLapsed = type === "expenses" && stored && isLapsed(stored as Expense) && (stored as Expense).recurringId;
    const before = stored && !wasLapsed ? factsOf(earlier, typed(type, stored)) : null;
    const { isInherited, ...authorship } = authorshipOf(ledger, revision, occasion);
    const common = { order: 0, ...authorship, names: namesIn(earlier.persons), cents };
    const step = type === "categories" && stored ? splitStepOf(stored as Category, record as Category) : null;
    const lines: ChangeLine[] = step ? [{ type: "split", ...common, ...step }] : [];
    if (cents !== 0 || isWorthALine(type, before, after)) {
        lines.push({ type, id: record.id, ...common, before, after });
    }
    return lines.map((line) => ({ line, isInherited, record }));
};

/** The entries of an import are only counted, as there can be a hundred thousand. */
const draftLinesOfGroup = (
    ledgers: readonly [Ledger, Ledger],
    group: readonly Revision[],
    cents: readonly number[],
    occasion: Occasion
): DraftLine[] => {
    const drafts: DraftLine[] = [];
    const imports: ImportLine[] = [];
    group.forEach((revision, at) => {
        const step = isOfEntry(revision) ? importStepOf(revision) : null;
        if (step === null) {
            drafts.push(...draftLinesOf(ledgers, revision, cents[at] ?? 0, occasion));
            return;
        }
        let line = imports.find(({ importId, isUndo }) => importId === step.importId && isUndo === step.isUndo);
        if (line === undefined) {
            const who = { by: importerOf(revision, occasion), names: namesIn(ledgers[0].persons) };
            line = { type: "import", ...step, order: 0, at: occasion.now, ...who, cents: 0, entryCount: 0 };
            imports.push(line);
            drafts.push({ line, isInherited: false, record: revision.after });
        }
        line.cents += cents[at] ?? 0;
        line.entryCount++;
    });
    return drafts;
};

/** Whether Home tells of it. An entry that Home shows, on the day that one would look for it, is no news. */
const isNews = ({ line, isInherited, record }: DraftLine, { origin, meId }: Occasion, recent: Entry[]): boolean => {
    if (isInherited) {
        return line.by === partnerOf(meId);
    }
    if (origin !== "server" || !isRecordLine(line) || verbOf(line) !== "added") {
        return origin === "server";
    }
    const entry = record as Entry;
    const isSettling = !isExpense(entry) && entry.settlementId !== null;
    return line.by !== null && isOfEntry(line) && (!recent.includes(entry) || (isBackdated(entry) && !isSettling));
};

/** The lines for one write to the ledger, in the groups in which its records are stored. */
export const linesFor = (earlier: Ledger, groups: readonly (readonly Revision[])[], place: Place): ChangeLine[][] => {
    const cents = centsOfRevisions(earlier, groups);
    // A person's save needs only the names, which saves paging its month twice.
    const written = groups.flat().filter((revision) => place.origin === "server" || !isOfEntry(revision));
    const ledger = withRecords(
        earlier,
        written.map(({ type, after }) => typed(type, after))
    );
    const grouped = groups.map((group, index) =>
        draftLinesOfGroup([earlier, ledger], group, cents[index] ?? [], place)
    );
    const drafts = grouped.flat().sort((first, second) => compareText(first.line.at, second.line.at));
    const resplit = new Set(
        drafts.filter(({ line }) => line.type === "split" || (isRecordLine(line) && isOnlySplit(line)))
    );
    const hasCategory = [...resplit].some(({ line }) => line.type === "split");
    const joins = ({ line, isInherited }: DraftLine): boolean =>
        isInherited && !hasCategory && resplit.size === drafts.length && line.by === place.openSplit?.by;

    const recent = recentEntries(ledger);
    const sharedOrders = new Map<string, number>();
    let order = place.firstOrder;
    const orderOf = (line: ChangeLine): number =>
        isRecordLine(line)
            ? order++
            : getOrAdd(sharedOrders, line.type === "split" ? String(line.by) : importKeyOf(line), () => order++);
    // Changes of split come last, so that what follows from them can join them.
    for (const draft of [...drafts.filter((one) => !resplit.has(one)), ...resplit]) {
        // One expense alone keeps a line that names it.
        if (isRecordLine(draft.line) && resplit.has(draft) && (resplit.size > 1 || joins(draft))) {
            draft.line = asSplitLine(draft.line);
        }
        const { line } = draft;
        const joinedOrder = joins(draft) ? place.openSplit?.order : undefined;
        line.order = joinedOrder ?? orderOf(line);
        if (isNews(draft, place, recent)) {
            line.isNews = true;
        }
    }
    return grouped.map((group) => joinedLines(group.map(({ line }) => line)));
};
