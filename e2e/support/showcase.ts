import {
    allRecords,
    explainBalance,
    ledgerOf,
    percentSplit,
    planExpense,
    planNames,
    planSettling,
    withRecords,
    type ExpenseDraft,
    type Names,
} from "@couple-expenses/core";
import {
    aDraft,
    aTemplate,
    couple,
    GROCERIES,
    LEISURE,
    LONG_AGO,
    nextId,
    RENT,
    UTILITIES,
} from "@couple-expenses/testing";
import type { TypedRecord } from "@couple-expenses/types";

export const SHOWCASE_NOW = "2027-03-18T17:30:00+01:00";

const MONTHLY: Partial<ExpenseDraft>[] = [
    { date: "01", merchantName: "Lindenhof Flats", amountCents: 118_000, categoryId: RENT, ownSplit: percentSplit(60) },
    { date: "03", merchantName: "Corner Market", amountCents: 6412, categoryId: GROCERIES, payerId: "B" },
    { date: "06", merchantName: "City Energy", amountCents: 9650, categoryId: UTILITIES, payerId: "B" },
    { date: "11", merchantName: "Épicerie Müller", amountCents: 2380, categoryId: GROCERIES },
    { date: "13", merchantName: "Harbour Cinema", amountCents: 2700, categoryId: LEISURE, payerId: "B" },
    { date: "16", merchantName: "Corner Market", amountCents: 8125, categoryId: GROCERIES, payerId: "B" },
];

/** Half a year of a couple's life, settled up to February, with one late receipt and `extras` on top. */
export const showcase = (names: Names, extras: readonly Partial<ExpenseDraft>[] = []): TypedRecord[] => {
    const author = { meId: "A", now: LONG_AGO } as const;
    let ledger = ledgerOf([...couple(), aTemplate({ amountCents: 118_000, startDate: "2027-04-01" })]);
    ledger = withRecords(ledger, planNames(ledger, names, LONG_AGO));
    const add = (fields: Partial<ExpenseDraft>): void => {
        ledger = withRecords(ledger, planExpense(ledger, aDraft(fields), author));
    };
    ["2026-10", "2026-11", "2026-12", "2027-01", "2027-02", "2027-03"].forEach((month, index) => {
        for (const { date, amountCents = 0, ...fields } of MONTHLY) {
            const swing = fields.categoryId === RENT ? 0 : ((index * 5) % 7) * 1130;
            add({ ...fields, amountCents: amountCents + swing, date: `${month}-${date}` });
        }
    });
    const asOfDate = "2027-02-28";
    const request = {
        settlementId: nextId(),
        transferId: nextId(),
        asOfDate,
        expectedCents: explainBalance(ledger, asOfDate).totalCents,
    };
    ledger = withRecords(ledger, planSettling(ledger, request, `${asOfDate}T19:00:00.000Z`, asOfDate));
    add({ date: "2027-02-26", merchantName: "Station Pizzeria", amountCents: 3000, categoryId: LEISURE });
    extras.forEach(add);
    return allRecords(ledger);
};
