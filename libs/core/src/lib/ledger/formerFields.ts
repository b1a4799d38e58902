import type { LedgerRecord, Timestamp } from "@couple-expenses/types";
import { EPOCH, latestTimestamp } from "./lastWrite";

/** When each field was last changed. `all` stands for the fields that are not named. */
export type Stamps = Readonly<Record<string, Timestamp>>;

/** A field of release 0.3.0 that has been cut into several. */
interface FormerField {
    name: string;
    parts: readonly string[];
}

const formerFieldOf = (record: LedgerRecord): FormerField | undefined => {
    if ("shareASnapshot" in record) {
        return { name: "amount", parts: ["amountCents", "items", "refund"] };
    }
    return "fromId" in record ? { name: "payment", parts: ["amountCents", "date"] } : undefined;
};

const latestPartOf = ({ parts }: FormerField, stamps: Stamps): Timestamp =>
    latestTimestamp(parts.flatMap((part) => stamps[part] ?? []));

/** Reads stored stamps. A former field's stamp that is later than all its parts is 0.3.0's, and stands for each part. */
export const withFormerFieldCutUp = (record: LedgerRecord, stored: Stamps): Stamps => {
    const former = formerFieldOf(record);
    if (former === undefined) {
        return stored;
    }
    const { [former.name]: formerStamp = EPOCH, ...stamps } = stored;
    return formerStamp > latestPartOf(former, stamps)
        ? { ...stamps, ...Object.fromEntries(former.parts.map((part) => [part, formerStamp])) }
        : stamps;
};

/**
 * The stamps to store. The former field gets that of its latest part: without it, a partner who has not updated yet
 * would put an old amount back by adding a note.
 */
export const withFormerFieldStamped = (record: LedgerRecord, stamps: Stamps): Stamps => {
    const former = formerFieldOf(record);
    const latest = former ? latestPartOf(former, stamps) : EPOCH;
    return former && latest > (stamps.all ?? EPOCH) ? { ...stamps, [former.name]: latest } : stamps;
};
