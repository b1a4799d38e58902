import {
    Book,
    LEISURE,
    naiveBalance,
    naiveEffect,
    naiveLoan,
    nextId,
    RENT,
    seededRandom,
} from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { openingDebtDraft } from "../entries/transfers";
import { allRecords, EMPTY_LEDGER, ledgerOf, withRecords } from "../ledger/ledger";
import { shardOf } from "../ledger/table";
import { partnerOf } from "../values/cents";
import { sumOf } from "../values/collections";
import { onlyFor, ratioSplit } from "../values/splits";
import { balanceOf } from "./balance";
import { explainBalance } from "./explanation";

const swapped = ({ type, record }) => ({
    type,
    record:
        type === "transfers"
            ? { ...record, fromId: record.toId, toId: record.fromId, saw: undefined }
            : {
                  ...record,
                  payerId: partnerOf(record.payerId),
                  shareASnapshot: 100 - record.shareASnapshot,
                  parts: record.parts?.toReversed(),
                  ...(record.joint && { payerId: "A", paidParts: record.paidParts.toReversed() }),
                  onlyACents: record.onlyBCents,
                  onlyBCents: record.onlyACents,
              },
});

describe.each(Array.from({ length: 40 }, (_, seed) => seed))("after random edits, seed %i", (seed) => {
    const random = seededRandom(seed);
    const book = new Book();
    const ids = { expenses: [], transfers: [] };
    const steps = Array.from({ length: 80 }, () => {
        book.changeAtRandom(random, ids, "2027-01-01");
        const records = allRecords(book.ledger);
        return {
            cached: [book.cents, balanceOf(book.ledger).loanCents],
            fresh: [naiveBalance(records), naiveLoan(records)],
        };
    });

    it("the cached balance and loan equal fresh sums at every step", () => {
        expect(steps.map(({ cached }) => cached)).toEqual(steps.map(({ fresh }) => fresh));
    });

    it("swapping A and B negates the balance", () => {
        const entries = allRecords(book.ledger).filter(({ type }) => type === "expenses" || type === "transfers");
        const gapOf = (some) =>
            sumOf([some, some.map(swapped)], (records) => balanceOf(ledgerOf(records)).balanceCents);
        expect(gapOf(entries.filter(({ record }) => !record.joint))).toBe(0);
        // Where both paid, half a cent is always rounded towards B.
        const gaps = entries.filter(({ record }) => record.joint).map((entry) => Math.abs(gapOf([entry])));
        expect(gaps.length).toBeGreaterThan(0);
        expect(Math.max(...gaps)).toBeLessThanOrEqual(1);
    });

    it("the order of arrival does not matter", () => {
        const arrived = random
            .shuffled(allRecords(book.ledger))
            .reduce((ledger, change) => withRecords(ledger, [change]), EMPTY_LEDGER);
        expect(balanceOf(arrived)).toEqual(balanceOf(book.ledger));
        expect(arrived.months).toEqual(book.ledger.months);
    });

    it("each line of the explanation is its own entries' sum, and the lines add up", () => {
        const records = allRecords(book.ledger);
        const { categories, transfers, totalCents } = explainBalance(book.ledger);
        for (const { categoryId, netCents } of categories) {
            expect(netCents).toBe(naiveBalance(records, (entry) => entry.categoryId === categoryId));
        }
        expect(sumOf(transfers, naiveEffect)).toBe(naiveBalance(records, (entry) => "fromId" in entry));
        expect([sumOf(categories, ({ netCents }) => netCents) + sumOf(transfers, naiveEffect), totalCents]).toEqual([
            book.cents,
            book.cents,
        ]);
    });
});

it("counts an entry dated in the future at once", () => {
    const book = new Book();
    book.spend({ date: "2031-01-01" });
    expect(book.cents).toBe(2000);
});

it("spreads even ids that differ only at one end over the shards", () => {
    const serial = Array.from({ length: 20_000 }, (_, index) => index.toString(16).padStart(8, "0"));
    for (const ids of [
        serial.map((part) => `${part}-0000-4000-8000-000000000000`),
        serial.map((part) => `00000000-0000-4000-8000-0000${part}`),
    ]) {
        const sizes = Array.from({ length: 256 }, () => 0);
        ids.forEach((id) => sizes[shardOf(id)]++);
        expect(Math.max(...sizes)).toBeLessThan(160);
    }
});

it("gives each category its split, or none if its expenses differ, and a debt from before its own line", () => {
    const book = new Book();
    book.spend({ amountCents: 90_000, categoryId: RENT, ownSplit: ratioSplit(2, 1) });
    book.spend({ amountCents: 3000, categoryId: RENT, ownSplit: ratioSplit(2, 1), refund: true, date: "2027-04-01" });
    book.spend({ amountCents: 8430, onlyBCents: 1290 });
    book.spend({ amountCents: 1000, categoryId: LEISURE });
    book.spend({ amountCents: 1000, categoryId: LEISURE, ownSplit: onlyFor("B"), date: "2027-04-01" });
    const debt = book.transfer(
        openingDebtDraft({ id: nextId(), debtorId: "B", amountCents: 43_720, note: "", date: "2027-03-04" })
    );
    expect(explainBalance(book.ledger)).toMatchObject({
        categories: [
            { split: [2, 1], hasPersonalItems: false, paid: { A: 87_000 }, netCents: 29_000 },
            { split: [50, 50], hasPersonalItems: true, netCents: 4860 },
            { split: null, netCents: 1500 },
        ],
        openingDebts: [{ id: debt.id, date: "2027-03-04" }],
        transfers: [],
        totalCents: 79_080,
    });
});
