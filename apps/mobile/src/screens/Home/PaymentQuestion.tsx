import {
    answerFrom,
    balanceOf,
    consequenceOf,
    fullEffectOf,
    lastEditorOf,
    namesIn,
    paidDayOf,
    paymentOf,
    planAnswer,
    settlementPaidBy,
    type AskedPayment,
    type Ledger,
} from "@couple-expenses/core";
import { answerPaymentQuestion } from "@couple-expenses/redux";
import { dayAndTime, inOneLine, longDay, t } from "@couple-expenses/translations";
import type { Day, Transfer } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { BalanceAfterwards } from "../../components/ledger/ConsequenceNote";
import { Button } from "../../components/ui/Button";
import type { Option } from "../../components/ui/Choice";
import { Card, Column } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Segmented } from "../../components/ui/Segmented";
import { Text } from "../../components/ui/Text";
import { useAppDispatch, useNames, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { GUTTER, TOUCH_TARGET, useColors } from "../../theme";
import { restPhrase, settlementSentence } from "../../wording/balance";
import { transferSentence, transferTitle } from "../../wording/transfers";

const subjectOf = ({ transfer }: AskedPayment): "debt" | "payment" => (transfer.opening ? "debt" : "payment");

const titleOf = (asked: readonly AskedPayment[]): string => {
    const [subject = "payment", other] = new Set(asked.map(subjectOf));
    return t(`question.title.${other === undefined ? subject : "mixed"}`);
};

/** Each value is how many times it was paid. */
const answersTo = (payment: AskedPayment): Option<string>[] => {
    const subject = subjectOf(payment);
    return payment.twin === null
        ? [
              { value: "1", label: t(`question.${subject}.yes`) },
              { value: "0", label: t(`question.${subject}.no`) },
          ]
        : [
              { value: "1", label: t(`question.${subject}.one`) },
              { value: "2", label: t(`question.${subject}.two`) },
          ];
};

/** What kind of record it is, and who made it. */
const recordLine = (ledger: Ledger, transfer: Transfer, today: Day): string => {
    const settlement = settlementPaidBy(ledger, transfer);
    const editorId = lastEditorOf(transfer);
    const moment = dayAndTime(new Date(transfer.createdAt));
    return inOneLine(
        settlement === null
            ? inOneLine(transferTitle(ledger, transfer), longDay(paidDayOf(transfer), today))
            : t("question.settlement", { day: longDay(settlement.asOfDate, today) }),
        settlement !== null && restPhrase(paymentOf(ledger, settlement)),
        editorId === null
            ? t("question.recorded", { moment })
            : t("question.recordedBy", { name: namesIn(ledger.persons)[editorId], moment }),
        transfer.loan && t("loan.entry"),
        transfer.deleted && t("question.deleted"),
        transfer.note
    );
};

/** What the answers do to a settlement. Of twins, one that pays a settlement is always the counted one. */
const settlementRemark = (ledger: Ledger, { transfer, twin }: AskedPayment): string | null => {
    const settlement = transfer.deleted ? null : settlementPaidBy(ledger, transfer);
    if (settlement === null) {
        return null;
    }
    const sentence = settlementSentence(namesIn(ledger.persons), paymentOf(ledger, settlement));
    return twin === null ? t("question.removes") : t("question.keeps", { sentence });
};

/** An answer holds only for the versions that it was given about. */
const keyOf = ({ transfer, twin }: AskedPayment): string =>
    [transfer.id, fullEffectOf(transfer), transfer.loan, twin?.id].join();

export const PaymentQuestion: React.FC<{ ledger: Ledger; asked: AskedPayment[] }> = ({ ledger, asked }) => {
    const dispatch = useAppDispatch();
    const colors = useColors();
    const names = useNames();
    const today = useToday();
    const { run, failure } = useAction();
    const [timesPaid, setTimesPaid] = useState<Record<string, number>>({});
    const happened = answerFrom(asked, (payment) => timesPaid[keyOf(payment)]);
    const loanInQuestion = asked.some(({ transfer }) => transfer.loan) ? balanceOf(ledger).loanCents : undefined;
    const afterwards = happened && consequenceOf(ledger, planAnswer(ledger, happened));

    return (
        <Card padded testID="payment-question" style={{ borderWidth: 2, borderColor: colors.pending }}>
            <Text kind="title" role="heading" aria-level={2}>
                {titleOf(asked)}
            </Text>
            <Text kind="hint">{t("question.body")}</Text>
            {asked.map((payment) => {
                const { transfer, twin } = payment;
                const key = keyOf(payment);
                const sentence = transferSentence(names, transfer);
                const remark = settlementRemark(ledger, payment);
                return (
                    <Column key={key} gap={2}>
                        <Text kind="strong">{sentence}</Text>
                        {(twin === null ? [transfer] : [transfer, twin]).map((record) => (
                            <Text key={record.id} kind="small" numberOfLines={3}>
                                {recordLine(ledger, record, today)}
                            </Text>
                        ))}
                        {remark !== null && <Text kind="hint">{remark}</Text>}
                        <Segmented
                            hideLabel
                            label={sentence}
                            options={answersTo(payment)}
                            value={String(timesPaid[key])}
                            onChange={(value) => setTimesPaid({ ...timesPaid, [key]: Number(value) })}
                        />
                    </Column>
                );
            })}
            {afterwards === null ? (
                <Text kind="hint">{t("question.unanswered")}</Text>
            ) : (
                <BalanceAfterwards cents={afterwards.balanceCents} loanCents={afterwards.loanCents ?? loanInQuestion} />
            )}
            {/* On a small phone it is out of view, or under a toast. */}
            <Revealed when={happened !== null} room={GUTTER + TOUCH_TARGET}>
                <Button
                    label={t("question.confirm")}
                    disabled={happened === null}
                    onPress={() => happened && run(() => dispatch(answerPaymentQuestion(happened)))}
                />
            </Revealed>
            <Failure message={failure} />
        </Card>
    );
};
