import { addDays, allRecords, localDay } from "@couple-expenses/core";
import type { Random } from "@couple-expenses/testing";
import type { Day } from "@couple-expenses/types";
import type { Thunk } from "../../lib/state/state";
import { StorageFailure } from "../../lib/stored/profile";
import type { Action, Deed } from "../judge/deeds";
import type { TestPhone } from "../phones";

/** One thing that a partner may do, or that may happen to their phone. */
export type Step = (turn: Turn) => unknown;

/** An action, and the id of the record that stores it. */
export type Attempt = Extract<Action, { set: object }> & { id: string };

const lastUndo = new WeakMap<TestPhone, { thunk: Thunk; attempt: Attempt }>();

/** One phone's turn in a history. It makes the random choices, and writes down for the judge what was done. */
export class Turn {
    constructor(
        readonly phone: TestPhone,
        readonly random: Random,
        private readonly deeds: Deed[]
    ) {}

    get today(): Day {
        return localDay(new Date(this.phone.device.clock.ms));
    }

    someDay(back = 20, ahead = 0): Day {
        return addDays(this.today, this.random.int(-back, ahead));
    }

    /** Works on one of the rows, if there are any. It is mostly one of a few, so that phones often meet on a record. */
    withSome<Row extends { id: string }>(rows: readonly Row[], work: (row: Row) => unknown): unknown {
        const sorted = [...rows].sort((first, second) => (first.id < second.id ? -1 : 1));
        return rows.length > 0 && work(this.random.pick(this.random.chance(0.6) ? sorted.slice(0, 3) : sorted));
    }

    writeDown(actions: readonly Action[], ms = this.phone.device.clock.ms): void {
        this.deeds.push(...actions.map((action) => ({ ...action, ms, day: this.today })));
    }

    private wasEditedSince(ms: number, id: string): boolean {
        const record = allRecords(this.phone.ledger).find((stored) => stored.record.id === id)?.record;
        const stamps = [record?.updatedAt, ...Object.values(record?.fieldsAt ?? {})];
        return stamps.some((stamp = "") => Date.parse(stamp) >= ms && Date.parse(stamp) <= this.phone.device.clock.ms);
    }

    /** A save that succeeds was done, and a refused one was not. After a full disk, each record's own time says which. */
    async save<Result>(thunk: Thunk<Promise<Result>>, ...attempts: Attempt[]): Promise<Result> {
        const { ms } = this.phone.device.clock;
        try {
            const result = await this.phone.run(thunk);
            // Null says that there was nothing to change.
            this.writeDown(result === null ? [] : attempts, ms);
            return result;
        } catch (error) {
            const stored = attempts.filter(({ id }) => error instanceof StorageFailure && this.wasEditedSince(ms, id));
            this.writeDown(stored, ms);
            throw error;
        }
    }

    /** `undoing` holds the boxes that an Undo would put back. */
    async saveUndoably(thunk: Thunk<Promise<Thunk | null>>, attempt: Attempt, undoing: { set: object }): Promise<void> {
        const undo = await this.save(thunk, attempt);
        if (undo !== null) {
            const { on, id, name } = attempt;
            lastUndo.set(this.phone, { thunk: undo, attempt: { on, id, name, ...undoing } as Attempt });
        }
    }
}

export const undo: Step = (turn) => {
    const last = lastUndo.get(turn.phone);
    lastUndo.delete(turn.phone);
    return last && turn.save(last.thunk, last.attempt);
};
