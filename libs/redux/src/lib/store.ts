import { EMPTY_LEDGER } from "@couple-expenses/core";
import { configureStore, type Store, type ThunkDispatch, type UnknownAction } from "@reduxjs/toolkit";
import { freshPace } from "./state/pace";
import type { Services } from "./state/services";
import { rootReducer, type AppState, type Context } from "./state/state";

export type AppDispatch = ThunkDispatch<AppState, Context, UnknownAction>;
export type AppStore = Omit<Store<AppState>, "dispatch"> & { dispatch: AppDispatch };

export const createAppStore = (services: Services): AppStore => {
    const extraArgument: Context = {
        ...services,
        turns: { storage: Promise.resolve(), sync: Promise.resolve(), nextSync: null },
        pace: freshPace(),
        lastPass: { ledger: EMPTY_LEDGER },
    };
    return configureStore({
        reducer: rootReducer,
        // The checks would walk the whole ledger on every action, and browser extensions have no business reading it.
        middleware: (defaults) =>
            defaults({ thunk: { extraArgument }, immutableCheck: false, serializableCheck: false }),
        devTools: false,
    });
};
