import type { Entry, LedgerRecord, PersonId, Timestamp } from "@couple-expenses/types";
import { isLapsed } from "../ledger/fields";
import { isPersonsStamp, lastEditorOf, type Author } from "../ledger/lastWrite";
import { isEntryType, type Revision } from "../ledger/ledger";

/** Whether this phone's user made a write, the app did by itself, or it came from the server. */
export type Origin = "person" | "app" | "server";

/** Who is on this phone, when a write is stored, and where it came from. */
export interface Occasion extends Author {
    origin: Origin;
}

export interface Authorship {
    /** Null if the app did it by itself. "unknown" if the writer did not say who it was, as a script does not. */
    by: PersonId | "unknown" | null;
    at: Timestamp;
}

const writerOf = (record: LedgerRecord): Authorship["by"] =>
    lastEditorOf(record) ?? (isPersonsStamp(record.updatedAt) ? "unknown" : null);

/** Whom a line names for this revision. One that only follows another record names the writer of that record. */
export const authorshipOf = (revision: Revision, { origin, meId, now }: Occasion): Authorship => {
    const { type, after, arrived = after, cause } = revision;
    if (cause !== undefined) {
        return { by: writerOf(cause.record), at: now };
    }
    if (origin === "person") {
        return { by: meId, at: now };
    }
    if (origin === "app" || (isEntryType(type) && isLapsed(after as Entry))) {
        return { by: null, at: now };
    }
    return { by: writerOf(arrived), at: isPersonsStamp(arrived.updatedAt) ? arrived.updatedAt : now };
};
