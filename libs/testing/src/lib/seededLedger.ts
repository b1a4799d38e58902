import {
    addMonths,
    allRecords,
    listedCategories,
    planCatchUp,
    planInheritance,
    planSplitChange,
    planTemplate,
    templateDraftOf,
    expenseSplit,
    explainBalance,
    ledgerOf,
    findRow,
    planExpense,
    standingOrderDraft,
    monthOf,
    monthPeriod,
    planSettling,
    planTransfer,
    ratioSplit,
    typed,
    withRecords,
    type Ledger,
    type Split,
} from "@couple-expenses/core";
import { DEFAULT_CATEGORIES } from "@couple-expenses/core/src/lib/catalog/categories";
import { defaultCategoryIdFor } from "@couple-expenses/core/src/lib/ledger/ids";
import { withOptional } from "@couple-expenses/core/src/lib/values/collections";
import { dayInMonth } from "@couple-expenses/core/src/lib/values/days";
import { withExpenseSplit } from "@couple-expenses/core/src/lib/values/splits";
import type { Day, Expense, Merchant, TypedRecord } from "@couple-expenses/types";
import { seededRandom, type Random } from "./random";
import { aDraft, anExpense, aTemplateDraft, aTransfer, couple, LONG_AGO } from "./records";

const MONTHS = 120;
const PLACES = ["Corner", "Harbour", "Épicerie", "Station", "Green", "Müller", "Old Town", "River", "Sunny", "North"];
const TRADES = ["Market", "Bakery", "Cinema", "Pharmacy", "Café", "Garage", "Books", "Pizzeria", "Energy", "Florist"];
const NOTES = ["", "", "", "", "birthday", "for the weekend", "crème and coffee", "receipt in the drawer"];

const RENT_TEMPLATE = "7d1f6c52-3b0a-4e8d-9a41-5c2e8f60b7d3";
const STANDING_ORDERS = [
    { id: "2b9e4a17-6c3d-4f58-8e02-a1d7c5b39f64", payerId: "B", amountCents: 30_000, paysFor: "ahead" },
    { id: "c48f0d93-15ae-4b72-b6d9-3e7a2f81c05b", payerId: "A", amountCents: 10_000, paysFor: "loan" },
] as const;
const RATIOS = [ratioSplit(2, 1), ratioSplit(32, 21), ratioSplit(3217, 2143)];
const PAID_BY_BOTH = { payerId: "A", joint: true, paidParts: [1, 1] } as const;

const newMerchant = (merchantName: string): Merchant => {
    const writes = planExpense(ledgerOf(couple()), aDraft({ merchantName }), { meId: "A", now: LONG_AGO });
    return writes.find(({ type }) => type === "merchants")?.record as Merchant;
};

/** A third take a ratio, a tenth have personal items, and one in fifty returns the purchase before it. */
const enriched = (random: Random, expenses: readonly Expense[], format: number): TypedRecord[] => {
    let purchase: Expense | undefined;
    return expenses.map((expense) => {
        if (purchase !== undefined && random.chance(0.02)) {
            const record = { ...purchase, id: expense.id, refund: true, returnOf: purchase.id };
            purchase = undefined;
            return typed("expenses", record);
        }
        const onlyBCents = random.chance(0.1) ? random.int(1, expense.amountCents) : 0;
        const split = random.chance(0.33) ? random.pick(RATIOS) : expenseSplit(expense);
        const sharing = format >= 3 && { ownSplit: random.chance(0.1), ...(random.chance(0.1) && PAID_BY_BOTH) };
        const loan = format >= 4 && random.chance(0.02);
        purchase = withOptional(withExpenseSplit({ ...expense, ...sharing }, split), { onlyBCents, loan });
        return typed("expenses", purchase);
    });
};

/** The standing orders begin in the first month, and the split changes every three years. */
const agreementsIn = (ledger: Ledger, index: number, first: Day): TypedRecord[] => {
    const now = `${first}T08:00:00.000Z`;
    if (index === 1) {
        const schedule = aTemplateDraft({ startDate: first });
        return STANDING_ORDERS.flatMap((order) =>
            planTemplate(ledger, standingOrderDraft({ ...schedule, ...order }), now, first)
        );
    }
    const raise = {
        id: seededRandom(-2 - index).id(),
        split: RATIOS[Math.floor(index / 36) % RATIOS.length] as Split,
        categoryIds: listedCategories(ledger).map(({ id }) => id),
        from: first,
    };
    return index % 36 === 12 ? planSplitChange(ledger, raise, now, first) : [];
};

