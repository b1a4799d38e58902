import { LEDGER_FORMAT } from "@couple-expenses/core";
import { refusal, type RecordPage } from "@couple-expenses/types";
import { findAccount } from "../database/accounts";
import { inSnapshot, listChanges, listChangeSizes } from "../database/records";
import type { Database } from "../database/tables";
import { refuseOlderApp, type Caller } from "./formatGate";
import { recordsJson } from "./recordJson";

const PAGE_RECORDS = 2000;
const PAGE_BYTES = 2 * 1024 * 1024;

/** A cursor, or "latest" for no records: only the account's present cursor and digest. */
type Since = number | "latest";

const startOf = (since: Since, lastChange: number): number => {
    if (since === "latest") {
        return lastChange;
    }
    // A cursor past the last write was given out before a backup was restored. Later writes may have landed below it.
    return since > lastChange ? 0 : since;
};

/** The `changed_at` of the last record that fits the page. */
const findPageEnd = async (database: Database, accountId: string, since: number): Promise<number> => {
    let end = since;
    let bytes = 0;
    for (const size of await listChangeSizes(database, accountId, since, PAGE_RECORDS)) {
        if (bytes < PAGE_BYTES) {
            bytes += size.bytes;
            end = size.changed_at;
        }
    }
    return end;
};

/** A page of changes as JSON text. */
export const readPage = (database: Database, caller: Caller, since: Since): Promise<string> =>
    inSnapshot(database, async (snapshot) => {
        const account = await findAccount(snapshot, "id", caller.accountId);
        if (account === undefined) {
            throw refusal("not_signed_in");
        }
        await refuseOlderApp(snapshot, caller);
        const start = startOf(since, account.last_change);
        const cursor = start === account.last_change ? start : await findPageEnd(snapshot, account.id, start);
        const rows = cursor === start ? [] : await listChanges(snapshot, account.id, start, cursor);
        const more = cursor > start && cursor < account.last_change;
        const rest: Omit<RecordPage, "records"> = {
            cursor,
            more,
            format: LEDGER_FORMAT,
            digest: account.digest,
            now: Date.now(),
        };
        return `{"records":${recordsJson(rows)},${JSON.stringify(rest).slice(1)}`;
    });
