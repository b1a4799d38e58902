import { beginningOf, commonestSplit, EVEN_SPLIT, isSameSplit, type Ledger } from "@couple-expenses/core";
import { selectHasAccount } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { Badge } from "../../components/ui/Badge";
import { Card } from "../../components/ui/Layout";
import { LinkRow } from "../../components/ui/ListRow";
import { useAppSelector } from "../../hooks/store";

/** What a couple who are moving in may want to set, in any order. */
export const FirstSteps: React.FC<{ ledger: Ledger }> = ({ ledger }) => {
    const navigation = useNavigation();
    const hasAccount = useAppSelector(selectHasAccount);
    const { lacksExpenses, mayHaveEarlierDebt } = beginningOf(ledger);
    return (
        (lacksExpenses || mayHaveEarlierDebt) && (
            <Card>
                {lacksExpenses && isSameSplit(commonestSplit(ledger), EVEN_SPLIT) && (
                    <LinkRow
                        leading={<Badge icon="split" />}
                        title={t("home.setSplit")}
                        onPress={() => navigation.navigate("SplitChangeSheet")}
                    />
                )}
                {mayHaveEarlierDebt && (
                    <LinkRow
                        leading={<Badge icon="owes" />}
                        title={t("home.openingDebt")}
                        onPress={() => navigation.navigate("OpeningDebtSheet", {})}
                    />
                )}
                {lacksExpenses && !hasAccount && (
                    <LinkRow
                        leading={<Badge icon="sync" />}
                        title={t("account.offer")}
                        onPress={() => navigation.navigate("Account")}
                    />
                )}
            </Card>
        )
    );
};
