import { expect, it } from "vitest";
import { mergeEdit } from "./openForms";

const OPENED = { amount: 40, note: "", split: [1, 1] };

it("lays only the changed fields over the record as it is now", () => {
    expect(
        mergeEdit(
            "expenses",
            OPENED,
            { ...OPENED, split: [1, 1], note: "lamp" },
            { ...OPENED, amount: 400, split: [2, 1] }
        )
    ).toEqual({
        merged: { amount: 400, note: "lamp", split: [2, 1] },
        clashes: [],
    });
});

it("names a field that both changed, unless they agree", () => {
    expect(
        mergeEdit("expenses", OPENED, { ...OPENED, amount: 45, note: "x" }, { ...OPENED, amount: 400, note: "x" })
            .clashes
    ).toEqual(["amount"]);
});

it("keeps the partner's amount beside personal items, and takes both personal items as one box", () => {
    const opened = { amountCents: 4000, onlyACents: 0, onlyBCents: 0 };
    const mine = { ...opened, onlyBCents: 500 };
    expect(mergeEdit("expenses", opened, mine, { ...opened, amountCents: 8400 })).toEqual({
        merged: { ...mine, amountCents: 8400 },
        clashes: [],
    });
    expect(mergeEdit("expenses", opened, mine, { ...opened, onlyACents: 300 })).toEqual({
        merged: mine,
        clashes: ["onlyACents", "onlyBCents"],
    });
});

it("takes a transfer's amount with its direction, and apart from its date", () => {
    const opened = { amountCents: 10_000, fromId: "A", date: "2027-05-01" };
    const theirs = { ...opened, amountCents: 15_000 };
    expect(mergeEdit("transfers", opened, { ...opened, date: "2027-05-02" }, theirs)).toEqual({
        merged: { ...theirs, date: "2027-05-02" },
        clashes: [],
    });
    expect(mergeEdit("transfers", opened, { ...opened, fromId: "B" }, theirs).clashes).toEqual([
        "amountCents",
        "fromId",
    ]);
});
