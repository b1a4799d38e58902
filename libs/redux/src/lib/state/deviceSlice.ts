import type { Day } from "@couple-expenses/types";
import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { Profile, StorageProblem } from "../stored/profile";

export interface DeviceState {
    storage: "opening" | "open" | StorageProblem;
    /** Null before onboarding. */
    profile: Profile | null;
    today: Day;
    /** The day up to which recurring expenses have been looked for since the app started. */
    caughtUpTo: Day | null;
}

const initialState: DeviceState = { storage: "opening", profile: null, today: "", caughtUpTo: null };

export const deviceSlice = createSlice({
    name: "device",
    initialState,
    reducers: {
        profileRead: (state, { payload }: PayloadAction<Profile | null>) => {
            state.storage = "open";
            state.profile = payload;
        },
        openingFailed: (state, { payload }: PayloadAction<StorageProblem>) => {
            state.storage = payload;
        },
        dayBegan: (state, { payload }: PayloadAction<Day>) => {
            state.today = payload;
        },
        caughtUp: (state, { payload }: PayloadAction<Day>) => {
            state.caughtUpTo = payload;
        },
    },
});

export const { profileRead, openingFailed, dayBegan, caughtUp } = deviceSlice.actions;
