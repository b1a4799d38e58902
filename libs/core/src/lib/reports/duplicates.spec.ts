import { anExpense, Book, LEISURE, nextId, seededRandom } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { lookalikesOf } from "../entries/lookalikes";
import { ledgerOf } from "../ledger/ledger";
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
