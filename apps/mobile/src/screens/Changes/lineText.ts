import {
    differingFacts,
    findRow,
    merchantNameOf,
    namesIn,
    paidCentsOf,
    THE_START,
    verbOf,
    type ChangeLine,
    type Facts,
    type Ledger,
    type NamedFacts,
    type Names,
    type RecordLine,
    type SplitLine,
} from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { waivedPhrase } from "../../wording/balance";
import { money } from "../../wording/money";
import { payerName } from "../../wording/payers";
import { splitText } from "../../wording/splits";
import { importLineText } from "../Import/importLineText";

const LONGEST_NOTE = 40;

const noteText = (note = ""): string =>
    note === ""
        ? t("changes.none")
        : t("changes.quoted", {
              note: [...note].length > LONGEST_NOTE ? `${[...note].slice(0, LONGEST_NOTE).join("")}…` : note,
          });

/** What a line is read with. The names are those of its moment. */
interface Reading {
    ledger: Ledger;
    names: Names;
    today: Day;
}

/** For a line that kept no name. It follows no merge, which came later. */
const ownNameOf = (ledger: Ledger, categoryId: string): string =>
    findRow(ledger.categories, categoryId)?.name ?? t("entry.unknownCategory");

const merchantIn = (ledger: Ledger, { merchantName, merchantId = null }: NamedFacts): string =>
    merchantName ?? merchantNameOf(ledger, merchantId);

/** A line's sentence says the others. */
type ShownFact = Exclude<keyof Facts, "deleted" | "name">;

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
            return facts.categoryName ?? ownNameOf(ledger, facts.categoryId ?? "");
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
        case "loan":
        case "opening":
        case "active":
            return t(facts[key] ? "changes.yes" : "changes.no");
    }
};

const sentenceOf = (reading: Reading, line: RecordLine, name: string): string => {
    const { type, after } = line;
    const say = (
        subject: "expense" | "refund" | "transfer" | "opening" | "settlement" | "template" | "standingOrder",
        title: string
    ): string => t(`changes.${subject}.${verbOf(line)}`, { name, title });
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
    // Who paid how much comes and goes with "both".
    const isShown = (key: keyof Facts): key is ShownFact =>
        key !== "deleted" && key !== "name" && (key !== "paid" || before?.payerId === after.payerId);
    const keys = before === null ? [] : differingFacts(before, after).filter(isShown);
    if (before !== null && keys.length > 0 && !after.deleted) {
        const step = (key: ShownFact): string =>
            t(`changes.fact.${key}`, {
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

/** The categories that a change of split is for. */
const reachText = (ledger: Ledger, { change, categoryIds, categoryNames = [] }: SplitLine): string => {
    const exceptNames = change?.exceptNames;
    if (exceptNames === undefined) {
        return categoryIds.map((id, index) => categoryNames[index] ?? ownNameOf(ledger, id)).join(", ");
    }
    return exceptNames.length === 0
        ? t("changes.allCategories")
        : t("changes.allBut", { names: exceptNames.join(", ") });
};

const splitLineText = ({ ledger, names, today }: Reading, line: SplitLine, name: string): string => {
    const { change, categoryIds, from, expenseCount: count, before, after } = line;
    const words = (split: SplitLine["after"]): string => (split ? splitText(split, names) : t("changes.various"));
    const [former, present] = [words(before), words(after)];
    const step = former === present ? present : t("changes.step", { from: former, to: present });
    if (change === undefined && categoryIds.length === 0) {
        return t("changes.withDetail", { sentence: t("changes.expensesSplit", { name, count }), detail: step });
    }
    const verb = change?.verb ?? "added";
    return t("changes.withDetail", {
        sentence:
            from === undefined || from === THE_START
                ? t(`changes.split.${verb}`, { name })
                : t(`changes.splitFrom.${verb}`, { name, day: shortDay(from, today) }),
        detail: inOneLine(
            step,
            change?.formerFrom && t("changes.formerlyFrom", { day: shortDay(change.formerFrom, today) }),
            reachText(ledger, line),
            count > 0 && t("changes.expenseCount", { count })
        ),
    });
};

const authorName = (names: Names, by: ChangeLine["by"]): string =>
    by === "A" || by === "B" ? names[by] : t(by === null ? "changes.byApp" : "changes.byUnknown");

/** Such as "Sam changed Furniture shop: €129.00 → €29.00". */
export const lineText = (ledger: Ledger, line: ChangeLine, today: Day): string => {
    const reading = { ledger, names: line.names ?? namesIn(ledger.persons), today };
    const name = authorName(reading.names, line.by);
    switch (line.type) {
        case "split":
            return splitLineText(reading, line, name);
        case "due":
            return t("changes.withDetail", {
                sentence: t("changes.fellDue", { count: line.entryCount }),
                detail: line.titles.map((title) => title || t("recurring.standingOrder")).join(", "),
            });
        case "import":
            return importLineText(name, line);
        case "categories":
            return t("changes.merged", {
                name,
                category: line.after.name ?? "",
                target: factText(reading, line.after, "categoryId"),
            });
        case "persons":
            return t("changes.renamed", { name, before: line.before?.name ?? "", after: line.after.name ?? "" });
        default:
            return t("changes.withDetail", {
                sentence: sentenceOf(reading, line, name),
                detail: detailOf(reading, line),
            });
    }
};
