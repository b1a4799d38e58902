export {
    choosePerson,
    dismissFormatNotice,
    setProfile,
    switchLocation,
    switchNotifications,
} from "./lib/device/settings";
export type { Basis } from "./lib/ledger/edit";
export * from "./lib/ledger/catalogEdits";
export * from "./lib/ledger/changes";
export * from "./lib/ledger/expenseEdits";
export * from "./lib/ledger/flagEdits";
export * from "./lib/ledger/recurringEdits";
export * from "./lib/ledger/settlingEdits";
export * from "./lib/ledger/setup";
export * from "./lib/ledger/upkeep";
export * from "./lib/running";
export * from "./lib/state/selectors";
export type { Services } from "./lib/state/services";
export * from "./lib/session/account";
export * from "./lib/session/joining";
export * from "./lib/session/signIn";
export { soleWriterOf } from "./lib/session/standing";
export type { AppState, Thunk } from "./lib/state/state";
export { StorageFailure, type LinkedAccount, type Profile } from "./lib/stored/profile";
export * from "./lib/store";
export { selectLatestDueDay, selectWrongClock } from "./lib/device/clock";
export { syncNow, syncWithin } from "./lib/sync/rounds";
export { refusalChanged } from "./lib/state/syncSlice";
