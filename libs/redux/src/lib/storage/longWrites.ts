import type { PlannedWrite, Revision } from "@couple-expenses/core";
import { StorageFailure } from "../stored/profile";
import { groupByShard } from "../stored/shards";
import type { Write } from "./rewriting";
import type { TurnWork } from "./turns";
import { commit } from "./writing";

/** Each step rebuilds the lists by month, so even the longest write has only a few steps. */
const MOST_STEPS = 6;
const LEAST_STEP_RECORDS = 6000;

/** Cuts the changes into steps of whole shards, so that no shard is written twice. Their order stays. */
const stepsOf = (changes: readonly PlannedWrite[]): PlannedWrite[][] => {
    const size = Math.max(LEAST_STEP_RECORDS, changes.length / MOST_STEPS);
    const steps: PlannedWrite[][] = [];
    for (const { own } of groupByShard(changes).values()) {
        const last = steps.at(-1);
        if (last === undefined || last.length >= size) {
            steps.push(own);
        } else {
            own.forEach((change) => last.push(change));
        }
    }
    return steps;
};

/** Commits a long write in steps, between which the screen can be drawn. */
export const commitInSteps =
    (write: Write, onProgress: (part: number) => void): TurnWork<Revision[]> =>
    async (dispatch) => {
        const revisions: Revision[][] = [];
        let stored = 0;
        for (const changes of stepsOf(write.changes)) {
            try {
                revisions.push(await dispatch(commit({ ...write, changes })));
            } catch (cause) {
                throw stored === 0 ? cause : new StorageFailure("partial", { cause });
            }
            onProgress((stored += changes.length) / write.changes.length);
        }
        return revisions.flat();
    };
