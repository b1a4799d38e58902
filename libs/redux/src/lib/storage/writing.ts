import { allRecords, findRecord, typed, type Revision } from "@couple-expenses/core";
import type { TypedRecord } from "@couple-expenses/types";
import { profileRead } from "../state/deviceSlice";
import { shardsChanged } from "../state/ledgerSlice";
import { selectLedger, selectProfile } from "../state/selectors";
import type { AppState } from "../state/state";
import { asStorageFailure, PROFILE_KEY, StorageFailure, type Profile } from "../stored/profile";
import { groupByShard, keyPrefixOf } from "../stored/shards";
import { mendStorage, NeedsMending } from "./mending";
import { readStorage } from "./reading";
import { rewrite, type WriteOutcome, type RewrittenShard, type Write } from "./rewriting";
import type { TurnWork } from "./turns";

/** Memory takes what this write replaced, and whatever another tab has put in the shard meanwhile. */
const changesForMemory = (state: AppState, { type, shard, revisions }: RewrittenShard): TypedRecord[] => {
    const replaced = new Set(revisions.map(({ after }) => after));
    const changes: TypedRecord[] = [];
    shard.records.forEach((record, id) => {
        if (replaced.has(record) || findRecord(selectLedger(state), type, id)?.updatedAt !== record.updatedAt) {
            changes.push(typed(type, record));
        }
    });
    return changes;
};

/** After a write has failed, only reading its keys back can tell how far it got. */
const findWhatWasWritten =
    (values: ReadonlyMap<string, string> = new Map()): TurnWork<"nothing" | "allRecords" | "unknown"> =>
    async (_dispatch, _getState, { storage, report }) => {
        const keys = [...values.keys()];
        const texts = keys.length === 0 ? [] : await storage.read(keys).catch(report);
        if (!texts) {
            return "unknown";
        }
        const missing = keys.filter((key, index) => texts[index] !== values.get(key));
        if (missing.length === keys.length) {
            return "nothing";
        }
        return missing.every((key) => key === PROFILE_KEY) ? "allRecords" : "unknown";
    };

const attemptCommit =
    (write: Write): TurnWork<Revision[]> =>
    async (dispatch, getState, { storage, now, report }) => {
        const state = getState();
        const prefix = keyPrefixOf(selectProfile(state)?.ledgerId ?? "");
        const groups = Array.from(groupByShard(write.changes), ([name, group]) => ({
            name,
            key: prefix + name,
            ...group,
        }));
        const keys = groups.map(({ key }) => key);
        let outcome: WriteOutcome | undefined;
        try {
            await storage.update([PROFILE_KEY, ...keys], (texts) => {
                outcome = rewrite(state, write, groups, write.now ?? now().toISOString(), texts);
                return outcome.values;
            });
        } catch (cause) {
            if (cause instanceof NeedsMending) {
                throw cause;
            }
            const written = await dispatch(findWhatWasWritten(outcome?.values));
            await dispatch(readStorage(keys));
            // A save counts as stored once its records are. What it notes in the profile, such as the last category, can be lost.
            if (written === "allRecords" && write.operation === "edit") {
                report(asStorageFailure(cause));
                return outcome?.shards.flatMap(({ revisions }) => revisions) ?? [];
            }
            throw written === "nothing" ? asStorageFailure(cause) : new StorageFailure("partial", { cause });
        }
        const { shards, profile } = outcome as WriteOutcome;
        if (shards.length > 0) {
            const changes = shards.flatMap((shard) => changesForMemory(state, shard));
            dispatch(
                shardsChanged({ changes, shards: new Map(shards.map(({ name, shard }) => [name, shard])), damaged: [] })
            );
        }
        if (profile !== undefined) {
            dispatch(profileRead(profile));
        }
        return shards.flatMap(({ revisions }) => revisions);
    };

/**
 * The one path by which records change: first in storage, then in memory, so that whatever is shown is stored. Resolves
 * to the records that it added or replaced.
 */
export const commit =
    (write: Write): TurnWork<Revision[]> =>
    (dispatch) =>
        dispatch(attemptCommit(write)).catch(async (error: unknown) => {
            if (!(error instanceof NeedsMending)) {
                throw error;
            }
            await dispatch(mendStorage());
            return dispatch(attemptCommit(write));
        });

export const commitProfile =
    (profile: (stored: Profile) => Profile): TurnWork =>
    async (dispatch) => {
        await dispatch(commit({ operation: "edit", changes: [], profile }));
    };

/** Marks every record as pending. */
export const commitRequeueAll =
    (profile: (stored: Profile) => Profile): TurnWork =>
    async (dispatch, getState) => {
        await dispatch(commit({ operation: "requeue", changes: allRecords(selectLedger(getState())), profile }));
    };
