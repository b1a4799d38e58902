import {
    EMPTY_LEDGER,
    findRecord,
    RuleBroken,
    type Author,
    type Ledger,
    type PlannedWrite,
} from "@couple-expenses/core";
import type { Day, TypedRecord } from "@couple-expenses/types";
import { selectLedger, selectMeId } from "../state/selectors";
import type { Thunk } from "../state/state";
import type { Write } from "../storage/rewriting";
import { inTurn } from "../storage/turns";
import { commit } from "../storage/writing";
import { syncNow } from "../sync/rounds";
import { refreshToday } from "../device/clock";

type Plan = (ledger: Ledger, moment: Author & { today: Day }) => PlannedWrite[];

/** The stored records that a form showed when it was saved. */
export type Basis = readonly TypedRecord[];

interface EditOptions extends Pick<Write, "profile"> {
    /** If one of them has changed by the time that the edit's turn comes, nothing is written. */
    basis?: Basis;
}

/** Loaded at the first edit, which keeps zod out of Home's script. */
let checking: Promise<typeof import("./checking")> | undefined;

/** A person's change: planned against the ledger as it is when its turn comes, stored, then sent at once. */
export const edit =
    (plan: Plan, { profile, basis = [] }: EditOptions = {}): Thunk =>
    async (dispatch, getState, { now }) => {
        await dispatch(
            inTurn(async (dispatchInTurn) => {
                const { checkRecords } = await (checking ??= import("./checking"));
                const moment = {
                    meId: selectMeId(getState()),
                    now: now().toISOString(),
                    today: dispatch(refreshToday()),
                };
                const ledger = selectLedger(getState());
                if (
                    basis.some(
                        ({ type, record }) => findRecord(ledger, type, record.id)?.updatedAt !== record.updatedAt
                    )
                ) {
                    throw new RuleBroken("changedMeanwhile");
                }
                const changes = plan(ledger, moment);
                checkRecords(changes);
                return dispatchInTurn(commit({ operation: "edit", changes, profile }));
            })
        );
        void dispatch(syncNow());
    };

/** An edit that resolves to what undoes it. `planUndo` gets the ledger as it is then, and as the edit found and left it. */
export const undoableEdit =
    (
        plan: Plan,
        planUndo: (ledger: Ledger, before: Ledger, after: Ledger) => PlannedWrite[],
        options?: EditOptions
    ): Thunk<Promise<Thunk>> =>
    async (dispatch, getState) => {
        let before = EMPTY_LEDGER;
        await dispatch(
            edit((ledger, moment) => {
                before = ledger;
                return plan(ledger, moment);
            }, options)
        );
        const after = selectLedger(getState());
        return edit((ledger) => planUndo(ledger, before, after));
    };
