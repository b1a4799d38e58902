import { LIMITS, type Category, type Merchant } from "@couple-expenses/types";
import { categoryFor, listedCategories, withUsualSplits } from "../../catalog/categories";
import { foldedName, newMerchant } from "../../catalog/merchants";
import { defaultCategoryIdFor, importedCategoryIdFor } from "../../ledger/ids";
import { isUndoneImport } from "../../ledger/imported";
import { EPOCH } from "../../ledger/lastWrite";
import type { Ledger } from "../../ledger/ledger";
import { allRows, findRow } from "../../ledger/table";
import { getOrAdd } from "../../values/collections";
import { addMonths, monthOf } from "../../values/days";
import { memoByValue } from "../../values/memo";
import { cutText, foldText, normalizeName } from "../../values/text";
import type { SplitwiseFile } from "./reading";
import { GENERAL_WORDS, translationsOf } from "./words";

/** Finds records by the file's words, and collects those that the ledger lacks. */
interface Finder<Find, Row> {
    find: Find;
    added: ReadonlyMap<string, Row>;
}

const categoryNameIn = (cell: string): string => cutText(cell || "General", LIMITS.categoryName)[0];

/** One that was renamed or merged since an earlier import is still found. */
const storedCategory = (ledger: Ledger, folded: string): Category | undefined => {
    const isNamed = ({ name }: Category): boolean => foldText(name) === folded;
    const found =
        (GENERAL_WORDS.has(folded) ? findRow(ledger.categories, defaultCategoryIdFor("other")) : undefined) ??
        listedCategories(ledger).find(isNamed) ??
        findRow(ledger.categories, importedCategoryIdFor(folded)) ??
        allRows(ledger.categories).find((category) => category.mergedInto !== null && isNamed(category)) ??
        listedCategories(ledger).find(({ name }) => translationsOf(folded)?.has(foldText(name)));
    return found && categoryFor(ledger, found.id);
};

/** A new one takes the next of the colours that are not in use, and the splits that most have. */
export const categoryFinder = (
    ledger: Ledger,
    { rows, period }: SplitwiseFile,
    colors: readonly string[]
): Finder<(cell: string) => Category, Category> => {
    const keyOf = memoByValue((cell: string) => foldText(categoryNameIn(cell)));
    const yearAgo = addMonths(monthOf(period.to), -12) + period.to.slice(7);
    const recent = new Set(rows.map(({ day, category }) => day > yearAgo && category !== null && keyOf(category)));
    const isUsed = (color: string): boolean => listedCategories(ledger).some((other) => other.color === color);
    const palette = [...colors.filter((color) => !isUsed(color)), ...colors.filter(isUsed)];
    const added = new Map<string, Category>();

    const create = (id: string, name: string, archived: boolean): Category => {
        const color = palette[added.size % palette.length] as string;
        const fields = { id, name, color, archived, mergedInto: null, updatedAt: EPOCH, deleted: false };
        return withUsualSplits(ledger, fields);
    };
    const find = memoByValue((cell: string): Category => {
        const stored = storedCategory(ledger, keyOf(cell));
        if (stored !== undefined && !isUndoneImport(stored)) {
            return stored;
        }
        const id = stored?.id ?? importedCategoryIdFor(keyOf(cell));
        return getOrAdd(added, id, () => create(id, categoryNameIn(cell), !recent.has(keyOf(cell))));
    });
    return { find, added };
};

/** As for a typed name: the same one first, and else one that differs only in its accents. It counts a new one's uses. */
export const merchantFinder = (ledger: Ledger): Finder<(name: string, categoryId: string) => string, Merchant> => {
    const stored = allRows(ledger.merchants);
    const byName = new Map(stored.map((merchant) => [merchant.normalizedName, merchant]));
    const byFoldedName = new Map(stored.map((merchant) => [foldedName(merchant), merchant]));
    const added = new Map<string, Merchant>();
    const named = memoByValue((name: string): Merchant => {
        return (
            byName.get(normalizeName(name)) ?? getOrAdd(byFoldedName, foldText(name), () => newMerchant(name, EPOCH))
        );
    });
    const find = (name: string, categoryId: string): string => {
        const merchant = named(name);
        if (findRow(ledger.merchants, merchant.id) === undefined) {
            merchant.useCount++;
            merchant.lastCategoryId = categoryId;
            added.set(merchant.id, merchant);
        }
        return merchant.id;
    };
    return { find, added };
};
