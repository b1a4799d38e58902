import { balanceOf, explainBalance } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { ExplanationTable } from "../../components/ledger/ExplanationTable";
import { OwnSum } from "../../components/ledger/OwnSum";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Screen } from "../../components/ui/Screen";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { balanceSentence } from "../../wording/balance";

export const ExplanationScreen: React.FC = () => {
    const ledger = useLedger();
    const today = useToday();
    const { balanceCents, settlement } = balanceOf(ledger);
    const explanation = explainBalance(ledger);
    return (
        <Screen title={t("explanation.title")}>
            <SentenceCard
                sentence={balanceSentence(useNames(), balanceCents)}
                caption={
                    settlement
                        ? t("explanation.since", { day: longDay(settlement.asOfDate, today) })
                        : t("explanation.always")
                }
            >
                <OwnSum explanation={explanation} />
            </SentenceCard>
            <ExplanationTable explanation={explanation} />
        </Screen>
    );
};
