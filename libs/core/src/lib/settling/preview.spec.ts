import { Book, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { explainBalance } from "../balance/explanation";
import { lateChangesOf } from "../balance/lateChanges";
import { findEntry } from "../ledger/ledger";
import { paymentOf } from "./payment";
import {
    dayToSettleLateChanges,
    partnersNewSettlement,
    previewSettling,
    settlingObstacle,
    settlingOutcome,
} from "./preview";
import { planSettling, agreedTermsOf } from "./recording";
import { planUnsettling } from "./undoing";

const offered = (book, asOfDate = DECEMBER, ticks) =>
    previewSettling(book.ledger, asOfDate, { today: book.today, ticks });

const afterPaying = (amountCents, book = january()) => {
    const { id } = book.transfer({ amountCents, date: "2027-01-04" });
    return { book, id, preview: offered(book) };
};

describe("paid since", () => {
    it("in part: starts ticked, and keeps its real day", () => {
        const { book, id, preview } = afterPaying(2000);
        expect(preview).toMatchObject({ paidSince: [{ ticked: true }], totalCents: 3000, laterCount: 1 });
        const { transferId } = settleAsOffered(book, DECEMBER);
        expect(findEntry(book.ledger, transferId)).toMatchObject({ amountCents: 3000, date: DECEMBER });
        expect(findEntry(book.ledger, id)).toMatchObject({ date: DECEMBER, paidOn: "2027-01-04" });
        expect([book.cents, lateChangesOf(book.ledger)]).toEqual([15_000, []]);
    });

    it("in full: needs no settling transfer, and undo dates it back", () => {
        const { book, id } = afterPaying(5000);
        const settlement = settleAsOffered(book, DECEMBER);
        expect([settlement.transferId, book.cents]).toEqual([null, 15_000]);
        book.write(planUnsettling(book.ledger, settlement.id));
        expect(findEntry(book.ledger, id).date).toBe("2027-01-04");
        expect(findEntry(book.ledger, id)).not.toHaveProperty("paidOn");
    });

    it("for something else: starts unticked", () => {
        const { book, preview } = afterPaying(15_000);
        expect(preview).toMatchObject({ paidSince: [{ ticked: false }], totalCents: 5000 });
        expect(settlingOutcome(preview)).toMatchObject({ balanceCents: 0, overshoots: false });
        settleAsOffered(book, DECEMBER);
        expect(book.cents).toBe(0);
    });

    it("for everything: leads to today, where there is nothing to pay", () => {
        const { book, preview } = afterPaying(20_000);
        expect(settlingOutcome(preview)).toMatchObject({ balanceCents: -5000, overshoots: true });
        expect(offered(book, book.today).totalCents).toBe(0);
    });

    it("more than the figure: does not ask the one who is owed to pay back unwarned", () => {
        expect(settlingOutcome(afterPaying(8000).preview)).toMatchObject({ balanceCents: 15_000, overshoots: true });
    });

    it("does not warn when it is later expenses that run the other way", () => {
        const book = january(0);
        book.spend({ amountCents: 30_000, payerId: "B", date: "2027-01-02" });
        expect(settlingOutcome(afterPaying(4500, book).preview)).toMatchObject({
            balanceCents: -15_000,
            overshoots: false,
        });
    });

    it("lists none after today, and changes no other tick with the user's", () => {
        const { book, id } = afterPaying(5000);
        book.transfer({ amountCents: 4000, date: "2027-01-05" });
        book.transfer({ date: "2027-01-07" });
        expect(offered(book).paidSince.map(({ ticked }) => ticked)).toEqual([true, false]);
        expect(offered(book, DECEMBER, new Map([[id, false]])).paidSince.map(({ ticked }) => ticked)).toEqual([
            false,
            false,
        ]);
    });

    it("records nothing if a ticked transfer has changed, and never beats the partner's edit of one", () => {
        const { book, id, preview } = afterPaying(2000);
        const plan = () =>
            planSettling(
                book.ledger,
                { ...agreedTermsOf(preview), settlementId: nextId(), transferId: nextId() },
                book.now,
                book.today
            );
        expect(plan().map(({ indirect }) => indirect)).toEqual([true, undefined, undefined]);
        book.remove(id);
        expect(plan).toThrow("figureChanged");
    });

    it("raises no question between transfers that it brings together from months apart", () => {
        const book = january();
        for (const today of ["2027-02-01", "2027-11-01"]) {
            book.today = today;
            book.transfer({ amountCents: 1000 });
        }
        const { id } = settleAsOffered(book, DECEMBER);
        expect(settlingObstacle(book.ledger)).toBeNull();
        book.write(planUnsettling(book.ledger, id));
        expect(settlingObstacle(book.ledger)).toBeNull();
    });
});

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
        expect(explainBalance(book.ledger)).toMatchObject({ leftOverCents, carriedCents: 0 });

        expect(settleAsOffered(book, book.today).balanceCentsBefore).toBe(cents);
        expect(explainBalance(book.ledger)).toMatchObject({ leftOverCents: 0, totalCents: 0 });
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

    it("takes a ticked transfer in again after its day was corrected, and gives it back on undo", () => {
        const { book, id } = afterPaying(5000);
        settleAsOffered(book, DECEMBER);
        book.transfer({ id, amountCents: 5000, date: "2027-01-05" });
        expect(lateOffer(book)).toMatchObject({ period: { to: DECEMBER }, totalCents: 0 });
        const again = settleAsOffered(book, DECEMBER);
        expect(lateChangesOf(book.ledger)).toEqual([]);
        book.write(planUnsettling(book.ledger, again.id));
        expect(findEntry(book.ledger, id).date).toBe("2027-01-05");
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
