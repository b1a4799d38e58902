import type { Expense, Merchant, Timestamp, TypedRecord } from "@couple-expenses/types";
import { merchantIdFor } from "../ledger/ids";
import { newestEntries, type Ledger, type MonthPage } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { compareText } from "../values/collections";
import { isExpense } from "../values/effects";
import { memoByRef, memoByRefs } from "../values/memo";
import { foldText, normalizeName, searchableText, spellingsOf, tidyName } from "../values/text";
import { activeCategories, categoryIdFor, startingCategory } from "./categories";

export interface Inference {
    categoryId: string;
    strength: "suggested" | "weak";
}

export const foldedName = memoByRef((merchant: Merchant): string => foldText(merchant.name));

export const searchableName = memoByRef((merchant: Merchant): string => searchableText(merchant.name));

export const merchantNameOf = (ledger: Ledger, id: string | null): string =>
    (id === null ? undefined : findRow(ledger.merchants, id)?.name) ?? "";

/** The same name first; failing that, the one that differs only in its accents. */
export const findMerchant = (ledger: Ledger, name: string): Merchant | undefined => {
    const normalized = normalizeName(name);
    const folded = foldText(name);
    const alike = allRows(ledger.merchants).filter((merchant) => foldedName(merchant) === folded);
    return alike.find(({ normalizedName }) => normalizedName === normalized) ?? alike[0];
};

const pageUses = memoByRef(({ entries }: MonthPage): ReadonlyMap<string | null, number> => {
    const uses = new Map<string | null, number>();
    for (const entry of entries) {
        if (isExpense(entry)) {
            uses.set(entry.merchantId, (uses.get(entry.merchantId) ?? 0) + 1);
        }
    }
    return uses;
});

/** Those that a live expense or template names. So a mistyped name is gone once it is corrected. */
const mostUsedFirst = memoByRef((ledger: Ledger): readonly Merchant[] => {
    const inUse = new Set(
        allRows(ledger.recurring).flatMap(({ deleted, merchantId }) => (deleted ? [] : [merchantId]))
    );
    const isInUse = (id: string): boolean => inUse.has(id) || ledger.months.some((page) => pageUses(page).has(id));
    return allRows(ledger.merchants)
        .filter(({ id }) => isInUse(id))
        .sort((first, second) => second.useCount - first.useCount || compareText(first.id, second.id));
});

const USUAL_AMONG = 200;

/** The ones of late, since a shop that was used daily before a move should not stay on offer. */
const usualMerchants = (ledger: Ledger, count: number): Merchant[] => {
    const entries = newestEntries(
        ledger,
        USUAL_AMONG,
        (entry): entry is Expense => isExpense(entry) && entry.recurringId === null
    );
    return [...pageUses({ month: "", entries })]
        .sort(([, first], [, second]) => second - first)
        .flatMap(([id]) => findRow(ledger.merchants, id) ?? [])
        .slice(0, count);
};

/** Names that start with the text come before names that only contain it. With no text, the usual ones. */
export const suggestMerchants = (ledger: Ledger, text: string, count: number): Merchant[] => {
    const typed = spellingsOf(text);
    if (typed[0] === "") {
        return usualMerchants(ledger, count);
    }
    const matching = mostUsedFirst(ledger).filter((merchant) =>
        typed.some((spelling) => searchableName(merchant).includes(spelling))
    );
    const starts = (merchant: Merchant): boolean =>
        typed.some((spelling) => `\n${searchableName(merchant)}`.includes(`\n${spelling}`));
    return [...matching.filter(starts), ...matching.filter((merchant) => !starts(merchant))].slice(0, count);
};

/** From the merchant's last three live expenses, if they agree. A single use gives a weak suggestion. */
export const inferCategory = memoByRefs((ledger: Ledger, merchant: Merchant): Inference | null => {
    const used = newestEntries(
        ledger,
        3,
        (entry): entry is Expense => isExpense(entry) && entry.merchantId === merchant.id
    ).map(({ categoryId }) => categoryIdFor(ledger, categoryId));
    const category = activeCategories(ledger).find(({ id }) => id === used[0]);
    if (category === undefined || used.some((id) => id !== category.id)) {
        return null;
    }
    return { categoryId: category.id, strength: used.length === 1 ? "weak" : "suggested" };
});

export const newMerchant = (name: string, now: Timestamp): Merchant => {
    const normalizedName = normalizeName(name);
    return {
        id: merchantIdFor(normalizedName),
        name: tidyName(name),
        normalizedName,
        lastCategoryId: null,
        lat: null,
        lng: null,
        useCount: 0,
        updatedAt: now,
        deleted: false,
    };
};

/** The merchant of that name, which may be one that is not stored yet. Null for no name. */
const merchantNamed = (ledger: Ledger, name: string, now: Timestamp): Merchant | null => {
    const fresh = newMerchant(name, now);
    return fresh.name === "" ? null : (findMerchant(ledger, name) ?? findRow(ledger.merchants, fresh.id) ?? fresh);
};

export interface MerchantChoice {
    merchantId: string | null;
    /** Null for no merchant, and for one that has not reached this phone yet. */
    merchant: Merchant | null;
}

/**
 * What a typed name makes of a record's merchant. Retyping the name of the one that it has, in another case or with
 * other accents, corrects that merchant's spelling everywhere.
 */
export const chooseMerchant = (
    ledger: Ledger,
    typedName: string,
    storedId: string | null,
    now: Timestamp
): MerchantChoice => {
    if (typedName === merchantNameOf(ledger, storedId)) {
        return { merchantId: storedId, merchant: findRow(ledger.merchants, storedId) ?? null };
    }
    const merchant = merchantNamed(ledger, typedName, now);
    if (merchant !== null && merchant.id === storedId) {
        const spelling = { name: tidyName(typedName), normalizedName: normalizeName(typedName) };
        return { merchantId: storedId, merchant: { ...merchant, ...spelling } };
    }
    return { merchantId: merchant?.id ?? null, merchant };
};

export interface CategoryChoice {
    categoryId: string;
    strength?: Inference["strength"];
}

/** The category that a form stands at: the user's choice, else the merchant's usual one, else the one last used. */
export const categoryChoiceFor = (
    ledger: Ledger,
    chosenId: string,
    merchantName: string,
    lastUsedId: string | null
): CategoryChoice => {
    if (chosenId !== "") {
        return { categoryId: categoryIdFor(ledger, chosenId) };
    }
    const merchant = merchantName === "" ? undefined : findMerchant(ledger, merchantName);
    return (
        (merchant && inferCategory(ledger, merchant)) ?? { categoryId: startingCategory(ledger, lastUsedId)?.id ?? "" }
    );
};

/** Nothing if it is stored as it is. */
export const planMerchant = (ledger: Ledger, merchant: Merchant | null): TypedRecord[] =>
    merchant === null || merchant === findRow(ledger.merchants, merchant.id)
        ? []
        : [{ type: "merchants", record: merchant }];
