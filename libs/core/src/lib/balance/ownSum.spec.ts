import { aTransfer } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { explainBalance } from "./explanation";
import { ownSumOf } from "./ownSum";

it("leads each of the two from what they paid to what they owe or get", () => {
    const book = january();
    settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 4500, rest: "carry" } });
    book.spend({ amountCents: 3000, payerId: "B", date: "2026-12-28" });
    book.spend({ amountCents: 4000, payerId: "B", date: "2027-01-03" });
    book.transfer({ amountCents: 2500, date: "2027-01-04" });
    book.write([aTransfer({ amountCents: 1000, waivedCents: 100, date: "2027-01-05" })]);
    const explanation = explainBalance(book.ledger);
    const common = { share: 17_000, changedSince: 0 };
    expect([ownSumOf(explanation, "A"), ownSumOf(explanation, "B")]).toEqual([
        { ...common, paid: 30_000, sent: 0, received: 3400, waived: -100, fromBefore: -1000, total: 8500 },
        { ...common, paid: 4000, sent: 3400, received: 0, waived: 100, fromBefore: 1000, total: -8500 },
    ]);
});
