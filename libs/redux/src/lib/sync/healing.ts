import { allRecords, ledgerDigest, namesAmong, supersedes } from "@couple-expenses/core";
import type { RecordPage } from "@couple-expenses/types";
import { selectLedger } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { withAccount } from "../stored/profile";
import { commitAnswer, type Link } from "./link";
import { fetchPages, takePage } from "./pull";

/** While a record is queued or refused, the two are known to differ. A server that gives no digest is trusted. */
export const differsFrom = (state: AppState, { digest }: RecordPage): boolean =>
    digest !== undefined && state.ledger.outbox.size === 0 && digest !== ledgerDigest(selectLedger(state));

/** Fetches from the start, and queues what the server lacks or has older. */
export const compareEverything =
    (link: Link): Thunk =>
    async (dispatch, getState) => {
        const page = await dispatch(fetchPages(link.backend, link.token, null));
        // The old cursor may be one that this server never gave.
        await dispatch(
            commitAnswer(link, { operation: "receive", changes: [], profile: withAccount({ cursor: null }) })
        );
        await dispatch(takePage(link, null, page));
        const onServer = new Map(page.records.map(({ type, record }) => [`${type}/${record.id}`, record]));
        const changes = allRecords(selectLedger(getState())).filter(({ type, record }) =>
            supersedes(record, onServer.get(`${type}/${record.id}`))
        );
        const profile = withAccount({ isFilling: namesAmong(page.records) === null });
        await dispatch(commitAnswer(link, { operation: "requeue", changes, profile }));
    };
