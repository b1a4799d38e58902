import {
    canBeCopied,
    canBeReturned,
    categoryFor,
    findEntry,
    isExpense,
    settledStateOf,
    settlementPaidBy,
    transferKindOf,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet } from "react-native";
import { EntryBadge } from "../../components/ledger/Badges";
import { Shares } from "../../components/ledger/Shares";
import { useDeleteEntry } from "../../components/ledger/useDeleteEntry";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Fill, roomFor, Row } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { useLedger } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import type { ScreenProps } from "../../routes";
import { entryAmount, entryTitle } from "../../wording/entries";
import { entryFacts } from "./entryFacts";
import { RelatedEntries, ReturnedSoFar } from "./RelatedEntries";

const sheetFor = (entry: Entry): "ExpenseSheet" | "TransferSheet" | "OpeningDebtSheet" => {
    if (isExpense(entry)) {
        return "ExpenseSheet";
    }
    return entry.opening ? "OpeningDebtSheet" : "TransferSheet";
};

const titleFor = (entry: Entry | undefined): string => {
    if (entry === undefined) {
        return t("detail.entryTitle");
    }
    if (isExpense(entry)) {
        return t(entry.refund ? "entry.refund" : "detail.expenseTitle");
    }
    return t(entry.opening ? "opening.title" : "entry.transfer");
};

export const EntryDetailScreen: React.FC<ScreenProps<"EntryDetail">> = ({ navigation, route }) => {
    const { id } = route.params;
    const ledger = useLedger();
    const deleteEntry = useDeleteEntry();
    const { run, failure } = useAction();
    const entry = findEntry(ledger, id);
    const title = titleFor(entry);

    if (entry === undefined || entry.deleted) {
        return (
            <Screen title={title}>
                {entry ? (
                    <EmptyState icon="delete" title={t("detail.gone")} hint={t("detail.goneHint")} />
                ) : (
                    <EmptyState icon="search" title={t("detail.unknown")} hint={t("detail.unknownHint")} />
                )}
            </Screen>
        );
    }
    const settlement = isExpense(entry) ? null : settlementPaidBy(ledger, entry);
    const settledState = settledStateOf(ledger, entry);

    const actions = settlement ? (
        <>
            <Text kind="hint">{t("detail.locked")}</Text>
            <Button
                kind="tonal"
                label={t("detail.openSettlement")}
                onPress={() => navigation.navigate("Statement", { id: settlement.id })}
            />
        </>
    ) : (
        <>
            <Failure message={failure} />
            {(isExpense(entry) ? canBeCopied(ledger, entry) : transferKindOf(ledger, entry) === "transfer") && (
                <Row wrap>
                    <Button
                        grow
                        kind="tonal"
                        label={t("detail.duplicate")}
                        onPress={() =>
                            navigation.navigate(isExpense(entry) ? "ExpenseSheet" : "TransferSheet", { copyId: id })
                        }
                    />
                    {isExpense(entry) && canBeReturned(ledger, entry) && (
                        <Button
                            grow
                            kind="tonal"
                            label={t("detail.recordReturn")}
                            onPress={() => navigation.navigate("ExpenseSheet", { returnId: id })}
                        />
                    )}
                </Row>
            )}
            <Row wrap>
                <Button
                    grow
                    kind="destructive"
                    icon="delete"
                    label={t("action.delete")}
                    onPress={() => run(async () => (await deleteEntry(entry)) && navigation.goBack())}
                />
                <Button
                    grow
                    icon="edit"
                    label={t("action.edit")}
                    onPress={() => navigation.navigate(sheetFor(entry), { editId: id })}
                />
            </Row>
        </>
    );

    return (
        <Screen title={title} footer={actions}>
            <Card padded>
                <Row gap={12}>
                    <EntryBadge
                        size={52}
                        entry={entry}
                        category={isExpense(entry) ? categoryFor(ledger, entry.categoryId) : undefined}
                    />
                    <Fill>
                        <Text kind="strong">{entryTitle(ledger, entry)}</Text>
                        <Text kind="sentence">{entryAmount(entry)}</Text>
                        {settledState !== "open" && <Text kind="hint">{t(`entry.${settledState}`)}</Text>}
                        {isExpense(entry) && <ReturnedSoFar purchase={entry} />}
                    </Fill>
                </Row>
                {isExpense(entry) && <Shares expense={entry} />}
            </Card>
            <Card padded>
                {entryFacts(ledger, entry).map(([label, value]) => (
                    <Row key={label} wrap style={styles.fact}>
                        <Text kind="hint" style={styles.label}>
                            {label}
                        </Text>
                        <Text selectable style={roomFor(150)}>
                            {value}
                        </Text>
                    </Row>
                ))}
            </Card>
            {isExpense(entry) && <RelatedEntries expense={entry} />}
        </Screen>
    );
};

const styles = StyleSheet.create({
    fact: { alignItems: "baseline", rowGap: 0 },
    label: { minWidth: 112 },
});
