import type { ExpenseDraft } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { StyleSheet, useWindowDimensions } from "react-native";
import { Column } from "../../components/ui/Layout";
import { Sheet } from "../../components/ui/Sheet";
import { useToast } from "../../components/ui/Toast";
import { LabelledSwitch } from "../../components/ui/Toggles";
import { PurchaseFields } from "../../forms/PurchaseFields";
import { useCategoryChooser } from "../../forms/purchaseForm";
import { useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { DateAndNote } from "./DateAndNote";
import { blankExpense, type ExpenseValues } from "./expenseForm";
import { ExpenseSummary } from "./ExpenseSummary";
import { FoldedFields } from "./FoldedFields";
import { ReturnFields } from "./ReturnFields";
import { useExpenseForm } from "./useExpenseForm";
import { useExpenseLocation } from "./useExpenseLocation";
import { useExpenseSaving, type SavedExpense } from "./useExpenseSaving";

/** In a lower window the fields stand closer, which spares the sheet its scrolling. */
const ROOMY_HEIGHT = 780;

export const ExpenseSheet: React.FC<ScreenProps<"ExpenseSheet">> = ({ navigation, route }) => {
    const params = route.params ?? {};
    const today = useToday();
    const toast = useToast();
    // Decided once, since a keypad changes the window's height.
    const [isTight] = useState(useWindowDimensions().height < ROOMY_HEIGHT);
    const expense = useExpenseForm(params);
    const { id, typed, isStored, origin, returning, category, draft } = expense;
    const { control, setValue, startOver, isRestored, submit, failure, formState } = expense.form;
    const [lastSaved, setLastSaved] = useState<SavedExpense | null>(null);
    const chooseCategory = useCategoryChooser();
    const save = useExpenseSaving(params.copyId);
    const location = useExpenseLocation({
        choice: typed.savesLocation,
        stored: isStored ? origin?.position : undefined,
        isAtMerchant: origin === undefined && !isRestored && draft.date === today,
        // Once the user has begun, a merchant is only offered: it would bring another category and split.
        onNearMerchant: origin ? null : (name) => formState.isDirty || setValue("merchantName", name),
    });

    const draftFrom = (values: ExpenseValues): ExpenseDraft => ({
        ...values,
        id,
        categoryId: chooseCategory(values).categoryId,
        position: location.position,
    });

    const saveAndClose = (): void =>
        submit(async (values, basis) => {
            const saved = await save(draftFrom(values), basis);
            if (saved !== null) {
                toast(saved.message, saved.undo);
            }
            return saved !== null;
        });

    const saveAndGoOn = (): void =>
        submit(async (values) => {
            const saved = await save(draftFrom(values));
            if (saved !== null) {
                setLastSaved(saved);
                // A reload keeps a route's parameters. A new start does not, and so begins at today again.
                navigation.setParams({ pile: { date: values.date, payerId: values.payerId } });
                startOver({ ...blankExpense(values.payerId, values.date), savesLocation: typed.savesLocation });
            }
            return false;
        });

    // Once the next expense is begun or refused, "Saved" would seem to be about that one.
    const isUntouched = !formState.isDirty && Object.keys(formState.errors).length === 0;

    return (
        <Sheet
            title={t(`expense.${returning ? (isStored ? "editReturn" : "return") : isStored ? "edit" : "new"}Title`)}
            accessory={
                location.isOffered && (
                    <LabelledSwitch
                        label={t("expense.saveLocation")}
                        value={location.isSaved}
                        onChange={(on) => setValue("savesLocation", on, { shouldDirty: true })}
                    />
                )
            }
            summary={<ExpenseSummary key={id} expense={expense} lastSaved={lastSaved} isUntouched={isUntouched} />}
            failure={failure}
            onSave={saveAndClose}
            onSaveAndAdd={origin === undefined ? saveAndGoOn : undefined}
        >
            <Column gap={isTight ? 4 : 12} style={styles.fields}>
                {returning ? (
                    <ReturnFields expense={expense} returning={returning} />
                ) : (
                    <>
                        <PurchaseFields
                            control={control}
                            category={category}
                            ownCategoryId={origin?.categoryId}
                            autoFocus={origin === undefined}
                            isRefund={typed.refund}
                            nearby={location.nearby}
                        >
                            <DateAndNote control={control} />
                        </PurchaseFields>
                        <FoldedFields key={id} expense={expense} />
                    </>
                )}
            </Column>
        </Sheet>
    );
};

// The folded line has room of its own below its text.
const styles = StyleSheet.create({ fields: { marginBottom: -14 } });