/** The month's rent, and now and then a new rent or a new split; then whatever follows from all that is new. */
const withUpkeep = (ledger: Ledger, earlier: Ledger, index: number, last: Day, format: number): Ledger => {
    const first = `${monthOf(last)}-01`;
    const stored = findRow(ledger.recurring, RENT_TEMPLATE);
    const rent = stored ? templateDraftOf(ledger, stored) : aTemplateDraft({ id: RENT_TEMPLATE, startDate: first });
    const edited = withRecords(ledger, [
        ...(index % 12 === 1
            ? planTemplate(ledger, { ...rent, amountCents: 90_000 + 100 * index }, `${first}T08:00:00.000Z`, first)
            : []),
        ...(format >= 4 ? agreementsIn(ledger, index, first) : []),
    ]);
    const caughtUp = withRecords(edited, planCatchUp(edited, last));
    return withRecords(caughtUp, planInheritance(caughtUp, { since: earlier }));
};

/**
 * Ten years up to `today`, with about that many entries, written through the real rules: each month but the last has a
 * part payment now and then, and a settlement. In format 2 there are ratios, personal items, returns, a debt from
 * before, and settlements that were paid with a round number. In format 3 both pay for some things, and the rent
 * repeats and rises. In format 4 the split has changed every few years, and there are standing orders and a loan.
 */
export const seededLedger = (entries: number, seed: number, today: Day, format: 1 | 2 | 3 | 4 = 1): Ledger => {
    const random = seededRandom(seed);
    const merchants = Array.from({ length: Math.ceil(entries / 50) }, (_, index) =>
        newMerchant(`${random.pick(PLACES)} ${random.pick(TRADES)} ${index + 1}`)
    ).map((merchant) => Object.assign(merchant, { useCount: random.int(1, 100), lastCategoryId: null }));
    const categories = DEFAULT_CATEGORIES.map(({ key }) => defaultCategoryIdFor(key));
    let ledger = ledgerOf([...couple(), ...merchants.map((record): TypedRecord => ({ type: "merchants", record }))]);
    let written = 0;
    if (format > 1) {
        const date = `${addMonths(monthOf(today), 1 - MONTHS)}-01`;
        ledger = withRecords(ledger, [aTransfer({ id: random.id(), opening: true, amountCents: 43_720, date })]);
    }

    for (let index = 1; index <= MONTHS; index++) {
        const earlier = ledger;
        const month = addMonths(monthOf(today), index - MONTHS);
        const last = index === MONTHS ? today : monthPeriod(month).to;
        const now = `${last}T20:00:00.000Z`;
        const count = Math.round((entries * index) / MONTHS) - written - 1;
        const expenses = Array.from({ length: Math.max(count, 0) }, () => {
            const date = dayInMonth(month, random.int(1, Number(last.slice(8))));
            const merchant = random.int(0, merchants.length - 1);
            const createdAt = `${date}T${random.int(10, 19)}:${random.int(10, 59)}:00.000Z`;
            return anExpense({
                id: random.id(),
                amountCents: random.int(100, 15_000),
                payerId: random.pick(["A", "B"]),
                merchantId: merchants[merchant]?.id ?? null,
                categoryId: categories[merchant % categories.length],
                shareASnapshot: random.pick([50, 50, 50, 60, 0, 100]),
                note: random.pick(NOTES),
                date,
                createdAt,
                updatedAt: createdAt,
            });
        });
        ledger = withRecords(
            ledger,
            format === 1
                ? expenses
                : enriched(
                      random,
                      expenses.map(({ record }) => record),
                      format
                  )
        );
        written += expenses.length + 1;
        if (format >= 3) {
            ledger = withUpkeep(ledger, earlier, index, last, format);
            written += format === 3 ? 1 : 1 + STANDING_ORDERS.length;
        }
        if (random.chance(0.2)) {
            const part = {
                id: random.id(),
                fromId: "B",
                amountCents: 5000,
                date: dayInMonth(month, 1),
                note: "",
            } as const;
            ledger = withRecords(ledger, planTransfer(ledger, part, now));
            written += 1;
        }
        if (index < MONTHS) {
            const expectedCents = explainBalance(ledger, last).totalCents;
            const request = { settlementId: random.id(), transferId: random.id(), asOfDate: last, expectedCents };
            const paidCents = 1000 * Math.round(Math.abs(expectedCents) / 1000);
            const otherPayment =
                format > 1 && index % 3 === 0
                    ? { paidCents, rest: random.pick(["waive", "carry"] as const) }
                    : undefined;
            ledger = withRecords(ledger, planSettling(ledger, { ...request, otherPayment }, now, last));
        }
    }
    // Through JSON, as from storage: no strings shared between records, and nothing cached.
    return ledgerOf(JSON.parse(JSON.stringify(allRecords(ledger))));
};
