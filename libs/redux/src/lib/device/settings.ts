import type { PersonId } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import type { Profile } from "../stored/profile";
import { inTurn } from "../storage/turns";
import { commitProfile } from "../storage/writing";

export const setProfile = (fields: Partial<Profile>): Thunk =>
    inTurn(commitProfile((stored) => ({ ...stored, ...fields })));

/** Also answers the question of who is on this phone, if it is open. */
export const choosePerson = (meId: PersonId): Thunk =>
    inTurn(
        commitProfile((stored) => {
            const insists = meId === stored.meId && stored.personDoubt === "samePerson";
            return { ...stored, meId, personDoubt: insists ? "answered" : null };
        })
    );

/** Resolves to whether it is on now: it stays off if the permission is denied. */
export const switchLocation =
    (on: boolean): Thunk<Promise<boolean>> =>
    async (dispatch, _getState, { locator }) => {
        const locationEnabled = on && (await locator.requestPermission());
        await dispatch(setProfile({ locationEnabled }));
        return locationEnabled;
    };

/** Resolves to whether they are on now: they stay off if the permission is denied. */
export const switchNotifications =
    (on: boolean): Thunk<Promise<boolean>> =>
    async (dispatch, _getState, { push }) => {
        const pushToken = on ? await push.register() : null;
        await dispatch(setProfile({ pushToken, notificationsEnabled: pushToken !== null }));
        return pushToken !== null;
    };
