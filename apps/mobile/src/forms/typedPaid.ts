import { EVEN_SPLIT, isSameSplit, paidSplitWhere, type Payer, type Split } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import * as z from "zod";
import { money } from "../wording/money";
import { splitText } from "../wording/splits";
import { amountBoundField } from "./schemas";

/** Who paid how much: as usual, half each, a ratio that is kept exactly until a box is typed in, or one person's amount. */
export const paidShape = z.union([
    z.enum(["usual", "half"]),
    z.object({ split: z.tuple([z.int(), z.int()]).readonly() }),
    z.object({ id: z.enum(["A", "B"]), text: z.string() }),
]);

export type TypedPaid = z.output<typeof paidShape>;

export const typedPaid = (split: Split | null): TypedPaid => {
    if (split === null) {
        return "usual";
    }
    return isSameSplit(split, EVEN_SPLIT) ? "half" : { split };
};

/** The ratio, null for the usual one, or the message to show. */
export const readPaid = (typed: TypedPaid, payerId: Payer, amountCents: number): Split | null | string => {
    if (payerId !== "both" || typed === "usual") {
        return null;
    }
    if (typed === "half" || "split" in typed) {
        return typed === "half" ? EVEN_SPLIT : typed.split;
    }
    const { data: cents = 0, error } = amountBoundField.safeParse(typed.text);
    if (error) {
        return error.issues[0]?.message ?? "";
    }
    const reading = paidSplitWhere(typed.id, cents, amountCents);
    return "split" in reading ? reading.split : t(`payer.${reading.problem}`, { amount: money.amount(amountCents) });
};

/** For a question about it. */
export const typedPaidText = (typed: TypedPaid, amountCents = 1): string => {
    const paid = readPaid(typed, "both", amountCents);
    return typeof paid === "string" ? paid : paid ? splitText(paid) : t("expense.usual");
};
