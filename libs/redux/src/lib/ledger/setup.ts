import {
    allRecords,
    defaultCategories,
    EMPTY_LEDGER,
    planNames,
    type DefaultCategoryKey,
    type Names,
} from "@couple-expenses/core";
import type { PersonId, TypedRecord } from "@couple-expenses/types";
import { leaveAccount } from "../session/account";
import { selectAccount, selectIsSignedIn, selectLedger, selectMeId } from "../state/selectors";
import type { Thunk } from "../state/state";
import { inherit } from "../storage/inheriting";
import { replaceLedger } from "../storage/replacing";
import { inTurn } from "../storage/turns";

/** A phone that is signed in is signed out first: the account's later changes would undo the restore. */
export const restoreLedger =
    (records: readonly TypedRecord[], meId: PersonId): Thunk =>
    async (dispatch, getState) => {
        if (selectIsSignedIn(getState())) {
            await dispatch(leaveAccount());
        }
        const last = selectAccount(getState());
        const account = last && { ...last, cursor: null, session: "ended" as const };
        await dispatch(inTurn(replaceLedger(records, { meId, account, isRestored: true })));
        await dispatch(inTurn(inherit()));
    };

export const startLedger =
    (names: Names, meId: PersonId, categoryName: (key: DefaultCategoryKey) => string): Thunk =>
    (dispatch, _getState, context) => {
        const now = context.now().toISOString();
        const records = [...planNames(EMPTY_LEDGER, names, now), ...defaultCategories(categoryName, now)];
        return dispatch(inTurn(replaceLedger(records, { meId, account: null })));
    };

/** Goes on with what could be read. The damaged shards stay stored, and an account's records are all fetched again. */
export const setDamageAside = (): Thunk =>
    inTurn((dispatch, getState) => {
        const account = selectAccount(getState());
        const settings = { meId: selectMeId(getState()), account: account && { ...account, cursor: null } };
        return dispatch(replaceLedger(allRecords(selectLedger(getState())), { ...settings, isSameLedger: true }));
    });
