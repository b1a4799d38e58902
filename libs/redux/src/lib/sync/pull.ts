import { highestFormatAmong, planFollowing, type Revision } from "@couple-expenses/core";
import type { Backend, Expense, RecordPage } from "@couple-expenses/types";
import { selectAccount, selectLedger, selectNames, selectProfile } from "../state/selectors";
import type { Thunk } from "../state/state";
import { withAccount, type Profile } from "../stored/profile";
import { inTurn } from "../storage/turns";
import { compareClocks } from "../device/clock";
import { commitFor, type Link } from "./link";
import { doubtAfter } from "./personDoubt";
import { marked } from "./queue";
import { downloadProgressed } from "../state/syncSlice";

/** A page touches nearly every shard, so several pages are stored together. */
const RECORDS_PER_COMMIT = 30_000;

/** Joins pages until there are no more, or `enough` records. */
export const fetchPages =
    (backend: Backend, token: string, since: number | null, enough = Infinity): Thunk<Promise<RecordPage>> =>
    async (dispatch) => {
        let page = await backend.pull(token, since);
        const { records } = page;
        while (page.more && records.length < enough) {
            dispatch(downloadProgressed(records.length));
            page = await backend.pull(token, page.cursor);
            records.push(...page.records);
        }
        if (page.now !== undefined) {
            dispatch(compareClocks(page.now));
        }
        return { ...page, records };
    };

const announcePartners =
    (revisions: readonly Revision[]): Thunk =>
    async (_dispatch, getState, { announce, report }) => {
        const profile = selectProfile(getState());
        const expenses = revisions
            .flatMap(({ type, before, after }) => (type === "expenses" && !before ? (after as Expense) : []))
            .filter(
                ({ createdBy, deleted, recurringId }) => createdBy !== profile?.meId && !deleted && recurringId === null
            );
        if (profile?.notificationsEnabled && expenses.length > 0) {
            // The permission may have been withdrawn since; that is no failure to sync.
            await announce(expenses).catch(report);
        }
    };

/** Stores a page that was fetched while the phone's cursor was `since`. */
export const takePage = (link: Link, since: number | null, page: RecordPage): Thunk<Promise<Revision[]>> =>
    inTurn(async (dispatch, getState) => {
        const { records, cursor } = page;
        const unsent = marked(getState(), "expenses", ["fresh"]).map(({ record }) => record as Expense);
        // Before the page, since only its arrival tells the partner's change from one made here.
        const followers = unsent.length > 0 ? planFollowing(selectLedger(getState()), unsent, records) : [];
        if (followers.length > 0) {
            await dispatch(commitFor(link, { operation: "follow", changes: followers }));
        }
        const names = selectNames(getState());
        const profile = (stored: Profile, revisions: readonly Revision[]): Profile => ({
            ...withAccount({
                format: Math.max(stored.account?.format ?? 1, highestFormatAmong(records)),
                // The cursor may have been reset meanwhile, to fetch everything again.
                ...(stored.account?.cursor === since && { cursor }),
            })(stored),
            personDoubt: doubtAfter(stored, names, revisions),
        });
        return dispatch(commitFor(link, { operation: "receive", changes: records, profile }));
    });

/** Resolves to the last page, which says what the server holds and knows. */
export const pullChanges =
    (link: Link): Thunk<Promise<RecordPage>> =>
    async (dispatch, getState) => {
        const since = selectAccount(getState())?.cursor ?? null;
        const page = await dispatch(fetchPages(link.backend, link.token, since, RECORDS_PER_COMMIT));
        if (page.records.length > 0 || page.cursor !== since) {
            await dispatch(announcePartners(await dispatch(takePage(link, since, page))));
        }
        return page.more ? dispatch(pullChanges(link)) : page;
    };
