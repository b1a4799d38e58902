import { readFileSync } from "node:fs";
import { allRows, effectOf, ledgerOf, planInheritance, readExport, withRecords } from "@couple-expenses/core";
import { expect, it } from "vitest";

// Two phones of release 0.3.0 wrote each of these from a seed, partly offline: lists of dated splits, merges, returns and
// repeats. `effects` is what that release counted for each expense.
const LEDGERS = JSON.parse(readFileSync(new URL("../samples/exports-3-with-lists.json", import.meta.url), "utf8"));

it.each(LEDGERS)("counts every expense of 0.3.0's ledger %# as that did", async ({ file, effects }) => {
    const text = JSON.stringify(file);
    const restored = ledgerOf((await readExport({ bytes: text.length, text: async () => text })).records);
    const ledger = withRecords(restored, planInheritance(restored));
    expect(Object.fromEntries(allRows(ledger.expenses).map((expense) => [expense.id, effectOf(expense)]))).toEqual(
        effects
    );
    expect(planInheritance(ledger)).toEqual([]);
});
