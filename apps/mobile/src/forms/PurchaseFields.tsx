import { t } from "@couple-expenses/translations";
import type React from "react";
import type { Control } from "react-hook-form";
import { payerOptions } from "../components/ledger/options";
import { useNames } from "../hooks/store";
import { AmountField } from "./AmountField";
import { CategoryField, type CategoryFieldProps } from "./CategoryField";
import { ChoiceField } from "./ChoiceField";
import { MerchantField } from "./MerchantField";
import type { TypedPurchase } from "./purchaseForm";

export const PayerField = <Form extends TypedPurchase>({
    control,
    isRefund,
}: Pick<Props<Form>, "control" | "isRefund">): React.ReactElement => (
    <ChoiceField
        inline
        control={control as unknown as Control<TypedPurchase>}
        name="payerId"
        label={t(isRefund ? "field.receiver" : "field.payer")}
        options={payerOptions(useNames())}
    />
);

interface Props<Form extends TypedPurchase> extends CategoryFieldProps {
    control: Control<Form, unknown, unknown>;
    autoFocus: boolean;
    isRefund?: boolean;
    nearby?: string;
    /** More fields to type in. They follow the merchant, so that Enter leads through all before the choices. */
    children?: React.ReactNode;
}

export const PurchaseFields = <Form extends TypedPurchase>({
    category,
    ownCategoryId,
    autoFocus,
    isRefund,
    nearby,
    children,
    ...props
}: Props<Form>): React.ReactElement => {
    // The form's other fields are of no concern here.
    const control = props.control as unknown as Control<TypedPurchase>;
    return (
        <>
            <AmountField isMain control={control} name="amountCents" autoFocus={autoFocus} />
            <MerchantField control={control} name="merchantName" nearby={nearby} />
            {children}
            <PayerField control={control} isRefund={isRefund} />
            <CategoryField control={control} category={category} ownCategoryId={ownCategoryId} />
        </>
    );
};
