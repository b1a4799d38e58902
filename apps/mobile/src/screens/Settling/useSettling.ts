import { partnersNewSettlement, settlementStatus, settlingObstacle, type SettlingTerms } from "@couple-expenses/core";
import {
    prepareSettling,
    selectHasAccount,
    selectIsDamaged,
    selectMustUpdate,
    selectSyncStatus,
    settle,
    undoSettlement,
} from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import type { Settlement } from "@couple-expenses/types";
import { StackActions, useNavigation } from "@react-navigation/native";
import { useEffect, useState } from "react";
import { useHideToast, useToast } from "../../components/ui/Toast";
import { reportFailure } from "../../failures";
import { useAppDispatch, useAppSelector, useLedger, useMeId, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { newId } from "../../platform/system";

export interface Settling {
    /** Until then the figure may be incomplete, and is not shown. */
    isReady: boolean;
    /** Signed in, but the other phone's latest entries may be missing. */
    isOutOfSync: boolean;
    /** Why nobody can settle now. */
    obstacle: string | null;
    failure: string | null;
    /** The settlement that the partner has just made, if any. */
    partnersSettlement: Settlement | null;
    record(terms: SettlingTerms): void;
}

/** Syncs and creates what is due; then records one settlement, and goes Home with Undo on offer. */
export const useSettling = (): Settling => {
    const dispatch = useAppDispatch();
    const navigation = useNavigation();
    const toast = useToast();
    const hideToast = useHideToast();
    const today = useToday();
    const { run, failure } = useAction();
    const ledger = useLedger();
    const meId = useMeId();
    const [knownId] = useState(settlementStatus(ledger).current?.id);
    const [prepared, setPrepared] = useState<{ failure: string | null }>();
    const isOutOfSync = useAppSelector((state) => {
        const status = selectSyncStatus(state);
        return status === "expired" || (status !== "local" && state.sync.connection !== "online");
    });
    const isDamaged = useAppSelector(selectIsDamaged);
    const mustUpdate = useAppSelector(selectMustUpdate);
    const hasAccount = useAppSelector(selectHasAccount);
    const rule = settlingObstacle(ledger);
    // Without an account, what is missing is not on its way.
    const ruleText = rule && t(hasAccount || rule === "questionOpen" ? `failure.rule.${rule}` : `incomplete.${rule}`);

    useEffect(hideToast, [hideToast]);
    useEffect(() => {
        dispatch(prepareSettling()).then(
            () => setPrepared({ failure: null }),
            (error: unknown) => setPrepared({ failure: reportFailure(error) })
        );
    }, [dispatch]);

    return {
        isReady: prepared !== undefined,
        isOutOfSync,
        obstacle: isDamaged
            ? t("damage.notice")
            : mustUpdate
              ? t("sync.problem.updateApp")
              : (prepared?.failure ?? ruleText),
        failure,
        partnersSettlement: partnersNewSettlement(ledger, { meId, today, knownId }),
        record: (terms) =>
            run(async () => {
                // New for each attempt: one that failed half-way may have stored its transfer, which must not be overwritten.
                const ids = { settlementId: newId(), transferId: newId() };
                await dispatch(settle({ ...ids, ...terms }));
                navigation.dispatch(StackActions.popTo("Tabs", { screen: "Home" }));
                toast(t("settle.done", { day: longDay(terms.asOfDate, today) }), () =>
                    dispatch(undoSettlement(ids.settlementId))
                );
            }),
    };
};
