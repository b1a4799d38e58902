import { debtOf, signedFor, type Names, type Payment } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import { money } from "./money";

const debtSentence = (verb: "owes" | "pays" | "paid" | "inFavour", names: Names, cents: number): string | null => {
    const debt = debtOf(cents);
    return (
        debt &&
        t(`balance.${verb}`, {
            debtor: names[debt.debtorId],
            creditor: names[debt.creditorId],
            amount: money.amount(debt.cents),
        })
    );
};

export const balanceSentence = (names: Names, cents: number): string =>
    debtSentence("owes", names, cents) ?? t("balance.even");

export const paymentSentence = (names: Names, cents: number): string =>
    debtSentence("pays", names, cents) ?? t("settle.nothingToPay");

/** What some cents of the balance mean to the reader: "you owe" or "you get". Null for none. */
export const effectPhrase = (meId: PersonId, cents: number): string | null =>
    cents === 0
        ? null
        : t(signedFor(meId, cents) > 0 ? "entry.youAreOwed" : "entry.youOwe", {
              amount: money.amount(Math.abs(cents)),
          });

export const favourPhrase = (names: Names, cents: number): string | null => debtSentence("inFavour", names, cents);

/** The part of a figure that was not paid, or, if negative, what was paid on top. */
export const waivedPhrase = (cents: number): string =>
    t(cents > 0 ? "settlements.waived" : "settlements.extra", { amount: money.amount(Math.abs(cents)) });

/** What changes hands in a settlement, and what becomes of the rest. */
export const settlementSentence = (names: Names, payment: Payment, verb: "pays" | "paid" = "paid"): string => {
    const { paidCents, waivedCents, leftOverCents } = payment;
    const paid = debtSentence(verb, names, paidCents);
    const favour = favourPhrase(names, leftOverCents);
    if (waivedCents === 0 && favour === null) {
        return paid ?? t(verb === "paid" ? "settlements.nothingDue" : "settle.nothingToPay");
    }
    return t("settlements.withRest", {
        payment: paid ?? t("settlements.nothingPaid"),
        rest:
            favour === null
                ? waivedPhrase(Math.abs(paidCents + waivedCents) - Math.abs(paidCents))
                : t("settlements.leftOver", { favour }),
    });
};
