import {
    differingFacts,
    merchantNameOf,
    paidCentsOf,
    verbOf,
    type Facts,
    type Ledger,
    type NamedFacts,
    type RecordLine,
} from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import { waivedPhrase } from "../../wording/balance";
import { money } from "../../wording/money";
import { payerName } from "../../wording/payers";
import { splitText } from "../../wording/splits";
import { categoryNameNow, type LineWords, type Reading } from "./reading";

const LONGEST_NOTE = 40;

const noteText = (note = ""): string =>
    note === ""
        ? t("changes.none")
        : t("changes.quoted", {
              note: [...note].length > LONGEST_NOTE ? `${[...note].slice(0, LONGEST_NOTE).join("")}…` : note,
          });

const merchantIn = (ledger: Ledger, { merchantName, merchantId = null }: NamedFacts): string =>
    merchantName ?? merchantNameOf(ledger, merchantId);

/** The facts that read as "before → after". The others have words of their own. */
type ShownFact = Exclude<keyof Facts, "deleted" | "name" | "loan">;

/** One fact's value in words. */
const factText = ({ ledger, names, today }: Reading, facts: NamedFacts, key: ShownFact): string => {
    switch (key) {
        case "amountCents":
        case "onlyACents":
        case "onlyBCents":
        case "waivedCents":
            return money.amount(facts[key] ?? 0);
        case "date":
        case "startDate":
        case "endDate":
            return facts[key] ? shortDay(facts[key], today) : t("changes.none");
        case "payerId":
            return payerName(names, facts.payerId ?? "A");
        case "merchantId":
            return merchantIn(ledger, facts) || t("changes.none");
        case "categoryId":
            return facts.categoryName ?? categoryNameNow(ledger, facts.categoryId);
        case "note":
            return noteText(facts.note);
        case "split":
            return facts.split ? splitText(facts.split, names) : t("changes.usual");
        case "paysFor":
            return facts.paysFor ? t(`recurring.paysFor.${facts.paysFor}`) : t("changes.none");
        case "paid":
            return facts.paid ? splitText(facts.paid) : t("changes.usual");
        case "frequency":
            return t(`recurring.${facts.frequency ?? "monthly"}`);
        case "dayOfMonth":
            return String(facts.dayOfMonth);
        case "refund":
        case "opening":
        case "active":
            return t(facts[key] ? "changes.yes" : "changes.no");
    }
};

const sentenceOf = (reading: Reading, line: RecordLine): string => {
    const { type, after } = line;
    const say = (
        subject: "expense" | "refund" | "transfer" | "opening" | "settlement" | "template" | "standingOrder",
        title: string
    ): string => t(`changes.${subject}.${verbOf(line)}`, { name: reading.name, title });
    const hasFallenDue = line.by === null && verbOf(line) === "added";
    if (type === "transfers" && hasFallenDue) {
        return t("changes.standingOrder.fellDue", { title: factText(reading, after, "payerId") });
    }
    if (after.paysFor) {
        return say("standingOrder", factText(reading, after, "payerId"));
    }
    if (type === "transfers") {
        return say(after.opening ? "opening" : "transfer", factText(reading, after, "payerId"));
    }
    if (type === "settlements") {
        return say("settlement", factText(reading, after, "date"));
    }
    const title = merchantIn(reading.ledger, after) || factText(reading, after, "categoryId");
    if (type === "expenses" && hasFallenDue) {
        return t("changes.template.fellDue", { title });
    }
    return say(type === "recurring" ? "template" : after.refund ? "refund" : "expense", title);
};

/** What changed hands, or what was waived if nothing did. */
const paidText = (facts: NamedFacts): string => {
    const paidCents = paidCentsOf({ ...facts, amountCents: Math.abs(facts.amountCents ?? 0) });
    return paidCents === 0 && facts.waivedCents ? waivedPhrase(facts.waivedCents) : money.amount(paidCents);
};

const detailOf = (reading: Reading, { before, after, type }: RecordLine): string => {
    // Who paid how much is no news where the payer became "both", or stopped being that.
    const isShown = (key: keyof Facts): key is ShownFact | "loan" =>
        key !== "deleted" && key !== "name" && (key !== "paid" || before?.payerId === after.payerId);
    const keys = before === null ? [] : differingFacts(before, after).filter(isShown);
    if (before !== null && keys.length > 0 && !after.deleted) {
        const step = (key: ShownFact | "loan"): string =>
            key === "loan"
                ? t(after.loan ? "changes.intoLoan" : "changes.outOfLoan")
                : t(`changes.fact.${key}`, {
                      from: factText(reading, before, key),
                      to: factText(reading, after, key),
                      ...reading.names,
                  });
        return keys.map(step).join(", ");
    }
    const amount = paidText(after);
    const formerAmount = before && paidText(before);
    return inOneLine(
        formerAmount && formerAmount !== amount ? t("changes.amountThatWas", { amount, formerAmount }) : amount,
        type !== "settlements" && after.date && shortDay(after.date, reading.today)
    );
};

export const recordWords = (reading: Reading, line: RecordLine): LineWords => ({
    sentence: sentenceOf(reading, line),
    detail: detailOf(reading, line),
});
