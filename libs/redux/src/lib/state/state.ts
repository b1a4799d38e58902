import type { Ledger } from "@couple-expenses/core";
import { combineReducers, type ThunkAction, type UnknownAction } from "@reduxjs/toolkit";
import { deviceSlice } from "./deviceSlice";
import { ledgerReducer } from "./ledgerSlice";
import type { Pace } from "./pace";
import type { Services } from "./services";
import { syncSlice } from "./syncSlice";

export const rootReducer = combineReducers({
    ledger: ledgerReducer,
    device: deviceSlice.reducer,
    sync: syncSlice.reducer,
});

export type AppState = ReturnType<typeof rootReducer>;

export interface Context extends Services {
    /** The end of the queue of storage work, and of the queue of sync rounds. */
    turns: { storage: Promise<unknown>; sync: Promise<unknown>; nextSync: Promise<boolean> | null };
    pace: Pace;
    /** The ledger that inherited values were last worked out for. */
    lastPass: { ledger: Ledger };
}

export type Thunk<Result = Promise<void>> = ThunkAction<Result, AppState, Context, UnknownAction>;
