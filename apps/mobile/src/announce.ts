import { partnerOf, payerOf, spentOn, sumOf } from "@couple-expenses/core";
import { selectLedger, selectMeId, selectNames, type AppState } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Expense } from "@couple-expenses/types";
import { entryTitle, payerPhrase } from "./wording/entries";
import { money } from "./wording/money";

export const announcementOf = (state: AppState, expenses: readonly Expense[]): { title: string; body: string } => {
    const [names, partnerId] = [selectNames(state), partnerOf(selectMeId(state))];
    const name = names[partnerId];
    const [only, ...others] = expenses;
    if (only === undefined || others.length > 0) {
        return {
            title: t("notification.many", { name, count: expenses.length }),
            body: money.amount(sumOf(expenses, spentOn)),
        };
    }
    return {
        title: t(only.refund ? "notification.refund" : "notification.one", { name }),
        body: inOneLine(
            money.amount(only.amountCents),
            entryTitle(selectLedger(state), only),
            payerOf(only) !== partnerId && payerPhrase(names, only)
        ),
    };
};
