import { aTemplate, aTransfer, Book, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { flagIdFor } from "../ledger/ids";
import { entriesWithin, findEntry } from "../ledger/ledger";
import { stamped } from "../ledger/stamps";
import { findRow } from "../ledger/table";
import { planCatchUp } from "../recurring/catchUp";
import { templateDraftOf } from "../recurring/templateDrafts";
import { planTemplate } from "../recurring/templates";
import { monthPeriod } from "../values/days";
import { doubledInstances, isStillDoubled } from "./doubledInstances";

const withEditedTemplate = (fields, editedOn, changes) => {
    const book = new Book();
    const template = aTemplate(fields);
    book.today = editedOn;
    book.write([template]);
    book.write(planCatchUp(book.ledger, editedOn));
    const before = book.ledger;
    const edit = (more) => {
        const draft = templateDraftOf(book.ledger, findRow(book.ledger.recurring, template.record.id));
        book.edit(planTemplate(book.ledger, { ...draft, ...more }, book.now, book.today));
    };
    edit(changes);
    return { book, before, edit };
};

const doubledDays = ({ ledger }) =>
    doubledInstances(ledger)
        .filter((pair) => isStillDoubled(ledger, ...pair))
        .map((pair) => pair.map(({ date }) => date));

it.each([
    [{ frequency: "weekly", startDate: "2027-05-04" }, "2027-06-29", { frequency: "monthly" }],
    [{ frequency: "weekly", startDate: "2027-06-01" }, "2027-06-08", { frequency: "monthly", dayOfMonth: 10 }],
    [{}, "2027-06-02", { frequency: "weekly" }],
    [{}, "2027-06-29", { frequency: "yearly" }],
])("flags no real instance of %j when on %s it becomes %j", (fields, editedOn, changes) => {
    const { book } = withEditedTemplate(fields, editedOn, changes);
    book.write(planCatchUp(book.ledger, "2028-02-01"));
    expect(doubledDays(book)).toEqual([]);
});

describe("a rent that was edited on a phone which had not heard of the new day", () => {
    const juneOf = (book) => {
        book.write(planCatchUp(book.ledger, book.today));
        return entriesWithin(book.ledger, monthPeriod("2027-06")).map(({ date }) => date);
    };
    const moved = (changes = { dayOfMonth: 5 }) => {
        const { book, before, edit } = withEditedTemplate({ dayOfMonth: 25 }, "2027-06-20", changes);
        book.today = "2027-06-30";
        const [onTime] = planCatchUp(book.ledger, book.today);
        const withNote = ({ type, record }) => ({
            type,
            record: stamped({ type, record: { ...record, note: "paid" } }, record, { meId: "B", now: book.now }),
        });
        return { book, edit, onTime, withNote, stray: withNote(planCatchUp(before, book.today)[0]) };
    };

    it("takes its month's turn, also once it is deleted", () => {
        const { book, onTime, stray } = moved();
        book.write([onTime]);
        book.write([stray]);
        expect([juneOf(book), doubledDays(book)]).toEqual([["2027-06-25"], []]);
        book.remove(stray.record.id);
        expect(juneOf(book)).toEqual([]);
    });

    it("does not take the turn of a whole year", () => {
        const { book, stray } = moved({ frequency: "yearly", startDate: "2027-06-28", dayOfMonth: 28 });
        book.write([stray]);
        expect(juneOf(book)).toEqual(["2027-06-28", "2027-06-25"]);
    });

    it("is flagged if the other was edited too, also after a later edit", () => {
        const { book, edit, onTime, stray, withNote } = moved();
        book.write([withNote(onTime), stray]);
        edit({ amountCents: 95_000 });
        expect(doubledDays(book)).toEqual([["2027-06-05", "2027-06-25"]]);
    });

    it.each([
        ["leaves the other alone if the couple have said that both are real", true],
        ["still takes that turn if it was only flagged with a third entry", false],
    ])("%s", (_, areFlaggedTogether) => {
        const { book, onTime, stray } = moved();
        const [expenseId1, expenseId2] = [areFlaggedTogether ? onTime.record.id : nextId(), stray.record.id].sort();
        const flag = { id: flagIdFor(expenseId1, expenseId2), expenseId1, expenseId2, dismissed: true };
        book.write([
            onTime,
            stray,
            { type: "duplicateFlags", record: { ...flag, updatedAt: book.now, deleted: false } },
        ]);
        expect(findEntry(book.ledger, onTime.record.id).deleted).toBe(!areFlaggedTogether);
    });
});

it("lets a ticked date take the turn of a rent that had not arrived yet", () => {
    const book = new Book();
    const template = aTemplate({ startDate: "2027-06-01", dayOfMonth: 1, updatedAt: "2027-06-19T12:00:00.000Z" });
    book.today = "2027-06-20";
    book.write([template]);
    const [rent, advanced] = planCatchUp(book.ledger, book.today);
    book.write([advanced]);
    const draft = { ...templateDraftOf(book.ledger, advanced.record), startDate: "2027-06-15", dayOfMonth: 15 };
    book.edit(planTemplate(book.ledger, draft, book.now, book.today, ["2027-06-15"]));
    book.write([rent]);
    expect(entriesWithin(book.ledger, monthPeriod("2027-06")).map(({ date }) => date)).toEqual(["2027-06-15"]);
});

it.each([
    [{ date: "2027-02-04" }, [["2027-02-01", "2027-02-04"]]],
    [{ date: "2027-02-05" }, []],
    [{ date: "2027-02-01", fromId: "A" }, []],
    [{ date: "2027-02-01", amountCents: 2001 }, []],
])("a transfer with %j beside a standing order's gives %j", (fields, pairs) => {
    const book = new Book();
    book.write([aTemplate({ paysFor: "ahead", payerId: "B", categoryId: null, amountCents: 2000 }), aTransfer(fields)]);
    book.write(planCatchUp(book.ledger, book.today));
    expect(doubledDays(book)).toEqual(pairs);
});
