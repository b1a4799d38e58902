import type { Ledger, Names } from "@couple-expenses/core";
import {
    selectLedger,
    selectMeId,
    selectNames,
    selectToday,
    type AppDispatch,
    type AppState,
    type AppStore,
} from "@couple-expenses/redux";
import type { Day, PersonId } from "@couple-expenses/types";
import { useIsFocused } from "@react-navigation/native";
import { useDispatch, useSelector, useStore } from "react-redux";
import { useIsLedgerHeld } from "./ledgerHold";

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppStore = useStore as () => AppStore;
export const useAppSelector = useSelector.withTypes<AppState>();

/** A screen that is not in front skips changes, and catches up when it is again. So a save redraws one screen. */
export const useLedger = (): Ledger => {
    const isFocused = useIsFocused();
    const isHeld = useIsLedgerHeld();
    return useAppSelector(
        (state) => selectLedger(state),
        (shown, latest) => !isFocused || isHeld() || shown === latest
    );
};

export const useNames = (): Names => useAppSelector(selectNames);
export const useMeId = (): PersonId => useAppSelector(selectMeId);
export const useToday = (): Day => useAppSelector(selectToday);
