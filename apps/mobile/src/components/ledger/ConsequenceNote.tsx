import type { Consequence, Payment } from "@couple-expenses/core";
import { selectBalance } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { View } from "react-native";
import { useAppSelector, useMeId, useNames, useToday } from "../../hooks/store";
import { afterwardsSentence, effectPhrase, loanSentence } from "../../wording/balance";
import { Text } from "../ui/Text";

interface AfterwardsProps {
    cents: number;
    /** What the loan becomes, if the change concerns it. */
    loanCents?: number;
    payment?: Payment;
}

/** A change that concerns only the loan names only the loan. */
export const BalanceAfterwards: React.FC<AfterwardsProps> = ({ cents, loanCents, payment }) => {
    const names = useNames();
    const loanAfter = useAppSelector((state) => loanCents ?? selectBalance(state).loanCents);
    const movesOnlyLoan = useAppSelector(
        (state) => loanCents !== undefined && selectBalance(state).balanceCents === cents
    );
    return (
        <View aria-live="polite">
            {!movesOnlyLoan && <Text kind="label">{afterwardsSentence(names, cents, loanAfter, payment)}</Text>}
            {loanCents !== undefined && (
                <Text kind="label">{t("loan.afterwards", { sentence: loanSentence(names, loanCents) })}</Text>
            )}
        </View>
    );
};

/** What the balance and the loan will become, and whether that is a late change. */
export const ConsequenceNote: React.FC<{ consequence: Consequence }> = ({
    consequence: { balanceCents, carriedCents, loanCents },
}) => {
    const today = useToday();
    const settledUpTo = useAppSelector((state) => selectBalance(state).settlement?.asOfDate);
    const effect = effectPhrase(useMeId(), carriedCents ?? 0);
    return (
        <>
            {carriedCents !== null && settledUpTo !== undefined && (
                <Text kind="hint">
                    {t(effect === null ? "lateNotice.nothing" : "lateNotice.effect", {
                        day: longDay(settledUpTo, today),
                        effect: effect ?? "",
                    })}
                </Text>
            )}
            <BalanceAfterwards cents={balanceCents} loanCents={loanCents} />
        </>
    );
};
