import type { Ledger } from "@couple-expenses/core";
import { useUnfinishedImportLine } from "../Import/useUnfinishedImport";
import type { Line } from "./HomeLine";
import { useReleaseLine, useStorageAdviceLine } from "./useAppLines";
import { useChangesLine } from "./useChangesLine";
import { useDamageLine, useLossLine } from "./useDamageLines";
import { useDueLine, useEarlyLine } from "./useRecurringLines";
import { useLateLine, useWaitingLine } from "./useSettlementLines";
import { useClockLine, usePersonLine, useSyncTroubleLine } from "./useSyncLines";

/**
 * All that Home has to tell, the most pressing first: what is broken, one thing to answer, and then the news. While a
 * payment is in question, that is the thing to answer, and the late changes depend on it.
 */
export const useLines = (ledger: Ledger, isPaymentInQuestion: boolean): Line[] => {
    const late = useLateLine(ledger);
    const lines = [
        useLossLine(),
        useDamageLine(),
        useSyncTroubleLine(),
        useClockLine(),
        usePersonLine(),
        useUnfinishedImportLine(),
        useChangesLine(ledger, isPaymentInQuestion),
        useWaitingLine(ledger),
        useDueLine(),
        useEarlyLine(ledger),
        useReleaseLine(),
        useStorageAdviceLine(),
        isPaymentInQuestion ? null : late,
    ].filter((line) => line !== null);
    const needing = (needs: Line["needs"]): Line[] => lines.filter((line) => line.needs === needs);
    return [...needing("mending"), ...needing("answer").slice(0, isPaymentInQuestion ? 0 : 1), ...needing(undefined)];
};
