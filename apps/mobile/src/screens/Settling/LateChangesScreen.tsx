import {
    balanceOf,
    dayToSettleLateChanges,
    findEntry,
    lateCentsOf,
    lateChangesOf,
    signedFor,
    type LateChange,
} from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { LongList } from "../../components/ui/LongList";
import { Screen } from "../../components/ui/Screen";
import { useLedger, useMeId, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { money } from "../../wording/money";
import { EffectRow } from "./EffectRow";

const LateChangeRow: React.FC<{ change: LateChange }> = ({ change }) => (
    <EffectRow entry={findEntry(useLedger(), change.id)} cents={change.deltaCents} since={change} />
);

const drawChange = (change: LateChange): React.ReactElement => <LateChangeRow change={change} />;

export const LateChangesScreen: React.FC<ScreenProps<"LateChanges">> = ({ navigation }) => {
    const ledger = useLedger();
    const meId = useMeId();
    const today = useToday();
    const { settlement } = balanceOf(ledger);
    const changes = lateChangesOf(ledger);

    if (settlement === null || changes.length === 0) {
        return (
            <Screen title={t("late.title")}>
                <EmptyState icon="check" title={t("late.none")} hint={t("late.noneHint")} />
            </Screen>
        );
    }
    const footer = (
        <Button
            label={t("late.settle")}
            onPress={() => navigation.push("SettleUp", { asOf: dayToSettleLateChanges(ledger, today) })}
        />
    );
    const ownCents = signedFor(meId, lateCentsOf(ledger));
    const header = (
        <SentenceCard
            sentence={t(ownCents === 0 ? "late.cancelOut" : ownCents > 0 ? "late.youGet" : "late.youOwe", {
                count: changes.length,
                amount: money.amount(Math.abs(ownCents)),
            })}
            caption={t("late.intro", { count: changes.length, day: longDay(settlement.asOfDate, today) })}
        />
    );
    return (
        <Screen list title={t("late.title")} footer={footer}>
            <LongList items={changes} keyOf={({ id }) => id} draw={drawChange} header={header} />
        </Screen>
    );
};
