import { categoriesOnOffer, categoryIdFor, type CategoryChoice } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { useController, type Control } from "react-hook-form";
import { categoryOptions, payerOptions } from "../components/ledger/options";
import { Choice } from "../components/ui/Choice";
import { Revealed } from "../components/ui/RevealingScroll";
import { tileFor } from "../components/ui/Tile";
import { useLedger, useNames } from "../hooks/store";
import { AmountField } from "./AmountField";
import { ChoiceField } from "./ChoiceField";
import { MerchantField } from "./MerchantField";
import type { TypedPurchase } from "./purchaseForm";

interface Props<Form extends TypedPurchase> {
    control: Control<Form, unknown, unknown>;
    category: CategoryChoice;
    /** The stored record's, which stays on offer even if it is archived. */
    ownCategoryId: string | undefined;
    autoFocus: boolean;
    isRefund?: boolean;
    nearby?: string;
    /** Stands in place of the plain field. */
    amount?: React.ReactNode;
    /** More fields to type in. They follow the merchant, so that Enter leads through all before the choices. */
    children?: React.ReactNode;
}

export const PurchaseFields = <Form extends TypedPurchase>({
    category: { categoryId, strength },
    ownCategoryId,
    autoFocus,
    isRefund,
    nearby,
    amount,
    children,
    ...props
}: Props<Form>): React.ReactElement => {
    // The form's other fields are of no concern here.
    const control = props.control as unknown as Control<TypedPurchase>;
    const ledger = useLedger();
    const names = useNames();
    const { field, fieldState, formState } = useController({ control, name: "categoryId" });
    const unchosen = field.value === null ? t("expense.archivedCategory") : undefined;
    const offered = categoriesOnOffer(ledger, [categoryIdFor(ledger, ownCategoryId ?? ""), categoryId]);
    return (
        <>
            {amount ?? <AmountField isMain control={control} name="amountCents" autoFocus={autoFocus} />}
            <MerchantField control={control} name="merchantName" nearby={nearby} />
            {children}
            <ChoiceField
                inline
                control={control}
                name="payerId"
                label={t(isRefund ? "field.receiver" : "field.payer")}
                options={payerOptions(names)}
            />
            <Revealed when={fieldState.invalid && formState.submitCount}>
                <Choice
                    as={tileFor(offered.length)}
                    label={t("field.category")}
                    remark={strength && t(`expense.${strength}`)}
                    error={unchosen ?? fieldState.error?.message}
                    options={categoryOptions(offered)}
                    value={categoryId}
                    onChange={field.onChange}
                />
            </Revealed>
        </>
    );
};
