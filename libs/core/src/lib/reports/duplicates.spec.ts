import { anExpense, aTemplate, Book, LEISURE, nextId, seededRandom } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { lookalikesOf } from "../entries/lookalikes";
import { ledgerOf } from "../ledger/ledger";
import { stamped } from "../ledger/stamps";
import { findRow } from "../ledger/table";
import { planCatchUp } from "../recurring/catchUp";
import { buildInstance } from "../recurring/instances";
import { planTemplate, templateDraftOf } from "../recurring/templates";
import { addDays } from "../values/days";
import { flaggedPairs, planDismissals, planFlags } from "./duplicates";

const merchantId = nextId();

it.each([
    [{ date: "2027-03-08" }, true],
    [{ date: "2027-03-02" }, true],
    [{ date: "2027-03-09" }, false],
    [{ amountCents: 4001 }, false],
    [{ categoryId: LEISURE }, false],
    [{ categoryId: LEISURE, merchantId }, true],
    [{ deleted: true }, false],
])("the warning and the pass agree on %j", (fields, isAlike) => {
    const first = anExpense({ merchantId });
    const second = anExpense(fields);
    const ledger = ledgerOf([first, second]);
    expect([lookalikesOf(ledgerOf([second]), first.record).length, planFlags(ledger).length]).toEqual(
        isAlike ? [1, 1] : [0, 0]
    );
});

it("does not take two expenses without a merchant to share one, nor warn of the original of a copy", () => {
    const original = anExpense();
    expect(lookalikesOf(ledgerOf([original]), anExpense({ categoryId: LEISURE }).record)).toEqual([]);
    expect(lookalikesOf(ledgerOf([original]), anExpense().record, original.record.id)).toEqual([]);
});

it("finds the pairs that comparing all with all finds, across the ends of months", () => {
    const random = seededRandom(3);
    const records = Array.from({ length: 600 }, () =>
        anExpense({ amountCents: random.int(1, 12), date: addDays("2027-01-01", random.int(0, 700)) })
    );
    const expected = records.flatMap(({ record: first }) =>
        records
            .filter(
                ({ record }) =>
                    first.id < record.id &&
                    first.amountCents === record.amountCents &&
                    Math.abs(Date.parse(first.date) - Date.parse(record.date)) <= 3 * 864e5
            )
            .map(({ record }) => first.id + record.id)
    );
    expect(
        planFlags(ledgerOf(records))
            .map(({ record }) => record.expenseId1 + record.expenseId2)
            .sort()
    ).toEqual(expected.sort());
});

it("flags every one of a long run of lookalikes without pairing all with all", () => {
    const flags = planFlags(ledgerOf(Array.from({ length: 1000 }, () => anExpense())));
    expect(flags.length).toBeLessThanOrEqual(5000);
    expect(new Set(flags.flatMap(({ record }) => [record.expenseId1, record.expenseId2])).size).toBe(1000);
});

it("keeps a dismissed pair hidden, and drops a pair that no longer holds", () => {
    const book = new Book();
    const [draft] = [book.spend(), book.spend()];
    const [flag] = planFlags(book.ledger);
    book.write([flag]);
    expect(flaggedPairs(book.ledger)).toHaveLength(1);
    book.spend({ ...draft, amountCents: 1 });
    expect(flaggedPairs(book.ledger)).toEqual([]);
    book.spend(draft);
    book.write([{ ...flag, record: { ...flag.record, dismissed: true } }]);
    expect([flaggedPairs(book.ledger), planFlags(book.ledger)]).toEqual([[], []]);
});

it("flags two instances of one template in one period, however unlike", () => {
    const book = new Book();
    const template = aTemplate();
    const instance = (date, amountCents) => ({
        type: "expenses",
        record: buildInstance(
            book.ledger,
            { ...template.record, amountCents, dayOfMonth: Number(date.slice(8)) },
            date
        ),
    });
    book.write([template, instance("2027-02-01", 900), instance("2027-03-01", 900), instance("2027-03-20", 950)]);
    book.write(planFlags(book.ledger));
    expect(flaggedPairs(book.ledger)).toMatchObject([{ expenses: [{ date: "2027-03-20" }, { date: "2027-03-01" }] }]);
});

const withEditedTemplate = (fields, editedOn, changes) => {
    const book = new Book();
    const template = aTemplate(fields);
    book.today = editedOn;
    book.write([template]);
    book.write(planCatchUp(book.ledger, editedOn));
    const before = book.ledger;
    const edit = (more) => {
        const stored = findRow(book.ledger.recurring, template.record.id);
        book.write(
            planTemplate(
                book.ledger,
                { ...templateDraftOf(book.ledger, stored), ...more },
                `${book.today}T10:00:00.000Z`,
                book.today
            )
        );
    };
    edit(changes);
    return { book, before, edit };
};

it.each([
    [{ frequency: "weekly", startDate: "2027-05-04" }, "2027-06-29", { frequency: "monthly" }],
    [{ frequency: "weekly", startDate: "2027-06-01" }, "2027-06-08", { frequency: "monthly" }],
    [{}, "2027-06-29", { frequency: "yearly" }],
])("flags no real instance of %j when on %s it becomes %j", (fields, editedOn, changes) => {
    const { book } = withEditedTemplate(fields, editedOn, changes);
    book.write(planCatchUp(book.ledger, "2028-02-01"));
    expect(planFlags(book.ledger)).toEqual([]);
});

it("flags a second rent that was edited on a phone which had not heard of the new day, and a later edit leaves the flag", () => {
    const { book, before, edit } = withEditedTemplate({ dayOfMonth: 25 }, "2027-06-20", { dayOfMonth: 5 });
    book.today = "2027-06-30";
    book.write(planCatchUp(book.ledger, book.today));
    const [{ record: stray }] = planCatchUp(before, book.today);
    book.write([
        {
            type: "expenses",
            record: stamped({ type: "expenses", record: { ...stray, note: "paid" } }, stray, {
                meId: "B",
                now: book.now,
            }),
        },
    ]);
    book.write(planFlags(book.ledger));
    edit({ amountCents: 95_000 });
    expect(flaggedPairs(book.ledger)).toMatchObject([{ expenses: [{ date: "2027-06-25" }, { date: "2027-06-05" }] }]);
});

it("lists none of six tolls that were saved in spite of the warning, but does list a seventh that was not", () => {
    const book = new Book();
    for (const date of ["01", "01", "02", "04", "05", "05"].map((day) => `2027-03-${day}`)) {
        const { id } = book.spend({ amountCents: 280, date });
        const warnedOf = lookalikesOf(book.ledger, anExpense({ amountCents: 280, date }).record)
            .map((other) => other.id)
            .filter((otherId) => otherId !== id);
        book.edit(planDismissals(book.ledger, id, warnedOf));
    }
    expect([planFlags(book.ledger), flaggedPairs(book.ledger)]).toEqual([[], []]);
    book.spend({ amountCents: 280, date: "2027-03-08" });
    book.write(planFlags(book.ledger));
    expect(flaggedPairs(book.ledger)).toHaveLength(2);
});
