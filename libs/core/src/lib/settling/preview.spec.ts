import { Book, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { explainBalance } from "../balance/explanation";
import { lateChangesOf } from "../balance/lateChanges";
import { transferKindOf } from "../entries/transfers";
import { findEntry } from "../ledger/ledger";
import { tickAll } from "./paidSince";
import { paymentOf, waiverIn } from "./payment";
import {
    dayToSettleLateChanges,
    partnersNewSettlement,
    previewSettling,
    settlingObstacle,
    settlingOutcome,
} from "./preview";
import { planSettling, agreedTermsOf } from "./recording";
import { planUnsettling } from "./undoing";

const offered = (book, asOfDate = DECEMBER, ticks) => previewSettling(book.ledger, asOfDate, { ticks });

const afterPaying = (amountCents, book = january()) => {
    const { id } = book.transfer({ amountCents, date: "2027-01-04" });
    return { book, id, preview: offered(book) };
};

const forLater = (book) => offered(book, DECEMBER, tickAll(offered(book).paidSince, false));
const coveringThis = (book) => offered(book, book.today, tickAll(offered(book).paidSince, true));
const ticksOf = ({ paidSince }) => paidSince.map(({ ticked }) => ticked);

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
        expect([settlingOutcome(preview).balanceCents, preview.doubt]).toEqual([0, null]);
        settleAsOffered(book, DECEMBER);
        expect(book.cents).toBe(0);
    });

    it("for everything: asks, and today there is nothing to pay", () => {
        const { book, preview } = afterPaying(20_000);
        expect(preview.doubt).toBe("paidSince");
        expect(coveringThis(book)).toMatchObject({ totalCents: 0, doubt: null });
    });

    it("an advance: asks, and once it is for later, takes the period's own figure", () => {
        const book = january();
        book.transfer({ amountCents: 40_000, date: "2027-01-01" });
        expect(offered(book).doubt).toBe("paidSince");
        expect(forLater(book)).toMatchObject({ totalCents: 5000, doubt: null });
    });

    it("more than the month, less than all: asks, and neither answer has the one who is owed pay", () => {
        const { book, preview } = afterPaying(9000);
        expect(preview.doubt).toBe("paidSince");
        expect([forLater(book), coveringThis(book)]).toMatchObject([
            { totalCents: 5000, doubt: null },
            { totalCents: 11_000, doubt: null },
        ]);
    });

    it("asks again when another transfer comes after the answer", () => {
        const { book, preview } = afterPaying(20_000);
        book.transfer({ amountCents: 100 });
        expect(offered(book, DECEMBER, tickAll(preview.paidSince, false)).doubt).toBe("paidSince");
    });

    it("scheduled: starts ticked, and there is nothing to pay", () => {
        const book = january();
        const { id } = book.transfer({ amountCents: 5000, date: "2027-01-07" });
        expect(offered(book)).toMatchObject({ paidSince: [{ ticked: true }], totalCents: 0, doubt: null });
        expect(settleAsOffered(book, DECEMBER).transferId).toBeNull();
        expect(findEntry(book.ledger, id)).toMatchObject({ date: DECEMBER, paidOn: "2027-01-07" });
    });

    it("scheduled, and for more than everything: asks today too, and is ticked if it covers this", () => {
        const book = january();
        book.transfer({ amountCents: 50_000, date: "2027-01-07" });
        expect(offered(book, book.today).doubt).toBe("paidSince");
        expect(coveringThis(book)).toMatchObject({ totalCents: -30_000, laterCents: 0, doubt: null });
    });

    it("does not ask when it is later expenses that run the other way", () => {
        const book = january(0);
        book.spend({ amountCents: 30_000, payerId: "B", date: "2027-01-02" });
        const { preview } = afterPaying(4500, book);
        expect([settlingOutcome(preview).balanceCents, preview.doubt]).toEqual([-15_000, null]);
    });

    it("asks too if an advance was paid within the period", () => {
        const book = january();
        book.transfer({ amountCents: 20_000, date: "2026-12-30" });
        expect(offered(book)).toMatchObject({ totalCents: -15_000, doubt: "paidBefore" });
    });

    it.each([
        ["the exact one, though it comes second", [4000, 5000], [false, true]],
        ["all, if together they are exact", [12_000, -7000], [true, true]],
        ["otherwise each that brings the figure nearer", [4000, 3000, 900], [true, false, true]],
    ])("ticks %s", (_, amounts, ticks) => {
        const book = january();
        amounts.forEach((cents, index) =>
            book.transfer({
                amountCents: Math.abs(cents),
                fromId: cents > 0 ? "B" : "A",
                date: `2027-01-0${index + 2}`,
            })
        );
        expect(ticksOf(offered(book))).toEqual(ticks);
    });

    it("changes no other tick with the user's", () => {
        const { book, id } = afterPaying(5000);
        book.transfer({ amountCents: 4000, date: "2027-01-05" });
        expect(ticksOf(offered(book, DECEMBER, new Map([[id, false]])))).toEqual([false, false]);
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
