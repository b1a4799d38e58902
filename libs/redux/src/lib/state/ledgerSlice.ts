import { EMPTY_LEDGER, withRecords, type ChangeLog, type Ledger } from "@couple-expenses/core";
import type { TypedRecord } from "@couple-expenses/types";
import { createAction, type UnknownAction } from "@reduxjs/toolkit";
import type { Mark, StoredShard } from "../stored/shards";

/** The marks of each shard, by the shard's name. */
export type Outbox = ReadonlyMap<string, ReadonlyMap<string, Mark>>;

export interface LedgerState {
    records: Ledger;
    outbox: Outbox;
    /** The lines of each stored shard, by its name. */
    logs: ReadonlyMap<string, ChangeLog>;
    /** Shards that could not be read. They are left as they are. */
    damaged: readonly string[];
}

export interface ShardUpdate {
    changes: readonly TypedRecord[];
    shards: ReadonlyMap<string, Pick<StoredShard, "marks" | "log">>;
    damaged: readonly string[];
}

export const ledgerOpened = createAction<ShardUpdate>("ledger/opened");
export const shardsChanged = createAction<ShardUpdate>("ledger/shardsChanged");

const EMPTY: LedgerState = { records: EMPTY_LEDGER, outbox: new Map(), logs: new Map(), damaged: [] };

const updated = (state: LedgerState, { changes, shards, damaged }: ShardUpdate): LedgerState => {
    const outbox = new Map(state.outbox);
    const logs = new Map(state.logs);
    shards.forEach(({ marks, log }, name) => {
        logs.set(name, log);
        if (marks.size > 0) {
            outbox.set(name, marks);
        } else {
            outbox.delete(name);
        }
    });
    return {
        records: withRecords(state.records, changes),
        outbox,
        logs,
        damaged: damaged.length === 0 ? state.damaged : [...new Set([...state.damaged, ...damaged])],
    };
};

/** Not a slice: the ledger is immutable already, and Immer would walk all of it to freeze it. */
export const ledgerReducer = (state: LedgerState = EMPTY, action: UnknownAction): LedgerState => {
    if (ledgerOpened.match(action)) {
        return updated(EMPTY, action.payload);
    }
    return shardsChanged.match(action) ? updated(state, action.payload) : state;
};
