import { findRecord, typed } from "@couple-expenses/core";
import type { RecordType, TypedRecord } from "@couple-expenses/types";
import { selectLedger } from "../state/selectors";
import type { AppState } from "../state/state";
import { typeOfShard, type Mark } from "../stored/shards";

/** The records of a type that have this mark. They come shard by shard, so that a batch's answer rewrites few shards. */
export const marked = (state: AppState, type: RecordType, wanted: Mark): TypedRecord[] => {
    const records: TypedRecord[] = [];
    state.ledger.outbox.forEach((marks, name) => {
        for (const [id, mark] of typeOfShard(name) === type ? marks : []) {
            const record = mark === wanted ? findRecord(selectLedger(state), type, id) : undefined;
            if (record !== undefined) {
                records.push(typed(type, record));
            }
        }
    });
    return records;
};

export const queued = (state: AppState, type: RecordType): TypedRecord[] => marked(state, type, "pending");
