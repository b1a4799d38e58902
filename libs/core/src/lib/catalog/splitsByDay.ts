import type { Day } from "@couple-expenses/types";
import type { Catalog } from "../ledger/ledger";
import { EVEN_SPLIT, type Split } from "../values/splits";
import { categoryFor } from "./categories";
import { listedSplitOn } from "./datedSplits";

/** The split that a new expense of that day takes. */
export const splitOn = (catalog: Catalog, categoryId: string, day: Day): Split => {
    const category = categoryFor(catalog, categoryId);
    return category ? listedSplitOn(category, day) : EVEN_SPLIT;
};
