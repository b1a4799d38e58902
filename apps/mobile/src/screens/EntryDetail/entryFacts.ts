import {
    findRow,
    isExpense,
    lastEditorOf,
    merchantNameOf,
    namesIn,
    paidBy,
    payerOf,
    PERSON_IDS,
    personalCentsOf,
    positionIn,
    hasPersonalItems,
    sharedCentsOf,
    shownSplitOf,
    type Ledger,
} from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Entry, Expense } from "@couple-expenses/types";
import { categoryName, purchaseTitle } from "../../wording/entries";
import { money } from "../../wording/money";
import { paidVerb, payerName } from "../../wording/payers";
import { namedSplitText } from "../../wording/splits";
import { transferFacts } from "./transferFacts";

type Fact = [label: string, value: string];

const recurrenceOf = (ledger: Ledger, { recurringId }: Expense): string => {
    const stored = findRow(ledger.recurring, recurringId);
    if (stored === undefined) {
        return "";
    }
    const template = t("detail.template", {
        frequency: t(`recurring.${stored.frequency}`),
        name: purchaseTitle(ledger, stored),
    });
    return stored.deleted ? t("detail.endedTemplate", { template }) : template;
};

const expenseFacts = (ledger: Ledger, expense: Expense): Fact[] => {
    const names = namesIn(ledger.persons);
    const split = namedSplitText(shownSplitOf(ledger, expense), names);
    const position = positionIn(expense);
    return [
        [t("field.date"), longDay(expense.date)],
        [t(expense.refund ? "field.receiver" : "field.payer"), payerName(names, payerOf(expense))],
        ...(expense.joint ? PERSON_IDS : []).map((id): Fact => [
            payerName(names, id, paidVerb(expense.refund)),
            money.amount(Math.abs(paidBy(id, expense))),
        ]),
        [t("field.merchant"), merchantNameOf(ledger, expense.merchantId)],
        [t("field.category"), categoryName(ledger, expense.categoryId)],
        ...PERSON_IDS.map((id): Fact => {
            const cents = personalCentsOf(id, expense);
            return [t("detail.onlyFor", { name: names[id] }), cents === 0 ? "" : money.amount(cents)];
        }),
        [t("detail.shared"), hasPersonalItems(expense) ? money.amount(sharedCentsOf(expense)) : ""],
        [t("split.title"), expense.ownSplit ? t("detail.ownSplit", { split }) : split],
        [t("detail.location"), position ? `${position.lat.toFixed(5)}, ${position.lng.toFixed(5)}` : ""],
        [t("detail.repeats"), recurrenceOf(ledger, expense)],
        [t("detail.addedBy"), expense.recurringId === null ? names[expense.createdBy] : ""],
    ];
};

const lastEditorName = (ledger: Ledger, entry: Entry): string => {
    // Adding an entry names its editor too, but only an edit stamps its fields.
    const editorId = entry.fieldsAt === undefined ? null : lastEditorOf(entry);
    return editorId === null ? "" : namesIn(ledger.persons)[editorId];
};

/** Every field that has something in it. */
export const entryFacts = (ledger: Ledger, entry: Entry): Fact[] => {
    const own = isExpense(entry) ? expenseFacts(ledger, entry) : transferFacts(ledger, entry);
    const facts: Fact[] = [
        ...own,
        [t("detail.changedBy"), lastEditorName(ledger, entry)],
        [t("field.note"), entry.note],
    ];
    return facts.filter(([, value]) => value !== "");
};
