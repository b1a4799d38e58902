import type { InitialState, NavigationContainerRef } from "@react-navigation/native";
import type { Routes } from "../routes";
import type { Place } from "./addresses";
import { stateOf } from "./trail";

// A phone has no addresses, and its system sends Back to the navigator and to dialogs. See the web twin.

/** `drafted` is the form that was being typed in when the app was ended. */
export const stateAtStart = (_hasLedger: boolean, drafted: Place | undefined): InitialState | undefined =>
    drafted && stateOf([{ name: "Home" }, drafted]);

export const followInHistory =
    (_navigation: NavigationContainerRef<Routes>): (() => void) =>
    () => {};
