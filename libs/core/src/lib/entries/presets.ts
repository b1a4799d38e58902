import type { Expense } from "@couple-expenses/types";
import { categoryFor } from "../catalog/categories";
import { EPOCH, type Author } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { paidSplit } from "../values/payers";
import { EVEN_SPLIT, expenseSplit, type Split } from "../values/splits";
import type { ExpenseDraft } from "./expenseDrafts";
import { shownExpenseFrom, splitAtRisk } from "./expenses";
import { purchaseOf } from "./returns";

/** What holds while the user chooses nothing else, and where that comes from. */
export interface Preset {
    split: Split;
    source: "category" | "purchase" | "standing";
}

const ANYONE: Author = { meId: "A", now: EPOCH };

const presetOf = (ledger: Ledger, draft: ExpenseDraft, splitIn: (expense: Expense) => Split): Preset => {
    if (categoryFor(ledger, draft.categoryId) === undefined) {
        return { split: EVEN_SPLIT, source: "category" };
    }
    const split = splitIn(shownExpenseFrom(ledger, draft, ANYONE));
    if (splitAtRisk(ledger, draft, ANYONE) !== null) {
        return { split, source: "standing" };
    }
    return { split, source: purchaseOf(ledger, draft) ? "purchase" : "category" };
};

/** The split without one of its own, and who paid how much if both did and the user does not say. */
export const presetsFor = (ledger: Ledger, draft: ExpenseDraft): Record<"split" | "paid", Preset> => ({
    split: presetOf(ledger, { ...draft, ownSplit: null }, expenseSplit),
    paid: presetOf(ledger, { ...draft, payerId: "both", ownPaid: null }, paidSplit),
});
