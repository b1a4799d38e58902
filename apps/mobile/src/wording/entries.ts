import {
    categoryFor,
    isExpense,
    merchantNameOf,
    paidCentsOf,
    payerOf,
    spentOn,
    type Ledger,
    type Names,
} from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type { Day, Entry, Expense } from "@couple-expenses/types";
import { money } from "./money";
import { paidVerb, payerName } from "./payers";
import { transferLine, transferTitle } from "./transfers";

export const categoryName = (ledger: Ledger, id: string): string =>
    categoryFor(ledger, id)?.name ?? t("entry.unknownCategory");

export const purchaseTitle = (
    ledger: Ledger,
    { merchantId, categoryId }: Record<"merchantId" | "categoryId", string | null>
): string => merchantNameOf(ledger, merchantId) || categoryName(ledger, categoryId ?? "");

export const entryTitle = (ledger: Ledger, entry: Entry): string =>
    isExpense(entry) ? purchaseTitle(ledger, entry) : transferTitle(ledger, entry);

/** What changed hands, or was given up if nothing did. Money back has a minus. */
export const entryAmount = (entry: Entry): string =>
    money.amount(isExpense(entry) ? spentOn(entry) : paidCentsOf(entry) || entry.amountCents);

export const payerPhrase = (names: Names, expense: Expense): string =>
    payerName(names, payerOf(expense), paidVerb(expense.refund));

/** Who paid, and when. */
export const entryLine = (names: Names, entry: Entry, today: Day): string =>
    isExpense(entry)
        ? inOneLine(
              payerName(names, payerOf(entry), entry.refund ? "gotBack" : "paidInRow"),
              shortDay(entry.date, today)
          )
        : transferLine(names, entry, today);

/** The total of some expenses, less their money back. */
export const spendingPhrase = (cents: number): string =>
    t(cents < 0 ? "history.cameBack" : "history.spent", { amount: money.amount(Math.abs(cents)) });
