import {
    debtOf,
    isExpense,
    loanEffectOf,
    signedFor,
    waiverOf,
    type Balance,
    type Names,
    type Payment,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Entry, PersonId } from "@couple-expenses/types";
import { money } from "./money";

type DebtKey = `balance.${"owes" | "pays" | "paid" | "debtorOwes"}` | "loan.line";

const debtSentence = (key: DebtKey, names: Names, cents: number): string | null => {
    const debt = debtOf(cents);
    return (
        debt &&
        t(key, {
            debtor: names[debt.debtorId],
            creditor: names[debt.creditorId],
            amount: money.amount(debt.cents),
        })
    );
};

export const balanceSentence = (names: Names, cents: number): string =>
    debtSentence("balance.owes", names, cents) ?? t("balance.even");

/** The balance where it stands for all that the two owe each other: they are not simply even while there is a loan. */
export const balanceHeadline = (
    names: Names,
    { balanceCents, loanCents }: Pick<Balance, "balanceCents" | "loanCents">
): string => (balanceCents === 0 && loanCents !== 0 ? t("loan.evenApart") : balanceSentence(names, balanceCents));

export const loanSentence = (names: Names, loanCents: number): string =>
    debtSentence("balance.owes", names, loanCents) ?? t("loan.nothingLeft");

/** What stands under the balance. Null while there is no loan. */
export const loanLine = (names: Names, loanCents: number): string | null => debtSentence("loan.line", names, loanCents);

export const paymentSentence = (names: Names, cents: number): string =>
    debtSentence("balance.pays", names, cents) ?? t("settle.nothingToPay");

/** "You get" for cents that are owed to the reader, and "you owe" for less than none. */
export const ownPhrase = (ownCents: number): string =>
    ownCents === 0
        ? t("entry.noEffect")
        : t(ownCents > 0 ? "entry.youAreOwed" : "entry.youOwe", { amount: money.amount(Math.abs(ownCents)) });

/** What some cents of the balance mean to the reader: "you owe" or "you get". Null for none. */
export const effectPhrase = (meId: PersonId, cents: number): string | null =>
    cents === 0 ? null : ownPhrase(signedFor(meId, cents));

/** What some cents of the loan mean to the reader. Null for none. */
export const loanEffectPhrase = (meId: PersonId, cents: number): string | null =>
    cents === 0 ? null : t("loan.effect", { effect: ownPhrase(signedFor(meId, cents)) });

/** What an entry of the loan means in its row. A transfer's amount and direction stand beside it already. */
export const loanMeaning = (meId: PersonId, entry: Entry): string =>
    (isExpense(entry) && loanEffectPhrase(meId, loanEffectOf(entry))) || t("loan.entry");

/** An effect by name, for a text that either of the two may read. */
export const namedEffectPhrase = (names: Names, cents: number): string =>
    debtSentence("balance.debtorOwes", names, cents) ?? t("entry.noEffect");

/** The part of a figure that was not paid, or, if negative, what was paid on top. */
export const waivedPhrase = (cents: number): string =>
    t(cents > 0 ? "settlements.waived" : "settlements.extra", { amount: money.amount(Math.abs(cents)) });

/** What a settlement waived or carried over. Null if it paid its figure. */
export const restPhrase = (payment: Payment): string | null => {
    const { paidCents, leftOverCents } = payment;
    const waiver = waiverOf(payment);
    if (waiver !== null) {
        return waivedPhrase(waiver.isExtra ? -waiver.cents : waiver.cents);
    }
    const amount = money.amount(Math.abs(leftOverCents));
    const isExtra = paidCents * leftOverCents < 0;
    return leftOverCents === 0 ? null : t(isExtra ? "settlements.extraCarried" : "settlements.carried", { amount });
};

/** What changes hands in a settlement, and what becomes of the rest. */
export const settlementSentence = (names: Names, payment: Payment, verb: "pays" | "paid" = "paid"): string => {
    const paid = debtSentence(`balance.${verb}`, names, payment.paidCents);
    const rest = restPhrase(payment);
    if (rest === null) {
        return paid ?? t(verb === "paid" ? "settlements.nothingDue" : "settle.nothingToPay");
    }
    return t("settlements.withRest", { payment: paid ?? t("settlements.nothingPaid"), rest });
};

/** The balance after a change. It names whatever a settlement's payment gives up to get there. */
export const afterwardsSentence = (names: Names, balanceCents: number, loanCents = 0, payment?: Payment): string => {
    const sentence = balanceHeadline(names, { balanceCents, loanCents });
    const waiver = payment && waiverOf(payment);
    return waiver
        ? t(waiver.isExtra ? "settle.afterExtra" : "settle.afterWaiving", {
              sentence,
              name: names[waiver.byId],
              amount: money.amount(waiver.cents),
          })
        : t("balance.afterwards", { sentence });
};
