import { balanceOf, toldPayment, type Names, type Payment, type SettlingPreview } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { ExplanationTable } from "../../components/ledger/ExplanationTable";
import { OwnSum } from "../../components/ledger/OwnSum";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Column } from "../../components/ui/Layout";
import { Notice } from "../../components/ui/Notice";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { loanLine, paymentSentence, settlementSentence } from "../../wording/balance";
import { money } from "../../wording/money";
import { periodText } from "../../wording/periods";
import { AmountPaid } from "./AmountPaid";
import { PaidSinceList } from "./PaidSinceList";
import { TellPartner } from "./TellPartner";
import type { PaymentForm } from "./usePaymentForm";

/** What the screen says is paid, as far as it has been answered. Null while the field holds no amount. */
const paidSentence = (
    names: Names,
    { totalCents, transfers }: SettlingPreview,
    { paidCents, isComplete }: PaymentForm,
    payment: Payment
): string | null => {
    if (isComplete) {
        const told = toldPayment(payment, transfers);
        return settlementSentence(names, told, told.paidCents === payment.paidCents ? "pays" : "paid");
    }
    return paidCents === null
        ? null
        : t("tell.instead", {
              sentence: paymentSentence(names, Math.sign(totalCents) * paidCents),
              amount: money.amount(Math.abs(totalCents)),
          });
};

interface Props {
    preview: SettlingPreview;
    payment: Payment;
    form: PaymentForm;
    onTick: (id: string, ticked: boolean) => void;
}

/** Give it the date as its key: it points out any change from the figure that it first showed. */
export const SettlingFigure: React.FC<Props> = ({ preview, payment, form, onTick }) => {
    const { period, totalCents, untickedCents, paidSince } = preview;
    const names = useNames();
    // A tick is the user's own change, and needs no pointing out.
    const [first] = useState({ untickedCents, totalCents });
    return (
        <>
            {first.untickedCents !== untickedCents && (
                <Notice message={t("settle.figureChanged", { sentence: paymentSentence(names, first.totalCents) })} />
            )}
            <SentenceCard
                sentence={paymentSentence(names, totalCents)}
                caption={periodText(period, useToday())}
                loan={loanLine(names, balanceOf(useLedger()).loanCents)}
            >
                <OwnSum explanation={preview} />
            </SentenceCard>
            <Column gap={0}>
                {totalCents !== 0 && <AmountPaid form={form} />}
                <TellPartner
                    cents={form.paidCents ?? 0}
                    sentence={paidSentence(names, preview, form, payment)}
                    explanation={preview}
                />
            </Column>
            {paidSince.length > 0 && <PaidSinceList rows={paidSince} onTick={onTick} />}
            <ExplanationTable explanation={preview} />
        </>
    );
};
