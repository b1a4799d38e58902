import type { SecretStore } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import type { LinkedAccount, Profile } from "../stored/profile";
import type { TurnWork } from "../storage/turns";
import { commitProfile } from "../storage/writing";

type Owner = Pick<LinkedAccount, "id" | "server">;

// The token is stored with its account and server, so that it can never be sent to another.
const labelOf = ({ id, server }: Owner): string => `${id} ${server} `;

export const storeToken = (secrets: SecretStore, owner: Owner, token: string): Promise<void> =>
    secrets.write(labelOf(owner) + token);

export const readToken = async (secrets: SecretStore, owner: Owner): Promise<string | null> => {
    const secret = await secrets.read();
    return secret?.startsWith(labelOf(owner)) ? secret.slice(labelOf(owner).length) : null;
};

/** In its turn, or it could clear the token of a sign-in that comes right after. */
export const endSession =
    (profile: (stored: Profile) => Profile): TurnWork =>
    async (dispatch, _getState, { secrets }) => {
        await dispatch(commitProfile(profile));
        await secrets.clear();
    };

/** Tells the server, if it can be reached. */
export const revokeToken =
    ({ server }: Owner, token: string): Thunk =>
    (_dispatch, _getState, { connect, report }) =>
        connect(server).signOut(token).catch(report);
