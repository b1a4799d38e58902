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

/** Compares the digests, unless a record is queued or refused: phone and server are then expected to differ. */
const differsFromServer = (state: AppState, { digest }: RecordPage): boolean =>
    state.ledger.outbox.size === 0 && digest !== ledgerDigest(selectLedger(state));

/** After a large upload, moves the cursor past it if the digests agree. The next pull would otherwise download it all. */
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
const storeWhatFollows =
    (earlier: Ledger): TurnWork =>
    async (dispatch, getState) => {
        const ledger = selectLedger(getState());
        if (mayHaveNewDueDates(ledger, earlier)) {
            await dispatch(commitGenerated(planCatchUp(ledger, dispatch(refreshDueDay()))));
        }
        await dispatch(inherit());
    };

/** Pulls, sends the queue and pulls again. The first pull reveals a server that is too old, and may change what is queued. */
const exchange =
    (link: Link, earlier: Ledger): Thunk<Promise<RecordPage>> =>
    async (dispatch, getState, { lastPass }) => {
        const pull = async (): Promise<RecordPage> => {
            const page = await dispatch(pullChanges(link));
            if (selectLedger(getState()) !== lastPass.ledger) {
                await dispatch(inTurn(storeWhatFollows(earlier)));
            }
            return page;
        };
        const hasPendingRecords = (): boolean => selectMarkCount(getState(), "pending") > 0;
        // The status stays "Pending" until the digests are compared, even if the pull empties the queue.
        if (hasPendingRecords()) {
            dispatch(sendingBegan());
        }
        const page = await pull();
        if (!hasPendingRecords() && !selectAccount(getState())?.isFilling) {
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

/**
 * Exchanges records, and heals a difference that remains by fetching everything, less often each time that this fails.
 * Resolves to null if phone and server hold the same records, as far as the queue allows.
 */
export const reconcile =
    (link: Link): Thunk<Promise<SyncProblem | null>> =>
    async (dispatch, getState, { pace }) => {
        const earlier = selectLedger(getState());
        const exchangeAndCompare = async (): Promise<SyncProblem | null> => {
            const page = await dispatch(exchange(link, earlier));
            return differsFromServer(getState(), page) ? "differs" : null;
        };
        let problem = await exchangeAndCompare();
        if (problem === "differs" && selectIsDamaged(getState())) {
            return "cannotStore";
        }
        if (problem === "differs" && pace.roundsUntilHeal-- <= 0) {
            dispatch(connectionDoubted());
            // Compare once more first: another tab may have stored and sent a record after the server made its answer.
            if ((problem = await exchangeAndCompare()) === "differs") {
                const everything = await dispatch(fetchPages(link.backend, link.token, null));
                await dispatch(inTurn(takeEverything(link, everything)));
                problem = await exchangeAndCompare();
            }
            pace.roundsUntilHeal = Math.min(ROUNDS_BETWEEN_HEALS * 2 ** pace.failedHeals++, MOST_ROUNDS_BETWEEN_HEALS);
        }
        if (problem === null) {
            pace.failedHeals = pace.roundsUntilHeal = 0;
        }
        return problem;
    };
