import { findRow, type Ledger, type Names } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";

/** What is needed to put a line in words. */
export interface Reading {
    ledger: Ledger;
    /** What the two people were called when the line was written. */
    names: Names;
    /** Who made the change. */
    name: string;
    today: Day;
}

export interface LineWords {
    /** Who did what, such as "Sam changed Furniture shop". */
    sentence: string;
    /** The values, such as "€129.00 → €29.00". */
    detail?: string;
}

/** For a line of release 0.2.0, which kept no names. A merge is not followed, as it may have come after the line. */
export const categoryNameNow = (ledger: Ledger, categoryId: string | undefined): string =>
    findRow(ledger.categories, categoryId)?.name ?? t("entry.unknownCategory");
