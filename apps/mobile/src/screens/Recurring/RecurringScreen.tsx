import { listedTemplates } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Column } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { useLedger } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { TemplateRow } from "./TemplateRow";

export const RecurringScreen: React.FC<ScreenProps<"Recurring">> = ({ navigation }) => {
    const templates = listedTemplates(useLedger());
    return (
        <Screen
            title={t("recurring.title")}
            footer={
                <Column gap={0}>
                    <Button
                        icon="add"
                        label={t("recurring.add")}
                        onPress={() => navigation.navigate("RecurringSheet", {})}
                    />
                    <Button
                        kind="text"
                        icon="transfer"
                        label={t("recurring.addOrder")}
                        onPress={() => navigation.navigate("RecurringSheet", { kind: "standingOrder" })}
                    />
                </Column>
            }
        >
            {templates.length === 0 && (
                <EmptyState icon="recurring" title={t("recurring.empty")} hint={t("recurring.emptyHint")} />
            )}
            <Card>
                {templates.map((template) => (
                    <TemplateRow
                        key={template.id}
                        template={template}
                        onPress={() => navigation.navigate("RecurringSheet", { editId: template.id })}
                    />
                ))}
            </Card>
        </Screen>
    );
};
