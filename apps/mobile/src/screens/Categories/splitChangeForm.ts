import { isSameSplit, startingSplitChange, type Ledger } from "@couple-expenses/core";
import type { Profile } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import * as z from "zod";
import { dayField } from "../../forms/schemas";
import { splitField, typedSplit } from "../../forms/typedSplit";

export const splitChangeSchema = z.object({
    split: splitField,
    categoryIds: z.array(z.string()).min(1, t("splitChange.noCategory")),
    from: dayField,
});

export type TypedSplitChange = z.input<typeof splitChangeSchema>;

/** The incomes of last time are offered only while they still give the split: the partner may have had a raise since. */
export const typedSplitChange = (
    ledger: Ledger,
    today: Day,
    last: Profile["lastSplitChange"],
    categoryId?: string
): TypedSplitChange => {
    const { split, categoryIds, from } = startingSplitChange(
        ledger,
        today,
        categoryId ? { [categoryId]: true } : last?.ticks
    );
    const byIncomes = last?.incomes && { ...typedSplit(split, "incomes"), ...last.incomes };
    const theirs = splitField.safeParse(byIncomes ?? typedSplit(split)).data;
    return {
        split: byIncomes && theirs && isSameSplit(theirs, split) ? byIncomes : typedSplit(split),
        categoryIds: [...categoryIds],
        from,
    };
};
