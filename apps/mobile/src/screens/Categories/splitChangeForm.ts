import { isSameSplit, type SplitChangeTerms } from "@couple-expenses/core";
import type { Profile } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { Category } from "@couple-expenses/types";
import * as z from "zod";
import { dayField, typedDayText } from "../../forms/schemas";
import { splitField, typedSplit, typedSplitText, type TypedSplit } from "../../forms/typedSplit";
import type { FieldWords } from "../../forms/useFollowedRecord";
import { reachText } from "./periodText";

export const splitChangeSchema = z.object({
    split: splitField,
    categoryIds: z.array(z.string()).min(1, t("splitChange.noCategory")),
    from: dayField,
});

export type TypedSplitChange = z.input<typeof splitChangeSchema>;

/** With the latest incomes that give this split, if this phone was given any. */
export const typedSplitChange = (
    { split, categoryIds, from }: SplitChangeTerms,
    incomes: Profile["incomes"]
): TypedSplitChange => {
    const byIncomes = incomes
        .map(({ A, B }): TypedSplit => ({ way: "incomes", A, B, filledFrom: split }))
        .find((typed) => {
            const given = splitField.safeParse(typed).data;
            return given && isSameSplit(given, split);
        });
    return { split: byIncomes ?? typedSplit(split), categoryIds: [...categoryIds], from };
};

export const describeSplitChange = (
    categories: readonly Category[],
    typed: TypedSplitChange
): FieldWords<TypedSplitChange> => ({
    split: [t("split.title"), typedSplitText(typed.split)],
    categoryIds: [t("categories.title"), reachText(categories, typed.categoryIds)],
    from: [t("splitChange.from"), typedDayText(typed.from)],
});
