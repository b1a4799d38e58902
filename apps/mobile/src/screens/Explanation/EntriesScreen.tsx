import { FIRST_DAY, LAST_DAY, search, spendingAmong, timelineOf } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { EntryList } from "../../components/ledger/EntryList";
import { SpendingCard } from "../../components/ledger/SpendingCard";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { periodText } from "../../wording/periods";

/** The entries behind one line of Stats or of an explanation. A category has its period and totals above them. */
export const EntriesScreen: React.FC<ScreenProps<"Entries">> = ({ route: { params } }) => {
    const ledger = useLedger();
    const today = useToday();
    const { from = FIRST_DAY, to = LAST_DAY, categoryIds } = params.criteria;
    const { entries } = search(ledger, params.criteria);
    const count = t("entry.count", { count: entries.length });
    const header = categoryIds ? (
        <SpendingCard
            testID="category-spending"
            spending={spendingAmong(ledger, entries)}
            caption={inOneLine(periodText({ from, to }, today), count)}
        />
    ) : (
        <Text kind="hint">{count}</Text>
    );
    return (
        <Screen list title={params.title}>
            <EntryList items={timelineOf(entries)} header={header} />
        </Screen>
    );
};
