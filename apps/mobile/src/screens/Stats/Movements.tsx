import {
    debtOf,
    loanActivityWithin,
    partnerOf,
    PERSON_IDS,
    transferredWithin,
    type Period,
} from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import type React from "react";
import { Icon, type IconName } from "../../components/ui/Icon";
import { Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { useLedger, useNames } from "../../hooks/store";
import { useColors } from "../../theme";
import { spendingPhrase } from "../../wording/entries";
import { money } from "../../wording/money";

const Line: React.FC<{ icon: IconName; text: string; testID: string }> = ({ icon, text, testID }) => {
    const colors = useColors();
    return (
        text !== "" && (
            <Row testID={testID}>
                <Icon name={icon} size={18} color={colors.onSurfaceVariant} />
                <Text kind="small">{text}</Text>
            </Row>
        )
    );
};

/** The money that moved between the two in a period: one line for the balance, and one for the loan. */
export const Movements: React.FC<{ period: Period }> = ({ period }) => {
    const ledger = useLedger();
    const names = useNames();
    const { sent, waivedCents } = transferredWithin(ledger, period);
    const loan = loanActivityWithin(ledger, period);
    const waiver = debtOf(waivedCents);
    const sentPhrases = (cents: Record<PersonId, number>): string[] =>
        PERSON_IDS.filter((id) => cents[id] > 0).map((id) =>
            t("stats.sent", { from: names[id], to: names[partnerOf(id)], amount: money.amount(cents[id]) })
        );
    const transfersText = inOneLine(
        ...sentPhrases(sent),
        waiver && t("transfer.calledEven", { name: names[waiver.creditorId], amount: money.amount(waiver.cents) })
    );
    const loanText = inOneLine(loan.spentCents !== 0 && spendingPhrase(loan.spentCents), ...sentPhrases(loan.sent));
    return (
        <>
            <Line icon="transfer" text={transfersText} testID="transferred" />
            <Line icon="loan" text={loanText && t("stats.loan", { figures: loanText })} testID="loan-activity" />
        </>
    );
};
