import { anExpense, aTransfer, nextId } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { ledgerOf } from "../ledger/ledger";
import { beginningOf } from "./beginning";

it.each([
    ["nothing", [], true, true],
    ["only a debt", [aTransfer({ opening: true })], true, false],
    ["a first expense", [anExpense()], false, true],
    ["an import", [anExpense({ importId: nextId() })], false, false],
    ["ten expenses", Array.from({ length: 10 }, () => anExpense()), false, false],
])("offers what is left to set to a ledger with %s", (_name, records, lacksExpenses, mayHaveEarlierDebt) => {
    expect(beginningOf(ledgerOf(records))).toEqual({ lacksExpenses, mayHaveEarlierDebt });
});
