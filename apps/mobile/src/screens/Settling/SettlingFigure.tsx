import { balanceOf, debtOf, toldPayment, type Names, type Payment, type SettlingPreview } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { OwnSum } from "../../components/ledger/OwnSum";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Column } from "../../components/ui/Layout";
import { Notice } from "../../components/ui/Notice";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { loanLine, paymentSentence, settlementSentence } from "../../wording/balance";
import { money } from "../../wording/money";
import { periodText } from "../../wording/periods";
import { AmountPaid } from "./AmountPaid";
import { TellPartner } from "./TellPartner";
import type { PaymentForm } from "./usePaymentForm";

/** Ticked transfers that exceed the figure do not turn the one who was owed into the one who pays. */
const figureSentence = (names: Names, { totalCents, isOverpaid }: SettlingPreview): string => {
    const debt = debtOf(totalCents);
    return debt !== null && isOverpaid
        ? t("settle.overpaid", { name: names[debt.creditorId], amount: money.amount(debt.cents) })
        : paymentSentence(names, totalCents);
};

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
}

/** Give it the date as its key: it points out any change from the figure that it first showed. */
export const SettlingFigure: React.FC<Props> = ({ preview, payment, form }) => {
    const { period, totalCents, untickedCents, isOverpaid, comingPayments } = preview;
    const names = useNames();
    const debt = debtOf(totalCents);
    const today = useToday();
    const sentence = figureSentence(names, preview);
    // A tick is the user's own change, and needs no pointing out.
    const [first] = useState({ untickedCents, sentence });
    return (
        <>
            {first.untickedCents !== untickedCents && (
                <Notice message={t("settle.figureChanged", { sentence: first.sentence })} />
            )}
            <SentenceCard
                sentence={sentence}
                caption={periodText(period, today)}
                loan={loanLine(names, balanceOf(useLedger()).loanCents)}
            >
                <OwnSum explanation={preview} />
            </SentenceCard>
            {comingPayments.map(({ templateId, fromId, amountCents, date }) => (
                <Notice
                    key={templateId}
                    icon="recurring"
                    message={t("settle.later.coming", {
                        name: names[fromId],
                        amount: money.amount(amountCents),
                        day: longDay(date, today),
                    })}
                />
            ))}
            <Column gap={0}>
                {debt !== null && <AmountPaid form={form} paidBackBy={isOverpaid ? names[debt.debtorId] : null} />}
                <TellPartner
                    cents={form.paidCents ?? 0}
                    sentence={paidSentence(names, preview, form, payment)}
                    explanation={preview}
                />
            </Column>
        </>
    );
};
