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

/** The recurring expense or standing order that made the entry. */
const sourceText = (ledger: Ledger, entry: Entry): string => {
    const stored = findRow(ledger.recurring, entry.recurringId);
    if (stored === undefined) {
        return "";
    }
    const frequency = t(`recurring.${stored.frequency}`);
    const template = isExpense(entry)
        ? t("detail.template", { frequency, name: purchaseTitle(ledger, stored) })
        : frequency;
    return stored.deleted ? t("detail.endedTemplate", { template }) : template;
};

const expenseFacts = (ledger: Ledger, expense: Expense): Fact[] => {
    const names = namesIn(ledger.persons);
    const split = namedSplitText(shownSplitOf(ledger, expense), names);
    const sharing: Fact[] = [
        [t("detail.shared"), hasPersonalItems(expense) ? money.amount(sharedCentsOf(expense)) : ""],
        [t("split.title"), expense.ownSplit ? t("detail.ownSplit", { split }) : split],
    ];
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
        ...(sharedCentsOf(expense) > 0 ? sharing : []),
        [t("detail.location"), position ? `${position.lat.toFixed(5)}, ${position.lng.toFixed(5)}` : ""],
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
        [t("field.note"), entry.note],
        [t(isExpense(entry) ? "detail.repeats" : "recurring.standingOrder"), sourceText(ledger, entry)],
        [
            t("detail.addedBy"),
            isExpense(entry) && entry.recurringId === null ? namesIn(ledger.persons)[entry.createdBy] : "",
        ],
        [t("detail.changedBy"), lastEditorName(ledger, entry)],
    ];
    return facts.filter(([, value]) => value !== "");
};
