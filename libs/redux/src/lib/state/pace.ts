import { MOST_BATCH_BYTES } from "@couple-expenses/api";

/** What rounds learn from each other about the connection and the server. It is not stored. */
export interface Pace {
    /** The most that the next batch may hold. */
    batchBytes: number;
    /** By id, how often a record that went alone got no answer. */
    failures: Map<string, number>;
    /** How often in a row fetching everything has not healed a difference, and how many rounds until the next try. */
    failedHeals: number;
    roundsUntilHeal: number;
    /** The message of the error that made the last round fail. */
    lastFailure: string | null;
}

export const freshPace = (): Pace => ({
    batchBytes: MOST_BATCH_BYTES,
    failures: new Map(),
    failedHeals: 0,
    roundsUntilHeal: 0,
    lastFailure: null,
});
