import { balanceOf, sumOf, type Ledger } from "@couple-expenses/core";
import type { Day } from "@couple-expenses/types";
import type { Deed, Parts } from "../judge/deeds";
import { rightEntries, type JudgedEntry } from "../judge/judge";
import { leftOutAmong } from "../judge/leftOut";
import { liveEntriesIn } from "./reading";

type Entries = [name: string, entry: JudgedEntry][];

export interface Result {
    entries: Record<string, object>;
    balanceCents: number;
    loanCents: number;
}

/** 3:2 and 60:40 are the same split. */
const shareOfA = (parts: Parts | null): number | null => parts && parts[0] / (parts[0] + parts[1]);

const comparable = (entry: JudgedEntry): object => ({
    ...entry,
    split: shareOfA(entry.split),
    paid: shareOfA(entry.paid),
    ownSplit: shareOfA(entry.ownSplit),
    ownPaid: shareOfA(entry.ownPaid),
});

const resultOf = (entries: Entries): Result => ({
    entries: Object.fromEntries(entries.map(([name, entry]) => [name, comparable(entry)])),
    balanceCents: sumOf(entries, ([, { loan, effect }]) => (loan ? 0 : effect)),
    loanCents: sumOf(entries, ([, { loan, effect }]) => (loan ? effect : 0)),
});

/** What a phone shows and what the judge says is right, both without the entries that the judge leaves out. */
export const shownAndRight = (ledger: Ledger, deeds: readonly Deed[], today: Day): [shown: Result, right: Result] => {
    const [live, right] = [[...liveEntriesIn(ledger)], [...rightEntries(deeds, today)]];
    const leftOut = leftOutAmong(deeds, today, [...new Map([...live, ...right]).keys()]);
    const isJudged = ([name, { returnOf }]: Entries[number]): boolean =>
        !leftOut.some((other) => other === name || other === returnOf);
    const [all, unjudged] = [balanceOf(ledger), resultOf(live.filter((entry) => !isJudged(entry)))];
    const shown = {
        entries: resultOf(live.filter(isJudged)).entries,
        balanceCents: all.balanceCents - unjudged.balanceCents,
        loanCents: all.loanCents - unjudged.loanCents,
    };
    return [shown, resultOf(right.filter(isJudged))];
};
