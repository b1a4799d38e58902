import type { TypedRecord } from "@couple-expenses/types";
import { templateFormatOf } from "./templateFields";

/** The highest format of record that this version can count. */
export const LEDGER_FORMAT = 4;

/**
 * The lowest format that counts a record rightly. 2 knows ratios, personal items and money back; 3 a category's dated
 * splits and both paying; 4 split changes, the loan and the newer kinds of template.
 */
export const formatOf = ({ type, record }: TypedRecord): number => {
    switch (type) {
        case "categories":
            if (record.datedSplits?.length) {
                return 3;
            }
            return record.parts ? 2 : 1;
        case "splitChanges":
            return 4;
        case "transfers":
            return record.loan ? 4 : 1;
        case "expenses":
            if (record.loan) {
                return 4;
            }
            if (record.joint) {
                return 3;
            }
            return record.parts || record.onlyACents || record.onlyBCents || record.refund ? 2 : 1;
        case "recurring":
            return templateFormatOf(record);
        default:
            return 1;
    }
};

export const highestFormatAmong = (records: readonly TypedRecord[]): number =>
    records.reduce((highest, change) => Math.max(highest, formatOf(change)), 1);
