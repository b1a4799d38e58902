import { nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { addStandingOrder, DECEMBER, january, settleAsOffered } from "../../test/settling";
import { lateChangesOf } from "../balance/lateChanges";
import { findEntry } from "../ledger/ledger";
import { addDays } from "../values/days";
import { withNoneOfThese, withTick } from "./paidSince";
import { paymentOf } from "./payment";
import { previewSettling, settlingObstacle, settlingOutcome } from "./preview";
import { agreedTermsOf, planSettling } from "./recording";
import { planUnsettling } from "./undoing";

const offered = (book, ticks) => previewSettling(book.ledger, DECEMBER, { ticks });

const afterPaying = (amountCents, book = january()) => {
    const { id } = book.transfer({ amountCents, date: "2027-01-04" });
    return { book, id, preview: offered(book) };
};

const ticksOf = ({ paidSince }) => paidSince.map(({ ticked }) => ticked);

/** The settling transfer's amount, and the balance afterwards. */
const settled = (book, choices) => {
    const { transferId } = settleAsOffered(book, DECEMBER, choices);
    return [findEntry(book.ledger, transferId)?.amountCents ?? null, book.cents];
};

describe("a later transfer, when 50 is due for December", () => {
    it.each([
        ["a part", 2000, true, [3000, 15_000]],
        ["for something else", 15_000, false, [5000, 0]],
        ["for everything", 20_000, true, [null, 0]],
        ["more than the month, and less than all", 9000, true, [null, 11_000]],
    ])("is asked about if it is %s", (_, amountCents, isTicked, expected) => {
        const { book, id, preview } = afterPaying(amountCents);
        expect(preview).toMatchObject({ awaitsTicks: true, paidSince: [{ ticked: null }] });
        const ticks = isTicked ? withTick(preview.paidSince, id, true) : withNoneOfThese(preview.paidSince);
        const answered = offered(book, ticks);
        expect([answered.awaitsTicks, settlingOutcome(answered).returnsAdvance]).toEqual([false, false]);
        expect(settled(book, { ticks })).toEqual(expected);
        expect(lateChangesOf(book.ledger)).toEqual([]);
    });

    it("is told as too much, carried over, and is paid back only if the user says so", () => {
        const { book } = afterPaying(9000);
        const settlement = settleAsOffered(book, DECEMBER);
        expect(paymentOf(book.ledger, settlement)).toEqual({ paidCents: 9000, waivedCents: 0, leftOverCents: -4000 });
        expect(settled(afterPaying(9000).book, { otherPayment: { paidCents: 4000, rest: "carry" } })).toEqual([
            4000, 15_000,
        ]);
    });

    it.each(["2027-01-04", "2027-01-07"])("starts ticked if it pays in full on %s, and undo dates it back", (date) => {
        const book = january();
        const { id } = book.transfer({ amountCents: 5000, date });
        expect(offered(book)).toMatchObject({ paidSince: [{ ticked: true }], awaitsTicks: false, totalCents: 0 });
        const settlement = settleAsOffered(book, DECEMBER);
        expect([settlement.transferId, book.cents]).toEqual([null, 15_000]);
        expect(findEntry(book.ledger, id)).toMatchObject({ date: DECEMBER, paidOn: date });
        book.write(planUnsettling(book.ledger, settlement.id));
        expect(findEntry(book.ledger, id).date).toBe(date);
        expect(findEntry(book.ledger, id)).not.toHaveProperty("paidOn");
    });

    it.each([
        ["the exact one, though it comes second", [4000, 5000], [false, true]],
        ["all, if together they are exact", [12_000, -7000], [true, true]],
        ["none that only brings the figure nearer to 0", [4000, 3000, 900], [null, null, null]],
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

    it("is asked about if it comes after the answer", () => {
        const { book, preview } = afterPaying(20_000);
        book.transfer({ amountCents: 100 });
        expect(ticksOf(offered(book, withNoneOfThese(preview.paidSince)))).toEqual([false, null]);
    });

    it("changes no other tick with the user's", () => {
        const { book, id } = afterPaying(5000);
        book.transfer({ amountCents: 4000, date: "2027-01-05" });
        expect(ticksOf(offered(book, new Map([[id, false]])))).toEqual([false, false]);
    });

    it("records nothing if a ticked transfer has changed, and never beats the partner's edit of one", () => {
        const { book, id, preview } = afterPaying(5000);
        const plan = () =>
            planSettling(
                book.ledger,
                { ...agreedTermsOf(preview), settlementId: nextId(), transferId: nextId() },
                book.now,
                book.today
            );
        expect(plan().map(({ indirect }) => indirect)).toEqual([true, undefined]);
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

describe("a standing order of 30", () => {
    const inArrears = (fields) => {
        const book = january();
        addStandingOrder(book, { paysFor: "before", startDate: "2027-01-01", ...fields });
        return book;
    };

    it("for the time ahead is neither ticked nor asked about", () => {
        const book = january();
        addStandingOrder(book, { paysFor: "ahead", startDate: "2026-12-01" });
        expect([ticksOf(offered(book)), settlingOutcome(offered(book)).returnsAdvance]).toEqual([[false], false]);
        expect(settled(book)).toEqual([2000, 12_000]);
    });

    it("for the time before starts ticked, and notes what it saw only once a person edits it", () => {
        const book = inArrears();
        const [{ transfer, ticked }] = offered(book).paidSince;
        expect([ticked, ...settled(book)]).toEqual([true, 2000, 15_000]);
        expect(findEntry(book.ledger, transfer.id)).not.toHaveProperty("saw");
        book.transfer({ ...transfer, note: "Rent" });
        expect(findEntry(book.ledger, transfer.id)).toMatchObject({ date: DECEMBER, saw: expect.any(Object) });
        expect(settlingObstacle(book.ledger)).toBeNull();
    });

    it("pays a period with its first transfer alone, also when that day is settled again", () => {
        const book = january();
        book.today = "2027-02-06";
        addStandingOrder(book, { paysFor: "before", startDate: "2027-01-01" });
        expect(ticksOf(offered(book))).toEqual([true, false]);
        settleAsOffered(book, DECEMBER);
        expect(ticksOf(offered(book))).toEqual([false]);
    });

    it("is named if it has not fallen due yet", () => {
        expect(offered(inArrears({ startDate: "2027-01-10", dayOfMonth: 10 }))).toMatchObject({
            comingPayments: [{ fromId: "B", amountCents: 3000, date: "2027-01-10" }],
            totalCents: 5000,
        });
    });

    it.each([
        [2000, true],
        [5000, null],
    ])("leaves 20, so a transfer of %i beside it starts as %s", (amountCents, ticked) => {
        expect(ticksOf(afterPaying(amountCents, inArrears()).preview)).toEqual([true, ticked]);
    });

    it("answers nothing about the others when its tick is taken away", () => {
        const {
            book,
            preview: { paidSince },
        } = afterPaying(700, inArrears());
        expect(ticksOf(offered(book, withTick(paidSince, paidSince[0].transfer.id, false)))).toEqual([false, null]);
    });
});

describe("a settlement that leads away from even", () => {
    it("is asked about if it pays back an advance from within its period, and only then", () => {
        const book = january();
        book.transfer({ amountCents: 20_000, date: "2026-12-30" });
        expect(settlingOutcome(offered(book))).toMatchObject({ balanceCents: 15_000, returnsAdvance: true });
        expect(settlingOutcome(offered(book), { paidCents: 0, rest: "carry" }).returnsAdvance).toBe(false);
    });

    it.each([
        [1, false],
        [28, true],
    ])("beside a standing order that pays ahead on day %i is asked about: %s", (dayOfMonth, returnsAdvance) => {
        const book = january(dayOfMonth === 1 ? 70_000 : 30_000);
        addStandingOrder(book, {
            paysFor: "ahead",
            amountCents: 20_000,
            dayOfMonth,
            startDate: addDays("2026-11-30", dayOfMonth),
        });
        expect([book.cents, settlingOutcome(offered(book))]).toMatchObject([
            0,
            { balanceCents: 15_000, returnsAdvance },
        ]);
    });

    it("is not asked about if it is later expenses that run the other way", () => {
        const book = january(0);
        book.spend({ amountCents: 30_000, payerId: "B", date: "2027-01-02" });
        book.transfer({ amountCents: 500, date: "2026-12-30" });
        expect(settlingOutcome(offered(book))).toMatchObject({ balanceCents: -15_000, returnsAdvance: false });
    });
});
