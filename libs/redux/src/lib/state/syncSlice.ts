import type { Day, RecordType, Refusal, Timestamp } from "@couple-expenses/types";
import { createSlice, type PayloadAction } from "@reduxjs/toolkit";

/**
 * Why a phone that reaches its server is not in sync.
 * - updateApp: the account holds a record that this app would miscount
 * - updateServer: the server knows a lower format than this app
 * - cannotStore: what arrives cannot be stored
 * - differs: fetching everything again did not make the two equal
 */
export type SyncProblem = "updateApp" | "updateServer" | "cannotStore" | "differs";

export interface SyncState {
    /** How the last round ended. "unknown" until one has, and while one is slow or has found a difference. */
    connection: "unknown" | "online" | "offline";
    /** From when a round finds something to send until it has compared the digests afterwards. */
    isSending: boolean;
    problem: SyncProblem | null;
    /** A record that does not get through, though polls do. */
    stuck: { type: RecordType; id: string } | null;
    /** The two days at the last answer, if the clocks were more than a day apart. */
    wrongClock: { phoneDay: Day; serverDay: Day } | null;
    /** When the last round got through. */
    syncedAt: Timestamp | null;
    /** Records received so far in a download of several pages. */
    downloaded: number | null;
    /** The server's reason for refusing a write, until it has been shown. */
    refusal: Refusal | null;
}

const initialState: SyncState = {
    connection: "unknown",
    isSending: false,
    problem: null,
    stuck: null,
    wrongClock: null,
    syncedAt: null,
    downloaded: null,
    refusal: null,
};

export const syncSlice = createSlice({
    name: "sync",
    initialState,
    reducers: {
        sessionBegan: () => initialState,
        roundSucceeded: (state, { payload }: PayloadAction<Timestamp>) => {
            Object.assign(state, {
                connection: "online",
                isSending: false,
                problem: null,
                stuck: null,
                syncedAt: payload,
                downloaded: null,
            });
        },
        roundFailed: (state, { payload }: PayloadAction<SyncProblem | null>) => {
            Object.assign(state, { connection: "offline", isSending: false, problem: payload, downloaded: null });
        },
        sendingBegan: (state) => {
            state.isSending = true;
        },
        connectionDoubted: (state) => {
            state.connection = "unknown";
            state.downloaded = null;
        },
        downloadProgressed: (state, { payload }: PayloadAction<number>) => {
            state.connection = "unknown";
            state.downloaded = payload;
        },
        recordStuck: (state, { payload }: PayloadAction<SyncState["stuck"]>) => {
            state.stuck = payload;
        },
        clocksCompared: (state, { payload }: PayloadAction<SyncState["wrongClock"]>) => {
            state.wrongClock = payload;
        },
        refusalChanged: (state, { payload }: PayloadAction<Refusal | null>) => {
            state.refusal = payload;
        },
    },
});

export const {
    sessionBegan,
    roundSucceeded,
    roundFailed,
    sendingBegan,
    connectionDoubted,
    downloadProgressed,
    recordStuck,
    clocksCompared,
    refusalChanged,
} = syncSlice.actions;
