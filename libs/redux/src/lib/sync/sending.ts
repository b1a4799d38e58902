import { batchFrom, bytesOf, MOST_BATCH_BYTES } from "@couple-expenses/api";
import { ApiFailure, type TypedRecord, type WriteResult } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import { commitAnswer, type Link } from "./link";
import { recordStuck, refusalChanged } from "../state/syncSlice";

/** After an answer this quick, the next batch may be twice the size. */
const QUICK_ANSWER_MS = 2000;
/** After this many tries without an answer, Home names the record as not getting through. */
const FAILURES_UNTIL_NAMED = 3;

/** Returns the error if it is the server's final refusal. Any other is thrown on, which leaves the queue as it is. */
export const finalRefusal = (error: unknown): ApiFailure => {
    if (error instanceof ApiFailure && !error.isTransient && error.status !== 401) {
        return error;
    }
    throw error;
};

const sendBatch = async (link: Link, batch: readonly TypedRecord[]): Promise<WriteResult[]> => {
    const only = batch.length === 1 ? batch[0] : undefined;
    try {
        return only ? [await link.backend.put(link.token, only)] : await link.backend.push(link.token, batch);
    } catch (thrown) {
        const error = finalRefusal(thrown);
        if (only === undefined && (error.status === 400 || error.status === 413)) {
            // One record may be to blame; it must not take the others with it.
            const half = Math.ceil(batch.length / 2);
            return [...(await sendBatch(link, batch.slice(0, half))), ...(await sendBatch(link, batch.slice(half)))];
        }
        return batch.map(() => ({ error }));
    }
};

const storeResults =
    (link: Link, batch: readonly TypedRecord[], results: readonly WriteResult[]): Thunk =>
    async (dispatch) => {
        const winners = results.filter((result) => "record" in result);
        await dispatch(commitAnswer(link, { operation: "receive", changes: winners }));
        const reason = results.find((result) => "error" in result)?.error;
        if (reason !== undefined) {
            const refused = batch.filter((_, index) => "error" in (results[index] ?? {}));
            await dispatch(commitAnswer(link, { operation: "refuse", changes: refused }));
            dispatch(refusalChanged({ code: reason.code, message: reason.message }));
        }
    };

/**
 * After a write that got no answer, shrinks the next batch, or counts the failure of a single record. The error is thrown
 * on, unless a smaller batch is worth trying at once.
 */
export const adaptTo =
    (error: unknown, batch: readonly TypedRecord[]): Thunk<null> =>
    (dispatch, _getState, { pace }) => {
        const [first] = batch;
        if (!(error instanceof ApiFailure) || error.status !== null || first === undefined) {
            throw error;
        }
        const isTooLarge = error.code === "too_large_on_the_way";
        if (batch.length > 1) {
            pace.batchBytes = bytesOf(batch) / 4;
            if (isTooLarge) {
                return null;
            }
        } else {
            const { id } = first.record;
            const failures = (pace.failures.get(id) ?? 0) + 1;
            pace.failures.set(id, failures);
            if (isTooLarge || failures >= FAILURES_UNTIL_NAMED) {
                dispatch(recordStuck({ type: first.type, id }));
            }
        }
        throw error;
    };

/** Sends the records in batches that fit the connection, and stores each answer. */
export const sendRecords =
    (link: Link, records: readonly TypedRecord[]): Thunk =>
    async (dispatch, _getState, { pace, now }) => {
        for (let start = 0; start < records.length;) {
            const batch = batchFrom(records, start, pace.batchBytes);
            const began = now().getTime();
            const results = await sendBatch(link, batch).catch((error: unknown) => dispatch(adaptTo(error, batch)));
            if (results !== null) {
                if (now().getTime() - began < QUICK_ANSWER_MS) {
                    pace.batchBytes = Math.min(2 * pace.batchBytes, MOST_BATCH_BYTES);
                }
                await dispatch(storeResults(link, batch, results));
                start += batch.length;
            }
        }
    };
