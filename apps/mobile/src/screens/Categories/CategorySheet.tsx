import { findRow, newCategorySplitOn, splitPeriodsOf } from "@couple-expenses/core";
import { removeCategory, saveCategory } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { useWatch } from "react-hook-form";
import { Button } from "../../components/ui/Button";
import { Column } from "../../components/ui/Layout";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { SwitchField } from "../../forms/ChoiceField";
import { SplitField } from "../../forms/SplitField";
import { TextField } from "../../forms/TextField";
import { useRecordId, useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { categorySchema, COLOR_SWATCHES, describeCategory, iconSwatches, typedCategory } from "./categoryForm";
import { RemovalDialog } from "./RemovalDialog";
import { SplitTimeline } from "./SplitTimeline";
import { SwatchChoice } from "./SwatchChoice";

export const CategorySheet: React.FC<ScreenProps<"CategorySheet">> = ({ route, navigation }) => {
    const { editId, newId } = route.params ?? {};
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const id = useRecordId(editId ?? newId);
    const stored = findRow(ledger.categories, editId);
    const today = useToday();
    const periods = stored && splitPeriodsOf(ledger, stored, today);
    const followsChanges = periods !== undefined && (periods.present.change !== null || periods.coming.length > 0);
    const [offered] = useState(() => newCategorySplitOn(ledger, id, today));
    const [isRemoving, setRemoving] = useState(false);
    const { control, setValue, submit, finish, failure } = useSheetForm(
        categorySchema(ledger, id, offered),
        typedCategory(ledger, stored, offered),
        stored && { records: [{ type: "categories", record: stored }], describe: describeCategory }
    );
    const [color, icon] = useWatch({ control, name: ["color", "icon"] });

    return (
        <Sheet
            title={t(stored ? "categories.editTitle" : "categories.newTitle")}
            summary={stored && !followsChanges && <Text kind="caption">{t("categories.fromNowOn")}</Text>}
            failure={failure}
            onSave={() => submit((values, basis) => dispatch(saveCategory({ ...values, id }, basis)))}
        >
            <TextField control={control} name="name" label={t("categories.name")} autoFocus={!stored} />
            {followsChanges ? (
                <Column gap={0}>
                    <SplitTimeline periods={periods} />
                    <Button
                        kind="tonal"
                        label={t("splitChange.title")}
                        onPress={() => navigation.navigate("SplitChangeSheet", { categoryId: id })}
                    />
                </Column>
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
