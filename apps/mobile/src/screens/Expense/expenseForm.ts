import {
    namesIn,
    returnedThing,
    whoseIs,
    type Amounts,
    type ExpenseDraft,
    type Ledger,
    type Names,
    type Payer,
    type Split,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { personalItemsFit, type Day, type Expense } from "@couple-expenses/types";
import * as z from "zod";
import { blankPurchase, describePurchase, purchaseShape, typedPurchase } from "../../forms/purchaseForm";
import {
    amountBoundField,
    dayField,
    noteField,
    refundableAmountField,
    refuse,
    amountField,
    typedAmountText,
    typedDayText,
} from "../../forms/schemas";
import { BLANK_SHARING, describeSharing, ownSplitField, sharingShape, typedSharing } from "../../forms/sharingForm";
import { paidShape, readPaid, typedPaid, typedPaidText } from "../../forms/typedPaid";
import type { FieldWords } from "../../forms/useFollowedRecord";
import { money } from "../../wording/money";
import { paidVerb } from "../../wording/payers";

const personalField = amountBoundField.transform((cents) => cents ?? 0);

/** "" until the user has answered. A mix is typed as personal items. */
const WHOSE = ["", "shared", "A", "B", "all", "mix"] as const;

export type Whose = (typeof WHOSE)[number];

/** A value that is named like a key of the record is followed together with the rest of that key's field. */
const fieldsSchema = z.object({
    ...purchaseShape,
    amountCents: refundableAmountField,
    ...sharingShape,
    returnOf: z.object({ id: z.string(), whose: z.enum(WHOSE) }).nullable(),
    ownPaid: paidShape,
    onlyACents: personalField,
    onlyBCents: personalField,
    date: dayField,
    note: noteField,
    /** Null until the user chooses. */
    savesLocation: z.boolean().nullable(),
});

/** A return has no "Money back" switch to point a negative amount to. */
const returnFieldsSchema = fieldsSchema.extend({ amountCents: amountField });

export type TypedExpense = z.input<typeof fieldsSchema>;
export type ExpenseValues = Omit<ExpenseDraft, "id" | "position">;

/** What a return is measured against. */
export interface Returning {
    purchase: Expense;
    left: Amounts;
    /** The return as it is stored, if it is being edited. */
    recorded: Amounts | undefined;
}

/** `returning` is for a return, whose personal items follow from whose thing came back. */
export const expenseSchemaFor = (returning: Returning | undefined): z.ZodType<ExpenseValues, TypedExpense> =>
    (returning ? returnFieldsSchema : fieldsSchema).transform(({ returnOf, ...fields }, context) => {
        const { amountCents, payerId } = fields;
        const amounts =
            returning && returnOf && returnOf.whose !== "mix"
                ? returnedThing(returning.left, amountCents, returnOf.whose, returning.recorded)
                : fields;
        if (amounts === undefined) {
            return refuse(context, "returnOf", t("returns.unanswered"));
        }
        const { onlyACents, onlyBCents } = amounts;
        if (!personalItemsFit(amounts)) {
            const message = t("expense.personalTooMuch", { amount: money.amount(amountCents) });
            return refuse(context, onlyBCents > 0 ? "onlyBCents" : "onlyACents", message);
        }
        const ownPaid = readPaid(fields.ownPaid, payerId, amountCents);
        return typeof ownPaid === "string"
            ? refuse(context, "ownPaid", ownPaid)
            : { ...fields, onlyACents, onlyBCents, ownPaid, returnOf: returnOf?.id ?? null };
    });

/** What stands as soon as the form opens, and can be shown before there is an amount. */
export const chosenIn = ({ ownSplit, date }: TypedExpense): { ownSplit?: Split | null; date?: Day } => ({
    ownSplit: ownSplitField.safeParse(ownSplit).data,
    date: dayField.safeParse(date).data,
});

export const blankExpense = (payerId: Payer, date: Day): TypedExpense => ({
    ...blankPurchase(payerId),
    ...BLANK_SHARING,
    returnOf: null,
    ownPaid: "usual",
    onlyACents: "",
    onlyBCents: "",
    date,
    note: "",
    savesLocation: null,
});

const typedPersonal = (cents: number): string => (cents === 0 ? "" : money.editable(cents));

export const typedExpense = (draft: ExpenseDraft, isStored: boolean): TypedExpense => ({
    ...typedPurchase(draft),
    ...typedSharing(draft),
    returnOf: draft.returnOf === null ? null : { id: draft.returnOf, whose: isStored ? whoseIs(draft) : "" },
    ownPaid: typedPaid(draft.ownPaid),
    onlyACents: typedPersonal(draft.onlyACents),
    onlyBCents: typedPersonal(draft.onlyBCents),
    date: draft.date,
    note: draft.note,
    savesLocation: null,
});

export const whoseText = (names: Names, whose: Exclude<Whose, "">): string =>
    whose === "A" || whose === "B" ? t("returns.whose.one", { name: names[whose] }) : t(`returns.whose.${whose}`);

export const describeExpense = (ledger: Ledger, typed: TypedExpense): FieldWords<TypedExpense> => {
    const names = namesIn(ledger.persons);
    return {
        ...describePurchase(ledger, typed),
        ...describeSharing(names, typed),
        returnOf: [t("returns.thing"), typed.returnOf?.whose ? whoseText(names, typed.returnOf.whose) : ""],
        ownPaid: [
            t(`payer.howMuch.${paidVerb(typed.refund)}`),
            typedPaidText(typed.ownPaid, amountField.safeParse(typed.amountCents).data),
        ],
        savesLocation: [t("expense.saveLocation"), t(typed.savesLocation ? "field.on" : "field.off")],
        onlyACents: [t("expense.personalFor", { name: names.A }), typedAmountText(typed.onlyACents)],
        onlyBCents: [t("expense.personalFor", { name: names.B }), typedAmountText(typed.onlyBCents)],
        date: [t("field.date"), typedDayText(typed.date)],
        note: [t("field.note"), typed.note],
    };
};
