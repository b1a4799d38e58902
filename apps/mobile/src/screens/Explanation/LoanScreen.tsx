import { balanceOf, loanEntries, timelineOf } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { EntryList } from "../../components/ledger/EntryList";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Button } from "../../components/ui/Button";
import { Screen } from "../../components/ui/Screen";
import { useLedger, useNames } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { loanSentence } from "../../wording/balance";

export const LoanScreen: React.FC<ScreenProps<"Loan">> = ({ navigation }) => {
    const ledger = useLedger();
    const { loanCents } = balanceOf(ledger);
    const header = <SentenceCard sentence={loanSentence(useNames(), loanCents)} caption={t("loan.caption")} />;
    const footer = loanCents !== 0 && (
        <Button label={t("loan.repay")} onPress={() => navigation.navigate("TransferSheet", { repaysLoan: true })} />
    );
    return (
        <Screen list title={t("loan.title")} footer={footer}>
            <EntryList items={timelineOf(loanEntries(ledger))} header={header} />
        </Screen>
    );
};
