import { balanceOf, explainBalance } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { ExplanationTable } from "../../components/ledger/ExplanationTable";
import { OwnSum } from "../../components/ledger/OwnSum";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Badge } from "../../components/ui/Badge";
import { Card } from "../../components/ui/Layout";
import { LinkRow } from "../../components/ui/ListRow";
import { Screen } from "../../components/ui/Screen";
import { useLedger, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { balanceHeadline, loanLine } from "../../wording/balance";

export const ExplanationScreen: React.FC<ScreenProps<"Explanation">> = ({ navigation }) => {
    const ledger = useLedger();
    const today = useToday();
    const names = useNames();
    const balance = balanceOf(ledger);
    const { settlement, loanCents } = balance;
    const explanation = explainBalance(ledger);
    return (
        <Screen title={t("explanation.title")}>
            <SentenceCard
                sentence={balanceHeadline(names, balance)}
                loan={loanLine(names, loanCents)}
                caption={
                    settlement
                        ? t("explanation.since", { day: longDay(settlement.asOfDate, today) })
                        : t("explanation.always")
                }
            >
                <OwnSum explanation={explanation} />
            </SentenceCard>
            <ExplanationTable explanation={explanation} />
            <Card>
                <LinkRow
                    title={t("categories.ourSplit")}
                    leading={<Badge icon="split" />}
                    onPress={() => navigation.navigate("Categories")}
                />
            </Card>
        </Screen>
    );
};
