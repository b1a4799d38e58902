import { commonestCategory, findRow } from "@couple-expenses/core";
import { removeCategory, saveCategory } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { useWatch } from "react-hook-form";
import { Button } from "../../components/ui/Button";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { SwitchField } from "../../forms/ChoiceField";
import { SplitField } from "../../forms/SplitField";
import { TextField } from "../../forms/TextField";
import { useRecordId, useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { categorySchema, COLOR_SWATCHES, describeCategory, iconSwatches, typedCategory } from "./categoryForm";
import { DatedSplits } from "./DatedSplits";
import { wordedPeriodsOf } from "./periodText";
import { RemovalDialog } from "./RemovalDialog";
import { SwatchChoice } from "./SwatchChoice";

export const CategorySheet: React.FC<ScreenProps<"CategorySheet">> = ({ route }) => {
    const { editId } = route.params ?? {};
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const id = useRecordId(editId);
    const stored = findRow(ledger.categories, editId);
    const periods = wordedPeriodsOf(stored ?? commonestCategory(ledger), useToday());
    const [isRemoving, setRemoving] = useState(false);
    const { control, setValue, submit, finish, failure } = useSheetForm(
        categorySchema(ledger, id),
        typedCategory(ledger, stored),
        stored && { records: [{ type: "categories", record: stored }], describe: describeCategory }
    );
    const [color, icon] = useWatch({ control, name: ["color", "icon"] });

    return (
        <Sheet
            title={t(stored ? "categories.editTitle" : "categories.newTitle")}
            summary={stored && periods.length === 0 && <Text kind="caption">{t("categories.fromNowOn")}</Text>}
            failure={failure}
            onSave={() => submit((values, basis) => dispatch(saveCategory({ ...values, id }, basis)))}
        >
            <TextField control={control} name="name" label={t("categories.name")} autoFocus={!stored} />
            {periods.length > 0 ? (
                <DatedSplits periods={periods} category={stored} />
            ) : (
                <SplitField control={control} name="split" />
            )}
            <SwatchChoice
                label={t("categories.colour")}
                swatches={COLOR_SWATCHES}
                value={color}
                onChange={(chosen) => setValue("color", chosen, { shouldDirty: true })}
            />
            <SwatchChoice
                label={t("categories.icon")}
                swatches={iconSwatches(color)}
                value={icon}
                onChange={(chosen) => setValue("icon", chosen, { shouldDirty: true })}
            />
            {stored && (
                <>
                    <SwitchField
                        control={control}
                        name="archived"
                        title={t("categories.archived")}
                        hint={t("categories.archivedHint")}
                    />
                    <Button
                        kind="destructive"
                        icon="delete"
                        label={t("categories.remove")}
                        onPress={() => setRemoving(true)}
                    />
                </>
            )}
            {stored && isRemoving && (
                <RemovalDialog
                    category={stored}
                    onCancel={() => setRemoving(false)}
                    onRemove={(mergeInto) => {
                        setRemoving(false);
                        finish(() => dispatch(removeCategory(id, mergeInto)));
                    }}
                />
            )}
        </Sheet>
    );
};
