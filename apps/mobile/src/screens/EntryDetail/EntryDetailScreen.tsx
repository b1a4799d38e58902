import {
    categoryFor,
    findEntry,
    fullEffectOf,
    isExpense,
    settledStateOf,
    settlementPaidBy,
    signedFor,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet } from "react-native";
import { EntryBadge } from "../../components/ledger/Badges";
import { Meaning } from "../../components/ledger/Meaning";
import { Shares } from "../../components/ledger/Shares";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Fill, roomFor, Row } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { useLedger, useMeId } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { loanMeaning, ownPhrase } from "../../wording/balance";
import { entryAmount, entryTitle } from "../../wording/entries";
import { EntryActions } from "./EntryActions";
import { entryFacts } from "./entryFacts";
import { RelatedEntries, ReturnedSoFar } from "./RelatedEntries";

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
    const meId = useMeId();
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
    const ownCents = isExpense(entry) ? signedFor(meId, fullEffectOf(entry)) : 0;
    const meaning = entry.loan ? loanMeaning(meId, entry) : isExpense(entry) && ownPhrase(ownCents);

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
        <EntryActions entry={entry} />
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
                        {settledState === "open" && meaning && <Meaning text={meaning} ownCents={ownCents} />}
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
