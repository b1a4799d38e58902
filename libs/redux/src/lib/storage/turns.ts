import type { ThunkAction, UnknownAction } from "@reduxjs/toolkit";
import type { AppState, Context, Thunk } from "../state/state";

/** Exists only as a type. The store's own `dispatch` lacks it, so nothing but `inTurn` can start a TurnWork. */
interface TurnContext extends Context {
    readonly hasTurn: true;
}

/** Work that reads or writes storage, and so must run in its turn. */
export type TurnWork<Result = void> = ThunkAction<Promise<Result>, AppState, TurnContext, UnknownAction>;

/** Runs storage work one piece at a time, so that each sees the state that the one before left. Never nest it. */
export const inTurn =
    <Result>(work: TurnWork<Result>): Thunk<Promise<Result>> =>
    (dispatch, _getState, { turns }) => {
        const result = turns.storage.then(() => dispatch(work as Thunk<Promise<Result>>));
        // The caller gets the failure. The queue only has to go on.
        turns.storage = result.catch(() => {});
        return result;
    };
