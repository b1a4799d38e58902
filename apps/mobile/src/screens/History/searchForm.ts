import { categoryIdFor, type Ledger, type Payer } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { zodResolver } from "@hookform/resolvers/zod";
import { useForm, type UseFormReturn } from "react-hook-form";
import * as z from "zod";
import { amountBoundField, noteField, optionalDayField } from "../../forms/schemas";
import { useLiveValidation } from "../../forms/useLiveValidation";

/** An empty choice means any. */
const unlessEmpty = <Value extends string>(value: Value | ""): Value | undefined => (value === "" ? undefined : value);

export const searchSchema = z
    .object({
        text: noteField,
        kind: z.enum(["", "expense", "transfer"]).transform(unlessEmpty<"expense" | "transfer">),
        payerId: z.enum(["", "A", "B", "both"]).transform(unlessEmpty<Payer>),
        categoryIds: z.array(z.string()),
        leastCents: amountBoundField,
        mostCents: amountBoundField,
        from: optionalDayField,
        to: optionalDayField,
    })
    .refine(({ leastCents = 0, mostCents = Infinity }) => leastCents <= mostCents, {
        path: ["mostCents"],
        message: t("history.belowLeast"),
    })
    .refine(({ from, to }) => !from || !to || from <= to, { path: ["to"], message: t("invalid.endBeforeStart") });

export type TypedSearch = z.input<typeof searchSchema>;

export const NO_SEARCH: TypedSearch = {
    text: "",
    kind: "",
    payerId: "",
    categoryIds: [],
    leastCents: "",
    mostCents: "",
    from: "",
    to: "",
};

/** One that has been merged since it was chosen now stands for the other. */
export const chosenCategoryIds = (ledger: Ledger, ids: readonly string[]): string[] => [
    ...new Set(ids.map((id) => categoryIdFor(ledger, id))),
];

export type SearchForm = UseFormReturn<TypedSearch, unknown, z.output<typeof searchSchema>>;

export const useSearchForm = (): SearchForm => {
    const form = useForm({ resolver: zodResolver(searchSchema), defaultValues: NO_SEARCH });
    useLiveValidation(form);
    return form;
};
