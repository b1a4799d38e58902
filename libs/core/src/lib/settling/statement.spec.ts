import { Book } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { lateChangesOf } from "../balance/lateChanges";
import { entriesWithin } from "../ledger/ledger";
import { ALL_TIME } from "../values/days";
import { onlyFor } from "../values/splits";
import { statementOf } from "./statement";

const rowsOf = (book, settlement) =>
    statementOf(book.ledger, settlement).rows.map(({ id, cents, late, since }) => [
        id,
        cents,
        late?.kind,
        since && [since.kind, since.wasCents, since.nowCents],
    ]);

it("names what was changed, moved or deleted since with both figures, and leaves out what was added", () => {
    const book = new Book();
    const [kept, changed, moved, deleted] = [1, 2, 3, 4].map((day) => book.spend({ date: `2027-03-0${day}` }));
    const own = book.spend({ ownSplit: onlyFor("A"), date: "2027-02-01" });
    const settlement = settleAsOffered(book, "2027-03-31");
    book.spend({ ...changed, amountCents: 1000 });
    book.spend({ ...moved, date: "2027-04-01" });
    book.remove(deleted.id);
    book.spend();
    book.spend({ ownSplit: onlyFor("A") });

    expect(rowsOf(book, settlement)).toEqual([
        [moved.id, 2000, undefined, ["moved", 2000, 0]],
        [deleted.id, 2000, undefined, ["deleted", 2000, 0]],
        [changed.id, 2000, undefined, ["changed", 2000, 500]],
        [kept.id, 2000, undefined, null],
        [own.id, 0, undefined, null],
    ]);
    expect(statementOf(book.ledger, settlement)).toMatchObject({
        categories: [{ paid: { A: 8000 }, netCents: 2000 }],
        changedSinceCents: 6000,
        totalCents: 8000,
    });
});

it("lists late changes one by one, beside what was left over and what was paid since", () => {
    const book = new Book();
    const [changed, deleted] = [1, 2].map((day) => book.spend({ date: `2027-03-0${day}` }));
    settleAsOffered(book, "2027-03-31", { otherPayment: { paidCents: 3500, rest: "carry" } });
    book.spend({ ...changed, amountCents: 9000 });
    book.remove(deleted.id);
    const added = book.spend({ date: "2027-03-03", amountCents: 600, refund: true });
    const paid = book.transfer({ amountCents: 400, date: "2027-05-02" });
    const settlement = settleAsOffered(book, "2027-04-30");
    book.spend({ ...changed, amountCents: 100 });

    expect(rowsOf(book, settlement)).toEqual([
        [changed.id, 2500, "changed", ["changed", 4500, 50]],
        [added.id, -300, "added", null],
        [deleted.id, -2000, "deleted", null],
        [paid.id, -400, undefined, null],
    ]);
    expect(statementOf(book.ledger, settlement)).toMatchObject({
        leftOverCents: 500,
        lateCents: 200,
        transfers: [{ id: paid.id }],
        changedSinceCents: 0,
        totalCents: 300,
    });
});

it.each([0, 4000])("has an entry that was moved into its period, beside %i more, as Settle up showed it", (cents) => {
    const book = january(0);
    const [{ id }] = entriesWithin(book.ledger, ALL_TIME);
    settleAsOffered(book, DECEMBER);
    book.spend({ id, amountCents: 10_000, date: "2027-01-02" });
    if (cents > 0) {
        book.spend({ amountCents: cents, date: "2027-01-01" });
    }
    const settlement = settleAsOffered(book, book.today);
    expect(statementOf(book.ledger, settlement)).toMatchObject({
        categories: [{ paid: { A: 10_000 + cents } }],
        lateCents: -5000,
        totalCents: cents / 2,
    });
    expect(rowsOf(book, settlement).slice(0, 2)).toEqual([
        [id, -5000, "moved", null],
        [id, 5000, undefined, null],
    ]);
});

it("keeps an expense that was only the payer's, and calls it changed once it is shared", () => {
    const book = new Book();
    const [shared, deleted] = [2, 1].map((day) => book.spend({ ownSplit: onlyFor("A"), date: `2027-03-0${day}` }));
    const settlement = settleAsOffered(book, "2027-03-31");
    book.spend({ ...shared, ownSplit: null });
    book.remove(deleted.id);
    expect(lateChangesOf(book.ledger)).toMatchObject([{ id: shared.id, kind: "changed" }]);
    expect(rowsOf(book, settlement)).toEqual([
        [shared.id, 0, undefined, ["changed", 0, 2000]],
        [deleted.id, 0, undefined, ["deleted", 0, 0]],
    ]);
});

it("finds the payer's own expenses by their day for a settlement of 0.2.0, which does not list them", () => {
    const book = january(0);
    const own = book.spend({ ownSplit: onlyFor("A"), date: "2026-12-01" });
    const { coversPeriod: _covers, lateIndexes: _late, covered, ...fields } = settleAsOffered(book, DECEMBER);
    const stored = { ...fields, covered: Object.fromEntries(Object.entries(covered).filter(([id]) => id !== own.id)) };
    book.write([{ type: "settlements", record: stored }]);
    expect(statementOf(book.ledger, stored)).toMatchObject({
        rows: [{ cents: 5000 }, { id: own.id }],
        totalCents: 5000,
    });
});

it.each([
    ["its amount", { amountCents: 5500 }],
    ["its date", { date: "2026-11-02" }],
    ["its place in the loan", { loan: true }],
])("keeps the headline of 60 that was called even, when the transfer changes %s", (_, fields) => {
    const book = january(0);
    settleAsOffered(book, "2026-11-30");
    const sent = book.transfer({ amountCents: 6000, date: "2026-12-28" });
    const settlement = settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 0, rest: "waive" } });
    book.transfer({ ...sent, ...fields });
    expect(statementOf(book.ledger, settlement).payment).toEqual({
        paidCents: 6000,
        waivedCents: -1000,
        leftOverCents: 0,
    });
});

it("keeps a row of its period, and a late one, when the two entries swap months", () => {
    const book = new Book();
    settleAsOffered(book, "2026-11-30");
    const [late, own] = ["2026-11-20", "2026-12-20"].map((date) => book.spend({ date }));
    const settlement = settleAsOffered(book, DECEMBER);
    const rows = [
        [late.id, 2000, "added", null],
        [own.id, 2000, undefined, null],
    ];
    const { lateIndexes: _, ...fromEarlierRelease } = settlement;
    expect(rowsOf(book, fromEarlierRelease)).toEqual(rows);
    book.spend({ ...late, date: own.date });
    book.spend({ ...own, date: late.date });
    expect(rowsOf(book, settlement)).toEqual(rows);
});

it("has nothing to pay if the rest was carried over beside an earlier transfer", () => {
    const book = january(0);
    book.transfer({ amountCents: 2000, date: "2026-12-28" });
    const settlement = settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 0, rest: "carry" } });
    expect(statementOf(book.ledger, settlement)).toMatchObject({ payment: { paidCents: 2000 }, settlingCents: 0 });
});
