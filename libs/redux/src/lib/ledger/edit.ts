import {
    differingFields,
    findRecord,
    planUndo,
    RuleBroken,
    type Author,
    type Ledger,
    type PlannedWrite,
    type Revision,
} from "@couple-expenses/core";
import type { Day, TypedRecord } from "@couple-expenses/types";
import { refreshToday } from "../device/clock";
import { selectLedger, selectMeId } from "../state/selectors";
import type { Thunk } from "../state/state";
import { inherit } from "../storage/inheriting";
import type { Write } from "../storage/rewriting";
import { commitInSteps } from "../storage/longWrites";
import { inTurn, type TurnWork } from "../storage/turns";
import { commit } from "../storage/writing";
import { StorageFailure } from "../stored/profile";
import { syncNow } from "../sync/rounds";

type Plan = (ledger: Ledger, moment: Author & { today: Day }) => PlannedWrite[];

/** The stored records that a form showed when it was saved. */
export type Basis = readonly TypedRecord[];

interface EditOptions extends Pick<Write, "profile"> {
    /** If one of these records has changed by the time that the edit's turn comes, nothing is written. */
    basis?: Basis;
    /** Skips the schema check, for records that were checked as they were read from a file. */
    isChecked?: boolean;
    /** Makes a long edit be stored in steps, and is called with the part that is stored, from 0 to 1. */
    onProgress?: (part: number) => void;
}

/** The time alone cannot tell: the app's own correction and a merge may each have added the same 1 ms. */
const isStillStored = (ledger: Ledger, { type, record }: TypedRecord): boolean => {
    const stored = findRecord(ledger, type, record.id);
    return stored?.updatedAt === record.updatedAt && differingFields(type, stored, record).length === 0;
};

const commitEdit =
    (plan: Plan, { profile, basis = [], isChecked, onProgress }: EditOptions): TurnWork<Revision[]> =>
    async (dispatch, getState, { now, checkRecords }) => {
        // Nothing is planned on top of a change that a full disk has left half done.
        await dispatch(inherit());
        const moment = { meId: selectMeId(getState()), now: now().toISOString(), today: dispatch(refreshToday()) };
        const ledger = selectLedger(getState());
        if (!basis.every((shown) => isStillStored(ledger, shown))) {
            throw new RuleBroken("changedMeanwhile");
        }
        const changes = plan(ledger, moment);
        if (!isChecked) {
            await checkRecords(changes);
        }
        const write: Write = { operation: "edit", changes, profile, now: moment.now };
        const revisions = await dispatch(
            onProgress ? commitInSteps({ ...write, awaitsMore: true }, onProgress) : commit(write)
        );
        await dispatch(inherit()).catch((cause: unknown) => {
            throw new StorageFailure("partial", { cause });
        });
        return revisions;
    };

/**
 * A person's change: planned against the ledger as it is when its turn comes, stored with what follows from it, then
 * sent at once. Resolves to what undoes it.
 */
export const undoableEdit =
    (plan: Plan, options: EditOptions = {}): Thunk<Promise<Thunk>> =>
    async (dispatch) => {
        const revisions = await dispatch(inTurn(commitEdit(plan, options)));
        void dispatch(syncNow());
        return edit((ledger) => planUndo(ledger, revisions));
    };

/** A person's change for which no Undo is offered. */
export const edit =
    (plan: Plan, options?: EditOptions): Thunk =>
    async (dispatch) =>
        void (await dispatch(undoableEdit(plan, options)));
