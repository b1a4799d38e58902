import type { PlannedWrite, Revision } from "@couple-expenses/core";
import { StorageFailure } from "../stored/profile";
import { groupByShard } from "../stored/shards";
import type { Write } from "./rewriting";
import type { TurnWork } from "./turns";
import { commit } from "./writing";

/** Each slice pages the months again, so there are only a few, however long the write is. */
const MOST_SLICES = 6;
const LEAST_SLICE_RECORDS = 6000;

/** Of whole shards, so that none is written twice, and in the order of a single write. */
const slicesOf = (changes: readonly PlannedWrite[]): PlannedWrite[][] => {
    const size = Math.max(LEAST_SLICE_RECORDS, changes.length / MOST_SLICES);
    const slices: PlannedWrite[][] = [];
    for (const { own } of groupByShard(changes).values()) {
        const last = slices.at(-1);
        if (last === undefined || last.length >= size) {
            slices.push(own);
        } else {
            own.forEach((change) => last.push(change));
        }
    }
    return slices;
};

/** Commits a long write in steps, between which the screen can be drawn. */
export const commitInSlices =
    (write: Write, onProgress: (part: number) => void): TurnWork<Revision[]> =>
    async (dispatch) => {
        const revisions: Revision[][] = [];
        let stored = 0;
        for (const changes of slicesOf(write.changes)) {
            try {
                revisions.push(await dispatch(commit({ ...write, changes })));
            } catch (cause) {
                throw stored === 0 ? cause : new StorageFailure("partial", { cause });
            }
            onProgress((stored += changes.length) / write.changes.length);
        }
        return revisions.flat();
    };
