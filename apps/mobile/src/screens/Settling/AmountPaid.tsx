import type { Debt } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { StackActions, useNavigation } from "@react-navigation/native";
import { useEffect } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../../components/ui/Button";
import { Card, Row } from "../../components/ui/Layout";
import { useHideToast } from "../../components/ui/Toast";
import { AmountField } from "../../forms/AmountField";
import type { PaymentForm } from "./usePaymentForm";

interface Props {
    debt: Debt;
    form: PaymentForm;
}

export const AmountPaid: React.FC<Props> = ({ debt, form: { control, paidCents, differenceCents } }) => {
    const navigation = useNavigation();
    const hideToast = useHideToast();
    const isChanged = differenceCents !== 0;

    // The footer grows by its question, which a toast would cover.
    useEffect(() => {
        if (isChanged) {
            hideToast();
        }
    }, [isChanged, hideToast]);

    const payPart = (): void =>
        navigation.dispatch(
            StackActions.replace("TransferSheet", {
                fromId: debt.debtorId,
                amountCents: paidCents,
            })
        );

    return (
        <Card padded>
            <Row wrap style={styles.row}>
                <View style={styles.amount}>
                    <AmountField control={control} name="paid" label={t("settle.amountPaid")} />
                </View>
                <View style={styles.payPart}>
                    <Button kind="text" label={t("settle.payPart")} onPress={payPart} />
                </View>
            </Row>
        </Card>
    );
};

const styles = StyleSheet.create({
    row: { alignItems: "flex-start", rowGap: 0 },
    amount: { flexGrow: 1, flexBasis: 180 },
    payPart: { paddingTop: 7 },
});
