import { useRoute } from "@react-navigation/native";
import { createContext, use, useMemo, useState } from "react";
import type React from "react";
import { useAppStore } from "../hooks/store";
import { newId } from "../platform/system";
import { takeDraftAt, type Draft } from "./drafts";

interface DraftState {
    /** What was being typed on this screen when the app was ended. */
    restored: Draft | null;
    /** Never a restored draft's: the tab that wrote that may still be open, and save under it. */
    recordId: string;
    /** Goes on to another new record. */
    renew(): void;
}

const DraftContext = createContext<DraftState>({ restored: null, recordId: "", renew: () => {} });

export const useDraftState = (): DraftState => use(DraftContext);

/** Goes around each screen. */
export const DraftHost: React.FC<React.PropsWithChildren> = ({ children }) => {
    const store = useAppStore();
    const route = useRoute();
    const [current, setCurrent] = useState(() => ({
        restored: takeDraftAt(store.getState(), route),
        recordId: newId(),
    }));
    const state = useMemo(
        () => ({ ...current, renew: () => setCurrent({ restored: null, recordId: newId() }) }),
        [current]
    );
    return <DraftContext value={state}>{children}</DraftContext>;
};
