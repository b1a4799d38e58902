import { Book } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { explainBalance } from "../balance/explanation";
import { lateChangesOf } from "../balance/lateChanges";
import { transferKindOf } from "../entries/transfers";
import { findEntry } from "../ledger/ledger";
import { paymentOf, waiverIn } from "./payment";
import { dayToSettleLateChanges, partnersNewSettlement, previewSettling, settlingOutcome } from "./preview";
import { planUnsettling } from "./undoing";

const offered = (book, asOfDate = DECEMBER, ticks) => previewSettling(book.ledger, asOfDate, { ticks });

const afterPaying = (amountCents, book = january()) => {
    const { id } = book.transfer({ amountCents, date: "2027-01-04" });
    return { book, id, preview: offered(book) };
};

describe("another amount", () => {
    it.each([
        [4500, "waive", { amountCents: 5000, waivedCents: 500 }, [500, 0], 15_000],
        [6000, "waive", { amountCents: 5000, waivedCents: -1000 }, [-1000, 0], 15_000],
        [0, "waive", { amountCents: 5000, waivedCents: 5000 }, [5000, 0], 15_000],
        [4500, "carry", { amountCents: 4500 }, [0, 500], 15_500],
        [6000, "carry", { amountCents: 6000 }, [0, -1000], 14_000],
        [0, "carry", { none: true }, [0, 5000], 20_000],
    ])("%i, %s", (paidCents, rest, transfer, [waivedCents, leftOverCents], cents) => {
        const book = january();
        expect(settlingOutcome(offered(book), { paidCents, rest }).balanceCents).toBe(cents);
        const settlement = settleAsOffered(book, DECEMBER, { otherPayment: { paidCents, rest } });
        expect(findEntry(book.ledger, settlement.transferId ?? "") ?? { none: true }).toMatchObject(transfer);
        expect(paymentOf(book.ledger, settlement)).toEqual({ paidCents, waivedCents, leftOverCents });
        expect([book.cents, lateChangesOf(book.ledger)]).toEqual([cents, []]);
        expect(explainBalance(book.ledger)).toMatchObject({ leftOverCents, lateCents: 0 });

        expect(settleAsOffered(book, book.today).balanceCentsBefore).toBe(cents);
        expect(explainBalance(book.ledger)).toMatchObject({ leftOverCents: 0, totalCents: 0 });
    });

    it.each([
        [6000, "2026-12-28", { paidCents: 6000, waivedCents: -1000 }, { byId: "B", cents: 1000, isExtra: true }],
        [6000, "2027-01-04", { paidCents: 6000, waivedCents: -1000 }, { byId: "B", cents: 1000, isExtra: true }],
        [4500, "2027-01-04", { paidCents: 4500, waivedCents: 500 }, { byId: "A", cents: 500, isExtra: false }],
    ])("is what a transfer of %i on %s paid, if the rest is called even", (amountCents, date, payment, waiver) => {
        const book = january(0);
        book.transfer({ amountCents, date });
        const settlement = settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 0, rest: "waive" } });
        const transfer = findEntry(book.ledger, settlement.transferId);
        expect(paymentOf(book.ledger, settlement)).toMatchObject(payment);
        expect([transferKindOf(book.ledger, transfer), waiverIn(book.ledger, transfer), book.cents]).toEqual([
            "waiver",
            waiver,
            0,
        ]);
    });

    it("is nothing if the only transfer went the other way", () => {
        const book = january(0);
        book.transfer({ fromId: "A", date: "2026-12-28" });
        const settlement = settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 0, rest: "waive" } });
        expect(paymentOf(book.ledger, settlement)).toMatchObject({ paidCents: 0, waivedCents: 7000 });
    });

    it("runs from A when A owes", () => {
        const book = new Book();
        book.spend({ amountCents: 10_000, payerId: "B" });
        const settlement = settleAsOffered(book, book.today, { otherPayment: { paidCents: 4500, rest: "waive" } });
        expect(findEntry(book.ledger, settlement.transferId)).toMatchObject({ fromId: "A", waivedCents: 500 });
        expect(paymentOf(book.ledger, settlement)).toEqual({ paidCents: -4500, waivedCents: -500, leftOverCents: 0 });
    });

    it("lets what was left over be paid as of the same day, but not be carried again", () => {
        const book = january();
        const otherPayment = { paidCents: 0, rest: "carry" };
        settleAsOffered(book, DECEMBER, { otherPayment });
        expect(() => settleAsOffered(book, DECEMBER, { otherPayment })).toThrow("nothingToSettle");
        expect(settleAsOffered(book, DECEMBER).balanceCentsBefore).toBe(5000);
    });
});

describe("settling late changes", () => {
    const lateOffer = (book) => offered(book, dayToSettleLateChanges(book.ledger, book.today));

    it("does not charge again what has been paid since", () => {
        const book = january(0);
        settleAsOffered(book, DECEMBER);
        book.spend({ amountCents: 3000, date: "2026-12-28" });
        book.transfer({ amountCents: 1500 });
        expect(lateOffer(book)).toMatchObject({ period: { to: DECEMBER }, totalCents: 0, isRepeat: false });
    });

    it("goes to today for an entry that was only moved", () => {
        const book = new Book();
        book.today = "2027-01-06";
        const draft = book.spend({ amountCents: 10_000, date: "2026-12-30" });
        settleAsOffered(book, DECEMBER);
        book.spend({ ...draft, date: "2027-01-02" });
        expect(lateOffer(book)).toMatchObject({ period: { to: book.today }, totalCents: 0 });
    });

    it("leaves a ticked transfer in its settlement when a later correction of it is undone", () => {
        const { book, id } = afterPaying(5000);
        settleAsOffered(book, DECEMBER);
        book.transfer({ id, amountCents: 4000, date: "2027-01-04" });
        const again = settleAsOffered(book, DECEMBER);
        book.write(planUnsettling(book.ledger, again.id));
        expect(findEntry(book.ledger, id).date).toBe(DECEMBER);
    });
});

it.each([
    ["B", "2027-01-08", true, true],
    ["B", "2027-01-20", true, false],
    ["B", "2027-01-20", false, true],
    ["A", "2027-01-06", false, false],
    [undefined, "2027-01-06", true, false],
    [undefined, "2027-01-06", false, true],
])("a settlement by %s, seen by A on %s, known before %s: pointed out %s", (updatedBy, today, isKnown, isNew) => {
    const book = january();
    const settlement = settleAsOffered(book, DECEMBER);
    book.write([{ type: "settlements", record: { ...settlement, updatedBy, editedAt: settlement.updatedAt } }]);
    const knownId = isKnown ? settlement.id : undefined;
    expect(partnersNewSettlement(book.ledger, { meId: "A", today, knownId })?.id).toBe(
        isNew ? settlement.id : undefined
    );
});
