import { aTransfer, Book, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { explainBalance } from "../balance/explanation";
import { lateChangesOf } from "../balance/lateChanges";
import { paidCentsOf, paidDayOf } from "../balance/paid";
import { findEntry, ledgerOf } from "../ledger/ledger";
import { previewSettling } from "../settling/preview";
import { planUnsettling } from "../settling/undoing";
import { planDeleted } from "./deletion";
import { openingDebtDay, openingDebtDraft, transferFrom, transferLookalikesOf, transferWrite } from "./transfers";

it("finds transfers of the same direction and amount within three days", () => {
    const near = aTransfer({ date: "2027-03-08" });
    const ledger = ledgerOf([
        near,
        aTransfer({ date: "2027-03-09" }),
        aTransfer({ fromId: "A" }),
        aTransfer({ amountCents: 1 }),
    ]);
    expect(transferLookalikesOf(ledger, aTransfer().record)).toEqual([near.record]);
});

const lookalikes = (book, fields) =>
    transferLookalikesOf(
        book.ledger,
        transferFrom(book.ledger, { id: nextId(), fromId: "B", date: book.today, note: "", ...fields }, book.now)
    ).map(({ id }) => id);

it.each([
    ["2027-01-06", 5000, undefined, true],
    ["2027-01-12", 5000, undefined, true],
    ["2027-01-12", 4500, { paidCents: 4500, rest: "waive" }, true],
    ["2027-01-12", 5000, { paidCents: 4500, rest: "waive" }, true],
    ["2027-01-12", 4500, undefined, false],
    ["2027-01-21", 5000, undefined, false],
])(
    "a settlement of 6 January, recorded again on %s as %i (%j): warns %s",
    (today, amountCents, otherPayment, warns) => {
        const book = january();
        const { transferId } = settleAsOffered(book, DECEMBER, { otherPayment });
        book.today = today;
        expect(lookalikes(book, { amountCents })).toEqual(warns ? [transferId] : []);
    }
);

it("knows a ticked transfer by the day that it was really paid", () => {
    const book = january();
    book.today = "2027-01-25";
    const { id } = book.transfer({ date: "2027-01-12" });
    settleAsOffered(book, DECEMBER);
    expect(lookalikes(book, { amountCents: 2000, date: "2027-01-14" })).toEqual([id]);
});

it("warns an edit only of a transfer that it newly resembles", () => {
    const book = new Book();
    book.transfer({});
    const other = book.transfer({ amountCents: 2500 });
    const draft = book.transfer({});
    expect(lookalikes(book, { ...draft, note: "cash" })).toEqual([]);
    expect(lookalikes(book, { ...draft, amountCents: 2500 })).toEqual([other.id]);
});

it.each([
    ["2027-01-04", { date: DECEMBER, paidOn: "2027-01-04" }],
    ["2027-01-03", { date: DECEMBER, paidOn: "2027-01-03" }],
    ["2027-02-03", { date: DECEMBER, paidOn: "2027-02-03" }],
    ["2026-12-30", { date: "2026-12-30" }],
])("keeps a ticked transfer in its settlement when it is saved with the day %s", (day, expected) => {
    const book = january();
    const draft = book.transfer({ amountCents: 5000, date: "2027-01-04" });
    const settlement = settleAsOffered(book, DECEMBER);
    book.transfer({ ...draft, date: day });
    const { date, paidOn } = findEntry(book.ledger, draft.id);
    expect([{ date, paidOn }, lateChangesOf(book.ledger)]).toEqual([expected, []]);
    book.write(planUnsettling(book.ledger, settlement.id));
    expect(findEntry(book.ledger, draft.id).date).toBe(day);
});

it("believes the date that 0.1.0 gave a ticked transfer", () => {
    expect(paidDayOf(aTransfer({ date: "2027-01-09", paidOn: "2027-01-04" }).record)).toBe("2027-01-09");
});

it("keeps the waived part of a transfer that lost its settlement, until its amount is edited", () => {
    const book = new Book();
    const { record } = aTransfer({ amountCents: 5000, waivedCents: 500 });
    book.write([transferWrite(record)]);
    book.transfer({ id: record.id, amountCents: 4500, note: "cash" });
    expect(book.cents).toBe(-5000);
    book.transfer({ id: record.id, amountCents: 4000 });
    expect([book.cents, paidCentsOf(findEntry(book.ledger, record.id))]).toEqual([-4000, 4000]);
});

it("warns of the second settlement's transfer when an undone one's is restored, as a plain one", () => {
    const book = january();
    const first = settleAsOffered(book, DECEMBER);
    book.write(planUnsettling(book.ledger, first.id));
    const second = settleAsOffered(book, DECEMBER);
    const undone = findEntry(book.ledger, first.transferId);
    expect(transferLookalikesOf(book.ledger, undone)).toMatchObject([{ id: second.transferId }]);
    expect(planDeleted(book.ledger, undone, false)).toMatchObject([{ record: { deleted: false, settlementId: null } }]);
});

it("does not warn a copy of its original", () => {
    const book = new Book();
    const original = book.transfer({ date: "2027-05-05" });
    const copy = transferFrom(book.ledger, { ...original, id: nextId(), date: book.today }, book.now);
    expect([undefined, original.id].map((id) => transferLookalikesOf(book.ledger, copy, id).length)).toEqual([1, 0]);
});

it("never notes what an imported transfer has seen", () => {
    const book = january();
    const imported = aTransfer({ date: "2027-01-04", importId: nextId() });
    book.write([imported]);
    settleAsOffered(book, DECEMBER);
    expect(findEntry(book.ledger, imported.record.id)).toEqual({
        ...imported.record,
        date: DECEMBER,
        paidOn: "2027-01-04",
    });
});

describe("a debt from before", () => {
    const owe = (book, fields = {}) =>
        openingDebtDraft({
            id: nextId(),
            debtorId: "B",
            amountCents: 43_720,
            date: openingDebtDay(book.ledger, book.today),
            note: "",
            ...fields,
        });

    it("is owed, is no spending, and is never listed as paid since", () => {
        const book = new Book();
        book.transfer(owe(book));
        expect([book.cents, explainBalance(book.ledger).categories]).toEqual([43_720, []]);
        expect(previewSettling(book.ledger, "2027-05-31").paidSince).toEqual([]);
    });

    it("starts before the first entry, and can be dated into a period that was entered after it", () => {
        const book = new Book();
        book.today = "2027-01-06";
        const { id, date } = book.transfer(owe(book));
        book.spend({ amountCents: 100_000, date: "2026-12-01" });
        expect([date, openingDebtDay(book.ledger, book.today)]).toEqual([book.today, "2026-11-30"]);
        book.transfer(owe(book, { id }));
        expect(findEntry(book.ledger, id)).toMatchObject({ date: "2026-11-30", opening: true, fromId: "A" });
        expect([settleAsOffered(book, DECEMBER).balanceCentsBefore, book.cents]).toEqual([93_720, 0]);
    });

    it("resembles any other, and no payment", () => {
        const book = new Book();
        const { id } = book.transfer(owe(book));
        expect(lookalikes(book, owe(book, { amountCents: 44_000 }))).toEqual([id]);
        expect(lookalikes(book, { fromId: "A", amountCents: 43_720 })).toEqual([]);
    });
});
