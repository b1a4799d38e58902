import { LIMITS, type LedgerRecord, type Timestamp } from "@couple-expenses/types";

const YEAR_MS = 365.25 * 86_400_000;

const nestsDeeperThan = (levels: number, value: unknown): boolean => {
    if (typeof value !== "object" || value === null) {
        return false;
    }
    // A loop, as this runs on every field of every record that is uploaded.
    for (const key in value) {
        if (levels > 0 && nestsDeeperThan(levels - 1, (value as Record<string, unknown>)[key])) {
            return true;
        }
    }
    return levels === 0;
};

/** It moves with the clock. At a fixed limit, a record stamped at that very moment could never be changed. */
export const latestStamp = (): Timestamp => new Date(Date.now() + LIMITS.stampYearsAhead * YEAR_MS).toISOString();

/** Why the server cannot take a record that is valid in itself, if it cannot. */
export const limitBrokenBy = (
    record: LedgerRecord,
    storedStamp: Timestamp | undefined,
    latest: Timestamp
): string | undefined => {
    // A database from revision 1 can hold any stamp, and an edit of such a record has to be later still.
    if (record.updatedAt > latest && (storedStamp === undefined || storedStamp <= latest)) {
        return `updatedAt: must be at most ${LIMITS.stampYearsAhead} years ahead of the server's clock`;
    }
    return nestsDeeperThan(LIMITS.recordDepth, record)
        ? `A record may be nested at most ${LIMITS.recordDepth} levels deep`
        : undefined;
};
