import { isExpense, isUntouchedInstance, planInstances } from "@couple-expenses/core";
import { ApiFailure, RECORD_TYPES, type Entry, type TypedRecord } from "@couple-expenses/types";
import { selectAccount, selectIsUnsynced, selectLedger } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { withAccount } from "../stored/profile";
import { commitAnswer, type Link } from "./link";
import { queued } from "./queue";
import { adaptTo, finalRefusal, sendRecords } from "./sending";

type Instance = Entry & { recurringId: string };

const goesByRoute = (state: AppState, change: TypedRecord): boolean =>
    (change.type === "expenses" || change.type === "transfers") &&
    isUntouchedInstance(selectLedger(state), change.record);

/** The server builds the same instance only from the template and category that this phone has. */
const hasSentSources = (state: AppState, instance: Instance): boolean =>
    !selectIsUnsynced(state, "recurring", instance.recurringId) &&
    !(isExpense(instance) && selectIsUnsynced(state, "categories", instance.categoryId));

/** One that the route refuses, or that has not got through by it, goes as an ordinary record. */
const sendInstance =
    (link: Link, instance: Instance): Thunk =>
    async (dispatch, getState) => {
        const own = planInstances([instance]);
        const answer =
            hasSentSources(getState(), instance) &&
            (await link.backend
                .createInstance(link.token, instance.recurringId, instance.date)
                .catch(finalRefusal)
                .catch((error: unknown) => dispatch(adaptTo(error, own))));
        if (!answer || answer instanceof ApiFailure) {
            await dispatch(sendRecords(link, own));
        } else {
            await dispatch(commitAnswer(link, { operation: "receive", changes: planInstances([answer]) }));
        }
    };

export const pushQueue =
    (link: Link): Thunk =>
    async (dispatch, getState, { pace }) => {
        const isFilling = selectAccount(getState())?.isFilling === true;
        const failuresOf = ({ record }: TypedRecord): number => pace.failures.get(record.id) ?? 0;
        const instances: Instance[] = [];
        const troubled: TypedRecord[] = [];

        for (const type of RECORD_TYPES.filter((candidate) => candidate !== "persons" || !isFilling)) {
            const ordinary: TypedRecord[] = [];
            for (const change of queued(getState(), type)) {
                if (failuresOf(change) > 0) {
                    troubled.push(change);
                } else if (!isFilling && goesByRoute(getState(), change)) {
                    instances.push(change.record as Instance);
                } else {
                    ordinary.push(change);
                }
            }
            await dispatch(sendRecords(link, ordinary));
        }
        for (const instance of instances) {
            await dispatch(sendInstance(link, instance));
        }
        // Last and alone, so that one that cannot pass holds up no other.
        for (const change of troubled.sort((first, second) => failuresOf(first) - failuresOf(second))) {
            await dispatch(sendRecords(link, [change]));
        }
        pace.failures.clear();
        if (isFilling) {
            await dispatch(sendRecords(link, queued(getState(), "persons")));
            const profile = withAccount({ isFilling: false });
            await dispatch(commitAnswer(link, { operation: "receive", changes: [], profile }));
        }
    };
