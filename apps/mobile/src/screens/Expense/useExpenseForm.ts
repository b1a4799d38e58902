import {
    findRow,
    forecastExpense,
    presetsFor,
    type CategoryChoice,
    type ExpenseDraft,
    type ExpenseForecast,
} from "@couple-expenses/core";
import { useWatch } from "react-hook-form";
import { useCategoryChooser } from "../../forms/purchaseForm";
import { useRecordId, useSheetForm, type SheetForm } from "../../forms/useSheetForm";
import { useLedger, useMeId, useToday } from "../../hooks/store";
import type { Routes } from "../../routes";
import {
    blankExpense,
    chosenIn,
    describeExpense,
    expenseSchemaFor,
    typedExpense,
    type ExpenseValues,
    type Returning,
    type TypedExpense,
} from "./expenseForm";
import { originOf, returningOf } from "./origin";

export interface ExpenseForm {
    id: string;
    form: SheetForm<TypedExpense, ExpenseValues>;
    typed: TypedExpense;
    isStored: boolean;
    origin: ExpenseDraft | undefined;
    returning: Returning | undefined;
    category: CategoryChoice;
    /** What would be saved. While something cannot be read, as much of that as stands. */
    draft: ExpenseDraft;
    presets: ReturnType<typeof presetsFor>;
    forecast: ExpenseForecast | null;
    /** Why there is no forecast, once an amount has been typed. */
    problem: string | undefined;
}

/** The sheet's form, with all that follows from its values. */
export const useExpenseForm = (params: Routes["ExpenseSheet"]): ExpenseForm => {
    const ledger = useLedger();
    const meId = useMeId();
    const today = useToday();
    const id = useRecordId(params.editId);
    const stored = findRow(ledger.expenses, params.editId);
    const origin = originOf(ledger, params, id, today);
    const returning = origin && returningOf(ledger, origin);
    const schema = expenseSchemaFor(returning);
    const opened = origin
        ? typedExpense(origin, stored !== undefined)
        : blankExpense(params.pile?.payerId ?? meId, params.pile?.date ?? today);
    const form = useSheetForm(
        schema,
        opened,
        stored && {
            records: [{ type: "expenses", record: stored }],
            describe: (typed) => describeExpense(ledger, typed),
        }
    );
    const watched = useWatch({ control: form.control }) as TypedExpense;
    // A return shows these as its purchase has them now, which the partner may have changed since the form opened.
    const { categoryId, ownSplit: storedSplit, loan } = opened;
    const typed = returning ? { ...watched, categoryId, ownSplit: storedSplit, loan } : watched;
    const category = useCategoryChooser()(typed);
    const { data: values, error } = schema.safeParse(typed);
    const { ownSplit = null, date = today } = chosenIn(typed);
    const draft: ExpenseDraft = {
        ...(values ?? {
            amountCents: origin?.amountCents ?? 0,
            onlyACents: 0,
            onlyBCents: 0,
            payerId: typed.payerId,
            refund: typed.refund,
            loan: typed.loan,
            returnOf: typed.returnOf?.id ?? null,
            ownPaid: null,
            ownSplit,
            date,
            note: "",
        }),
        id,
        categoryId: category.categoryId,
        merchantName: "",
        position: null,
    };

    return {
        id,
        form,
        typed,
        isStored: stored !== undefined,
        origin,
        returning,
        category,
        draft,
        presets: presetsFor(ledger, draft),
        forecast: values ? forecastExpense(ledger, draft, { meId, now: `${date}T00:00:00.000Z` }) : null,
        problem: typed.amountCents.trim() === "" ? undefined : error?.issues[0]?.message,
    };
};
