import { toldPayment, type SettlingOutcome, type SettlingPreview } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Divider } from "react-native-paper";
import { BalanceAfterwards } from "../../components/ledger/ConsequenceNote";
import { Button } from "../../components/ui/Button";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { GUTTER } from "../../theme";
import type { PaymentForm } from "./usePaymentForm";
import type { Settling } from "./useSettling";

interface Props {
    /** Null while there is no figure. */
    figure: { preview: SettlingPreview; outcome: SettlingOutcome } | null;
    awaitsTicks: boolean;
    form: PaymentForm;
    settling: Settling;
}

const Outcome: React.FC<NonNullable<Props["figure"]>> = ({ preview: { transfers, laterCount }, outcome }) =>
    outcome.changesNothing ? (
        <Text kind="hint">{t("failure.rule.nothingToSettle")}</Text>
    ) : (
        <View>
            <BalanceAfterwards cents={outcome.balanceCents} payment={toldPayment(outcome.payment, transfers)} />
            {laterCount > 0 && <Text kind="small">{t("settle.staysOpen", { count: laterCount })}</Text>}
        </View>
    );

/** What recording will do, and its button. Both stay in view above the keyboard. */
export const SettlingFooter: React.FC<Props> = ({ figure, awaitsTicks, form, settling }) => {
    const answered = form.isComplete ? figure : null;
    return (
        <>
            <Divider style={styles.edge} />
            {answered && <Outcome {...answered} />}
            {figure && !answered && form.paidCents !== null && <Text kind="hint">{t("settle.chooseRest")}</Text>}
            {awaitsTicks && <Text kind="hint">{t("settle.later.unanswered")}</Text>}
            <Failure message={settling.failure} />
            <Button
                label={t(answered?.outcome.payment.paidCents === 0 ? "settle.startFresh" : "settle.record")}
                disabled={answered === null || answered.outcome.changesNothing || settling.obstacle !== null}
                onPress={() => answered && settling.record(answered.preview, form.otherPayment)}
            />
        </>
    );
};

// Parts its text from whatever is scrolled up to it.
const styles = StyleSheet.create({ edge: { marginTop: -8, marginHorizontal: -GUTTER } });
