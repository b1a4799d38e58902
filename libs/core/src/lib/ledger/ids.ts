import type { Day } from "@couple-expenses/types";
import { parse, v5 } from "uuid";

// Whatever both phones can create alone gets the same id on both. Changing any of this would split such records in two.
const NAMESPACE = parse("6f1c2b0e-5a7d-4c39-9b84-2e7d0c4a1f53");

export const merchantIdFor = (normalizedName: string): string => v5(`merchant/${normalizedName}`, NAMESPACE);

export const defaultCategoryIdFor = (key: string): string => v5(`category/${key}`, NAMESPACE);

export const instanceIdFor = (templateId: string, dueDate: Day): string =>
    v5(`instance/${templateId}/${dueDate}`, NAMESPACE);

export const flagIdFor = (smallerId: string, largerId: string): string =>
    v5(`flag/${smallerId}/${largerId}`, NAMESPACE);

export const importedCategoryIdFor = (foldedName: string): string => v5(`imported-category/${foldedName}`, NAMESPACE);

/** `place` counts the rows of a file that have these values, from 1. */
export const importedEntryIdFor = (place: number, values: string): string => v5(`row/${place}/${values}`, NAMESPACE);

/** `key` is the day and parts of an entry in a category's list, or the id of a category that began with its own split. */
export const splitChangeIdFor = (key: string): string => v5(`split-change/${key}`, NAMESPACE);
