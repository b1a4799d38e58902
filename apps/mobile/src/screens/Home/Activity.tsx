import { recentEntries } from "@couple-expenses/core";
import { selectLedger } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { EntryRow } from "../../components/ledger/EntryRow";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Row, Section } from "../../components/ui/Layout";
import { useAppSelector } from "../../hooks/store";
import { AppNotices } from "./AppNotices";
import { DueNotice } from "./DueNotice";
import { FirstSteps } from "./FirstSteps";
import { HomeLine } from "./HomeLine";
import { SettlementNotices } from "./SettlementNotices";
import { SyncNotices } from "./SyncNotices";
import { useChangesLine } from "./useChangesLine";

/** All that is below the balance: what can be done, what needs attention, and the latest entries. */
export const Activity: React.FC = () => {
    const navigation = useNavigation();
    // Not useLedger: Home shows through behind a sheet.
    const ledger = useAppSelector(selectLedger);
    const recent = recentEntries(ledger);
    const news = useChangesLine(ledger);

    return (
        <>
            <Row wrap>
                <Button
                    grow
                    kind="tonal"
                    icon="transfer"
                    label={t("transfer.add")}
                    onPress={() => navigation.navigate("TransferSheet", {})}
                />
                <Button
                    grow
                    kind="tonal"
                    icon="settle"
                    label={t("settle.title")}
                    onPress={() => navigation.navigate("SettleUp")}
                />
            </Row>
            <SyncNotices />
            <SettlementNotices ledger={ledger} />
            {news && <HomeLine line={news} />}
            <DueNotice ledger={ledger} />
            <AppNotices />
            {recent.length > 0 ? (
                <Section title={t("home.recent")}>
                    <Card>
                        {recent.map((entry) => (
                            <EntryRow key={entry.id} entry={entry} />
                        ))}
                    </Card>
                </Section>
            ) : (
                <EmptyState icon="receipt" title={t("home.empty")} hint={t("home.emptyHint")} />
            )}
            <FirstSteps ledger={ledger} />
        </>
    );
};
