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

it("keeps an amount and its personal items together", () => {
    const opened = { amountCents: 8000, onlyBCents: 0, note: "" };
    expect(mergeEdit("expenses", opened, { ...opened, onlyBCents: 5000 }, { ...opened, amountCents: 800 })).toEqual({
        merged: { ...opened, onlyBCents: 5000 },
        clashes: ["amountCents", "onlyBCents"],
    });
});
