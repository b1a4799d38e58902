import {
    allRecords,
    askedPayments,
    balanceOf,
    findEntry,
    lateChangesOf,
    planInheritance,
    settlingObstacle,
    sumOf,
} from "@couple-expenses/core";
import { naiveBalance, naiveLoan } from "@couple-expenses/testing";
import { ApiFailure } from "@couple-expenses/types";
import { expect, it, vi } from "vitest";
import { shownAndRight } from "../../test/history/comparing";
import { ALL_ROUNDS, simulate } from "../../test/history/simulate";
import { StorageFailure } from "../stored/profile";

// docs/development/simulation.md describes this test and its settings.
const HISTORIES = Number(process.env.SIMULATED_HISTORIES ?? 200);
const FIRST_SEED = Number(process.env.FIRST_HISTORY ?? 0);

// A script's edit counts from its UTC day, and a phone's from its local one. The judge knows only one kind of day.
vi.stubEnv("TZ", "UTC");

const recordsOn = ({ ledger }) =>
    allRecords(ledger).sort((first, second) => (first.record.id < second.record.id ? -1 : 1));

const expectRightEnding = ({ phones, deeds, today, brokenPromises, savedIds, beforeAnswer }) => {
    const [alex, sam, tablet] = phones;
    const { balanceCents, loanCents, carriedCents, settlement } = balanceOf(sam.ledger);
    expect(brokenPromises).toEqual([]);
    for (const [index, phone] of phones.entries()) {
        expect(beforeAnswer[index]).toEqual({ ...beforeAnswer[0], balanceCents, loanCents });
        expect(phone === sam || recordsOn(phone)).toEqual(phone === sam || recordsOn(sam));
        expect([phone.cents, phone.state.ledger.outbox.size]).toEqual([balanceCents, 0]);
        expect(
            phone.device.reported.filter((error) => !(error instanceof StorageFailure || error instanceof ApiFailure))
        ).toEqual([]);
    }
    expect(alex.status).toBe("synced");
    expect([balanceCents, loanCents]).toEqual([naiveBalance(recordsOn(sam)), naiveLoan(recordsOn(sam))]);
    expect([askedPayments(sam.ledger), settlingObstacle(sam.ledger)]).toEqual([[], null]);
    expect(sumOf(lateChangesOf(sam.ledger), ({ deltaCents }) => deltaCents)).toBe(
        carriedCents - (settlement?.leftOverCents ?? 0)
    );
    expect([...savedIds].filter((id) => findEntry(sam.ledger, id) === undefined)).toEqual([]);
    expect(planInheritance(sam.ledger)).toEqual([]);
    // Two devices of one person are rightly asked whose they are.
    expect((tablet ? [sam] : phones).filter(({ state }) => state.device.profile.personDoubt !== null)).toHaveLength(0);
    const [shown, right] = deeds ? shownAndRight(sam.ledger, deeds, today) : [];
    expect(shown).toEqual(right);
};

const passes = (seed, rounds) =>
    simulate(seed, rounds)
        .then(expectRightEnding)
        .then(
            () => true,
            () => false
        );

/** Leaves out every round without which the history still fails. */
const shrunk = async (seed, rounds) => {
    let needed = rounds;
    for (const round of [...rounds].reverse()) {
        const fewer = needed.filter((other) => other !== round);
        needed = (await passes(seed, fewer)) ? needed : fewer;
    }
    return needed.length < rounds.length ? shrunk(seed, needed) : needed;
};

// oxlint-disable-next-line vitest/expect-expect -- the assertions are in expectRightEnding, which shrinking needs too
it.each(Array.from({ length: HISTORIES }, (_, index) => FIRST_SEED + index))(
    "every phone ends with the right ledger, after troubled history %i",
    async (seed) => {
        const ending = await simulate(seed, process.env.SHRINK_HISTORY ? await shrunk(seed, ALL_ROUNDS) : ALL_ROUNDS);
        if (process.env.SHRINK_HISTORY) {
            process.stdout.write(`${ending.story.join("\n")}\n`);
        }
        expectRightEnding(ending);
    }
);
