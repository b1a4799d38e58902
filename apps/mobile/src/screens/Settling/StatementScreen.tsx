import {
    consequenceOf,
    findRow,
    planUnsettling,
    settlementStatus,
    shownSettlement,
    statementOf,
    type StatementRow,
} from "@couple-expenses/core";
import { undoSettlement } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useMemo } from "react";
import type React from "react";
import { BalanceAfterwards } from "../../components/ledger/ConsequenceNote";
import { ExplanationTable } from "../../components/ledger/ExplanationTable";
import { OwnSum } from "../../components/ledger/OwnSum";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Button } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { EmptyState } from "../../components/ui/EmptyState";
import { Section } from "../../components/ui/Layout";
import { LongList } from "../../components/ui/LongList";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useLedger, useNames, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import type { ScreenProps } from "../../routes";
import { settlementSentence } from "../../wording/balance";
import { periodText } from "../../wording/periods";
import { EffectRow } from "./EffectRow";
import { TellPartner } from "./TellPartner";

const drawRow = (row: StatementRow): React.ReactElement => <EffectRow {...row} />;

const keyOf = ({ id, late }: StatementRow): string => (late ? `${id} late` : id);

export const StatementScreen: React.FC<ScreenProps<"Statement">> = ({ navigation, route }) => {
    const { id } = route.params;
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const toast = useToast();
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const { run, failure } = useAction();
    const settlement = shownSettlement(ledger, id);
    const statement = useMemo(() => settlement && statementOf(ledger, settlement), [ledger, settlement]);

    if (statement === null) {
        return (
            <Screen title={t("settlements.statement")}>
                <EmptyState
                    icon="undo"
                    title={t(findRow(ledger.settlements, id) ? "settlements.gone" : "settlements.unknown")}
                />
            </Screen>
        );
    }

    const undo = async (): Promise<void> => {
        const { balanceCents } = consequenceOf(ledger, planUnsettling(ledger, id));
        const body = (
            <>
                <Text>{t("settlements.undoBody")}</Text>
                <BalanceAfterwards cents={balanceCents} />
            </>
        );
        if (
            await ask({
                title: t("settlements.undoTitle"),
                body,
                answers: [{ label: t("action.undo"), value: true, destructive: true }],
            })
        ) {
            await dispatch(undoSettlement(id));
            navigation.popTo("Tabs", { screen: "Home" });
            toast(t("settlements.undone"));
        }
    };

    const sentence = settlementSentence(names, statement.payment);
    const header = (
        <>
            <SentenceCard sentence={sentence} caption={periodText(statement.period, today)}>
                <OwnSum explanation={statement} tense="past" />
            </SentenceCard>
            <TellPartner cents={statement.settlingCents} sentence={sentence} explanation={statement} />
            <ExplanationTable explanation={statement} readOnly />
            {statement.rows.length > 0 && <Section title={t("settlements.entries")} />}
        </>
    );
    const footer = settlementStatus(ledger).current === settlement && (
        <>
            <Failure message={failure} />
            <Button kind="destructive" icon="undo" label={t("settlements.undo")} onPress={() => run(undo)} />
        </>
    );
    return (
        <Screen list title={t("settlements.statement")} footer={footer}>
            <LongList items={statement.rows} keyOf={keyOf} draw={drawRow} header={header} />
        </Screen>
    );
};
