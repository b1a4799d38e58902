import { anExpense, Book, naiveBalance, nextId, seededRandom } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { balanceOf } from "../balance/balance";
import { consequenceOf } from "../balance/consequence";
import { settlementStatus } from "../balance/currentSettlement";
import { paymentQuestionsIn } from "../balance/doubledPayments";
import { lateChangesOf } from "../balance/lateChanges";
import { planDeleted } from "../entries/deletion";
import { allRecords, EMPTY_LEDGER, findEntry, ledgerOf, withRecords } from "../ledger/ledger";
import { addDays } from "../values/days";
import { percentSplit } from "../values/splits";
import { previewSettling, settlingObstacle } from "./preview";
import { planSettling } from "./recording";
import cases from "./settling.cases.json";
import { statementOf } from "./statement";
import { planDroppingWaiting } from "./undoing";

const standing = (ledger) => {
    const { settlement, loanCents: _, ...cents } = balanceOf(ledger);
    return {
        ...cents,
        settlementId: settlement?.id ?? null,
        asOfDate: settlement?.asOfDate ?? null,
        late: lateChangesOf(ledger),
        questions: paymentQuestionsIn(ledger.transfers).questions,
        waiting: settlementStatus(ledger).waiting.map(({ id }) => id),
    };
};

const oneByOne = (records) =>
    records.reduce((ledger, change) => {
        standing(ledger);
        return withRecords(ledger, [change]);
    }, EMPTY_LEDGER);

it.each(cases)("$name", ({ input, expected }) => {
    const records = Object.entries(input).flatMap(([type, rows]) => rows.map((record) => ({ type, record })));
    expect(standing(ledgerOf(records))).toEqual(expected);
    expect(standing(oneByOne(records.toReversed()))).toEqual(expected);
});

describe("settling", () => {
    it("leaves no cent, and makes no transfer of nothing", () => {
        const book = new Book();
        book.spend({ amountCents: 7777 });
        expect(book.settle()).toMatchObject([
            { record: { fromId: "B", amountCents: 3889 } },
            { record: { balanceCentsBefore: 3889, seq: 1 } },
        ]);
        expect(() => book.settle()).toThrow("nothingToSettle");
        book.today = "2027-06-06";
        expect(book.settle()).toMatchObject([
            { type: "settlements", record: { transferId: null, seq: 2, covered: {} } },
        ]);
        expect(book.cents).toBe(0);
    });

    it("dates the transfer as of the chosen day, and leaves later entries open", () => {
        const book = new Book();
        book.spend({ amountCents: 10_000, date: "2027-05-20" });
        book.spend({ amountCents: 3000, date: "2027-06-02" });
        const { id } = book.transfer({ amountCents: 100, date: "2027-06-03" });
        expect(previewSettling(book.ledger, "2027-05-31", { ticks: new Map([[id, false]]) })).toMatchObject({
            totalCents: 5000,
            laterCents: 1400,
            laterCount: 2,
        });
        expect(book.settle("2027-05-31")[0].record).toMatchObject({ amountCents: 5000, date: "2027-05-31" });
        expect(book.cents).toBe(1400);
    });

    it("is not started by a part payment", () => {
        const book = new Book();
        book.spend({ amountCents: 62_480 });
        book.transfer({ amountCents: 30_000 });
        expect(standing(book.ledger)).toMatchObject({ balanceCents: 1240, settlementId: null });
    });

    it("may exceed the cap on amounts, and its transfer cannot be changed", () => {
        const book = new Book();
        [1, 2].forEach(() => book.spend({ amountCents: 100_000_000, ownSplit: percentSplit(0) }));
        const { id, amountCents } = book.settle()[0].record;
        expect(amountCents).toBe(200_000_000);
        expect(() => book.remove(id)).toThrow("settlingTransferLocked");
        expect(() => book.transfer({ id })).toThrow("settlingTransferLocked");
    });

    it("refuses a day before the last settlement or after today, and a figure that has changed", () => {
        const book = new Book();
        book.settle("2027-05-31");
        expect(() => book.settle("2027-05-30")).toThrow("settlingDateNotAllowed");
        expect(() => book.settle("2027-06-06")).toThrow("settlingDateNotAllowed");
        const request = { settlementId: nextId(), transferId: nextId(), asOfDate: book.today, expectedCents: 1 };
        expect(() => planSettling(book.ledger, request, book.now, book.today)).toThrow("figureChanged");
    });

    it("allows the last settlement's day on a phone whose today is earlier", () => {
        const book = new Book();
        book.settle();
        book.today = "2027-06-04";
        book.spend();
        expect(book.settle("2027-06-05")).toHaveLength(2);
    });

    it("refuses more than 30,000 entries at once", () => {
        const book = new Book();
        book.write(Array.from({ length: 30_001 }, () => anExpense()));
        expect(() => book.settle()).toThrow("tooManyToSettle");
    });

    it("waits for a missing entry, transfer or earlier settlement", () => {
        const book = new Book();
        const { id } = book.spend();
        const first = book.settle()[1].record;
        book.spend();
        const [transfer] = book.settle();
        const without = (missingId) =>
            ledgerOf(allRecords(book.ledger).filter(({ record }) => record.id !== missingId));
        expect(lateChangesOf(without(id))).toEqual([
            { id, kind: "missing", wasCents: 2000, nowCents: 0, deltaCents: -2000 },
        ]);
        expect([id, transfer.record.id, first.id, ""].map((missingId) => settlingObstacle(without(missingId)))).toEqual(
            ["entriesMissing", "settlementWaiting", "settlementWaiting", null]
        );
        const dropped = withRecords(without(first.id), planDroppingWaiting(without(first.id)));
        expect([settlingObstacle(dropped), balanceOf(dropped).balanceCents]).toEqual([null, 0]);
    });

    it("says what deleting a settled entry will carry, and keeps the statement adding up", () => {
        const book = new Book();
        const { id } = book.spend({ amountCents: 6000 });
        const settlement = book.settle()[1].record;
        expect(consequenceOf(book.ledger, planDeleted(book.ledger, findEntry(book.ledger, id), true))).toEqual({
            balanceCents: -3000,
            carriedCents: -3000,
        });
        book.remove(id);
        expect(statementOf(book.ledger, settlement)).toMatchObject({
            categories: [],
            changedSinceCents: 3000,
            totalCents: 3000,
        });
    });
});

describe.each(Array.from({ length: 60 }, (_, seed) => seed))("a random history, seed %i", (seed) => {
    it("follows the plain formula while settled history is untouched", () => {
        const random = seededRandom(seed);
        const book = new Book();
        for (let round = 0, settledUpTo = "2026-12-31"; round < 6; round++) {
            const ids = { expenses: [], transfers: [] };
            for (let step = 0; step < 10; step++) {
                book.changeAtRandom(random, ids, addDays(settledUpTo, 1));
                expect(book.cents).toBe(naiveBalance(allRecords(book.ledger), ({ date }) => date > settledUpTo));
                expect(lateChangesOf(book.ledger)).toEqual([]);
            }
            settledUpTo = addDays(settledUpTo, random.int(1, 25));
            book.settle(settledUpTo);
        }
    });
});
