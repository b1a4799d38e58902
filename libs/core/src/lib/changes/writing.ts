import type { Entry } from "@couple-expenses/types";
import { isLargeWaiver } from "../balance/paid";
import { isEntryType, recentEntries, type Revision } from "../ledger/ledger";
import { compareText, getOrAdd } from "../values/collections";
import { addDays } from "../values/days";
import { isExpense } from "../values/effects";
import { draftLinesOf, isInstanceRevision, type DraftLine, type LedgerWrite } from "./drafting";
import { joinedLines } from "./joining";
import { isRecordLine, verbOf, type ChangeLine, type DueLine, type RecordLine, type SplitLine } from "./lines";
import { movementsOf } from "./movements";
import { asSplitPart, changesOnlySplit } from "./splitLines";

/** The end of the list, to which a write adds its lines. */
export interface ListEnd {
    nextOrder: number;
    /** The split lines after which nothing else has happened. The expenses that follow one of them still join it. */
    openSplitLines: readonly SplitLine[];
}

/** An entry that is dated more days than this before it was entered is easily missed. */
const BACKDATED_DAYS = 3;

const isBackdated = (entry: Entry): boolean =>
    // A settling transfer is dated back by design, and Home shows its settlement.
    (isExpense(entry) || entry.settlementId === null) &&
    entry.date < addDays(entry.createdAt.slice(0, 10), -BACKDATED_DAYS);

/** Whether Home tells of a line: what someone else changed, deleted or waived, or added out of sight. */
const isNews = ({ line, revision }: DraftLine, { origin, meId }: LedgerWrite, recent: readonly Entry[]): boolean => {
    const isFromElsewhere = revision.cause ? line.by !== meId : origin === "server";
    if (line.by === null || !isFromElsewhere) {
        return false;
    }
    if (!isRecordLine(line) || verbOf(line) !== "added") {
        return true;
    }
    const isInRecent = recent.some(({ id }) => id === line.id);
    return isEntryType(line.type) && (!isInRecent || isBackdated(revision.after as Entry) || isLargeWaiver(line.after));
};

const hasFallenDue = ({ line, revision }: DraftLine): boolean =>
    isRecordLine(line) && line.by === null && verbOf(line) === "added" && isInstanceRevision(revision);

const asDuePart = ({ id: _id, before: _before, names: _names, after, ...base }: RecordLine): DueLine => ({
    ...base,
    type: "due",
    entryCount: 1,
    titles: [after.merchantName ?? after.categoryName ?? after.note ?? ""],
});

const isAboutSplit = ({ line }: DraftLine): boolean =>
    line.type === "split" || (isRecordLine(line) && changesOnlySplit(line));

/** The split line, among these, of the split change or category that the draft's expense only followed. */
const lineOfCause = (draft: DraftLine, lines: readonly SplitLine[]): SplitLine | undefined => {
    const id = draft.revision.cause?.record.id;
    return id !== undefined && isAboutSplit(draft)
        ? lines.find(({ change, categoryIds }) => (change ? change.id === id : categoryIds.includes(id)))
        : undefined;
};

/** Drafts with the same key become one line. A draft that stands alone is its own key. */
const joinKeyOf = (draft: DraftLine, headings: readonly SplitLine[]): string | DraftLine => {
    const line = lineOfCause(draft, headings) ?? draft.line;
    if (line.type === "import") {
        return `import ${line.importId} ${line.isUndo}`;
    }
    if (line.type === "split" && line.change) {
        return `split change ${line.change.id}`;
    }
    if (isAboutSplit(draft)) {
        return `splits by ${line.by}`;
    }
    return hasFallenDue(draft) ? "due" : draft;
};

/**
 * The order of one write's lines. What fell due goes first, before any edit of it. Split lines go last, so that they are
 * still open when the pass runs after this write.
 */
const inListOrder = (drafts: readonly DraftLine[]): DraftLine[] => {
    const byTime = [...drafts].sort((first, second) => compareText(first.line.at, second.line.at));
    const others = byTime.filter((draft) => !hasFallenDue(draft) && !isAboutSplit(draft));
    return [...byTime.filter(hasFallenDue), ...others, ...byTime.filter(isAboutSplit)];
};

/** The lines for one write, for each of the shards in which its revisions are stored. */
export const linesFor = (
    write: LedgerWrite,
    shards: readonly (readonly Revision[])[],
    { nextOrder, openSplitLines }: ListEnd
): ChangeLine[][] => {
    const movements = movementsOf(write.earlier, shards);
    const draftsByShard = shards.map((revisions, index) => draftLinesOf(write, revisions, movements[index] ?? []));
    const oldestFirst = inListOrder(draftsByShard.flat());
    const headings = oldestFirst.flatMap(({ line }) => (line.type === "split" ? line : []));

    const placed = new Map<DraftLine, ChangeLine>();
    const newLines = new Map<string | DraftLine, DraftLine[]>();
    for (const draft of oldestFirst) {
        const open = lineOfCause(draft, headings) ? undefined : lineOfCause(draft, openSplitLines);
        if (open) {
            const part = { ...asSplitPart(draft.line as RecordLine), order: open.order };
            placed.set(draft, open.isNews ? { ...part, isNews: true } : part);
        } else {
            getOrAdd(newLines, joinKeyOf(draft, headings), () => []).push(draft);
        }
    }

    const recent = recentEntries(write.ledger);
    [...newLines.values()].forEach((drafts, index) => {
        const place = {
            order: nextOrder + index,
            ...(drafts.some((draft) => isNews(draft, write, recent)) && { isNews: true as const }),
        };
        for (const draft of drafts) {
            const { line } = draft;
            const asPart = hasFallenDue(draft) ? asDuePart : asSplitPart;
            // An entry that is alone keeps the line that names it.
            placed.set(draft, { ...(isRecordLine(line) && drafts.length > 1 ? asPart(line) : line), ...place });
        }
    });
    return draftsByShard.map((drafts) => joinedLines(drafts.flatMap((draft) => placed.get(draft) ?? [])));
};
