import {
    balanceOf,
    memoByRef,
    namesIn,
    sumOf,
    wholeLog,
    type Balance,
    type ChangeLog,
    type Ledger,
    type Names,
} from "@couple-expenses/core";
import type { Day, PersonId, RecordType } from "@couple-expenses/types";
import type { AppState } from "./state";
import type { LinkedAccount, Profile } from "../stored/profile";
import { shardNameOf, type Mark } from "../stored/shards";
import type { SyncProblem } from "./syncSlice";

export type SyncStatus = SyncProblem | "local" | "expired" | "pending" | "refused" | "offline" | "checking" | "synced";

export const selectLedger = (state: AppState): Ledger => state.ledger.records;
export const selectBalance = (state: AppState): Balance => balanceOf(selectLedger(state));
export const selectNames = (state: AppState): Names => namesIn(selectLedger(state).persons);
export const selectIsDamaged = (state: AppState): boolean => state.ledger.damaged.length > 0;
export const selectToday = (state: AppState): Day => state.device.today;
export const selectProfile = (state: AppState): Profile | null => state.device.profile;
export const selectMeId = (state: AppState): PersonId => selectProfile(state)?.meId ?? "A";
export const selectAccount = (state: AppState): LinkedAccount | null => selectProfile(state)?.account ?? null;
/** False too once the user has signed out: the account is then remembered only for signing in again. */
export const selectHasAccount = (state: AppState): boolean => (selectAccount(state)?.session ?? "ended") !== "ended";
export const selectIsSignedIn = (state: AppState): boolean => selectAccount(state)?.session === "active";

const joinedLog = memoByRef((logs: ReadonlyMap<string, ChangeLog>) => wholeLog([...logs.values()]));

export const selectChanges = (state: AppState): ChangeLog => joinedLog(state.ledger.logs);

export const selectChangesSeen = (state: AppState): number => selectProfile(state)?.changesSeen ?? 0;

const tally = memoByRef((marks: ReadonlyMap<string, Mark>): Record<"pending" | "refused", number> => {
    const pending = sumOf(marks.values(), (mark) => (mark === "refused" ? 0 : 1));
    return { pending, refused: marks.size - pending };
});

export const selectMarkCount = (state: AppState, mark: "pending" | "refused"): number =>
    sumOf(state.ledger.outbox.values(), (marks) => tally(marks)[mark]);

export const selectMark = (state: AppState, type: RecordType, id: string): Mark | undefined =>
    state.ledger.outbox.get(shardNameOf(type, id))?.get(id);

/** Marks are kept without an account too, but mean nothing to the user then. */
export const selectIsUnsynced = (state: AppState, type: RecordType, id: string): boolean =>
    selectHasAccount(state) && selectMark(state, type, id) !== undefined;

export const selectSyncStatus = (state: AppState): SyncStatus => {
    if (!selectIsSignedIn(state)) {
        return selectAccount(state)?.session === "expired" ? "expired" : "local";
    }
    if (state.sync.problem !== null) {
        return state.sync.problem;
    }
    if (state.ledger.outbox.size > 0) {
        return selectMarkCount(state, "pending") > 0 ? "pending" : "refused";
    }
    if (state.sync.isSending) {
        return "pending";
    }
    return ({ unknown: "checking", offline: "offline", online: "synced" } as const)[state.sync.connection];
};
