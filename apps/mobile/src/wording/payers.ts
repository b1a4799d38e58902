import { type Names, type Payer, type Split } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { splitText } from "./splits";

/** The one way to name a payer: alone, or with a verb, which in other languages differs for two. */
export const payerName = (
    names: Names,
    payer: Payer,
    form: "name" | "paid" | "paidInRow" | "gotBack" | "pays" = "name"
): string => (payer === "both" ? t(`payer.both.${form}`) : t(`payer.one.${form}`, { name: names[payer] }));

export const paidVerb = (isRefund: boolean | undefined): "paid" | "gotBack" => (isRefund ? "gotBack" : "paid");

export const paidRatioText = (paid: Split, isRefund?: boolean): string =>
    t(`payer.ratio.${paidVerb(isRefund)}`, { ratio: splitText(paid) });
