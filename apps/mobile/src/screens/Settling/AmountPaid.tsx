import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Segmented } from "../../components/ui/Segmented";
import { AmountField } from "../../forms/AmountField";
import { money } from "../../wording/money";
import type { PaymentForm, Rest } from "./usePaymentForm";

const RESTS = [
    { value: "waive", label: t("settle.waive") },
    { value: "carry", label: t("settle.carry") },
] as const;

interface Props {
    form: PaymentForm;
    /** If more than the figure has been paid already: the name of the one who could pay some back. */
    paidBackBy: string | null;
}

/** What really changes hands, and what becomes of any difference. */
export const AmountPaid: React.FC<Props> = ({
    form: { control, differenceCents, rest, chooseRest, isChanged },
    paidBackBy,
}) => (
    <Revealed when={isChanged && differenceCents} style={styles.fields}>
        <AmountField
            control={control}
            name="paid"
            label={t("settle.amountPaid")}
            hint={paidBackBy === null ? undefined : t("settle.paidBack", { name: paidBackBy })}
        />
        {differenceCents !== null && differenceCents !== 0 && (
            <Segmented<Rest | "">
                label={t(
                    differenceCents > 0 ? "settle.more" : paidBackBy === null ? "settle.less" : "settle.notPaidBack",
                    {
                        amount: money.amount(Math.abs(differenceCents)),
                    }
                )}
                options={RESTS}
                value={rest ?? ""}
                onChange={(chosen) => chosen && chooseRest(chosen)}
            />
        )}
    </Revealed>
);

const styles = StyleSheet.create({ fields: { gap: 8 } });
