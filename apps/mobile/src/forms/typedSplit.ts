import { hundredthsOf, lowestTerms, readPercent, readRatio, type Split } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import * as z from "zod";
import { money } from "../wording/money";
import { isPlainRatio, splitText } from "../wording/splits";
import { typedAs } from "./schemas";

export const SPLIT_WAYS = ["percent", "ratio", "incomes"] as const;

/** A percent is in `A` alone. */
export interface TypedSplit extends Record<PersonId, string> {
    way: (typeof SPLIT_WAYS)[number];
    /** What the boxes were filled from. It holds while its rounded percent is left as it is. */
    filledFrom: Split;
}

const percentText = (split: Split): string => money.decimal(hundredthsOf(split).A);

/** With no way given, the one that the split reads in. */
export const typedSplit = (
    split: Split,
    way: TypedSplit["way"] = isPlainRatio(split) ? "ratio" : "percent"
): TypedSplit => {
    const [A = "", B = ""] = { percent: [percentText(split)], ratio: lowestTerms(split).map(String), incomes: [] }[way];
    return { way, A, B, filledFrom: split };
};

export const splitField: z.ZodType<Split, TypedSplit> = typedAs<Split, TypedSplit>(({ way, A, B, filledFrom }) => {
    if (way === "percent" && A === percentText(filledFrom)) {
        return { value: filledFrom };
    }
    const reading = way === "percent" ? readPercent(A, money.groupingMark) : readRatio(A, B, money.groupingMark);
    return "split" in reading ? { value: reading.split } : t(`split.invalid.${reading.problem}`);
});

/** What is typed, or while that is empty or cannot be read, the split from before. */
export const lastSplitIn = (typed: TypedSplit): Split => splitField.safeParse(typed).data ?? typed.filledFrom;

export const typedSplitText = (typed: TypedSplit): string => {
    const split = splitField.safeParse(typed).data;
    return split ? splitText(split) : typed.A;
};
