import { listedCategories, toggled } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { useController, type Control } from "react-hook-form";
import { StyleSheet } from "react-native";
import { categoryOptions, payerOptions } from "../../components/ledger/options";
import { Choice } from "../../components/ui/Choice";
import { Card, Fill, Row } from "../../components/ui/Layout";
import { ChoiceField } from "../../forms/ChoiceField";
import { PeriodFields } from "../../forms/PeriodFields";
import { TextField } from "../../forms/TextField";
import { useLedger, useNames } from "../../hooks/store";
import { chosenCategoryIds, type TypedSearch } from "./searchForm";

export const Filters: React.FC<{ control: Control<TypedSearch, unknown, unknown> }> = ({ control }) => {
    const ledger = useLedger();
    const { value, onChange } = useController({ control, name: "categoryIds" }).field;
    const chosen = chosenCategoryIds(ledger, value);
    return (
        <Card padded>
            <ChoiceField
                control={control}
                name="kind"
                label={t("history.type")}
                options={[
                    { value: "", label: t("history.anyType") },
                    { value: "expense", label: t("history.expenses") },
                    { value: "transfer", label: t("history.transfers") },
                ]}
            />
            <ChoiceField
                control={control}
                name="payerId"
                label={t("field.payer")}
                options={[{ value: "", label: t("history.anyPayer") }, ...payerOptions(useNames())]}
            />
            <Choice
                label={t("history.categories")}
                options={categoryOptions(listedCategories(ledger))}
                value={chosen}
                onChange={(id) => onChange(toggled(chosen, id))}
            />
            <Row style={styles.top}>
                <Fill>
                    <TextField
                        control={control}
                        name="leastCents"
                        label={t("history.leastAmount")}
                        inputMode="decimal"
                    />
                </Fill>
                <Fill>
                    <TextField control={control} name="mostCents" label={t("history.mostAmount")} inputMode="decimal" />
                </Fill>
            </Row>
            <PeriodFields control={control} from="from" to="to" />
        </Card>
    );
};

const styles = StyleSheet.create({ top: { alignItems: "flex-start" } });
