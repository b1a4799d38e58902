import {
    namesIn,
    onlyFor,
    soleBearerOf,
    type ExpenseDraft,
    type Ledger,
    type Payer,
    type Split,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Day, PersonId } from "@couple-expenses/types";
import * as z from "zod";
import { blankPurchase, describePurchase, purchaseShape, typedPurchase } from "../../forms/purchaseForm";
import {
    amountBoundField,
    dayField,
    noteField,
    refundableAmountField,
    typedAmountText,
    typedAs,
    typedDayText,
} from "../../forms/schemas";
import { splitField, typedSplit, type TypedSplit } from "../../forms/typedSplit";
import type { FieldWords } from "../../forms/useFollowedRecord";
import { money } from "../../wording/money";
import { splitText } from "../../wording/splits";

/** The usual split, all for one person, or one that is typed. */
export type TypedOwnSplit = "usual" | PersonId | TypedSplit;

const ownSplitField = typedAs<Split | null, TypedOwnSplit>((typed) => {
    if (typeof typed === "string") {
        return { value: typed === "usual" ? null : onlyFor(typed) };
    }
    const { data, error } = splitField.safeParse(typed);
    return data ? { value: data } : (error.issues[0]?.message ?? "");
});

const personalField = amountBoundField.transform((cents) => cents ?? 0);

export const expenseSchema = z
    .object({
        ...purchaseShape,
        amountCents: refundableAmountField,
        refund: z.boolean(),
        ownSplit: ownSplitField,
        onlyACents: personalField,
        onlyBCents: personalField,
        date: dayField,
        note: noteField,
    })
    .superRefine(({ amountCents, onlyACents, onlyBCents }, context) => {
        if (onlyACents + onlyBCents > amountCents) {
            const message = t("expense.personalTooMuch", { amount: money.amount(amountCents) });
            context.addIssue({ code: "custom", path: [onlyBCents > 0 ? "onlyBCents" : "onlyACents"], message });
        }
    });

export type TypedExpense = z.input<typeof expenseSchema>;
export type ExpenseValues = z.output<typeof expenseSchema>;

/** What stands as soon as the form opens, and can be shown before there is an amount. */
export const chosenIn = ({ ownSplit, date }: TypedExpense): { ownSplit?: Split | null; date?: Day } => ({
    ownSplit: ownSplitField.safeParse(ownSplit).data,
    date: dayField.safeParse(date).data,
});

export const blankExpense = (payerId: Payer, date: Day): TypedExpense => ({
    ...blankPurchase(payerId),
    refund: false,
    ownSplit: "usual",
    onlyACents: "",
    onlyBCents: "",
    date,
    note: "",
});

const typedPersonal = (cents: number): string => (cents === 0 ? "" : money.editable(cents));

export const typedExpense = (draft: ExpenseDraft): TypedExpense => ({
    ...typedPurchase(draft),
    refund: draft.refund,
    ownSplit: draft.ownSplit === null ? "usual" : (soleBearerOf(draft.ownSplit) ?? typedSplit(draft.ownSplit)),
    onlyACents: typedPersonal(draft.onlyACents),
    onlyBCents: typedPersonal(draft.onlyBCents),
    date: draft.date,
    note: draft.note,
});

export const describeExpense = (ledger: Ledger, typed: TypedExpense): FieldWords<TypedExpense> => {
    const names = namesIn(ledger.persons);
    const { ownSplit } = chosenIn(typed);
    return {
        ...describePurchase(ledger, typed),
        refund: [t("entry.refund"), t(typed.refund ? "field.on" : "field.off")],
        ownSplit: [t("split.title"), ownSplit ? splitText(ownSplit, names) : t("expense.usual")],
        onlyACents: [t("expense.personalFor", { name: names.A }), typedAmountText(typed.onlyACents)],
        onlyBCents: [t("expense.personalFor", { name: names.B }), typedAmountText(typed.onlyBCents)],
        date: [t("field.date"), typedDayText(typed.date)],
        note: [t("field.note"), typed.note],
    };
};
