import { ledgerDigest, mayHaveNewDueDates, planCatchUp, type Ledger } from "@couple-expenses/core";
import { LIMITS, type RecordPage } from "@couple-expenses/types";
import { refreshDueDay } from "../device/clock";
import { selectAccount, selectIsDamaged, selectLedger, selectMarkCount } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { connectionDoubted, sendingBegan, type SyncProblem } from "../state/syncSlice";
import { commitGenerated, inherit } from "../storage/inheriting";
import { inTurn, type TurnWork } from "../storage/turns";
import type { Link } from "./link";
import { fetchPages, pullChanges, takeEverything, takePage } from "./pull";
import { pushQueue } from "./push";

const ROUNDS_BETWEEN_HEALS = 8;
const MOST_ROUNDS_BETWEEN_HEALS = 450;

/** While a record is queued or refused, the two are known to differ. */
const differsFrom = (state: AppState, { digest }: RecordPage): boolean =>
    state.ledger.outbox.size === 0 && digest !== ledgerDigest(selectLedger(state));

/** A pull would bring a large upload all back. If the digests agree, the server has nothing else. */
const skipOwnUpload =
    (link: Link): Thunk =>
    async (dispatch, getState) => {
        const since = selectAccount(getState())?.cursor ?? null;
        const latest = await link.backend.pull(link.token, "latest");
        if (latest.digest === ledgerDigest(selectLedger(getState()))) {
            await dispatch(inTurn(takePage(link, since, latest)));
        }
    };

/** Stores what follows from all that has arrived since the round began with `earlier`. */
const follow =
    (earlier: Ledger): TurnWork =>
    async (dispatch, getState) => {
        const ledger = selectLedger(getState());
        if (mayHaveNewDueDates(ledger, earlier)) {
            await dispatch(commitGenerated(planCatchUp(ledger, dispatch(refreshDueDay()))));
        }
        await dispatch(inherit());
    };

/** It pulls before it sends: the page shows a server that is too old, and may change what is to be sent. */
const exchange =
    (link: Link, earlier: Ledger): Thunk<Promise<RecordPage>> =>
    async (dispatch, getState, { lastPass }) => {
        const pull = async (): Promise<RecordPage> => {
            const page = await dispatch(pullChanges(link));
            if (selectLedger(getState()) !== lastPass.ledger) {
                await dispatch(inTurn(follow(earlier)));
            }
            return page;
        };
        const hasQueue = (): boolean => selectMarkCount(getState(), "pending") > 0;
        // Also if the pull shows that all of it has arrived: the digests have yet to be compared.
        if (hasQueue()) {
            dispatch(sendingBegan());
        }
        const page = await pull();
        if (!hasQueue() && !selectAccount(getState())?.isFilling) {
            return page;
        }
        const isLarge = selectMarkCount(getState(), "pending") > LIMITS.recordsPerBatch;
        dispatch(sendingBegan());
        await dispatch(pushQueue(link));
        if (isLarge) {
            await dispatch(skipOwnUpload(link));
        }
        return pull();
    };

/** Resolves to null if phone and server hold the same records, as far as the queue allows. */
export const reconcile =
    (link: Link): Thunk<Promise<SyncProblem | null>> =>
    async (dispatch, getState, { pace }) => {
        const earlier = selectLedger(getState());
        const attempt = async (): Promise<SyncProblem | null> => {
            const page = await dispatch(exchange(link, earlier));
            return differsFrom(getState(), page) ? "differs" : null;
        };
        let problem = await attempt();
        if (problem === "differs" && selectIsDamaged(getState())) {
            return "cannotStore";
        }
        if (problem === "differs" && pace.roundsUntilHeal-- <= 0) {
            dispatch(connectionDoubted());
            // Another tab may have stored and sent a record after the answer was made.
            if ((problem = await attempt()) === "differs") {
                const everything = await dispatch(fetchPages(link.backend, link.token, null));
                await dispatch(inTurn(takeEverything(link, everything)));
                problem = await attempt();
            }
            pace.roundsUntilHeal = Math.min(ROUNDS_BETWEEN_HEALS * 2 ** pace.failedHeals++, MOST_ROUNDS_BETWEEN_HEALS);
        }
        if (problem === null) {
            pace.failedHeals = pace.roundsUntilHeal = 0;
        }
        return problem;
    };
