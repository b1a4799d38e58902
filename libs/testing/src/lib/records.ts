import {
    defaultCategories,
    EMPTY_LEDGER,
    onlyFor,
    percentSplit,
    planNames,
    ratioSplit,
    templateDraftOf,
    type ExpenseDraft,
    type Ledger,
    type TemplateDraft,
} from "@couple-expenses/core";
import { defaultCategoryIdFor } from "@couple-expenses/core/src/lib/ledger/ids";
import {
    LIMITS,
    type Entry,
    type Expense,
    type RecurringTemplate,
    type Transfer,
    type TypedRecord,
} from "@couple-expenses/types";
import { seededRandom, type Random } from "./random";

export const LONG_AGO = "2020-01-01T00:00:00.000Z";
export const GROCERIES = defaultCategoryIdFor("groceries");
export const RENT = defaultCategoryIdFor("rent");
export const UTILITIES = defaultCategoryIdFor("utilities");
export const LEISURE = defaultCategoryIdFor("leisure");
export const OTHER = defaultCategoryIdFor("other");

/** Newest first. */
export const liveEntries = ({ months }: Ledger): Entry[] => months.flatMap(({ entries }) => entries);

export const nextId = seededRandom(-1).id;

export const capitalized = (word: string): string => word.charAt(0).toUpperCase() + word.slice(1);

/** Alex, Sam and the default categories. */
export const couple = (): TypedRecord[] => [
    ...planNames(EMPTY_LEDGER, { A: "Alex", B: "Sam" }, LONG_AGO),
    ...defaultCategories(capitalized, LONG_AGO),
];

const stored = (): { id: string; updatedAt: string; deleted: boolean } => ({
    id: nextId(),
    updatedAt: LONG_AGO,
    deleted: false,
});

export const anExpense = (fields: Partial<Expense> = {}): { type: "expenses"; record: Expense } => ({
    type: "expenses",
    record: {
        ...stored(),
        amountCents: 4000,
        currency: "EUR",
        payerId: "A",
        merchantId: null,
        categoryId: GROCERIES,
        date: "2027-03-05",
        note: "",
        lat: null,
        lng: null,
        shareASnapshot: 50,
        ownSplit: false,
        recurringId: null,
        createdBy: "A",
        createdAt: LONG_AGO,
        ...fields,
    },
});

export const aTransfer = (fields: Partial<Transfer> = {}): { type: "transfers"; record: Transfer } => ({
    type: "transfers",
    record: {
        ...stored(),
        fromId: "B",
        toId: fields.fromId === "A" ? "B" : "A",
        amountCents: 2000,
        date: "2027-03-05",
        note: "",
        createdAt: LONG_AGO,
        settlementId: null,
        ...fields,
    },
});

export const aTemplate = (
    fields: Partial<RecurringTemplate> = {}
): { type: "recurring"; record: RecurringTemplate } => ({
    type: "recurring",
    record: {
        ...stored(),
        amountCents: 90_000,
        payerId: "A",
        merchantId: null,
        categoryId: RENT,
        frequency: "monthly",
        dayOfMonth: 1,
        startDate: "2027-01-01",
        endDate: null,
        nextDue: fields.startDate ?? "2027-01-01",
        active: true,
        ...fields,
    },
});

export const aDraft = (fields: Partial<ExpenseDraft> = {}): ExpenseDraft => ({
    id: nextId(),
    amountCents: 4000,
    payerId: "A",
    merchantName: "",
    categoryId: GROCERIES,
    ownSplit: null,
    ownPaid: null,
    onlyACents: 0,
    onlyBCents: 0,
    refund: false,
    loan: false,
    returnOf: null,
    date: "2027-03-05",
    note: "",
    position: null,
    ...fields,
});

export const aTemplateDraft = (fields: Partial<TemplateDraft> = {}): TemplateDraft => ({
    ...templateDraftOf(EMPTY_LEDGER, aTemplate().record),
    ...fields,
});

/** One of the two, or both: as their category is split, or in a ratio of their own. */
export const anyPayer = (random: Random): Pick<ExpenseDraft, "payerId" | "ownPaid"> => {
    const payerId = random.pick(["A", "B", "A", "B", "both"] as const);
    const isUneven = payerId === "both" && random.chance(0.4);
    return { payerId, ownPaid: isUneven ? ratioSplit(random.int(0, 9), random.int(1, 9)) : null };
};

type Sharing = Pick<ExpenseDraft, "ownSplit" | "onlyACents" | "onlyBCents" | "refund">;

/** Any way in which that amount can be shared. */
export const anySharing = (random: Random, amountCents: number): Sharing => {
    const most = random.pick([3, 100, LIMITS.splitPart]);
    const ratio = ratioSplit(random.int(1, most), random.int(1, most));
    const onlyACents = random.chance(0.2) ? random.int(0, amountCents) : 0;
    return {
        ownSplit: random.pick([null, onlyFor("A"), onlyFor("B"), percentSplit(random.int(0, 100)), ratio]),
        onlyACents,
        onlyBCents: random.chance(0.2) ? random.int(0, amountCents - onlyACents) : 0,
        refund: random.chance(0.15),
    };
};
