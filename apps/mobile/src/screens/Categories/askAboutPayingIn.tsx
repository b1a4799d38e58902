import type { SplitOutcome } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { BalanceAfterwards } from "../../components/ledger/ConsequenceNote";
import type { Ask } from "../../components/ui/Dialog";
import { Text } from "../../components/ui/Text";

export const OutcomeNote: React.FC<{ outcome: SplitOutcome }> = ({
    outcome: { settledCount, balanceCents, loanCents },
}) => (
    <>
        <BalanceAfterwards cents={balanceCents} loanCents={loanCents} />
        {settledCount > 0 && <Text kind="hint">{t("splitChange.settled", { count: settledCount })}</Text>}
    </>
);

/** Resolves to whether the joint account's past stays as it is recorded, or to null on Cancel. */
export const askAboutPayingIn = (
    ask: Ask,
    occasion: "saving" | "takingBack",
    words: { split: string; start: string },
    outcomeIf: (keepsPaidIn: boolean) => SplitOutcome
): Promise<boolean | null> =>
    ask({
        title: t("payingIn.title"),
        body: t(`payingIn.${occasion}.question`, words),
        answers: [true, false].map((keepsPaidIn) => ({
            label: t(`payingIn.${occasion}.${keepsPaidIn ? "keeps" : "follows"}`, words),
            value: keepsPaidIn,
            outcome: <OutcomeNote outcome={outcomeIf(keepsPaidIn)} />,
        })),
    });
