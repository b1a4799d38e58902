import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { Choice } from "../../components/ui/Choice";
import { Revealed } from "../../components/ui/RevealingScroll";
import { AmountField } from "../../forms/AmountField";
import { money } from "../../wording/money";
import type { PaymentForm, Rest } from "./usePaymentForm";

const RESTS = [
    { value: "waive", label: t("settle.waive") },
    { value: "carry", label: t("settle.carry") },
] as const;

/** What really changes hands, and what becomes of any difference. */
export const AmountPaid: React.FC<{ form: PaymentForm }> = ({
    form: { control, differenceCents, rest, chooseRest },
}) => (
    <Revealed when={differenceCents} style={styles.fields}>
        <AmountField control={control} name="paid" label={t("settle.amountPaid")} />
        {differenceCents !== null && differenceCents !== 0 && (
            <Choice<Rest | "">
                label={t(differenceCents < 0 ? "settle.less" : "settle.more", {
                    amount: money.amount(Math.abs(differenceCents)),
                })}
                options={RESTS}
                value={rest ?? ""}
                onChange={(chosen) => chosen && chooseRest(chosen)}
            />
        )}
    </Revealed>
);

const styles = StyleSheet.create({ fields: { gap: 8 } });
