import type { TypedRecord } from "@couple-expenses/types";

/** The highest format of record that this version can count. */
export const LEDGER_FORMAT = 3;

/** The lowest that counts it rightly: 2 knows ratios, personal items and money back; 3 dated splits and both paying. */
export const formatOf = ({ type, record }: TypedRecord): number => {
    switch (type) {
        case "categories":
            if (record.datedSplits?.length) {
                return 3;
            }
            return record.parts ? 2 : 1;
        case "expenses":
            if (record.joint) {
                return 3;
            }
            return record.parts || record.onlyACents || record.onlyBCents || record.refund ? 2 : 1;
        case "recurring":
            return record.joint ? 3 : 1;
        default:
            return 1;
    }
};

export const highestFormatAmong = (records: readonly TypedRecord[]): number =>
    records.reduce((highest, change) => Math.max(highest, formatOf(change)), 1);
