import { onlyFor, soleBearerOf, type Names, type Split } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import * as z from "zod";
import { splitText } from "../wording/splits";
import { typedAs } from "./schemas";
import { splitField, typedSplit, type TypedSplit } from "./typedSplit";
import type { FieldWords } from "./useFollowedRecord";

/** The usual split, all for one person, or one that is typed. */
type TypedOwnSplit = "usual" | PersonId | TypedSplit;

/** Reads the usual split as null. */
export const ownSplitField = typedAs<Split | null, TypedOwnSplit>((typed) => {
    if (typeof typed === "string") {
        return { value: typed === "usual" ? null : onlyFor(typed) };
    }
    const { data, error } = splitField.safeParse(typed);
    return data ? { value: data } : (error.issues[0]?.message ?? "");
});

/** The folded fields that an expense and a recurring one share. */
export const sharingShape = { ownSplit: ownSplitField, refund: z.boolean(), loan: z.boolean() };

export type TypedSharing = z.input<z.ZodObject<typeof sharingShape>>;

export const BLANK_SHARING: TypedSharing = { ownSplit: "usual", refund: false, loan: false };

export const typedSharing = ({ ownSplit, refund, loan }: z.output<z.ZodObject<typeof sharingShape>>): TypedSharing => ({
    ownSplit: ownSplit === null ? "usual" : (soleBearerOf(ownSplit) ?? typedSplit(ownSplit)),
    refund,
    loan,
});

export const describeSharing = (names: Names, typed: TypedSharing): FieldWords<TypedSharing> => {
    const ownSplit = ownSplitField.safeParse(typed.ownSplit).data;
    return {
        ownSplit: [t("split.title"), ownSplit ? splitText(ownSplit, names) : t("expense.usual")],
        refund: [t("entry.refund"), t(typed.refund ? "field.on" : "field.off")],
        loan: [t("loan.switch"), t(typed.loan ? "field.on" : "field.off")],
    };
};
