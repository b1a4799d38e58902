import { leftOf, purchaseOf, returnsOf } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Expense } from "@couple-expenses/types";
import type React from "react";
import { EntryRow } from "../../components/ledger/EntryRow";
import { Card, Section } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { useLedger } from "../../hooks/store";
import { money } from "../../wording/money";

export const ReturnedSoFar: React.FC<{ purchase: Expense }> = ({ purchase }) => {
    const leftCents = leftOf(useLedger(), purchase).amountCents;
    const amounts = { returned: money.amount(purchase.amountCents - leftCents), left: money.amount(leftCents) };
    return (
        leftCents < purchase.amountCents && (
            <Text kind="hint">{leftCents === 0 ? t("detail.allBack") : t("detail.partlyBack", amounts)}</Text>
        )
    );
};

/** A purchase's returns, or a return's purchase. */
export const RelatedEntries: React.FC<{ expense: Expense }> = ({ expense }) => {
    const ledger = useLedger();
    const purchase = purchaseOf(ledger, expense);
    const related = purchase ? [purchase] : returnsOf(ledger, expense.id);
    return (
        related.length > 0 && (
            <Section title={t(purchase ? "detail.purchase" : "detail.returns")}>
                <Card>
                    {related.map((entry) => (
                        <EntryRow key={entry.id} entry={entry} />
                    ))}
                </Card>
            </Section>
        )
    );
};
