import { findEntry, findRow } from "@couple-expenses/core";
import { selectIsSignedIn, selectIsUnsynced, selectLedger, type AppState } from "@couple-expenses/redux";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type React from "react";
import { useAppSelector } from "../../hooks/store";
import { entryAmount, entryTitle } from "../../wording/entries";
import { Failure } from "../ui/Notice";

const stuckText = (state: AppState): string | null => {
    const { stuck } = state.sync;
    if (stuck === null || !selectIsUnsynced(state, stuck.type, stuck.id)) {
        return null;
    }
    const ledger = selectLedger(state);
    const entry = findEntry(ledger, stuck.id);
    const settlement = findRow(ledger.settlements, stuck.id);
    if (entry !== undefined) {
        return t("sync.stuck.entry", {
            entry: inOneLine(entryTitle(ledger, entry), entryAmount(entry), shortDay(entry.date)),
        });
    }
    return settlement ? t("sync.stuck.settlement", { day: shortDay(settlement.asOfDate) }) : t("sync.stuck.other");
};

export const useSyncTrouble = (): { problem: AppState["sync"]["problem"]; stuck: string | null } => ({
    problem: useAppSelector((state) => (selectIsSignedIn(state) ? state.sync.problem : null)),
    stuck: useAppSelector(stuckText),
});

/** Why a phone that reaches its server is not in sync, and what to do about it. */
export const SyncTrouble: React.FC = () => {
    const { problem, stuck } = useSyncTrouble();
    return (
        <>
            <Failure message={problem && t(`sync.problem.${problem}`)} />
            <Failure message={stuck} />
        </>
    );
};
