import { sumOf } from "../values/collections";
import { joinedLines, type ChangeLine } from "./lines";

const LINES_KEPT = 1000;

export interface Tally {
    count: number;
    cents: number;
}

/** The lines of some records. It is stored in one value with them, so a crash keeps both or neither. */
export interface ChangeLog {
    /** Newest first. */
    lines: readonly ChangeLine[];
    /** How many older lines are gone, and what they added to the balance. A split line counts in each of its logs. */
    folded: Tally;
    /** The part of them that is news, for as long as the newest line that the user has seen is `seen`. */
    foldedNews?: Tally & { seen: number };
}

export const EMPTY_LOG: ChangeLog = { lines: [], folded: { count: 0, cents: 0 } };

export const centsOfLines = (lines: readonly ChangeLine[]): number => sumOf(lines, ({ cents }) => cents);

const plus = ({ count, cents }: Tally, lines: readonly ChangeLine[]): Tally => ({
    count: count + lines.length,
    cents: cents + centsOfLines(lines),
});

const foldedTotal = (logs: readonly ChangeLog[], partOf: (log: ChangeLog) => Tally): Tally => ({
    count: sumOf(logs, (log) => partOf(log).count),
    cents: sumOf(logs, (log) => partOf(log).cents),
});

const foldedNewsOf = ({ foldedNews }: ChangeLog, seen: number): Tally =>
    foldedNews?.seen === seen ? foldedNews : EMPTY_LOG.folded;

const newsAmong = (lines: readonly ChangeLine[], seen: number): ChangeLine[] =>
    lines.filter(({ order, isNews }) => isNews && order > seen);

export const newestOrderIn = (logs: readonly ChangeLog[]): number =>
    logs.reduce((newest, { lines }) => Math.max(newest, lines[0]?.order ?? 0), 0);

/** The order of the oldest line that the list keeps. Every save asks, so it sorts only numbers. */
export const oldestOrderKept = (logs: readonly Pick<ChangeLog, "lines">[]): number => {
    const orders = new Set<number>();
    for (const { lines } of logs) {
        lines.forEach(({ order }) => orders.add(order));
    }
    return orders.size > LINES_KEPT ? (new Float64Array(orders).sort()[orders.size - LINES_KEPT] ?? 0) : 0;
};

/** With the lines before `order` folded into its totals. */
export const foldedBefore = (log: ChangeLog, order: number, seen = Infinity): ChangeLog => {
    const old = log.lines.filter((line) => line.order < order);
    const news = plus(foldedNewsOf(log, seen), newsAmong(old, seen));
    return {
        lines: log.lines.filter((line) => line.order >= order),
        folded: plus(log.folded, old),
        ...(news.count > 0 && { foldedNews: { ...news, seen } }),
    };
};

/** The one list that these logs make up: its last lines, and a total for the rest. */
export const wholeLog = (logs: readonly ChangeLog[]): ChangeLog =>
    foldedBefore(
        { lines: joinedLines(logs.flatMap((log) => log.lines)), folded: foldedTotal(logs, (log) => log.folded) },
        oldestOrderKept(logs)
    );

/** What has arrived since the line `seen` and cannot be seen on Home. The totals take in what is folded. */
export const newsIn = (logs: readonly ChangeLog[], seen: number): Tally & { lines: ChangeLine[] } => {
    const unseen = logs.filter(({ lines }) => (lines[0]?.order ?? 0) > seen);
    const lines = joinedLines(unseen.flatMap((log) => newsAmong(log.lines, seen)));
    return {
        lines,
        ...plus(
            foldedTotal(logs, (log) => foldedNewsOf(log, seen)),
            lines
        ),
    };
};
