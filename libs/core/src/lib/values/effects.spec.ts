import { anExpense, naiveEffect } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { effectOf, paidBy } from "./effects";

it.each([
    [{ amountCents: 150_000, shareASnapshot: 60, paidParts: [3, 2] }, 0, 90_000],
    [{ amountCents: 1001, paidParts: [1, 1] }, 0, 500],
    [{ amountCents: 100_000, shareASnapshot: 60, paidParts: [1, 1] }, -10_000, 50_000],
    [{ amountCents: 5000, shareASnapshot: 0, paidParts: [3, 2] }, 3000, 3000],
    [{ amountCents: 8430, shareASnapshot: 60, onlyBCents: 1290, paidParts: [3, 2] }, 774, 5058],
    [{ amountCents: 5000, shareASnapshot: 0, paidParts: [3, 2], refund: true }, -3000, -3000],
])("takes what B paid off B's share, if both paid %j", (fields, effect, paidByA) => {
    const { record } = anExpense({ ...fields, joint: true });
    expect([effectOf(record), naiveEffect(record), paidBy("A", record)]).toEqual([effect, effect, paidByA]);
});
