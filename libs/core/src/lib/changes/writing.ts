import type { Entry, LedgerRecord, PersonId, RecordType, Transfer } from "@couple-expenses/types";
import { paymentQuestionsIn } from "../balance/doubledPayments";
import { EPOCH, justAfter, lastEditorOf, type Author } from "../ledger/lastWrite";
import { recentEntries, typed, withRecords, type Ledger } from "../ledger/ledger";
import { findRow, withRows, type Table } from "../ledger/table";
import { partnerOf } from "../values/cents";
import { compareText, getOrAdd, sumOf } from "../values/collections";
import { effectOf } from "../values/effects";
import { differingFacts, factsOf } from "./facts";
import { joinedLines, verbOf, type ChangeLine, type RecordLine, type SplitLine } from "./lines";

/** One stored record, and the version that takes its place. */
export interface Revision {
    type: RecordType;
    before: LedgerRecord | undefined;
    after: LedgerRecord;
}

/** Whether this phone's user made the write, the app did by itself, or it came from the server. */
export type Origin = "person" | "app" | "server";

interface Occasion extends Author {
    origin: Origin;
    /** The order of the first line. */
    firstOrder: number;
}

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
        if (group[0]?.type === "transfers") {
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

const authorOf = ({ after }: Revision, { origin, meId }: Occasion): PersonId | null => {
    if (origin === "server" && after.updatedAt > justAfter(EPOCH, 1000)) {
        // An older app does not say who it was.
        return lastEditorOf(after) ?? partnerOf(meId);
    }
    return origin === "app" ? null : lastEditorOf(after);
};

/** An indirect write gains only 1 ms, so its own time says nothing. */
const timeOf = ({ before, after }: Revision, by: PersonId | null, { origin, now }: Occasion): string =>
    origin === "server" && by !== null && after.updatedAt > justAfter(before?.updatedAt ?? EPOCH, 1000)
        ? after.updatedAt
        : now;

const lineOf = (revision: Revision, cents: number, occasion: Occasion): RecordLine | null => {
    const { type } = revision;
    const before = revision.before ? factsOf(typed(type, revision.before)) : null;
    const after = factsOf(typed(type, revision.after));
    if (after === null || (before === null && type === "categories")) {
        return null;
    }
    const staysGone = after.deleted && (before?.deleted ?? true);
    if (cents === 0 && (staysGone || (before !== null && differingFacts(before, after).length === 0))) {
        return null;
    }
    const by = authorOf(revision, occasion);
    return { type, id: revision.after.id, order: 0, at: timeOf(revision, by, occasion), by, cents, before, after };
};

const isOnlySplit = ({ before, after }: RecordLine): boolean =>
    before !== null && String(differingFacts(before, after)) === "split";

const asSplitLine = ({ type, id, before, after, ...line }: RecordLine): SplitLine => ({
    ...line,
    type: "split",
    categoryIds: type === "categories" ? [id] : [],
    expenseCount: type === "categories" ? 0 : 1,
    before: before?.split ?? null,
    after: after.split ?? null,
});

const idsInRecent = (ledger: Ledger, revisions: readonly Revision[]): ReadonlySet<string> => {
    const written = revisions.map(({ type, after }) => typed(type, after));
    return new Set(recentEntries(withRecords(ledger, written)).map(({ id }) => id));
};

/** The lines for one write to the ledger, in the groups in which its records are stored. */
export const linesFor = (
    ledger: Ledger,
    groups: readonly (readonly Revision[])[],
    occasion: Occasion
): ChangeLine[][] => {
    const cents = centsOfRevisions(ledger, groups);
    const grouped = groups.map((group, index) =>
        group.flatMap((revision, place) => lineOf(revision, cents[index]?.[place] ?? 0, occasion) ?? [])
    );
    const lines = grouped.flat().sort((first, second) => compareText(first.at, second.at));
    const resplit = lines.filter(isOnlySplit);
    // One expense alone keeps a line that names it.
    const together = new Set(resplit.length > 1 || resplit[0]?.type === "categories" ? resplit : []);
    const shownOnHome = occasion.origin === "server" && lines.length > 0 ? idsInRecent(ledger, groups.flat()) : null;
    const splitOrders = new Map<PersonId | null, number>();
    let order = occasion.firstOrder;
    for (const line of lines) {
        line.order = together.has(line) ? getOrAdd(splitOrders, line.by, () => order++) : order++;
        const isInView =
            verbOf(line) === "added" && (line.by === null || !isOfEntry(line) || shownOnHome?.has(line.id));
        if (occasion.origin === "server" && !isInView) {
            line.isNews = true;
        }
    }
    return grouped.map((group) => joinedLines(group.map((line) => (together.has(line) ? asSplitLine(line) : line))));
};
