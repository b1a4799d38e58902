import { debtOf, type SettlingOutcome, type SettlingPreview } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { ExplanationTable } from "../../components/ledger/ExplanationTable";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Notice } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useNames, useToday } from "../../hooks/store";
import { balanceSentence, paymentSentence, settlementSentence } from "../../wording/balance";
import { periodText } from "../../wording/periods";
import { AmountPaid } from "./AmountPaid";
import { PaidSinceList } from "./PaidSinceList";
import { TellPartner } from "./TellPartner";
import type { PaymentForm } from "./usePaymentForm";

interface Props {
    preview: SettlingPreview;
    outcome: SettlingOutcome;
    form: PaymentForm;
    onTick: (id: string, ticked: boolean) => void;
}

/** Give it the date as its key: it points out any change from the figure that it first showed. */
export const SettlingFigure: React.FC<Props> = ({ preview, outcome: { payment }, form, onTick }) => {
    const { period, totalCents, paidSince, paidSinceCents, laterCount, laterCents } = preview;
    const names = useNames();
    const debt = debtOf(totalCents);
    // A tick is the user's own change, and needs no pointing out.
    const untickedCents = totalCents - paidSinceCents;
    const [first] = useState({ untickedCents, totalCents });
    return (
        <>
            {first.untickedCents !== untickedCents && (
                <Notice message={t("settle.figureChanged", { sentence: paymentSentence(names, first.totalCents) })} />
            )}
            <SentenceCard sentence={paymentSentence(names, totalCents)} caption={periodText(period, useToday())}>
                <TellPartner
                    cents={form.paidCents}
                    sentence={settlementSentence(names, payment, "pays")}
                    explanation={preview}
                />
            </SentenceCard>
            {paidSince.length > 0 && <PaidSinceList rows={paidSince} onTick={onTick} />}
            {debt && <AmountPaid debt={debt} form={form} />}
            {laterCount > 0 && (
                <Text kind="hint">
                    {t("settle.staysOpen", { count: laterCount, sentence: balanceSentence(names, laterCents) })}
                </Text>
            )}
            <ExplanationTable explanation={preview} />
        </>
    );
};
