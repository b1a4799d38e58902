import {
    categorySplit,
    findRow,
    isCategoryNameTaken,
    isSameSplit,
    listedCategories,
    type CategoryDraft,
    type Ledger,
    type Split,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { LIMITS, type Category } from "@couple-expenses/types";
import * as z from "zod";
import { CATEGORY_ICONS, iconOf } from "../../components/ledger/Badges";
import { nameField } from "../../forms/schemas";
import { splitField, typedSplit, typedSplitText, type TypedSplit } from "../../forms/typedSplit";
import type { FieldWords } from "../../forms/useFollowedRecord";
import { CATEGORY_COLORS } from "../../theme";
import type { Swatch } from "./SwatchChoice";

export const COLOR_SWATCHES: readonly Swatch[] = (Object.keys(CATEGORY_COLORS) as (keyof typeof CATEGORY_COLORS)[]).map(
    (name) => ({
        value: CATEGORY_COLORS[name],
        color: CATEGORY_COLORS[name],
        label: t(`colour.${name}`),
    })
);

export const iconSwatches = (color: string): Swatch[] =>
    CATEGORY_ICONS.map((icon) => ({ value: icon, icon, color, label: t(`icon.${icon}`) }));

export interface TypedCategory {
    name: string;
    color: string;
    icon: string;
    split: TypedSplit;
    archived: boolean;
}

export const categorySchema = (
    ledger: Ledger,
    id: string,
    offered: Split
): z.ZodType<Omit<CategoryDraft, "id">, TypedCategory> => {
    const stored = findRow(ledger.categories, id);
    const fields = z.object({
        // Two phones can each add the same name; either must stay editable.
        name: nameField(LIMITS.categoryName).refine(
            (name) => name === stored?.name || !isCategoryNameTaken(ledger, name, id),
            t("categories.nameTaken")
        ),
        color: z.string(),
        // One that the user has not chosen is not stored.
        icon: z.string().transform((icon) => (icon === iconOf(stored) ? stored?.icon : icon)),
        split: splitField,
        archived: z.boolean(),
    });
    // A new category has a split of its own only if the user changed the one on offer.
    return stored
        ? fields
        : fields.extend({ split: splitField.transform((split) => (isSameSplit(split, offered) ? null : split)) });
};

/** A new one starts with a colour that is not in use, and the split on offer. */
export const typedCategory = (ledger: Ledger, stored: Category | undefined, offered: Split): TypedCategory => {
    const unused = COLOR_SWATCHES.find(({ color }) => listedCategories(ledger).every((other) => other.color !== color));
    return {
        name: stored?.name ?? "",
        color: stored?.color ?? unused?.color ?? CATEGORY_COLORS.teal,
        icon: iconOf(stored),
        split: typedSplit(stored ? categorySplit(stored) : offered),
        archived: stored?.archived ?? false,
    };
};

const labelOf = (swatches: readonly Swatch[], value: string): string =>
    swatches.find((swatch) => swatch.value === value)?.label ?? value;

export const describeCategory = ({ name, color, icon, split, archived }: TypedCategory): FieldWords<TypedCategory> => ({
    name: [t("categories.name"), name],
    color: [t("categories.colour"), labelOf(COLOR_SWATCHES, color)],
    icon: [t("categories.icon"), labelOf(iconSwatches(color), icon)],
    split: [t("split.title"), typedSplitText(split)],
    archived: [t("categories.archived"), t(archived ? "field.on" : "field.off")],
});
