import {
    addDigests,
    formatOf,
    instanceIdFor,
    planRequestedInstance,
    recordDigest,
    supersedes,
} from "@couple-expenses/core";
import {
    LIMITS,
    refusal,
    type Day,
    type Entry,
    type RecordByType,
    type RecordType,
    type RefusalCode,
    type TypedRecord,
    type WriteResult,
} from "@couple-expenses/types";
import { withAccountLocked } from "../database/accountLock";
import { updateAccount, type AccountRow } from "../database/accounts";
import {
    findRecordBodies,
    listCatalog,
    recordIn,
    recordKey,
    upsertRecordRows,
    type RecordRow,
} from "../database/records";
import type { Database } from "../database/tables";
import { refuseOlderApp, type Caller } from "./formatGate";
import { recordsJson, type Outcome } from "./recordJson";
import { latestStamp, limitBrokenBy } from "./recordLimits";

const refused = (code: RefusalCode, reason?: string): Outcome => ({
    error: { code, message: refusal(code, reason).message },
});

/** Needs the account locked. Earlier refusals among `changes` pass through in place. */
const storeChanges = async (
    transaction: Database,
    locked: AccountRow,
    changes: readonly WriteResult[]
): Promise<Outcome[]> => {
    const account = { ...locked };
    const keys = changes.flatMap((change) => ("error" in change ? [] : [recordKey(change.type, change.record.id)]));
    const bodies = await findRecordBodies(transaction, account.id, keys);
    const written = new Map<string, RecordRow>();
    const latest = latestStamp();

    const decide = (change: TypedRecord): Outcome => {
        const { type, record } = change;
        const key = recordKey(type, record.id);
        const storedBody = written.get(key)?.body ?? bodies.get(key);
        const stored = storedBody === undefined ? undefined : recordIn({ type, body: storedBody });
        const broken = limitBrokenBy(record, stored?.record.updatedAt, latest);
        if (broken !== undefined) {
            return refused("invalid_record", broken);
        }
        if (stored !== undefined && !supersedes(record, stored.record)) {
            return { type, body: JSON.stringify(stored.record) };
        }
        if (
            stored?.type === "recurring" &&
            change.type === "recurring" &&
            !stored.record.paysFor !== !change.record.paysFor
        ) {
            return refused(
                "invalid_record",
                "paysFor: a template cannot change between an expense and a standing order"
            );
        }
        const body = JSON.stringify(record);
        const bytes = Buffer.byteLength(body);
        const growth = bytes - Buffer.byteLength(storedBody ?? "");
        if (growth > 0 && account.stored_bytes + growth > LIMITS.accountBytes) {
            return refused("quota_exceeded");
        }
        account.stored_bytes += growth;
        const replacedDigest = stored === undefined ? 0 : recordDigest(stored);
        account.digest = addDigests(account.digest, recordDigest(change) - replacedDigest);
        account.last_change = Math.max(Date.now(), account.last_change + 1);
        written.set(key, {
            account_id: account.id,
            record_key: key,
            type,
            updated_at: record.updatedAt,
            changed_at: account.last_change,
            format: formatOf(change),
            bytes,
            body,
        });
        return { type, body };
    };

    const results = changes.map((change) => ("error" in change ? change : decide(change)));
    if (written.size > 0) {
        await upsertRecordRows(transaction, [...written.values()]);
        const { last_change, stored_bytes, digest } = account;
        await updateAccount(transaction, account.id, { last_change, stored_bytes, digest });
    }
    return results;
};

const winnerIn = (result: Outcome | undefined): TypedRecord => {
    if (result === undefined) {
        throw new Error("A write had no result");
    }
    if ("error" in result) {
        throw refusal(result.error.code as RefusalCode, result.error.message);
    }
    return recordIn(result);
};

const withLedgerLocked = <Result>(
    database: Database,
    caller: Caller,
    work: (transaction: Database, account: AccountRow) => Promise<Result>
): Promise<Result> =>
    withAccountLocked(database, caller.accountId, async (transaction, account) => {
        await refuseOlderApp(transaction, caller);
        return work(transaction, account);
    });

const write = (database: Database, caller: Caller, changes: readonly WriteResult[]): Promise<Outcome[]> =>
    withLedgerLocked(database, caller, (transaction, account) => storeChanges(transaction, account, changes));

/** Resolves to the answer as JSON text. */
export const writeBatch = async (
    database: Database,
    caller: Caller,
    changes: readonly WriteResult[]
): Promise<string> => `{"records":${recordsJson(await write(database, caller, changes))}}`;

export const writeRecord = async (database: Database, caller: Caller, change: TypedRecord): Promise<TypedRecord> =>
    winnerIn((await write(database, caller, [change]))[0]);

/** The instance for that date, made now if it does not exist. */
export const ensureInstance = (database: Database, caller: Caller, templateId: string, dueDate: Day): Promise<Entry> =>
    withLedgerLocked(database, caller, async (transaction, account) => {
        const find = async <T extends RecordType>(type: T, id: string): Promise<RecordByType[T] | undefined> => {
            const [body] = (await findRecordBodies(transaction, account.id, [recordKey(type, id)])).values();
            return body === undefined ? undefined : JSON.parse(body);
        };
        const instanceId = instanceIdFor(templateId, dueDate);
        const existing = (await find("expenses", instanceId)) ?? (await find("transfers", instanceId));
        if (existing !== undefined) {
            return existing;
        }
        const template = await find("recurring", templateId);
        const catalog = await listCatalog(transaction, account.id);
        const [instance] = await storeChanges(transaction, account, planRequestedInstance(template, catalog, dueDate));
        return winnerIn(instance).record as Entry;
    });
