import {
    categoryChoiceFor,
    namesIn,
    type CategoryChoice,
    type Ledger,
    type Payer,
    type Preset,
} from "@couple-expenses/core";
import { selectProfile } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import * as z from "zod";
import { useAppSelector, useLedger } from "../hooks/store";
import { categoryName } from "../wording/entries";
import { money } from "../wording/money";
import { payerName } from "../wording/payers";
import { splitText } from "../wording/splits";
import { amountField, merchantField, typedAmountText } from "./schemas";
import type { FieldWords } from "./useFollowedRecord";

/** The fields that an expense and a recurring one share. */
export const purchaseShape = {
    amountCents: amountField,
    payerId: z.enum(["A", "B", "both"]),
    merchantName: merchantField,
    /** Empty until the user chooses, so that the merchant can suggest one. Null if the user has to choose. */
    categoryId: z
        .string()
        .nullable()
        .pipe(z.string(t("expense.chooseCategory"))),
};

export type TypedPurchase = z.input<z.ZodObject<typeof purchaseShape>>;

export const blankPurchase = (payerId: Payer): TypedPurchase => ({
    amountCents: "",
    payerId,
    merchantName: "",
    categoryId: "",
});

export const typedPurchase = ({
    amountCents,
    payerId,
    merchantName,
    categoryId,
}: z.output<z.ZodObject<typeof purchaseShape>>): TypedPurchase => ({
    amountCents: money.editable(amountCents),
    payerId,
    merchantName,
    categoryId: categoryId || null,
});

export const describePurchase = (ledger: Ledger, typed: TypedPurchase): FieldWords<TypedPurchase> => ({
    amountCents: [t("field.amount"), typedAmountText(typed.amountCents)],
    payerId: [t("field.payer"), payerName(namesIn(ledger.persons), typed.payerId)],
    merchantName: [t("field.merchant"), typed.merchantName],
    categoryId: [t("field.category"), categoryName(ledger, typed.categoryId ?? "")],
});

export const presetLabel = ({ split, source }: Preset): string =>
    t(`expense.${source}Split`, { ratio: splitText(split) });

/** Gives the category that a form stands at, of which the form itself holds only the user's own choice. */
export const useCategoryChooser = (): ((
    typed: Pick<TypedPurchase, "categoryId" | "merchantName">
) => CategoryChoice) => {
    const ledger = useLedger();
    const lastUsedId = useAppSelector((state) => selectProfile(state)?.lastCategoryId ?? null);
    return ({ categoryId, merchantName }) =>
        categoryId === null ? { categoryId: "" } : categoryChoiceFor(ledger, categoryId, merchantName, lastUsedId);
};
