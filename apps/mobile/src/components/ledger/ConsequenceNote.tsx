import type { Consequence, Payment } from "@couple-expenses/core";
import { selectBalance } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { useAppSelector, useMeId, useNames, useToday } from "../../hooks/store";
import { afterwardsSentence, effectPhrase } from "../../wording/balance";
import { Text } from "../ui/Text";

export const BalanceAfterwards: React.FC<{ cents: number; payment?: Payment }> = ({ cents, payment }) => (
    <Text kind="label" aria-live="polite">
        {afterwardsSentence(useNames(), cents, payment)}
    </Text>
);

/** What the balance will become, and whether that is a late change. */
export const ConsequenceNote: React.FC<{ consequence: Consequence }> = ({
    consequence: { balanceCents, carriedCents },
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
            <BalanceAfterwards cents={balanceCents} />
        </>
    );
};
