import { allRecords, namesAmong, supersedes, type Revision } from "@couple-expenses/core";
import type { Backend, Expense, RecordPage } from "@couple-expenses/types";
import { compareClocks } from "../device/clock";
import { selectAccount, selectLedger, selectMark, selectNames, selectProfile } from "../state/selectors";
import type { Thunk } from "../state/state";
import { downloadProgressed } from "../state/syncSlice";
import { inTurn, type TurnWork } from "../storage/turns";
import { withAccount, type Profile } from "../stored/profile";
import { commitFor, type Link } from "./link";
import { doubtAfter } from "./personDoubt";

/** A page touches nearly every shard, so several pages are stored together. */
const RECORDS_PER_COMMIT = 30_000;

/** A server that was restored from before `since` answers from the start, and so with a lower cursor. */
const isFromStart = (since: number | null, { cursor }: RecordPage): boolean => since === null || cursor < since;

/** Fetches pages and joins them into one. A download from the start is fetched whole, and any other stops at one commit's worth. */
export const fetchPages =
    (backend: Backend, token: string, since: number | null): Thunk<Promise<RecordPage & { isWhole: boolean }>> =>
    async (dispatch) => {
        let page = await backend.pull(token, since);
        const { records } = page;
        const isWhole = isFromStart(since, page);
        const enough = isWhole ? Infinity : RECORDS_PER_COMMIT;
        while (page.more && records.length < enough) {
            dispatch(downloadProgressed(records.length));
            page = await backend.pull(token, page.cursor);
            records.push(...page.records);
        }
        dispatch(compareClocks(page.now));
        return { ...page, records, isWhole };
    };

const announcePartnersExpenses =
    (revisions: readonly Revision[]): Thunk =>
    async (_dispatch, getState, { announce, report }) => {
        const profile = selectProfile(getState());
        const expenses = revisions
            .flatMap(({ type, before, after }) => (type === "expenses" && !before ? (after as Expense) : []))
            .filter(({ createdBy, deleted }) => createdBy !== profile?.meId && !deleted)
            .filter(({ recurringId, importId }) => recurringId === null && importId === undefined);
        if (profile?.notificationsEnabled && expenses.length > 0) {
            // The permission may have been withdrawn since; that is no failure to sync.
            await announce(expenses).catch(report);
        }
    };

/** Stores a page that was fetched while the phone's cursor was `since`. */
export const takePage =
    (link: Link, since: number | null, page: RecordPage): TurnWork<Revision[]> =>
    async (dispatch, getState) => {
        const { records, cursor } = page;
        const names = selectNames(getState());
        const profile = (stored: Profile, revisions: readonly Revision[]): Profile => ({
            // If the cursor was reset meanwhile, to fetch everything again, this page must not move it.
            ...withAccount(stored.account?.cursor === since ? { cursor } : {})(stored),
            personDoubt: doubtAfter(stored, names, revisions),
        });
        return dispatch(commitFor(link, { operation: "receive", changes: records, profile, awaitsMore: page.more }));
    };

/** Stores all that the account holds, and queues what it lacks or has older. */
export const takeEverything =
    (link: Link, page: RecordPage): TurnWork<Revision[]> =>
    async (dispatch, getState) => {
        // The old cursor may be one that this server never gave.
        await dispatch(commitFor(link, { operation: "receive", changes: [], profile: withAccount({ cursor: null }) }));
        const revisions = await dispatch(takePage(link, null, page));
        const onServer = new Map(page.records.map(({ type, record }) => [`${type}/${record.id}`, record]));
        const changes = allRecords(selectLedger(getState())).filter(
            ({ type, record }) =>
                selectMark(getState(), type, record.id) === undefined &&
                supersedes(record, onServer.get(`${type}/${record.id}`))
        );
        const profile = withAccount({ isFilling: namesAmong(page.records) === null });
        await dispatch(commitFor(link, { operation: "requeue", changes, profile }));
        return revisions;
    };

/** Resolves to the last page, which says what the server holds. */
export const pullChanges =
    (link: Link): Thunk<Promise<RecordPage>> =>
    async (dispatch, getState) => {
        const since = selectAccount(getState())?.cursor ?? null;
        const page = await dispatch(fetchPages(link.backend, link.token, since));
        if (page.records.length > 0 || page.cursor !== since) {
            const taking = page.isWhole ? takeEverything(link, page) : takePage(link, since, page);
            await dispatch(announcePartnersExpenses(await dispatch(inTurn(taking))));
        }
        return page.more ? dispatch(pullChanges(link)) : page;
    };
