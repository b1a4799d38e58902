import { MOST_BATCH_BYTES } from "@couple-expenses/api";

/** What rounds learn from each other about the line and the server. It is not stored. */
export interface Pace {
    batchBytes: number;
    /** By id, how often a record that went alone got no answer. */
    failures: Map<string, number>;
    /** How many passes in a row have not healed a difference, and how many rounds are left until the next. */
    failedHeals: number;
    roundsUntilHeal: number;
    /** The words of what made the last round fail. */
    lastFailure: string | null;
}

export const freshPace = (): Pace => ({
    batchBytes: MOST_BATCH_BYTES,
    failures: new Map(),
    failedHeals: 0,
    roundsUntilHeal: 0,
    lastFailure: null,
});
