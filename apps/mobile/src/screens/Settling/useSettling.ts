import {
    balanceOf,
    partnersNewSettlement,
    settlementStatus,
    settlingObstacle,
    settlingOutcome,
    agreedTermsOf,
    type OtherPayment,
    type SettlingPreview,
} from "@couple-expenses/core";
import {
    prepareSettling,
    selectIsDamaged,
    selectIsSignedIn,
    selectLedger,
    selectMustUpdate,
    selectSyncStatus,
    settle,
    undoSettlement,
    type AppState,
} from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import type { Settlement } from "@couple-expenses/types";
import { StackActions, useNavigation } from "@react-navigation/native";
import { useEffect, useState } from "react";
import { useAsk } from "../../components/ui/Dialog";
import { useHideToast, useToast } from "../../components/ui/Toast";
import { reportFailure } from "../../failures";
import { useAppDispatch, useAppSelector, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { newId } from "../../platform/system";
import { askBeforeSettling } from "./askBeforeSettling";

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
    record(preview: SettlingPreview, otherPayment: OtherPayment | undefined): void;
}

const obstacleIn = (state: AppState): string | null => {
    if (selectIsDamaged(state)) {
        return t("damage.notice");
    }
    if (selectMustUpdate(state)) {
        return t("settle.mustUpdate");
    }
    const rule = settlingObstacle(selectLedger(state));
    // Unless the phone is signed in, what is missing is not on its way.
    return (
        rule && t(selectIsSignedIn(state) || rule === "questionOpen" ? `failure.rule.${rule}` : `incomplete.${rule}`)
    );
};

/** Syncs and creates what is due; then records one settlement, and goes Home with Undo on offer. */
export const useSettling = (): Settling => {
    const dispatch = useAppDispatch();
    const navigation = useNavigation();
    const ask = useAsk();
    const names = useNames();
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
    const obstacle = useAppSelector(obstacleIn);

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
        obstacle: obstacle ?? prepared?.failure ?? null,
        failure,
        partnersSettlement: partnersNewSettlement(ledger, { meId, today, knownId }),
        record: (preview, otherPayment) =>
            run(async () => {
                const outcome = settlingOutcome(preview, otherPayment);
                const { loanCents } = balanceOf(ledger);
                if (!(await askBeforeSettling(ask, { preview, outcome, loanCents, names, today }))) {
                    return;
                }
                const terms = agreedTermsOf(preview, otherPayment);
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
