import { sumOf } from "../values/collections";
import { joinedLines } from "./joining";
import { sumOfMovements, type ChangeLine, type Movement, type SplitLine } from "./lines";

const LINES_KEPT = 1000;

/** The lines of one shard's records. They are stored in one value with those records, so a crash keeps both or neither. */
export interface ChangeLog {
    /** Newest first. */
    lines: readonly ChangeLine[];
    /** The total of the older lines that are no longer kept. Each part of a counting line counts as one. */
    folded: Movement & { count: number };
    /** How many of the folded lines are news. That holds only while `seen` is the newest line that the user has seen. */
    foldedNews?: { count: number; seen: number };
}

/** What Home tells of. */
export interface News {
    lines: ChangeLine[];
    /** With the lines that have been folded. */
    count: number;
}

export const EMPTY_LOG: ChangeLog = { lines: [], folded: { count: 0, cents: 0 } };

const foldedNewsCount = ({ foldedNews }: ChangeLog, seen: number): number =>
    foldedNews?.seen === seen ? foldedNews.count : 0;

const newsAmong = (lines: readonly ChangeLine[], seen: number): ChangeLine[] =>
    lines.filter(({ order, isNews }) => isNews && order > seen);

export const newestOrderIn = (logs: readonly ChangeLog[]): number =>
    logs.reduce((newest, { lines }) => Math.max(newest, lines[0]?.order ?? 0), 0);

/** The parts of the split lines that are newer than every other line, newest first. */
export const openSplitLinesIn = (logs: readonly ChangeLog[]): SplitLine[] => {
    const newestOther = logs.reduce(
        (newest, { lines }) => Math.max(newest, lines.find(({ type }) => type !== "split")?.order ?? 0),
        0
    );
    return logs
        .filter(({ lines }) => (lines[0]?.order ?? 0) > newestOther)
        .flatMap(({ lines }) =>
            lines.flatMap((line) => (line.type === "split" && line.order > newestOther ? line : []))
        )
        .sort((first, second) => second.order - first.order);
};

/** The order of the oldest line that the list keeps. Every save calls this, so it sorts only numbers. */
export const oldestOrderKept = (logs: readonly Pick<ChangeLog, "lines">[]): number => {
    const orders = new Set<number>();
    for (const { lines } of logs) {
        lines.forEach(({ order }) => orders.add(order));
    }
    return orders.size > LINES_KEPT ? (new Float64Array(orders).sort()[orders.size - LINES_KEPT] ?? 0) : 0;
};

/** The log, with the lines before `order` folded into its totals. */
export const foldedBefore = (log: ChangeLog, order: number, seen = Infinity): ChangeLog => {
    const old = log.lines.filter((line) => line.order < order);
    const newsCount = foldedNewsCount(log, seen) + newsAmong(old, seen).length;
    return {
        lines: log.lines.filter((line) => line.order >= order),
        folded: { count: log.folded.count + old.length, ...sumOfMovements([log.folded, ...old]) },
        ...(newsCount > 0 && { foldedNews: { count: newsCount, seen } }),
    };
};

/** The one list that the logs of all shards make up: its last lines, and a total for the rest. */
export const wholeLog = (logs: readonly ChangeLog[]): ChangeLog => {
    const totals = logs.map(({ folded }) => folded);
    const folded = { count: sumOf(totals, ({ count }) => count), ...sumOfMovements(totals) };
    return foldedBefore({ lines: joinedLines(logs.flatMap(({ lines }) => lines)), folded }, oldestOrderKept(logs));
};

/** The news since the line whose order is `seen`. */
export const newsIn = (logs: readonly ChangeLog[], seen: number): News => {
    const unseen = logs.filter(({ lines }) => (lines[0]?.order ?? 0) > seen);
    const lines = joinedLines(unseen.flatMap((log) => newsAmong(log.lines, seen)));
    return { lines, count: lines.length + sumOf(logs, (log) => foldedNewsCount(log, seen)) };
};
