import { PERSON_IDS, type Names, type Payer } from "@couple-expenses/core";
import type { Category, PersonId } from "@couple-expenses/types";
import { personTint } from "../../theme";
import { payerName } from "../../wording/payers";
import type { Option } from "../ui/Choice";
import { iconOf } from "./Badges";

export const personOptions = (names: Names): Option<PersonId>[] =>
    PERSON_IDS.map((id) => ({ value: id, label: names[id], tint: (colors) => personTint(colors, id) }));

export const payerOptions = (names: Names): Option<Payer>[] => [
    ...personOptions(names),
    { value: "both", label: payerName(names, "both") },
];

export const categoryOptions = (categories: readonly Category[]): Option<string>[] =>
    categories.map((category) => ({
        value: category.id,
        label: category.name,
        dot: category.color,
        icon: iconOf(category),
    }));
