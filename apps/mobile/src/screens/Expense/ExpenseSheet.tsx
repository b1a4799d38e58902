import {
    copyDraftOf,
    draftOf,
    findRow,
    forecastExpense,
    presetSplitFor,
    returnDraftOf,
    type ExpenseDraft,
    type Ledger,
} from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { useWatch } from "react-hook-form";
import { Chip } from "../../components/ui/Choice";
import { Row } from "../../components/ui/Layout";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { LabelledSwitch } from "../../components/ui/Toggles";
import { DayField } from "../../forms/DayField";
import { PurchaseFields } from "../../forms/PurchaseFields";
import { useCategoryChooser } from "../../forms/purchaseForm";
import { TextField } from "../../forms/TextField";
import { useRecordId, useSheetForm } from "../../forms/useSheetForm";
import { useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { categoryName } from "../../wording/entries";
import { nearDayText } from "../../wording/periods";
import { splitText } from "../../wording/splits";
import {
    blankExpense,
    chosenIn,
    describeExpense,
    expenseSchema,
    typedExpense,
    type ExpenseValues,
    type TypedExpense,
} from "./expenseForm";
import { ExpenseSummary } from "./ExpenseSummary";
import { LastSaved } from "./LastSaved";
import { SharingFields } from "./SharingFields";
import { useExpenseLocation } from "./useExpenseLocation";
import { useExpenseSaving, type SavedExpense } from "./useExpenseSaving";

type Params = ScreenProps<"ExpenseSheet">["route"]["params"];

/** The draft that the sheet starts from, if it does not start blank. */
const originOf = (
    ledger: Ledger,
    { editId, copyId, returnId }: Params,
    id: string,
    today: Day
): ExpenseDraft | undefined => {
    const source = findRow(ledger.expenses, editId ?? copyId ?? returnId ?? "");
    if (source === undefined || editId !== undefined) {
        return source && draftOf(ledger, source);
    }
    return (copyId === undefined ? returnDraftOf : copyDraftOf)(ledger, source, id, today);
};

export const ExpenseSheet: React.FC<ScreenProps<"ExpenseSheet">> = ({ route }) => {
    const params = route.params ?? {};
    const ledger = useLedger();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const toast = useToast();
    const id = useRecordId(params.editId);
    const [lastSaved, setLastSaved] = useState<SavedExpense | null>(null);
    const stored = findRow(ledger.expenses, params.editId ?? "");
    const origin = originOf(ledger, params, id, today);
    const returnOf = origin?.returnOf ?? null;
    const form = useSheetForm(
        expenseSchema,
        origin ? typedExpense(origin) : blankExpense(meId, today),
        stored && {
            records: [{ type: "expenses", record: stored }],
            describe: (typed) => describeExpense(ledger, typed),
        }
    );
    const { control, setValue, startOver, isRestored, submit, failure, formState } = form;
    const typed = useWatch({ control }) as TypedExpense;
    const chosen = chosenIn(typed);
    const chooseCategory = useCategoryChooser();
    const category = chooseCategory(typed);
    const save = useExpenseSaving(params.copyId);
    const location = useExpenseLocation({
        stored: stored && origin?.position,
        isAtMerchant: origin === undefined && !isRestored && chosen.date === today,
        // Once the user has begun, a merchant is only offered: it would bring another category and split.
        onNearMerchant: origin ? null : (name) => formState.isDirty || setValue("merchantName", name),
    });

    const draftFrom = (values: ExpenseValues): ExpenseDraft => ({
        ...values,
        id,
        returnOf,
        ownPaid: origin?.ownPaid ?? null,
        categoryId: chooseCategory(values).categoryId,
        position: location.position,
    });
    const preset = presetSplitFor(ledger, {
        id,
        returnOf,
        refund: typed.refund,
        categoryId: category.categoryId,
        date: chosen.date ?? today,
    });
    const values = expenseSchema.safeParse({ ...typed, merchantName: "", note: "" }).data;
    const forecast = values
        ? forecastExpense(
              ledger,
              { ...draftFrom(values), categoryId: category.categoryId, position: null },
              { meId, now: `${values.date}T00:00:00.000Z` }
          )
        : null;

    const saveAndClose = (): void =>
        submit(async (valid, basis) => {
            const saved = await save(draftFrom(valid), basis);
            if (saved !== null) {
                toast(saved.message, saved.undo);
            }
            return saved !== null;
        });

    const saveAndGoOn = (): void =>
        submit(async (valid) => {
            const saved = await save(draftFrom(valid));
            if (saved !== null) {
                setLastSaved(saved);
                startOver(blankExpense(valid.payerId, valid.date));
            }
            return false;
        });

    const facts = inOneLine(
        typed.refund && t("entry.refund"),
        category.categoryId === "" ? t("expense.chooseCategory") : categoryName(ledger, category.categoryId),
        splitText(chosen.ownSplit ?? preset.split, names),
        values && values.onlyACents + values.onlyBCents > 0 && t("entry.personal"),
        chosen.date && nearDayText(chosen.date, today)
    );
    const placeholder = lastSaved ? (
        <LastSaved key={id} saved={lastSaved} />
    ) : (
        <Text kind="hint">{t("expense.previewHint")}</Text>
    );

    return (
        <Sheet
            title={t(stored ? "expense.editTitle" : returnOf ? "expense.returnTitle" : "expense.newTitle")}
            accessory={
                returnOf === null && (
                    <LabelledSwitch
                        label={t("entry.refund")}
                        value={typed.refund}
                        onChange={(on) => setValue("refund", on, { shouldDirty: true })}
                    />
                )
            }
            summary={
                <Row>
                    <ExpenseSummary facts={facts} forecast={forecast} placeholder={placeholder} />
                    {location.isOffered && (
                        <Chip
                            role="switch"
                            label={t("expense.saveLocation")}
                            selected={location.isSaved}
                            onPress={() => location.setSaved(!location.isSaved)}
                        />
                    )}
                </Row>
            }
            failure={failure}
            onSave={saveAndClose}
            onSaveAndAdd={origin === undefined ? saveAndGoOn : undefined}
        >
            <PurchaseFields
                control={control}
                category={category}
                ownCategoryId={origin?.categoryId}
                autoFocus={origin === undefined}
                isRefund={typed.refund}
                nearby={location.nearby}
            />
            <DayField offersYesterday control={control} name="date" label={t("field.date")} />
            <SharingFields
                key={id}
                control={control}
                usual={{
                    split: preset.split,
                    label: t(`expense.${preset.source}Split`, { ratio: splitText(preset.split) }),
                }}
            />
            <TextField control={control} name="note" label={t("field.note")} />
        </Sheet>
    );
};
