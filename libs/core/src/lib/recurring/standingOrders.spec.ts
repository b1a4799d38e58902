import { anExpense, aTemplate, aTemplateDraft, aTransfer, Book, nextId } from "@couple-expenses/testing";
import { checkRecords, readChange } from "@couple-expenses/types";
import { describe, expect, it } from "vitest";
import { balanceOf } from "../balance/balance";
import { formatOf } from "../ledger/formats";
import { allRecords, entriesWithin } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { ALL_TIME } from "../values/days";
import { effectOf } from "../values/effects";
import { planCatchUp } from "./catchUp";
import { comingPaymentsFor, paysForOf } from "./standingOrders";
import { canBeRepeated, repeatDraftOf, scheduleAfter } from "./templateDrafts";
import { planTemplate } from "./templates";

const ORDER = { kind: "standingOrder", payerId: "B", amountCents: 10_000, note: "Rent share" };

/** Monthly from 1 January, on 10 March. */
const running = (fields) => {
    const book = new Book();
    const draft = aTemplateDraft(fields);
    const save = (changes) => book.edit(planTemplate(book.ledger, { ...draft, ...changes }, book.now, book.today));
    const openOn = (day) => {
        book.today = day;
        book.write(planCatchUp(book.ledger, day));
        checkRecords(allRecords(book.ledger));
        return entriesWithin(book.ledger, ALL_TIME).reverse();
    };
    book.today = "2027-03-10";
    save({});
    return { book, save, openOn, entries: openOn(book.today) };
};

const formatIn = ({ ledger }) => formatOf({ type: "recurring", record: allRows(ledger.recurring)[0] });

it.each([
    [{ ...ORDER, paysFor: "ahead" }, -30_000, 0],
    [{ ...ORDER, paysFor: "loan" }, 0, -30_000],
    [{ ownSplit: [2, 1] }, 90_000, 0],
    [{ ownSplit: [0, 100], payerId: "both" }, 135_000, 0],
    [{ refund: true }, -135_000, 0],
    [{ loan: true }, 0, 135_000],
])("three of %j give a balance of %i and a loan of %i", (fields, balanceCents, loanCents) => {
    const { book } = running(fields);
    expect(balanceOf(book.ledger)).toMatchObject({ balanceCents, loanCents });
    expect(formatIn(book)).toBe(4);
});

it("keeps an own split in the past, and format 4, when the template loses it", () => {
    const { book, save, openOn } = running({ ownSplit: [2, 1] });
    save({ ownSplit: null });
    expect([openOn("2027-04-01").map(effectOf), formatIn(book)]).toEqual([[30_000, 30_000, 30_000, 45_000], 4]);
});

describe("a standing order", () => {
    it("makes transfers with its note, which are in no question", () => {
        const [first] = running({ ...ORDER, paysFor: "ahead" }).entries;
        expect(first).toMatchObject({ fromId: "B", toId: "A", date: "2027-01-01", note: "Rent share" });
        expect(first).not.toHaveProperty("saw");
    });

    it("applies a corrected purpose to its transfers, but moves none into the loan", () => {
        const { book, save, openOn } = running({ ...ORDER, paysFor: "ahead" });
        save({ paysFor: "before" });
        save({ paysFor: "loan" });
        const purposes = openOn("2027-04-01").map((transfer) => paysForOf(book.ledger, transfer));
        expect(purposes).toEqual(["before", "before", "before", "loan"]);
    });

    it("for the time before names its first transfer after a day, until that is made", () => {
        const { book, save } = running({ ...ORDER, paysFor: "before" });
        expect(comingPaymentsFor(book.ledger, "2027-02-28")).toEqual([]);
        expect(comingPaymentsFor(book.ledger, "2027-03-10")).toMatchObject([
            { date: "2027-04-01", amountCents: 10_000 },
        ]);
        save({ active: false });
        expect(comingPaymentsFor(book.ledger, "2027-03-10")).toEqual([]);
    });

    it("is the only template without a category", () => {
        expect(readChange(aTemplate({ categoryId: null })).error.message).toContain("categoryId");
    });
});

describe("Repeat", () => {
    it.each([
        ["2027-01-05", "monthly", { startDate: "2027-02-05", dayOfMonth: 5, ownDay: false }],
        ["2027-01-31", "monthly", { startDate: "2027-02-28", dayOfMonth: 31, ownDay: true }],
        ["2027-01-31", "weekly", { startDate: "2027-02-07", ownDay: false }],
        ["2027-01-31", "yearly", { startDate: "2028-01-31", ownDay: false }],
    ])("on an entry of %s starts one %s period later", (date, frequency, schedule) => {
        expect(scheduleAfter(anExpense({ date }).record, frequency)).toMatchObject(schedule);
    });

    it("keeps the shares of an expense with personal items", () => {
        const { record } = anExpense({ amountCents: 8430, onlyBCents: 1290, date: "2027-02-05" });
        const { entries } = running(repeatDraftOf(new Book().ledger, record, nextId()));
        expect(entries.map(effectOf)).toEqual([4860]);
    });

    it("leaves open what a transfer pays for, unless it is for the loan", () => {
        const purposeOf = (fields) => repeatDraftOf(new Book().ledger, aTransfer(fields).record, nextId()).paysFor;
        expect([purposeOf({}), purposeOf({ loan: true })]).toEqual([null, "loan"]);
    });

    it("is not offered for an instance or a debt from before", () => {
        const { book, entries } = running({});
        const candidates = [entries[0], aTransfer({ opening: true }).record, aTransfer().record, anExpense().record];
        expect(candidates.map((entry) => canBeRepeated(book.ledger, entry))).toEqual([false, false, true, true]);
    });
});
