import { categoryFor, listedTemplates, payerOf } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { CategoryBadge } from "../../components/ledger/Badges";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card } from "../../components/ui/Layout";
import { ListRow } from "../../components/ui/ListRow";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { useLedger, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { purchaseTitle } from "../../wording/entries";
import { money } from "../../wording/money";
import { payerName } from "../../wording/payers";
import { nextDueText } from "./scheduleText";

export const RecurringScreen: React.FC<ScreenProps<"Recurring">> = ({ navigation }) => {
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const templates = listedTemplates(ledger);
    return (
        <Screen
            title={t("recurring.title")}
            footer={
                <Button
                    icon="add"
                    label={t("recurring.add")}
                    onPress={() => navigation.navigate("RecurringSheet", {})}
                />
            }
        >
            {templates.length === 0 && (
                <EmptyState icon="recurring" title={t("recurring.empty")} hint={t("recurring.emptyHint")} />
            )}
            <Card>
                {templates.map((template) => (
                    <ListRow
                        key={template.id}
                        title={purchaseTitle(ledger, template)}
                        hint={inOneLine(
                            t(`recurring.${template.frequency}`),
                            payerName(names, payerOf(template), "pays")
                        )}
                        figure={money.amount(template.amountCents)}
                        leading={<CategoryBadge category={categoryFor(ledger, template.categoryId)} />}
                        onPress={() => navigation.navigate("RecurringSheet", { editId: template.id })}
                    >
                        <Text kind="label">{nextDueText(template, today)}</Text>
                    </ListRow>
                ))}
            </Card>
        </Screen>
    );
};
