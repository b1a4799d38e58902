import { activeCategories, percentSplit, ratioSplit, type Ledger } from "@couple-expenses/core";
import { GROCERIES, RENT } from "@couple-expenses/testing";
import type { Amounts } from "../judge/deeds";
import type { Turn } from "./turn";
import { categoryName } from "./reading";

export const SPLITS = [percentSplit(60), percentSplit(50), percentSplit(30), percentSplit(100), ratioSplit(2, 1)];

export const MERCHANTS = ["", "Shop", "Café"];

/** Often Groceries or Rent, so that expenses, changes and merges meet in one category. */
export const someCategoryId = ({ phone, random }: Turn): string => {
    const ids = activeCategories(phone.ledger).map(({ id }) => id);
    const favourites = ids.filter((id) => id === GROCERIES || id === RENT);
    return random.pick([...ids, ...favourites, ...favourites]);
};

/** A form's fields as the judge knows them, with the category's name in place of its id. */
export const withCategoryNamed = <Fields extends { categoryId?: string }>(
    ledger: Ledger,
    { categoryId, ...others }: Fields
): Omit<Fields, "categoryId"> & { category?: string } =>
    categoryId ? { ...others, category: categoryName(ledger, categoryId) } : others;

/** What the source has under each key of the model. */
export const sameKeysFrom = <Boxes extends object>(source: Boxes, model: object): Partial<Boxes> =>
    Object.fromEntries(Object.entries(source).filter(([key]) => key in model)) as Partial<Boxes>;

export const amountsIn = ({ amountCents, onlyACents, onlyBCents }: Amounts): Amounts => ({
    amountCents,
    onlyACents,
    onlyBCents,
});
